/** The text comes after the `#`, which a browser sends to no server. */
export const linkTo = (text: string): string | null => new URL(`#${text}`, location.href).href;

let waiting = '';
let listener: ((text: string) => void) | null = null;

/** Takes the text out of the address, so that a reload does not open it again. */
const collect = (): void => {
  if (location.hash) {
    waiting = location.hash.slice(1);
    history.replaceState(null, '', location.pathname + location.search);
  }
  if (!waiting || !listener) return;
  listener(waiting);
  waiting = '';
};

collect();
window.addEventListener('hashchange', collect);

export const onLink = (next: (text: string) => void): (() => void) => {
  listener = next;
  collect();
  return () => (listener = null);
};

export const CAN_SHARE = 'share' in navigator;
