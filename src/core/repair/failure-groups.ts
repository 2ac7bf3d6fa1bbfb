import { diagnose } from './diagnose';
import type { Diagnosis, Known } from './diagnose';
import { mended } from './needed';
import type { Network } from '../model';
import { tabulateLegs } from '../simulation/test-all';
import type { LegRow, LegTable, Pair } from '../simulation/test-all';
import { traceSend } from '../simulation/trace';

/** Failing sends with one fault to blame, and one of them as an example. */
export interface FailureGroup {
  from: string;
  to: string;
  count: number;
  /** The example's. `null` for the last group, which holds the sends that were not looked into. */
  diagnosis: Diagnosis | null;
}

const MAX_DIAGNOSES = 8;

/** For each source, the destinations that fail and are in no group yet, as indices of the table. */
type Waiting = number[][];
type PairTest = (from: number, to: number) => boolean;

/** The pairs that end otherwise in `after` than in `before`. */
const endsOtherwise =
  (before: LegRow[], after: LegRow[]): PairTest =>
  (from, to) =>
    before[from][to] !== after[from][to] ||
    (!before[from][to] && before[to][from] !== after[to][from]);

/**
 * The pairs that share an example's fault: those that end otherwise once it is mended. Where no
 * small repair exists, those that end as the example does and involve the same computer.
 */
const sharesFault = (
  network: Network,
  { ids, rows }: LegTable,
  { cause, faults }: Diagnosis,
  [source, destination]: number[]
): PairTest => {
  for (const some of faults.length > 0 ? [faults.slice(0, 1), faults] : []) {
    const isChanged = endsOtherwise(rows, tabulateLegs(mended(network, some)).rows);
    if (isChanged(source, destination)) return isChanged;
  }
  const reason = rows[source][destination] ?? rows[destination][source];
  const blamed =
    reason === 'DUPLICATE_IP'
      ? undefined
      : [source, destination].find((end) => cause.deviceIds.includes(ids[end]));
  return (from, to) =>
    (rows[from][to] ?? rows[to][from]) === reason &&
    (blamed === undefined || from === blamed || to === blamed);
};

/**
 * A send from the alike computers that fail most, to the computer that fails least and so adds no
 * fault of its own. `yields` caps the hope for computers that have given an example before.
 */
const chooseExample = (waiting: Waiting, rows: LegRow[], yields: Map<LegRow, number>): number[] => {
  const totals = new Map<LegRow, number>();
  rows.forEach((row, from) => totals.set(row, (totals.get(row) ?? 0) + waiting[from].length));
  const hope = rows.map((row) => Math.min(totals.get(row)!, yields.get(row) ?? Infinity));
  const [from] = [...rows.keys()]
    .filter((index) => waiting[index].length > 0)
    .sort((a, b) => hope[b] - hope[a] || waiting[b].length - waiting[a].length);
  const to = waiting[from].reduce((a, b) => (waiting[b].length < waiting[a].length ? b : a));
  return [from, to];
};

const blameKey = ({ cause, faults: [first] }: Diagnosis): string =>
  JSON.stringify(
    first ? [first.code, first.deviceId, first.values] : [cause.code, cause.deviceIds]
  );

/**
 * Failing sends by the fault to blame, the one that breaks most first. Only a few are diagnosed, so
 * a send that two faults break counts for whichever is found first.
 */
export const groupFailures = (
  network: Network,
  failing: readonly Readonly<Pair>[],
  known: Known = {}
): FailureGroup[] => {
  if (failing.length === 0) return [];
  const table = tabulateLegs(network);
  const { ids, rows } = table;
  const indices = new Map(ids.map((id, index) => [id, index]));
  let waiting: Waiting = ids.map(() => []);
  for (const pair of failing) waiting[indices.get(pair[0])!].push(indices.get(pair[1])!);

  const groups = new Map<string, FailureGroup>();
  const yields = new Map<LegRow, number>();
  let left = failing.length;
  for (let round = 0; round < MAX_DIAGNOSES && left > 0; round++) {
    const example = chooseExample(waiting, rows, yields);
    const [from, to] = example.map((index) => ids[index]);
    const diagnosis = diagnose(traceSend(network, from, to), known);
    if (!diagnosis) break;
    const isShared = sharesFault(network, table, diagnosis, example);
    waiting = waiting.map((targets, source) => targets.filter((each) => !isShared(source, each)));
    const count = waiting.reduce((sum, targets) => sum - targets.length, left);
    left -= count;
    yields.set(rows[example[0]], count);
    const key = blameKey(diagnosis);
    const group = groups.get(key) ?? { from, to, count: 0, diagnosis };
    groups.set(key, { ...group, count: group.count + count });
  }

  const found = [...groups.values()].sort((a, b) => b.count - a.count);
  if (left === 0) return found;
  const [from, to] = chooseExample(waiting, rows, yields).map((index) => ids[index]);
  return [...found, { from, to, count: left, diagnosis: null }];
};
