/** The longest that a change waits for its write. Later changes do not put the write off. */
export const SAVE_DELAY_MS = 500;

type Write = () => Promise<void>;

export interface SaveQueue {
  /** Runs `task` once every earlier task and write has ended, so no two touch a file at once. */
  inTurn<T>(task: () => Promise<T>): Promise<T>;
  /** Runs `write` soon, in place of any waiting under `key`. A write that fails stays waiting. */
  schedule(key: string, write: Write): void;
  /** Runs every waiting write now. Waits for no timer, and never rejects. */
  flush(): Promise<void>;
  /** Some write has not succeeded yet. */
  isWaiting(): boolean;
}

/** `onRound` gets the keys whose writes failed, after each round of writes. */
export const createSaveQueue = (onRound: (failed: string[]) => void): SaveQueue => {
  const waiting = new Map<string, Write>();
  let lastTurn: Promise<unknown> = Promise.resolve();
  let timer: ReturnType<typeof setTimeout> | undefined;

  const inTurn = <T>(task: () => Promise<T>): Promise<T> => {
    const result = lastTurn.then(task);
    lastTurn = result.catch(() => {});
    return result;
  };

  /** Gives the keys that failed. A write that succeeds may have made room, so they go again. */
  const attempt = async (keys: string[]): Promise<string[]> => {
    const failed: string[] = [];
    for (const key of keys) {
      const write = waiting.get(key)!;
      try {
        await write();
        if (waiting.get(key) === write) waiting.delete(key);
      } catch {
        failed.push(key);
      }
    }
    return failed.length < keys.length ? attempt(failed) : failed;
  };

  const drain = async (): Promise<void> => onRound(await attempt([...waiting.keys()]));

  const flush = (): Promise<void> => {
    clearTimeout(timer);
    timer = undefined;
    return inTurn(drain).catch(() => {});
  };

  const schedule = (key: string, write: Write): void => {
    waiting.set(key, write);
    timer ??= setTimeout(flush, SAVE_DELAY_MS);
  };

  return { inTurn, schedule, flush, isWaiting: () => waiting.size > 0 };
};
