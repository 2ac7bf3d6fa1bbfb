import type { ArCoreBridge, Availability } from '../../modules/arcore/types';

import type { CameraPermission } from '~/services/ar/arcore-admission';

/** `prompt`: not granted, but the app may ask. `dismissed`: the same, though Expo says that it may
 * not. `denied`: only Settings can grant it. */
type Grant = 'granted' | 'prompt' | 'dismissed' | 'denied';

export interface SystemScript {
  permission: Grant;
  /** What `permission` becomes when the user is asked. */
  permissionAnswer: Grant;
  availability: Availability;
}

export type PhoneCall =
  | 'getPermission'
  | 'permissionPrompt'
  | 'checkAvailability'
  | 'installPrompt'
  | 'installResult'
  | 'open'
  | 'pause'
  | 'resume'
  | 'close';

/** The scripted phone's Android: its prompts, its store and which app is in front. */
export interface ScriptedSystem {
  bridge: Pick<ArCoreBridge, 'checkAvailability' | 'requestInstall'>;
  permission: CameraPermission;
  /** Every asynchronous call so far. */
  calls: PhoneCall[];
  /** Logs a call and does its work, after any earlier call and any hold on it. */
  answer: <Result>(call: PhoneCall, work: () => Result) => Promise<Result>;
  /** Keeps these calls, and those behind them, waiting until `release`. */
  hold: (call: PhoneCall) => void;
  release: () => void;
  isInFront: () => boolean;
  /** Leaves the app or returns to it, as the two prompts also do. */
  setInFront: (inFront: boolean) => void;
  onFrontChanged: (listener: (inFront: boolean) => void) => void;
  /** Returns from the store's prompt. */
  finishInstall: (accepted: boolean) => void;
}

export const createScriptedSystem = (script: SystemScript): ScriptedSystem => {
  const calls: PhoneCall[] = [];
  const listeners: ((inFront: boolean) => void)[] = [];
  const held = new Set<PhoneCall>();
  const waiting: (() => void)[] = [];
  let queue: Promise<unknown> = Promise.resolve();
  let inFront = true;

  const answer: ScriptedSystem['answer'] = (call, work) => {
    calls.push(call);
    const result = queue.then(async () => {
      if (held.has(call)) await new Promise<void>((resolve) => waiting.push(resolve));
      return work();
    });
    queue = result;
    return result;
  };

  const setInFront = (next: boolean): void => {
    if (next === inFront) return;
    inFront = next;
    for (const listener of listeners) listener(next);
  };

  const permissionState = () => ({
    granted: script.permission === 'granted',
    canAskAgain: script.permission === 'granted' || script.permission === 'prompt',
  });

  return {
    calls,
    answer,
    setInFront,
    bridge: {
      checkAvailability: () => answer('checkAvailability', () => script.availability),
      requestInstall: (userRequested) =>
        answer(userRequested ? 'installPrompt' : 'installResult', () => {
          if (script.availability === 'ready') return 'installed';
          if (script.availability === 'unsupported') return 'unsupported';
          if (!userRequested) return 'installDeclined';
          setInFront(false);
          return 'requested';
        }),
    },
    permission: {
      get: () => answer('getPermission', permissionState),
      request: () => {
        setInFront(false);
        return answer('permissionPrompt', () => {
          if (script.permission !== 'denied') script.permission = script.permissionAnswer;
          setInFront(true);
          return permissionState();
        });
      },
    },
    hold: (call) => {
      held.add(call);
    },
    release: () => {
      held.clear();
      for (const resume of waiting.splice(0)) resume();
    },
    isInFront: () => inFront,
    onFrontChanged: (listener) => {
      listeners.push(listener);
    },
    finishInstall: (accepted) => {
      if (accepted) script.availability = 'ready';
      setInFront(true);
    },
  };
};
