import { Matrix4 } from 'three';

import type { ArSession } from './ar-session';
import type { CameraPermission } from './arcore-admission';
import { createArCoreLink } from './arcore-link';
import { createCameraTexture } from './camera-texture';
import { systemClock } from './easing';
import type { Clock } from './easing';
import { hasSize } from './geometry';
import { createImageLift, liftFor } from './image-lift';
import { createWorld } from './world';
import type { ArCoreBridge, BridgeImage } from '../../../modules/arcore/types';

import type { Cell, CellRect } from '~/core/model';

/** Tracking may drop for this long before the state says so. */
const BLIP_MS = 500;
/** No view has this tag, so the bridge reports a missing view in its usual way. */
const NO_VIEW = -1;

const anchorPose = new Matrix4();

/** The phone's camera and ARCore's planes, through the native bridge. */
export const createArCoreSession = (
  bridge: ArCoreBridge,
  cameraPermission: CameraPermission,
  now: Clock = systemClock
): ArSession => {
  const world = createWorld();
  const { eye, grid } = world;
  const lift = createImageLift(now);
  /** The last good projection, before any lift. */
  const projection = new Matrix4();
  let area: CellRect | undefined;
  let revealed: Cell | null = null;
  /** Whether the world's matrices come from the latest update; only then can they place an anchor. */
  let isFresh = false;
  let frozenAt: number | null = null;
  let shownAt = 0;

  const link = createArCoreLink(bridge, cameraPermission, {
    onStopped: (state) => {
      isFresh = false;
      world.forget();
      world.setState(state);
    },
    onRunning: () => {
      isFresh = false;
      frozenAt = null;
      world.requestFrame();
    },
  });

  const reportUnanchored = (): void =>
    world.setState(world.planes().length > 0 ? 'found' : 'searching');

  const dropAnchor = (): void => {
    bridge.clearAnchor();
    grid.release();
    if (world.state() === 'lost') world.setPlanes([]);
  };

  const follow = (image: BridgeImage): void => {
    frozenAt = null;
    eye.cameraToWorld.fromArray(image.camera);
    projection.fromArray(image.projection);
    world.setPlanes(image.planes.map(({ id, pose, polygon }) => ({ id, toWorld: pose, polygon })));
    if (!grid.plane()) return reportUnanchored();
    if (image.anchor) grid.follow(image.anchor.pose, world.findPlane(image.anchor.planeId));
    world.setState('tracking');
  };

  const freeze = (image: BridgeImage): void => {
    frozenAt ??= now();
    const isBlip = now() - frozenAt < BLIP_MS;
    if (grid.plane()) {
      if (!isBlip) world.setState('lost');
      return;
    }
    projection.fromArray(image.projection);
    if (!isBlip) world.setPlanes([]);
    reportUnanchored();
  };

  return {
    ...world.members,
    frame: () => {
      const image = link.update();
      if (!image) return null;
      const anchorState = image.anchor?.tracking ?? 'stopped';
      if (grid.plane() && anchorState === 'stopped') dropAnchor();
      isFresh = image.tracking === 'tracking' && (!grid.plane() || anchorState === 'tracking');
      if (isFresh) follow(image);
      else freeze(image);

      eye.projection.copy(projection);
      if (!hasSize(eye.viewport)) return world.viewpoint(image.uv);
      const goal = revealed && grid.plane() ? liftFor(revealed, grid.toWorld, eye) : 0;
      const viewpoint = world.viewpoint(lift.apply(goal, eye, image.uv));
      viewpoint.isRepeat = image.timestamp === shownAt && !lift.hasMoved();
      shownAt = image.timestamp;
      return viewpoint;
    },
    anchor: (point) => {
      const spot = isFresh && link.isRunning() ? world.spotUnder(point) : null;
      if (!spot) return false;
      const { plane, x, y, z, yaw } = spot;
      if (!bridge.placeAnchor(plane.id, x, y, z, yaw)) return false;
      grid.place(anchorPose.makeRotationY(yaw).setPosition(x, y, z).elements, plane, area);
      world.setState('tracking');
      return true;
    },
    releaseAnchor: () => {
      if (!grid.plane()) return;
      dropAnchor();
      reportUnanchored();
    },
    attach: ({ gl, viewTag }) => {
      const made = createCameraTexture(gl);
      link.setTarget({ viewTag: viewTag ?? NO_VIEW, textureName: made?.name ?? null });
      return made?.texture ?? null;
    },
    setArea: (next) => {
      area = next;
    },
    setViewport: (viewport) => {
      if (hasSize(viewport)) eye.viewport = viewport;
    },
    reveal: (cell) => {
      revealed = cell;
    },
    setDeskSize: grid.setDeskSize,
    isMoving: link.isRunning,
    setActive: link.setActive,
    retry: link.retry,
    dispose: () => {
      world.dispose();
      link.dispose();
    },
    camera: null,
  };
};
