import type { StageFault } from './fault';

import type { Network, Placement } from '~/core/model';
import type { Playback } from '~/core/simulation/timeline';
import type { SubnetPatch } from '~/core/subnet-patches';
import type { ScreenPoint, Viewpoint, Viewport } from '~/core/viewpoint';

export interface Ghost extends Placement {
  valid: boolean;
}

/** What the scene shows. A part is rebuilt only when its reference changes. */
export interface SceneContent {
  network: Network;
  ghost: Ghost | null;
  /** Ringed in cyan: the device being edited, or the first end of a cable or a send. */
  selectedId: string | null;
  /** Ringed in amber: the devices that a hint points at. */
  hintedIds: readonly string[];
  patches: readonly SubnetPatch[];
  playback: Playback | null;
}

/** A floating label: a device's, under its id, or a subnet caption, under its patch's key. */
export interface LabelRef {
  kind: 'device' | 'caption';
  id: string;
}

export interface LabelSize {
  width: number;
  height: number;
}

/**
 * Numbers per label in a layout: the label's left and top, the x and y of the point that it belongs
 * to, and its stacking order, which is 0 for a label out of view and otherwise 1 or more.
 */
export const LABEL_STRIDE = 5;

export interface StageOptions {
  /** The viewpoint for this frame, or `null` to skip it. Called once a frame, before any GL call. */
  readViewpoint: () => Viewpoint | null;
  /** Whether another frame is wanted although the content stands still. */
  isMoving: () => boolean;
  /** Called after a frame in which a label moved, with a new array in the order of `setLabels`. */
  onLabels: (layout: number[]) => void;
  /** Called after each drawn frame. */
  onFrame: () => void;
  /** Called with why drawing has stopped, and with `null` when a new context has been taken. */
  onFault: (fault: StageFault | null) => void;
  /** Pixels to a screen point. */
  pixelRatio: () => number;
}

/** The running scene: it draws a frame when something changed, and otherwise rests. */
export interface Stage {
  /**
   * Starts drawing into a context, in place of any earlier one. `cameraTexture` is the external
   * texture that holds the camera image, or `null` without a camera.
   */
  attach: (gl: WebGL2RenderingContext, cameraTexture: WebGLTexture | null) => void;
  setViewport: (viewport: Viewport) => void;
  show: (content: SceneContent) => void;
  setLabels: (labels: readonly LabelRef[]) => void;
  measureLabel: (label: LabelRef, size: LabelSize) => void;
  requestFrame: () => void;
  /** The nearest device whose model lies under the point in the last frame. */
  pickDevice: (point: ScreenPoint) => string | null;
  /** The same, but only where the model itself is hit: nothing near it counts. */
  pickModel: (point: ScreenPoint) => string | null;
  /** The cable within a fingertip of the point in the last frame. */
  pickCable: (point: ScreenPoint) => string | null;
  dispose: () => void;
}
