import type { LessonActions } from './lesson-actions';
import { AT_REST, IDLE } from './state';
import type { SceneParts, Send } from './state';

import { listDecisions } from '~/core/explaining/decisions';
import { suggestRepair } from '~/core/repair/suggest-repair';
import { buildTimeline } from '~/core/simulation/build-timeline';
import { resultOf } from '~/core/simulation/simulate';
import type { Playback, Stop, Timeline } from '~/core/simulation/timeline';
import { traceSend } from '~/core/simulation/trace';
import type { Trace } from '~/core/simulation/trace';

/** Time for the card to be drawn before the search for a repair takes the thread. */
const AFTER_CARD_MS = 50;

export interface SendActions {
  send: (from: string, to: string) => void;
  dismissResult: () => void;
  openWhy: () => void;
  closeWhy: () => void;
  /** Shows one decision of the Why panel, and moves the dot there. */
  showDecision: (index: number) => void;
  /** Plays the send again, with the Why panel following. */
  replay: () => void;
  stopTimers: () => void;
}

const play = (timeline: Timeline, fromMs: number, toMs: number, stop?: Stop): Playback => ({
  timeline,
  fromMs,
  toMs,
  stop,
  startedAt: performance.now(),
});

export const sendActions = ({ get, set }: SceneParts, lesson: LessonActions): SendActions => {
  let timer: ReturnType<typeof setTimeout> | undefined;
  let replayTimer: ReturnType<typeof setTimeout> | undefined;

  /** Changes a send, unless an edit or another send has taken its place. */
  const update = (trace: Trace, change: Partial<Send>): boolean => {
    const { send } = get();
    if (send?.trace === trace) set({ send: { ...send, ...change } });
    return send?.trace === trace;
  };

  const land = (trace: Trace, ok: boolean): void => {
    if (!update(trace, { landed: true })) return;
    const { senderId: from, targetId: to } = trace.request;
    lesson.recordSend(from, to);
    timer = setTimeout(() => {
      lesson.reassess();
      if (ok || get().send?.trace !== trace) return;
      update(trace, { repair: suggestRepair(get().network, from, to)?.changes ?? [] });
    }, AFTER_CARD_MS);
  };

  const showDecision = (index: number): void => {
    clearTimeout(replayTimer);
    const { send } = get();
    const decisions = send ? listDecisions(send.trace) : [];
    if (!send || !decisions[index]) return;
    const toMs = decisions[index].atMs;
    const isNeighbour = send.whyAt !== null && Math.abs(index - send.whyAt) === 1;
    const fromMs = isNeighbour ? decisions[send.whyAt!].atMs : toMs;
    const playback = play(send.playback.timeline, fromMs, toMs, decisions[index]);
    update(send.trace, { whyAt: index, playback });
  };

  const stopTimers = (): void => {
    clearTimeout(timer);
    clearTimeout(replayTimer);
  };

  return {
    send: (from, to) => {
      stopTimers();
      const trace = traceSend(get().network, from, to);
      const timeline = buildTimeline(trace);
      const result = resultOf(trace);
      const playback = play(timeline, 0, timeline.endMs);
      const send = { trace, result, playback, landed: false, repair: null, whyAt: null };
      set({ ...AT_REST, mode: IDLE, selectedId: null, send });
      if (timeline.durationMs === 0) land(trace, result.ok);
      else timer = setTimeout(() => land(trace, result.ok), timeline.durationMs);
    },
    dismissResult: () => set({ send: null }),
    openWhy: () => {
      const { send } = get();
      if (!send?.landed) return;
      showDecision(send.result.ok ? 0 : listDecisions(send.trace).length - 1);
      // The send may not have been judged yet, and the step after it may be the one that asks why.
      lesson.reassess();
      lesson.notice('why');
    },
    closeWhy: () => {
      clearTimeout(replayTimer);
      const { send } = get();
      if (!send) return;
      const { timeline } = send.playback;
      update(send.trace, { whyAt: null, playback: play(timeline, timeline.endMs, timeline.endMs) });
    },
    showDecision,
    replay: () => {
      clearTimeout(replayTimer);
      const { send } = get();
      if (!send?.landed) return;
      const { timeline } = send.playback;
      const decisions = listDecisions(send.trace);
      const follow = (index: number): void => {
        if (!update(send.trace, { whyAt: index }) || index + 1 === decisions.length) return;
        const wait = decisions[index + 1].atMs - decisions[index].atMs;
        replayTimer = setTimeout(() => follow(index + 1), wait);
      };
      update(send.trace, {
        playback: play(timeline, 0, timeline.endMs, decisions[decisions.length - 1]),
      });
      follow(0);
    },
    stopTimers,
  };
};
