import { onBackButton } from './back-button';

/** From the bottom of the screen's stack to its top. */
const LAYERS = ['screen', 'panel', 'sheet', 'dialog'] as const;
export type Layer = (typeof LAYERS)[number];

interface Closable {
  rank: number;
  close: () => void;
}

const open: Closable[] = [];
let stopListening = (): void => {};

const closeTopmost = (): void =>
  open.reduce((top, other) => (other.rank >= top.rank ? other : top)).close();

/** Has the back button close this once nothing lies over it. Within a layer, the newest is on top. */
export const closeOnBack = (layer: Layer, close: () => void): (() => void) => {
  const entry = { rank: LAYERS.indexOf(layer), close };
  if (open.push(entry) === 1) stopListening = onBackButton(closeTopmost);
  return () => {
    open.splice(open.indexOf(entry), 1);
    if (open.length === 0) stopListening();
  };
};
