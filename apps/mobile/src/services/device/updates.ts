// A phone's own app is installed and updated by its store. The web twin does that work in a browser.

export const takeWaitingUpdate = async (): Promise<void> => undefined;

export const keepAppOnDevice = (): void => undefined;
