import { Matrix4, PerspectiveCamera, Vector3 } from 'three';

import { createStandInGl } from './stand-in-gl';

import { CELL_METRES } from '~/core/viewpoint';
import type { ScreenPoint, Viewpoint, Viewport } from '~/core/viewpoint';
import { deviceLabels } from '~/hooks/label-words';
import type { LabelFrame } from '~/scene/labels/label';
import { EMPTY_CONTENT } from '~/scene/scenery';
import { createStage } from '~/scene/stage';
import type { SceneContent, Stage, StageOptions } from '~/scene/types';

export const PHONE: Viewport = { width: 360, height: 640, top: 70, bottom: 110 };
export const UPRIGHT_IMAGE = [0, 1, 1, 1, 0, 0, 1, 0];

const IDENTITY = new Matrix4().elements;
const TABLE = [{ id: 1, toWorld: IDENTITY, polygon: [-1, -1, 1, -1, 1, 1, -1, 1] }];

/** A phone that looks at the anchor. Angles are in degrees and the distance in metres. */
export const lookAtGrid = ({ yaw = 0, pitch = 50, distance = 3.6 } = {}): Viewpoint => {
  const camera = new PerspectiveCamera(50, PHONE.width / PHONE.height, 0.1, 100);
  const radians = Math.PI / 180;
  camera.position.setFromSphericalCoords(distance, (90 - pitch) * radians, yaw * radians);
  camera.lookAt(0, 0, 0);
  camera.updateMatrixWorld();
  return {
    cameraToWorld: camera.matrixWorld.elements,
    projection: camera.projectionMatrix.elements,
    gridToWorld: IDENTITY,
    planes: TABLE,
    imageUv: null,
  };
};

/** Where a point, given in cells, appears on the phone's screen. */
export const onScreen = (viewpoint: Viewpoint, x: number, y: number, z: number): ScreenPoint => {
  const clip = new Vector3(x, y, z)
    .multiplyScalar(CELL_METRES)
    .applyMatrix4(new Matrix4().fromArray(viewpoint.gridToWorld ?? IDENTITY))
    .applyMatrix4(new Matrix4().fromArray(viewpoint.cameraToWorld).invert())
    .applyMatrix4(new Matrix4().fromArray(viewpoint.projection));
  return { x: ((1 + clip.x) * PHONE.width) / 2, y: ((1 - clip.y) * PHONE.height) / 2 };
};

/** Replaces the global animation-frame functions with a queue that is run by hand. */
export const installFrameQueue = () => {
  const { requestAnimationFrame, cancelAnimationFrame } = globalThis;
  let waiting = new Map<number, FrameRequestCallback>();
  let lastId = 0;
  Object.assign(globalThis, {
    requestAnimationFrame: (callback: FrameRequestCallback) => {
      waiting.set(++lastId, callback);
      return lastId;
    },
    cancelAnimationFrame: (id: number) => waiting.delete(id),
  });
  const step = () => {
    const due = waiting;
    waiting = new Map();
    due.forEach((callback) => callback(0));
  };
  return {
    step,
    pending: () => waiting.size,
    /** Runs frames until none is wanted. */
    settle: () => {
      for (let frame = 0; waiting.size > 0; frame++) {
        if (frame === 1000) throw new Error('The stage never comes to rest');
        step();
      }
    },
    restore: () => Object.assign(globalThis, { requestAnimationFrame, cancelAnimationFrame }),
  };
};

/** The labels that the app gives a network, with a text's key in place of the text. */
export const labelsOf = ({ devices }, selectedId = null) =>
  devices.flatMap((device) => {
    const pinned = device.id === selectedId;
    const emphasis = { pinned, detailed: pinned, duplicate: false, hasRouter: true };
    return deviceLabels(((key) => key) as never, 1, device, emphasis);
  });

/** A stage on a stand-in context. Set `viewpoint` and `moving` to play the session's part. */
export const createStageRig = ({
  camera = false,
  makeStage = createStage as (options: StageOptions) => Stage,
} = {}) => {
  const session = { viewpoint: lookAtGrid() as Viewpoint | null, moving: false, pixelRatio: 1 };
  const heard = {
    layout: { forms: {}, places: {} } as LabelFrame,
    layouts: 0,
    frames: 0,
    fault: null as unknown,
  };
  const gl = createStandInGl(PHONE.width, PHONE.height);
  const cameraTexture = camera ? gl.createTexture() : null;
  const stage = makeStage({
    readViewpoint: () => session.viewpoint,
    isMoving: () => session.moving,
    onLabels: (layout) => {
      heard.layout = layout;
      heard.layouts++;
    },
    onFrame: () => heard.frames++,
    onFault: (fault) => (heard.fault = fault),
    pixelRatio: () => session.pixelRatio,
  });
  stage.setViewport(PHONE);
  stage.attach(gl, cameraTexture);

  let content = EMPTY_CONTENT;
  /** Shows the content so far with some parts replaced, and labels its devices. */
  const show = (parts: Partial<SceneContent>) => {
    content = { ...content, ...parts };
    stage.show(content);
    if (!parts.network) return;
    stage.setLabels(labelsOf(parts.network));
  };
  return { stage, gl, cameraTexture, session, heard, show };
};
