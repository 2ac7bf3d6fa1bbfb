import type { TableCamera, Unsubscribe } from './ar/ar-session';

const ZOOM_PER_PIXEL = 0.0015;
const RIGHT_BUTTON = 2;

/**
 * Gives the mouse's wheel and right button to the table's camera. It also stops the click that
 * follows a tap on the scene, which would press whatever the tap has just opened.
 */
export const claimCanvasInput = (view: unknown, camera: TableCamera | null): Unsubscribe => {
  const element = view as HTMLElement;
  const controller = new AbortController();
  const options = { passive: false, signal: controller.signal };
  const claim = (event: Event): void => {
    if (event.cancelable) event.preventDefault();
  };
  const zoom = ({ deltaY }: WheelEvent): void => camera?.zoom(Math.exp(-deltaY * ZOOM_PER_PIXEL));
  const slide = ({ buttons, movementX, movementY }: PointerEvent): void => {
    if (buttons === RIGHT_BUTTON) camera?.pan(movementX, movementY);
  };
  for (const type of ['wheel', 'contextmenu', 'touchend']) {
    element.addEventListener(type, claim, options);
  }
  element.addEventListener('wheel', zoom, options);
  element.addEventListener('pointermove', slide, options);
  return () => controller.abort();
};
