import { Matrix4, Ray, Vector3 } from 'three';

import type { Cell, CellRect } from '~/core/model';
import { CELL_METRES } from '~/core/viewpoint';
import type { Matrix, Plane, ScreenPoint, Viewport } from '~/core/viewpoint';
import { rayThrough, toScreen } from '~/utils/projection';

/** A camera and the size of the view that it fills. */
export interface Eye {
  cameraToWorld: Matrix4;
  projection: Matrix4;
  viewport: Viewport;
}

/** A place on a plane in world space, and the turn about +y that points +z at the user. */
export interface Spot {
  plane: Plane;
  x: number;
  y: number;
  z: number;
  yaw: number;
}

/** A point this close to an outline, in metres, counts as inside it. */
const EDGE_TOLERANCE = 1e-5;
/** The sine of the angle, 70°, past which the user is taken to be straight above a spot. */
const OVERHEAD = 0.94;

const inverse = new Matrix4();
const localRay = new Ray();
const hit = new Vector3();

export const createEye = (): Eye => ({
  cameraToWorld: new Matrix4(),
  projection: new Matrix4(),
  viewport: { width: 0, height: 0, top: 0, bottom: 0 },
});

export const hasSize = ({ width, height }: Viewport): boolean => width > 0 && height > 0;

const worldToClip = ({ projection, cameraToWorld }: Eye): Matrix4 =>
  inverse.copy(cameraToWorld).invert().premultiply(projection);

const rayUnder = (eye: Eye, point: ScreenPoint): Ray =>
  rayThrough(worldToClip(eye), eye.viewport, point);

/** Where a point in world space is on the screen, or `null` if it is behind the camera. */
export const project = (eye: Eye, { x, y, z }: Vector3): ScreenPoint | null => {
  const point = { x: 0, y: 0 };
  return toScreen(worldToClip(eye), eye.viewport, x, y, z, point) ? point : null;
};

/** Where a ray comes down on y = 0 of a frame, in that frame. It is valid until the next call. */
const landing = (ray: Ray, toWorld: Matrix): Vector3 | null => {
  const { origin, direction } = localRay
    .copy(ray)
    .applyMatrix4(inverse.fromArray(toWorld).invert());
  if (!(origin.y > 0 && direction.y < 0)) return null;
  return localRay.at(-origin.y / direction.y, hit);
};

/** Whether a convex outline of x, z pairs, wound either way, holds a point. */
export const polygonHolds = (polygon: readonly number[], x: number, z: number): boolean => {
  let left = false;
  let right = false;
  for (let to = 0, from = polygon.length - 2; to < polygon.length; from = to, to += 2) {
    const edgeX = polygon[to] - polygon[from];
    const edgeZ = polygon[to + 1] - polygon[from + 1];
    const side = edgeX * (z - polygon[from + 1]) - edgeZ * (x - polygon[from]);
    const tolerance = EDGE_TOLERANCE * Math.hypot(edgeX, edgeZ);
    left ||= side > tolerance;
    right ||= side < -tolerance;
  }
  // Neither side is seen where the outline has no area.
  return left !== right;
};

export const cellUnder = (eye: Eye, point: ScreenPoint, gridToWorld: Matrix): Cell | null => {
  const place = landing(rayUnder(eye, point), gridToWorld);
  if (!place) return null;
  // Adding 0 turns -0 into 0.
  return { x: Math.floor(place.x / CELL_METRES) + 0, z: Math.floor(place.z / CELL_METRES) + 0 };
};

const yawTowardsUser = (eye: Eye, direction: Vector3): number => {
  const camera = eye.cameraToWorld.elements;
  const overhead = -direction.y > OVERHEAD || camera[9] > OVERHEAD;
  // From overhead, the user is wherever the bottom of the screen points.
  return overhead ? Math.atan2(-camera[4], -camera[6]) : Math.atan2(-direction.x, -direction.z);
};

/** The nearest spot under a point that lies inside a plane's outline and is seen from above. */
export const spotUnder = (eye: Eye, point: ScreenPoint, planes: readonly Plane[]): Spot | null => {
  const ray = rayUnder(eye, point);
  let nearest: Spot | null = null;
  let least = Infinity;
  for (const plane of planes) {
    const place = landing(ray, plane.toWorld);
    if (!place || !polygonHolds(plane.polygon, place.x, place.z)) continue;
    const distance = place.applyMatrix4(inverse.fromArray(plane.toWorld)).distanceTo(ray.origin);
    if (distance >= least) continue;
    least = distance;
    nearest = {
      plane,
      x: place.x,
      y: place.y,
      z: place.z,
      yaw: yawTowardsUser(eye, ray.direction),
    };
  }
  return nearest;
};

/** The middle of a rectangle of cells, in grid space. */
export const centreOf = ({ minX, minZ, maxX, maxZ }: CellRect, out: Vector3): Vector3 =>
  out.set(minX + maxX + 1, 0, minZ + maxZ + 1).multiplyScalar(CELL_METRES / 2);

export const cellCentre = ({ x, z }: Cell, out: Vector3): Vector3 =>
  out.set(x + 0.5, 0, z + 0.5).multiplyScalar(CELL_METRES);

/** One of a cell's corners, numbered 0 to 3, in grid space. */
export const cellCorner = ({ x, z }: Cell, index: number, out: Vector3): Vector3 =>
  out.set(x + (index & 1), 0, z + (index >> 1)).multiplyScalar(CELL_METRES);

/** The outline of a rectangle of cells in grid space, as x, z pairs. */
export const outlineOf = ({ minX, minZ, maxX, maxZ }: CellRect): number[] =>
  [minX, minZ, minX, maxZ + 1, maxX + 1, maxZ + 1, maxX + 1, minZ].map(
    (cells) => cells * CELL_METRES
  );

/** The earlier array if the two hold the same numbers, so that its users can skip their work. */
export const keepIfSame = (
  earlier: readonly number[] | undefined,
  next: readonly number[]
): readonly number[] =>
  earlier?.length === next.length && earlier.every((value, index) => value === next[index])
    ? earlier
    : next;
