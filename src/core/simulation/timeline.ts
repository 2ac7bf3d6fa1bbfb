import type { Device, Leg } from '../model';

export const HOP_MS = 400;

/** One packet crossing one cable, for `HOP_MS` from `startMs`. */
export interface Flight {
  cableId: string;
  fromId: string;
  toId: string;
  startMs: number;
  leg: Leg;
  /** A hub's repeat on a cable that does not lead to the next hop. */
  copy: boolean;
  /** A copy that its receiver throws away. */
  dropped: boolean;
}

export interface Timeline {
  sourceId: string;
  /** In order of `startMs`. */
  flights: Flight[];
  /** When the packet is back at its source or stops at `failAt`. Copies may fly on after it. */
  durationMs: number;
  /** When the last copy has arrived and faded. */
  endMs: number;
  failAt: string | null;
}

/** The packet standing at a device. A moment cannot say this: at the turn, two stops share one. */
export interface Stop {
  device: Device;
  leg: Leg;
  /** The send ends here, so its outcome shows. */
  isLast: boolean;
}

/** Plays a timeline at normal speed from one moment to another, forwards or backwards. */
export interface Playback {
  timeline: Timeline;
  fromMs: number;
  toMs: number;
  /** What it comes to rest on. Without one, the packet gives way to the send's outcome. */
  stop?: Stop;
  /** On the clock of `performance.now()`. */
  startedAt: number;
}
