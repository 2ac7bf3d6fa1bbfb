/** The side of a cell in metres, at full size. */
export const CELL_METRES = 0.25;

/** Density-independent pixels from the top left of the scene's view. */
export interface ScreenPoint {
  x: number;
  y: number;
}

/** The scene's view, and how much of it the panels cover at the top and the bottom. */
export interface Viewport {
  width: number;
  height: number;
  top: number;
  bottom: number;
}

/** A 4 × 4 matrix, column-major. */
export type Matrix = readonly number[];

/** A horizontal surface. */
export interface Plane {
  id: number;
  toWorld: Matrix;
  /** A convex outline as x, z pairs in the plane's own frame. A new array whenever it changes. */
  polygon: readonly number[];
}

/** What a session knows for one frame. Its arrays may be reused for the next one. */
export interface Viewpoint {
  cameraToWorld: Matrix;
  projection: Matrix;
  /**
   * From grid space, where cell (x, z) spans x to x + 1 and z to z + 1 times `CELL_METRES` and y is
   * up. Includes the desk-size scale. `null` until the grid is anchored.
   */
  gridToWorld: Matrix | null;
  /** Every plane found so far; once anchored, only the grid's own. */
  planes: readonly Plane[];
  /**
   * The camera image's texture coordinates at the view's bottom left, bottom right, top left and top
   * right. `null` where there is no camera: the planes are then drawn as a table.
   */
  imageUv: readonly number[] | null;
  /** The camera's image and pose are those of the frame before. */
  isRepeat?: boolean;
}
