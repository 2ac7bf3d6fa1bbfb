import { Euler, MathUtils, Matrix4, Vector3 } from 'three';

import { centreOf, outlineOf } from './geometry';
import type { Eye } from './geometry';

import type { CellRect } from '~/core/model';
import { CELL_METRES } from '~/core/viewpoint';
import type { Viewport } from '~/core/viewpoint';

/** A camera that looks at a point of the table. Lengths are in metres, angles in radians. */
export interface Orbit {
  x: number;
  z: number;
  yaw: number;
  pitch: number;
  distance: number;
}

/** A focal length, and where on the screen the camera's axis falls, both in screen points. */
export interface Lens {
  focal: number;
  x: number;
  y: number;
}

/** A wide area is seen from higher up, which spreads its rows over more of the free height. */
const HOME_PITCH = { narrow: 52, wide: 64, fromCells: 7, toCells: 11 };
const MIN_PITCH = MathUtils.degToRad(20);
const MAX_PITCH = MathUtils.degToRad(85);
/** The home distance in radii of the area. Standing this far back keeps the lens narrow. */
const STAND_BACK = 4;
const MIN_RADIUS = 0.5;
const MIN_DISTANCE = 0.7;
const DEVICE_HEIGHT = 0.22;

const LABEL_POINTS = 48;
const PADDING_POINTS = 6;
/** Panels that leave less height than this are allowed to cover part of the area. */
const MIN_FREE_POINTS = 96;
/** The widest that a cell is drawn: by the home view, and by zooming in. */
const HOME_CELL_POINTS = 140;
const ZOOMED_CELL_POINTS = 260;
const RADIANS_PER_POINT = 0.008;

const angles = new Euler(0, 0, 0, 'YXZ');
const point = new Vector3();
const toCamera = new Matrix4();

const radiusOf = ({ minX, minZ, maxX, maxZ }: CellRect): number =>
  Math.max(MIN_RADIUS, (Math.hypot(maxX - minX + 1, maxZ - minZ + 1) * CELL_METRES) / 2);

const poseOf = ({ x, z, yaw, pitch, distance }: Orbit, out: Matrix4): Matrix4 => {
  out.makeRotationFromEuler(angles.set(-pitch, yaw, 0));
  point.setFromMatrixColumn(out, 2).multiplyScalar(distance);
  return out.setPosition(x + point.x, point.y, z + point.z);
};

export const homeOrbit = (area: CellRect): Orbit => {
  const { x, z } = centreOf(area, point);
  const { narrow, wide, fromCells, toCells } = HOME_PITCH;
  const share = MathUtils.smoothstep(area.maxX - area.minX + 1, fromCells, toCells);
  const pitch = MathUtils.degToRad(MathUtils.lerp(narrow, wide, share));
  return { x, z, yaw: 0, pitch, distance: STAND_BACK * radiusOf(area) };
};

/** The lens that, from the home orbit, fits an area with its devices and labels between the panels. */
export const fitLens = (area: CellRect, { width, height, top, bottom }: Viewport): Lens => {
  const home = homeOrbit(area);
  poseOf(home, toCamera).invert();
  // The home view is symmetrical, so the right-hand side tells the width. Down is positive.
  const [, back, , front, right] = outlineOf(area);
  const seen = (x: number, y: number, z: number): { across: number; down: number } => {
    point.set(x, y, z).applyMatrix4(toCamera);
    return { across: point.x / -point.z, down: point.y / point.z };
  };
  const nearCorner = seen(right, 0, front);
  const farTop = seen(right, DEVICE_HEIGHT, back + CELL_METRES / 2);

  const free = Math.max(height - top - bottom, MIN_FREE_POINTS);
  const focal = Math.min(
    Math.max(width / 2 - PADDING_POINTS, 1) / nearCorner.across,
    (free - LABEL_POINTS - 2 * PADDING_POINTS) / (nearCorner.down - farTop.down),
    (HOME_CELL_POINTS * home.distance) / CELL_METRES
  );
  const middle = top + (free + LABEL_POINTS) / 2;
  return { focal, x: width / 2, y: middle - (focal * (nearCorner.down + farTop.down)) / 2 };
};

/** Sets an eye's matrices, with a depth range that holds the table and its surroundings. */
export const aimEye = (eye: Eye, orbit: Orbit, lens: Lens, table: CellRect): void => {
  const { width, height } = eye.viewport;
  const near = orbit.distance / 4;
  const far = 2 * (orbit.distance + radiusOf(table));
  const unit = near / lens.focal;
  poseOf(orbit, eye.cameraToWorld);
  eye.projection.makePerspective(
    -lens.x * unit,
    (width - lens.x) * unit,
    lens.y * unit,
    (lens.y - height) * unit,
    near,
    far
  );
};

/** The table turns with the finger. The yaw stays within a half turn, so the way home is short. */
export const orbited = (orbit: Orbit, dx: number, dy: number): Orbit => {
  const yaw = orbit.yaw - dx * RADIANS_PER_POINT;
  return {
    ...orbit,
    yaw: Math.atan2(Math.sin(yaw), Math.cos(yaw)),
    pitch: MathUtils.clamp(orbit.pitch + dy * RADIANS_PER_POINT, MIN_PITCH, MAX_PITCH),
  };
};

/** The table slides with the finger, but the camera goes on looking at a point of it. */
export const panned = (
  orbit: Orbit,
  dx: number,
  dy: number,
  lens: Lens,
  table: CellRect
): Orbit => {
  const [left, back, , front, right] = outlineOf(table);
  const across = (dx * orbit.distance) / lens.focal;
  const along = (dy * orbit.distance) / lens.focal / Math.sin(orbit.pitch);
  const sin = Math.sin(orbit.yaw);
  const cos = Math.cos(orbit.yaw);
  return {
    ...orbit,
    x: MathUtils.clamp(orbit.x - across * cos - along * sin, left, right),
    z: MathUtils.clamp(orbit.z + across * sin - along * cos, back, front),
  };
};

/** A factor above 1 moves in. The range runs from a single device to the whole table. */
export const zoomed = (orbit: Orbit, factor: number, lens: Lens, table: CellRect): Orbit => {
  const nearest = Math.max(MIN_DISTANCE, (lens.focal * CELL_METRES) / ZOOMED_CELL_POINTS);
  const farthest = 1.5 * STAND_BACK * radiusOf(table);
  // The limits move with the panels and the table; a camera left outside them must not jump.
  const distance = MathUtils.clamp(
    orbit.distance / factor,
    Math.min(nearest, orbit.distance),
    Math.max(farthest, orbit.distance)
  );
  return { ...orbit, distance };
};
