/** Removes the logo that `public/index.html` shows from the first paint. */
export const hideLoadingPage = (): void => document.getElementById('loading')?.remove();

/**
 * Has the browser store the whole build, and asks it never to clear the learner's work. It offers
 * neither over plain HTTP, and may refuse either; the app then still runs online.
 */
export const keepOffline = (): void => {
  if (__DEV__) return;
  void Promise.allSettled([
    navigator.serviceWorker?.register('sw.js'),
    navigator.storage?.persist?.(),
  ]);
};
