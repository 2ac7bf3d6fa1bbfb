import { IDLE } from './hand';
import type { LessonActions } from './lesson-actions';
import type { SceneParts, Send } from './state';

import { listDecisions } from '~/core/explaining/decisions';
import { knownRight } from '~/core/lessons/engine';
import { diagnose } from '~/core/repair/diagnose';
import { buildTimeline } from '~/core/simulation/build-timeline';
import { resultOf } from '~/core/simulation/simulate';
import type { Playback, Stop, Timeline } from '~/core/simulation/timeline';
import { traceSend } from '~/core/simulation/trace';
import type { Trace } from '~/core/simulation/trace';

export interface SendActions {
  send: (from: string, to: string) => void;
  /** Lands a packet that is on its way. */
  skipFlight: () => void;
  dismissResult: () => void;
  openWhy: () => void;
  closeWhy: () => void;
  /** Shows one decision of the Why panel, and moves the dot there. */
  showDecision: (index: number) => void;
  /** Plays the send again, with the Why panel following. */
  replay: () => void;
  stopTimers: () => void;
}

const atEnd = (timeline: Timeline): Playback => play(timeline, timeline.endMs, timeline.endMs);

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

  const land = (trace: Trace): void => {
    const { senderId, targetId } = trace.request;
    if (update(trace, { landed: true })) lesson.recordSend(senderId, targetId);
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
      const { network, lesson: open } = get();
      const trace = traceSend(network, from, to);
      const diagnosis = diagnose(trace, open ? knownRight(open.def, network, open.run) : {});
      const timeline = buildTimeline(trace);
      const result = resultOf(trace);
      const playback = play(timeline, 0, timeline.endMs);
      const send = { trace, result, playback, landed: false, diagnosis, whyAt: null };
      set({ overlay: null, hand: IDLE, selectedId: null, guide: [], send });
      if (timeline.durationMs === 0) land(trace);
      else timer = setTimeout(() => land(trace), timeline.durationMs);
    },
    skipFlight: () => {
      const { send } = get();
      if (!send || send.landed) return;
      stopTimers();
      update(send.trace, { playback: atEnd(send.playback.timeline) });
      land(send.trace);
    },
    dismissResult: () => set({ send: null }),
    openWhy: () => {
      const { send } = get();
      if (!send?.landed) return;
      showDecision(send.result.ok ? 0 : listDecisions(send.trace).length - 1);
      lesson.countHelp('whys');
      lesson.notice('why');
    },
    closeWhy: () => {
      clearTimeout(replayTimer);
      const { send } = get();
      if (!send) return;
      const { timeline } = send.playback;
      update(send.trace, { whyAt: null, playback: atEnd(timeline) });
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
