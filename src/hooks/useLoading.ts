import { useEffect, useState } from 'react';

export interface Loading {
  /** Whether any load has ended, well or badly. */
  settled: boolean;
  failed: boolean;
  retry: () => void;
  giveUp: () => void;
}

type Load = (isWanted: () => boolean) => Promise<unknown>;

/** Runs `load` once there is one, and again whenever it changes. */
export const useLoading = (load: Load | null): Loading => {
  const [outcome, setOutcome] = useState<'loaded' | 'failed' | 'dismissed' | null>(null);
  const [attempt, setAttempt] = useState(0);

  useEffect(() => {
    let wanted = true;
    load?.(() => wanted).then(
      () => wanted && setOutcome('loaded'),
      () => wanted && setOutcome('failed')
    );
    return () => {
      wanted = false;
    };
  }, [load, attempt]);

  const giveUp = (): void => setOutcome('dismissed');
  const retry = (): void => {
    giveUp();
    setAttempt(attempt + 1);
  };
  return { settled: outcome !== null, failed: outcome === 'failed', retry, giveUp };
};
