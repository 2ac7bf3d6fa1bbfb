import type { Cell } from '~/core/model';
import type { ScreenPoint } from '~/core/viewpoint';

/** A label's forms, from most room to least. A mark has no text. */
export const FORM = { full: 0, compact: 1, name: 2, mark: 3 } as const;

export interface Size {
  width: number;
  height: number;
}

/** What the layout needs to know of a device's label, a port's tag or a subnet's caption. */
export type LabelSpec<Face extends Size = Size> = {
  key: string;
  /** One for each form, up to the last that has text. */
  faces: readonly Face[];
  /** Keeps its full form however short room is. */
  pinned: boolean;
} & (
  | { kind: 'device'; deviceId: string }
  | { kind: 'port'; deviceId: string; port: number; cableId: string }
  | { kind: 'caption'; deviceId: null; cell: Cell }
);

/** A label's box, the point that its line leads to, and its opacity. */
export type Place = readonly [
  left: number,
  top: number,
  width: number,
  height: number,
  x: number,
  y: number,
  opacity: number,
];

/** A frame's labels, by key. */
export interface LabelFrame {
  /** Of those that need a view. The same object until a form changes. */
  forms: Readonly<Record<string, number>>;
  /** Of those in view. */
  places: Readonly<Record<string, Place>>;
}

/** A rectangle on screen, by its centre and half its size. */
export interface Box extends ScreenPoint {
  halfX: number;
  halfY: number;
}

/** Where a subject is on screen. Its parts are replaced and never changed, so a copy stays true. */
export interface Sighting {
  inView: boolean;
  depth: number;
  /** Where the label's line ends. */
  tip: ScreenPoint;
  /** The device's outline, or just the tip. */
  body: Box;
  /** The middle of the device, which no label may cover. */
  core: Box;
}

export interface Label extends Box, Sighting {
  spec: LabelSpec;
  form: number;
  /** Its place from the body's centre, where 1 is edge to edge. It holds through a zoom. */
  seat: ScreenPoint | null;
  /** How far it still is from its seat, on its way there. */
  lag: ScreenPoint;
}

export const boxAt = ({ x, y }: ScreenPoint, half = 0): Box => ({ x, y, halfX: half, halfY: half });

const NOWHERE = boxAt({ x: 0, y: 0 });
export const UNSEEN = { inView: false, depth: 0, tip: NOWHERE, body: NOWHERE, core: NOWHERE };

export const createLabel = (spec: LabelSpec): Label => ({
  ...NOWHERE,
  ...UNSEEN,
  spec,
  form: FORM.mark,
  seat: null,
  lag: NOWHERE,
});

export const hasText = ({ form, spec }: Label): boolean => form < spec.faces.length;

export const apart = (a: ScreenPoint, b = a): number => Math.hypot(a.x - b.x, a.y - b.y);

export const clamp = (value: number, least: number, most: number): number =>
  value < least ? least : value > most ? most : value;

/** Whether two boxes come nearer than `gap`. */
export const meet = (a: Box, b: Box, gap: number): boolean =>
  (a.x > b.x ? a.x - b.x : b.x - a.x) < a.halfX + b.halfX + gap &&
  (a.y > b.y ? a.y - b.y : b.y - a.y) < a.halfY + b.halfY + gap;
