/** A phone hides its own splash screen. */
export const hideLoadingPage = (): void => {};

/** A phone has the whole app, and keeps its files. */
export const keepOffline = (): void => {};
