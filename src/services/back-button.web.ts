/** In a browser, Escape is the back button. */
export const onBackButton = (listener: () => void): (() => void) => {
  // On release, as React Native's modals do, so that one press never closes two things.
  const handleKey = (event: KeyboardEvent): void => {
    if (event.key !== 'Escape') return;
    event.stopPropagation();
    listener();
  };
  window.addEventListener('keyup', handleKey, true);
  return () => window.removeEventListener('keyup', handleKey, true);
};
