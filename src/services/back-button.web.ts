/**
 * In a browser, Back and Escape are the back button. While anything can be closed, the page stands on
 * one extra history entry. After Back it returns there by going forward: Chromium lets Back skip the
 * whole site once a page adds an entry without a tap.
 */
let listener: (() => void) | null = null;
/** The page's own move through the history is under way. */
let isMoving = false;
let wasOnExtra = false;

const isOnExtra = (): boolean => history.state === 'extra';

const settle = (hasGoneBack = false): void => {
  if (isMoving) return;
  if (isOnExtra() !== (listener !== null)) {
    isMoving = !listener || hasGoneBack;
    if (isMoving) history.go(listener ? 1 : -1);
    else history.pushState('extra', '');
  }
  wasOnExtra = isOnExtra();
};

let timer: ReturnType<typeof setTimeout> | undefined;

/** Waits for React, which may close one thing and open another. */
const settleSoon = (hasGoneBack = false): void => {
  timer ??= setTimeout(() => {
    timer = undefined;
    settle(hasGoneBack);
  });
};

window.addEventListener('popstate', () => {
  // Following a link to this page also comes here, with the link's text.
  const hasGoneBack = !isMoving && wasOnExtra && !isOnExtra() && !location.hash;
  isMoving = false;
  wasOnExtra = isOnExtra();
  settleSoon(hasGoneBack);
  if (hasGoneBack) listener?.();
});

// On release, as React Native's modals do, so that one press never closes two things.
window.addEventListener(
  'keyup',
  (event) => {
    if (event.key !== 'Escape' || !listener) return;
    event.stopPropagation();
    listener();
  },
  true
);

// A reload may have left the page on the extra entry.
settleSoon();

export const onBackButton = (next: () => void): (() => void) => {
  listener = next;
  settleSoon();
  return () => {
    listener = null;
    settleSoon();
  };
};
