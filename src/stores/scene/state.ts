import type { StoreApi } from 'zustand/vanilla';

import type { ToastState } from '../toast-store';

import type { TypedAddressing } from '~/core/addressing/typed-address';
import type { Standing } from '~/core/lessons/engine';
import type { LessonDef } from '~/core/lessons/types';
import type {
  DeviceKind,
  Network,
  Placement,
  PortRef,
  Project,
  SimResult,
  Tool,
} from '~/core/model';
import type { Change } from '~/core/repair/change';
import type { Diagnosis } from '~/core/repair/diagnose';
import type { Playback } from '~/core/simulation/timeline';
import type { Trace } from '~/core/simulation/trace';
import type { ArSession, TrackingState } from '~/services/ar/ar-session';

/** The tool in hand, and how far it has come. */
export type Mode =
  | { name: 'idle' }
  | { name: 'place'; kind: DeviceKind }
  | { name: 'cable'; from: PortRef | null }
  | { name: 'send'; from: string | null }
  | { name: 'delete' };

export const IDLE: Mode = { name: 'idle' };

export const toolOf = (mode: Mode): Tool | null =>
  mode.name === 'place' ? mode.kind : mode.name === 'idle' ? null : mode.name;

/** A device's sheet, with what has been typed in it. */
export interface Sheet {
  name: 'sheet';
  deviceId: string;
  /** The port whose fields show. */
  port: number;
  draft: { name: string; ports: TypedAddressing[] };
  /** The question whether to drop the draft is open. */
  discarding: boolean;
}

/** What lies over the scene. */
export type Overlay = Sheet | { name: 'ports'; deviceId: string } | { name: 'menu' | 'restart' };

export interface Send {
  trace: Trace;
  result: SimResult;
  playback: Playback;
  landed: boolean;
  /** `null` where it arrived. */
  diagnosis: Diagnosis | null;
  /** The decision on show in the Why panel; `null` while that is closed. */
  whyAt: number | null;
}

export interface LessonProgress extends Standing {
  def: LessonDef;
  /** 0 for none, then the nudge, the place and the value. */
  hintLevel: number;
  /** Check was pressed on an unmet step. */
  checked: boolean;
}

export interface SceneState {
  title: string;
  network: Network;
  /** Earlier networks, oldest first. */
  history: Network[];
  /** The network as it would be if the dragged device were let go. */
  preview: Network | null;
  ghost: (Placement & { valid: boolean }) | null;
  mode: Mode;
  tools: readonly Tool[];
  selectedId: string | null;
  /** What is left of the advice that Fix is leading the learner through. */
  guide: readonly Change[];
  overlay: Overlay | null;
  send: Send | null;
  lesson: LessonProgress | null;
  showSubnets: boolean;
  session: ArSession | null;
  tracking: TrackingState;
  deskSize: boolean;
  deskOffered: boolean;
}

export interface SceneServices {
  save: (project: Project) => void;
  notify: ToastState['show'];
  completeLesson: (id: string) => void;
}

/** What each group of actions works with. */
export interface SceneParts extends SceneServices {
  get: StoreApi<SceneState>['getState'];
  set: StoreApi<SceneState>['setState'];
  /** Hands the project as it now stands to autosave. */
  persist: () => void;
}

/** The state in which no gesture or choice is half done. */
export const AT_REST = { preview: null, ghost: null, overlay: null } as const;
