import type { StoreApi } from 'zustand/vanilla';

import type { Gesture, Hand } from './hand';
import type { Task } from './task';
import type { ToastState } from '../toast-store';

import type { TypedAddressing } from '~/core/addressing/typed-address';
import type { Standing } from '~/core/lessons/engine';
import type { Script } from '~/core/lessons/types';
import type { Network, SimResult, Tool } from '~/core/model';
import type { Change } from '~/core/repair/change';
import type { Diagnosis } from '~/core/repair/diagnose';
import type { Playback } from '~/core/simulation/timeline';
import type { Trace } from '~/core/simulation/trace';
import type { ArSession, TrackingState } from '~/services/ar/ar-session';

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

export type PlainOverlay = 'menu' | 'restart' | 'report' | 'worksheet' | 'solved' | 'handOut';

/** What lies over the scene. */
export type Overlay = Sheet | { name: 'ports'; deviceId: string } | { name: PlainOverlay };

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

/** How a lesson or an exercise stands. */
export interface LessonProgress extends Standing {
  def: Script;
  /** 0 for none, then the nudge, the place and the value. */
  hintLevel: number;
  /** Check was pressed on an unmet step. */
  checked: boolean;
}

export interface SceneState {
  task: Task;
  title: string;
  network: Network;
  /** Earlier networks, oldest first. */
  history: Network[];
  hand: Hand;
  gesture: Gesture | null;
  tools: readonly Tool[];
  selectedId: string | null;
  /** What is left of the advice that Fix is leading the learner through. */
  guide: readonly Change[];
  overlay: Overlay | null;
  send: Send | null;
  lesson: LessonProgress | null;
  /** What has been typed for Hand out. It outlasts that sheet. */
  taskLine: string;
  showSubnets: boolean;
  session: ArSession | null;
  tracking: TrackingState;
  deskSize: boolean;
  deskOffered: boolean;
}

/** What each group of actions works with. */
export interface SceneParts {
  notify: ToastState['show'];
  get: StoreApi<SceneState>['getState'];
  set: (change: Partial<SceneState>) => void;
  /** Hands the project as it now stands to autosave. */
  persist: () => void;
}

/** What a gesture began on. */
const GROUNDS = ['network', 'hand', 'overlay', 'tracking', 'deskSize'] as const;

/** The one way in which a gesture is cancelled: by any change that takes its ground away. */
export const withCancel = (state: SceneState, change: Partial<SceneState>): Partial<SceneState> =>
  GROUNDS.some((key) => key in change && change[key] !== state[key])
    ? { gesture: null, ...change }
    : change;
