/** What can keep the app from being at rest. */
export type Work = 'camera' | 'picture' | 'sheet' | 'data';
