/** Seeded choices. Every released code depends on these sequences, so they never change. */
export interface Random {
  /** A whole number; both ends are included. */
  between: (low: number, high: number) => number;
  oneIn: (times: number) => boolean;
  pick: <T>(items: readonly T[]) => T;
  shuffle: <T>(items: readonly T[]) => T[];
}

/** 2³² divided by the golden ratio. */
export const GOLDEN_STEP = 0x9e3779b9;

/** A bijection on 32 bits in which each bit of the input reaches every bit of the output. */
const scramble = (value: number): number => {
  const once = Math.imul(value ^ (value >>> 16), 0x85ebca6b);
  const twice = Math.imul(once ^ (once >>> 13), 0xc2b2ae35);
  return (twice ^ (twice >>> 16)) >>> 0;
};

/** Only whole numbers are used, so that every engine gives the same choices. */
export const createRandom = (seed: number): Random => {
  let counter = scramble(seed);
  const between: Random['between'] = (low, high) => {
    counter = (counter + GOLDEN_STEP) >>> 0;
    return low + (scramble(counter) % (high - low + 1));
  };
  return {
    between,
    oneIn: (times) => between(1, times) === 1,
    pick: (items) => items[between(0, items.length - 1)],
    shuffle: (items) => {
      const left = [...items];
      return items.map(() => left.splice(between(0, left.length - 1), 1)[0]);
    },
  };
};

/** The first draw that is not `null`. */
export const drawUntil = <T>(draw: () => T | null): T => {
  for (;;) {
    const drawn = draw();
    if (drawn !== null) return drawn;
  }
};
