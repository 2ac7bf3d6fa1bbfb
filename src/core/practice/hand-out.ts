import type { Network } from '../model';
import { testAllPairs } from '../simulation/test-all';

/** A teacher's own network, as a repair exercise. */
export interface HandOut {
  topic: 'handOut';
  /** Stands for it in Practice's record, where it counts towards no level. */
  code: string;
  /** The teacher's words. */
  line: string;
  start: Network;
  /** The form in which it travels. */
  text: string;
}

export type HandOutRefusal = 'tooFew' | 'works';

/** Why a network is no exercise. */
export const handOutRefusal = (network: Network): HandOutRefusal | null => {
  const { computers, failing } = testAllPairs(network);
  if (computers < 2) return 'tooFew';
  return failing.length === 0 ? 'works' : null;
};
