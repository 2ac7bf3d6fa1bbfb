import type { StageFault } from './fault';
import type { LabelFrame, LabelSpec } from './labels/label';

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

export interface StageOptions {
  /** The viewpoint for this frame, or `null` to skip it. Called once a frame, before any GL call. */
  readViewpoint: () => Viewpoint | null;
  /** Whether another frame is wanted although the content stands still. */
  isMoving: () => boolean;
  /** Called after a frame in which a label moved or changed its form. */
  onLabels: (frame: LabelFrame) => void;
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
  setLabels: (labels: readonly LabelSpec[]) => void;
  /** Whether a label counts as its device in `pickDevice`. */
  setLabelsPickable: (pickable: boolean) => void;
  requestFrame: () => void;
  /** The device whose label or model lies under the point in the last frame. */
  pickDevice: (point: ScreenPoint) => string | null;
  /** The same, but only where the model itself is hit: nothing near it counts. */
  pickModel: (point: ScreenPoint) => string | null;
  /** The cable within a fingertip of the point in the last frame. */
  pickCable: (point: ScreenPoint) => string | null;
  dispose: () => void;
}
