import type { Device } from '../model';

const compareText = (a: string, b: string): number => (a < b ? -1 : a > b ? 1 : 0);

const naturalKey = ({ name }: Device): string =>
  name.toLowerCase().replace(/\d+/g, (digits) => digits.padStart(24, '0'));

/** PC2 before PC10, whatever the phone's language. */
export const sortedByName = (devices: readonly Device[]): Device[] =>
  devices
    .map((device) => ({ device, key: naturalKey(device) }))
    .sort((a, b) => compareText(a.key, b.key) || compareText(a.device.id, b.device.id))
    .map(({ device }) => device);

/** The first of the items that cost least. */
export const cheapest = <T>(items: readonly T[], costOf: (item: T) => number): T | undefined => {
  const costs = items.map(costOf);
  return items[costs.indexOf(Math.min(...costs))];
};

/** The items of each key, in the order of their first; those whose key is `null` are left out. */
export const groupBy = <T>(items: readonly T[], keyOf: (item: T) => unknown): T[][] => {
  const groups = new Map<unknown, T[]>();
  for (const item of items) {
    const key = keyOf(item);
    if (key !== null && !groups.get(key)?.push(item)) groups.set(key, [item]);
  }
  return [...groups.values()];
};

/** One item for each key, the most common key first. */
export const byVotes = <T>(items: readonly T[], keyOf: (item: T) => unknown): T[] =>
  groupBy(items, keyOf)
    .sort((a, b) => b.length - a.length)
    .map(([first]) => first);

export const present = <T>(items: readonly (T | null | undefined)[]): T[] =>
  items.filter((item): item is T => item !== null && item !== undefined);

export const sum = <T>(items: readonly T[], valueOf: (item: T) => number): number =>
  items.reduce((total, item) => total + valueOf(item), 0);
