/** What each key does, by its lower-case letter or its digit. */
export type KeyActions = Record<string, (() => unknown) | undefined>;

/** Keyboard shortcuts exist only in a browser. */
export const useKeys = (_actions: KeyActions, _enabled: boolean): void => undefined;
