import { Matrix4 } from 'three/src/math/Matrix4.js';
import { Vector3 } from 'three/src/math/Vector3.js';

import {
  anchorError,
  cameraPose,
  hasMerged,
  PLANE_IDS,
  planesAt,
  projectionFor,
  seenAt,
  TABLE_HEIGHT,
  worldFrame,
} from './scripted-room';
import type { Stance, TableSize, ViewSize } from './scripted-room';
import { createScriptedSystem } from './scripted-system';
import type { ScriptedSystem, SystemScript } from './scripted-system';
import type {
  ArCoreBridge,
  BridgeAnchor,
  BridgeFailure,
  BridgeFrame,
  BridgeImage,
} from '../../modules/arcore/types';

import type { Cell, CellRect } from '~/core/model';
import { CELL_METRES } from '~/core/viewpoint';
import type { ScreenPoint } from '~/core/viewpoint';

/** Everything that a test can set. Time passes only in `update`, one frame a call. */
export interface PhoneScript extends Stance, SystemScript {
  view: ViewSize;
  table: TableSize;
  /** Degrees walked round the table in each frame. */
  walk: number;
  /** Metres of hand shake. */
  jitter: number;
  /** Metres by which ARCore's world wanders. */
  drift: number;
  /** How much of the room has been found, from 0 to 1, and how much more each frame finds. */
  scan: number;
  scanRate: number;
  tracking: BridgeImage['tracking'];
  /** Returns to `tracking` with each new anchor. */
  anchor: BridgeAnchor['tracking'];
  /** The answer of `open` and `resume`. */
  startFailure: BridgeFailure | null;
  /** The answer of `update`, in place of an image. */
  frameFailure: Exclude<BridgeFrame['status'], 'frame'> | null;
  refusesAnchors: boolean;
  /** Updates that deliver each image, as on a screen that is faster than the camera. */
  repeats: number;
}

export interface ScriptedPhone extends Omit<ScriptedSystem, 'bridge' | 'answer' | 'isInFront'> {
  bridge: ArCoreBridge;
  script: Readonly<PhoneScript>;
  set: (changes: Partial<PhoneScript>) => void;
  camera: () => 'closed' | 'paused' | 'running';
  /** How many images have been delivered. */
  frames: () => number;
  /** Where a true point is in the last image; x and z are metres from the table's middle. */
  pointOf: (x: number, z: number, height?: number) => ScreenPoint | null;
  /** Where a cell's centre truly is in the last image, given the area at the time of anchoring. */
  pointOfCell: (cell: Cell, area: CellRect, deskSize?: boolean) => ScreenPoint | null;
  /** The anchor's true place, with its yaw in degrees, as for `angle`. */
  anchorPlace: () => { x: number; y: number; z: number; angle: number } | null;
}

const DEFAULTS: PhoneScript = {
  view: { width: 360, height: 640 },
  table: { width: 2, depth: 1.5 },
  angle: 0,
  distance: 1.9,
  height: 1.7,
  aimX: 0,
  aimZ: 0,
  walk: 0,
  jitter: 0.003,
  drift: 0.2,
  scan: 0,
  scanRate: 0.05,
  tracking: 'tracking',
  anchor: 'tracking',
  startFailure: null,
  frameFailure: null,
  refusesAnchors: false,
  repeats: 1,
  permission: 'granted',
  permissionAnswer: 'granted',
  availability: 'ready',
};

/** A portrait phone's sensor lies on its side: u runs down the view and v from right to left. */
export const SENSOR_UV = [1, 1, 1, 0, 0, 1, 0, 0];

/** A stand-in for the native module, on a phone that is carried round a table. */
export const createScriptedPhone = (options: Partial<PhoneScript> = {}): ScriptedPhone => {
  const script = { ...DEFAULTS, ...options };
  const { bridge: installer, answer, isInFront, ...system } = createScriptedSystem(script);
  let camera: ReturnType<ScriptedPhone['camera']> = 'closed';
  let frame = 0;
  let updates = 0;
  let pose = cameraPose(script, script.jitter, frame);
  let toWorld = worldFrame(script.drift, frame);
  let placed: { pose: Matrix4; planeId: number; frame: number } | null = null;

  const isRunning = (): boolean => camera === 'running' && isInFront();

  const start = (): 'ok' | BridgeFailure => {
    if (script.permission !== 'granted') return 'cameraDenied';
    if (script.startFailure) return script.startFailure;
    camera = 'running';
    return 'ok';
  };

  const close = (): void => {
    camera = 'closed';
    placed = null;
  };

  const describeAnchor = (): BridgeAnchor | null => {
    if (!placed) return null;
    const merged = placed.planeId === PLANE_IDS.rightHalf && hasMerged(script.scan);
    const paused = script.anchor === 'tracking' && script.tracking !== 'tracking';
    const error = anchorError(script.drift, frame - placed.frame);
    return {
      tracking: paused ? 'paused' : script.anchor,
      pose: toWorld.clone().multiply(placed.pose).multiply(error).toArray(),
      planeId: merged ? PLANE_IDS.table : placed.planeId,
    };
  };

  const nextImage = (near: number, far: number): BridgeImage => {
    const { tracking } = script;
    const isTracking = tracking === 'tracking';
    if (updates++ % script.repeats === 0) {
      frame++;
      script.angle += script.walk;
      if (isTracking) script.scan = Math.min(1, script.scan + script.scanRate);
    }
    pose = cameraPose(script, script.jitter, frame);
    toWorld = worldFrame(script.drift, frame);
    return {
      status: 'frame',
      timestamp: frame,
      uv: [...SENSOR_UV],
      tracking,
      // Without tracking the pose means nothing, and any use of it should show.
      camera: isTracking ? toWorld.clone().multiply(pose).toArray() : new Array(16).fill(NaN),
      projection: projectionFor(script.view, near, far).toArray(),
      planes: isTracking ? planesAt(script.scan, script.table, toWorld) : [],
      anchor: describeAnchor(),
    };
  };

  const bridge: ArCoreBridge = {
    ...installer,
    open: (_viewTag, textureName) =>
      answer('open', () => {
        close();
        if (textureName === 0) return 'bridge';
        if (script.availability === 'ready') return start();
        return script.availability === 'unsupported' ? 'unsupported' : 'needsInstall';
      }),
    pause: () =>
      answer('pause', () => {
        if (camera === 'running') camera = 'paused';
      }),
    resume: () => answer('resume', () => (camera === 'closed' ? 'bridge' : start())),
    close: () => answer('close', close),
    update: (near, far) => {
      if (!isRunning()) return { status: 'skipped' };
      return script.frameFailure ? { status: script.frameFailure } : nextImage(near, far);
    },
    placeAnchor: (planeId, x, y, z, yaw) => {
      if (!isRunning() || script.tracking !== 'tracking' || script.refusesAnchors) return false;
      const inWorld = new Matrix4().makeRotationY(yaw).setPosition(x, y, z);
      placed = { pose: toWorld.clone().invert().multiply(inWorld), planeId, frame };
      script.anchor = 'tracking';
      return true;
    },
    clearAnchor: () => {
      placed = null;
    },
  };

  return {
    ...system,
    bridge,
    script,
    set: (changes) => {
      Object.assign(script, changes);
    },
    camera: () => camera,
    frames: () => frame,
    pointOf: (x, z, height = TABLE_HEIGHT) => seenAt(pose, script.view, new Vector3(x, height, z)),
    pointOfCell: ({ x, z }, { minX, minZ, maxX, maxZ }, deskSize = false) => {
      if (!placed) return null;
      const fromAnchor = new Vector3(x - (minX + maxX) / 2, 0, z - (minZ + maxZ) / 2);
      fromAnchor.multiplyScalar(deskSize ? CELL_METRES / 2 : CELL_METRES);
      return seenAt(pose, script.view, fromAnchor.applyMatrix4(placed.pose));
    },
    anchorPlace: () => {
      if (!placed) return null;
      const at = placed.pose.elements;
      return {
        x: at[12],
        y: at[13],
        z: at[14],
        angle: (Math.atan2(at[8], at[10]) * 180) / Math.PI,
      };
    },
  };
};
