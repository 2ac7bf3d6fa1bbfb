export const DEVICE_KINDS = ['router', 'switch', 'hub', 'computer'] as const;
export type DeviceKind = (typeof DEVICE_KINDS)[number];

export const TOOLS = [...DEVICE_KINDS, 'cable', 'send', 'delete', 'undo'] as const;
export type Tool = (typeof TOOLS)[number];

export const LANGUAGES = ['en', 'zh', 'fr', 'de', 'hi', 'it', 'ja', 'ko', 'es'] as const;
export type Language = (typeof LANGUAGES)[number];

export const PORT_COUNT: Record<DeviceKind, number> = { router: 4, switch: 8, hub: 4, computer: 1 };

export const LIMITS = {
  devices: 200,
  /** Cells from the anchor, on each axis. */
  reach: 32,
  projects: 200,
  fileBytes: 2_000_000,
  deviceName: 24,
  projectName: 40,
  taskLine: 120,
  undo: 20,
} as const;

export type Rotation = 0 | 90 | 180 | 270;

export interface Cell {
  x: number;
  z: number;
}

/** A rectangle of cells; both ends are included. */
export interface CellRect {
  minX: number;
  minZ: number;
  maxX: number;
  maxZ: number;
}

/** A port's addresses in stored form: dotted, with `null` for unset. */
export interface Addressing {
  ip: string | null;
  mask: string | null;
  gateway: string | null;
}

export const ADDRESS_FIELDS = ['ip', 'mask', 'gateway'] as const;
export type AddressField = (typeof ADDRESS_FIELDS)[number];

export interface Port extends Addressing {
  index: number;
  cableId: string | null;
}

export interface Placement {
  kind: DeviceKind;
  gridX: number;
  gridZ: number;
  rotation: Rotation;
}

export interface Device extends Placement {
  id: string;
  name: string;
  ports: Port[];
}

export interface PortRef {
  deviceId: string;
  port: number;
}

export interface Cable {
  id: string;
  aDeviceId: string;
  aPort: number;
  bDeviceId: string;
  bPort: number;
  path: Cell[];
}

/** The part of a project that edits change and Undo restores. */
export interface Network {
  devices: Device[];
  cables: Cable[];
}

/** What a learner has leant on in an exercise. */
export interface Help {
  hints: number;
  whys: number;
  /** Wrong guesses, and Checks that found a wrong answer or named a mistake in a plan. */
  slips: number;
}

/** How far a learner has come in one lesson's or exercise's scene. */
export interface LessonRun {
  step: number;
  finished: boolean;
  /** The option chosen at a prediction step, until a send answers it. */
  prediction: string | null;
  /** Sends watched to their end since the wiring or an address last changed. */
  sent: { from: string; to: string }[];
  /** Things seen during this step that leave no trace in the network. */
  seen: string[];
  /** The network as this step began. Scenes stored by 1.0.0 have none. */
  begun?: Network;
  /** The worksheet's answers by field: as they stand, and as they were last marked. */
  typed?: Record<string, string>;
  marked?: Record<string, string>;
  help?: Help;
}

export const PROJECT_KINDS = ['custom', 'lesson', 'exercise'] as const;
export type ProjectKind = (typeof PROJECT_KINDS)[number];

export interface Project extends Network {
  id: string;
  name: string;
  kind: ProjectKind;
  lessonId: string | null;
  createdAt: string;
  updatedAt: string;
  /** In AR, the model is shown at half size. */
  deskSize?: boolean;
  run?: LessonRun;
}

export interface Progress {
  completedLessonIds: string[];
  customUnlocked: boolean;
  onboardingDone: boolean;
  /** A code from `LANGUAGES`, or `''` to follow the system. */
  language: string;
  /** The learner chose the virtual table over AR. */
  virtualTable: boolean;
}

export type Reason =
  | 'NO_SOURCE_IP'
  | 'BAD_FORMAT'
  | 'NO_LINK'
  | 'NO_GATEWAY'
  | 'GATEWAY_UNREACHABLE'
  | 'NO_ROUTE'
  | 'DEST_UNREACHABLE'
  | 'DUPLICATE_IP';

export type Leg = 'request' | 'reply';

export interface SimResult {
  /** The round trip worked. */
  ok: boolean;
  hops: string[];
  returnHops: string[];
  failAt: string | null;
  reason: Reason | null;
  /** The direction that failed. */
  leg: Leg | null;
}

/** A sentence as a code and the names and numbers that fill it; the UI supplies the words. */
export interface Message<Code extends string = string> {
  code: Code;
  values: Record<string, string | number>;
}

/** Hubs and switches pass packets on and have no addresses. */
export const isRelay = (kind: DeviceKind): boolean => kind === 'hub' || kind === 'switch';

export const findDevice = (network: Network, id: string): Device | undefined =>
  network.devices.find((device) => device.id === id);
