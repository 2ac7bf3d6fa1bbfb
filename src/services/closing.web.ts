/**
 * Saves as the page is about to close, and has the browser ask if work is still unsaved. A browser
 * runs microtasks between two listeners, and a save to `localStorage` needs nothing more.
 */
export const guardClosing = (save: () => void, hasUnsaved: () => boolean): (() => void) => {
  const ask = (event: BeforeUnloadEvent): void => {
    if (hasUnsaved()) event.preventDefault();
  };
  const listeners = [save, ask];
  listeners.forEach((listener) => window.addEventListener('beforeunload', listener));
  return () =>
    listeners.forEach((listener) => window.removeEventListener('beforeunload', listener));
};
