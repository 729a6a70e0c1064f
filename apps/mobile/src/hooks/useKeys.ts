/** What each key does, by its `KeyboardEvent.key` in lower case. */
export type Keys = Readonly<Record<string, (() => void) | undefined>>;

/** Shortcuts of the page in front. Only a browser has them. */
export const useKeys: (keys: Keys) => void = () => {};
