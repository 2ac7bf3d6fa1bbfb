import { useEffect } from 'react';
import type { ReactNode } from 'react';

import { isStrayTouch, judgeTouch } from '~/services/second-tap';

const CONTROLS = '[role=button],[role=tab],[role=radio],[role=switch],[role=link],input';
const OF_A_TAP = [
  'pointerdown',
  'pointerup',
  'touchstart',
  'touchend',
  'mousedown',
  'mouseup',
  'click',
];

const judge = ({ isPrimary, clientX: x, clientY: y, timeStamp, target }: PointerEvent): void => {
  const control = (target as Element).closest(CONTROLS) ?? target;
  if (isPrimary) judgeTouch({ x, y, atMs: timeStamp, target: control });
};

const swallow = (event: Event): void => {
  const isFromKeyboard = event.type === 'click' && (event as MouseEvent).detail === 0;
  if (!isStrayTouch() || isFromKeyboard) return;
  event.stopImmediatePropagation();
  // A touch that turns into a scroll must still scroll.
  if (event.cancelable && event.type !== 'touchstart') event.preventDefault();
};

/** In a browser a press comes from the click, which the responder system cannot hold back. */
export const TapGuard = ({ children }: { children: ReactNode }): ReactNode => {
  useEffect(() => {
    const controller = new AbortController();
    const options = { capture: true, passive: false, signal: controller.signal };
    window.addEventListener('pointerdown', judge, options);
    for (const type of OF_A_TAP) window.addEventListener(type, swallow, options);
    return () => controller.abort();
  }, []);
  return children;
};
