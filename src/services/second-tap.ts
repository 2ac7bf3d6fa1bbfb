import type { ScreenPoint } from '~/core/viewpoint';

/** A tap this soon after another, and this near it, is the second half of a double tap. */
export const DOUBLE_TAP = { ms: 500, points: 20 } as const;

interface Touch extends ScreenPoint {
  atMs: number;
  /** What it lands on, compared by identity. */
  target: unknown;
}

let first: Touch | null = null;
let stray = false;

/** Whether the latest touch is the second half of a double tap, and has landed on something new. */
export const isStrayTouch = (): boolean => stray;

/** Judges each touch of the app as it begins. */
export const judgeTouch = (touch: Touch): void => {
  stray =
    first !== null &&
    touch.target !== first.target &&
    touch.atMs - first.atMs < DOUBLE_TAP.ms &&
    Math.hypot(touch.x - first.x, touch.y - first.y) < DOUBLE_TAP.points;
  if (!stray) first = touch;
};

/** For a view that stays the same although a tap has changed what lies under the finger. */
export const forgetTouchTarget = (): void => {
  if (first) first.target = null;
};
