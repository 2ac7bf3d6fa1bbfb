/** The sentences that an exact hint is made of, each with the one thing that it tells a reader to do. */
const ORDERS = [
  [/^Tap “Unplug” beside port (\d)\./, 'unplug'],
  [/^Tap “(.+?)”\./, 'press'],
  [/^Make “(.+?)” read ([\d.]*\d)\./, 'type'],
  [/^Empty “(.+?)”()\./, 'type'],
  [/^Tap ×\./, 'close'],
  [/^Tap an empty cell\./, 'cell'],
  [/^Tap (\S+)\./, 'device'],
];

/** An English hint as calls on a screen: `[['press', 'Cable'], ['device', 'PC1']]`. */
export const readOrders = (hint) => {
  if (hint === '') return [];
  const [pattern, call] = ORDERS.find(([each]) => each.test(hint)) ?? [];
  if (!call) throw new Error(`No reader can follow "${hint}"`);
  const [said, ...values] = pattern.exec(hint);
  return [[call, ...values], ...readOrders(hint.slice(said.length).trim())];
};
