export const linkBase = (): string => window.location.pathname;

/** React Navigation leaves the fragment out of the path that it hands over. */
export const withFragment = (path: string): string => path + window.location.hash;
