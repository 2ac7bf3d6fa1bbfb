import { assignAddresses } from './assign-addresses';
import type { Edit } from './assign-addresses';
import { joins, rewirings } from './cable-moves';
import type { CableMove } from './cable-moves';
import { applyChange } from './change';
import { chooseSubnets } from './choose-subnets';
import type { SubnetChoice } from './choose-subnets';
import { COST } from './costs';
import { cheapest } from './order';
import { readLayout } from './sides';
import type { Layout, Scope } from './sides';
import { surveyNetwork } from './survey';
import type { Known, Survey } from './survey';
import { endsOf, withoutCables } from '../editing/cables';
import type { Cable, Network } from '../model';

/** The way from a network to the nearest sound one. */
export interface Plan {
  /** With the cables as they should be, and the addresses as they are. */
  layout: Layout;
  removed: Cable[];
  added: Cable[];
  edits: Edit[];
}

interface Draft extends Omit<Plan, 'edits'> {
  choice: SubnetChoice;
  cost: number;
}

const endsKey = (cable: Cable): string =>
  JSON.stringify(
    endsOf(cable)
      .map(({ deviceId, port }) => `${port} ${deviceId}`)
      .sort()
  );

/** Only the net difference counts, so no advice plugs a cable in that later advice pulls out. */
export const cableDifference = (from: Network, to: Network): Pick<Plan, 'removed' | 'added'> => {
  const only = (cables: Cable[], others: Cable[], key: (cable: Cable) => unknown): Cable[] => {
    const keys = new Set(others.map(key));
    return cables.filter((cable) => !keys.has(key(cable)));
  };
  const gone = only(from.cables, to.cables, (cable) => cable);
  const come = only(to.cables, from.cables, (cable) => cable);
  return { removed: only(gone, come, endsKey), added: only(come, gone, endsKey) };
};

type MoveFinder = (draft: Draft) => CableMove[];

/** Moves cables while that saves more than it costs, and cables in what is cut off. */
const rewire = (survey: Survey, scope: Scope, known: Known, findMoves: MoveFinder): Draft => {
  const draftOf = (rewired: Survey): Draft => {
    const layout = readLayout(rewired, scope);
    const choice = chooseSubnets(layout);
    const { removed, added } = cableDifference(survey.network, rewired.network);
    const cost = choice.cost + (removed.length + added.length) * COST.cable;
    return { layout, choice, removed, added, cost };
  };
  const bestOf = ({ layout }: Draft, moves: CableMove[], limit: number): Draft | undefined => {
    const tried = moves.map(({ changes, doubt }) => {
      const next = draftOf(
        surveyNetwork(changes.reduce(applyChange, layout.survey.network), known)
      );
      return { next, price: next.cost + doubt };
    });
    return cheapest(
      tried.filter(({ price }) => price < limit),
      ({ price }) => price
    )?.next;
  };

  let draft = draftOf(survey);
  const visited = new Set<string>();
  // No network needs more rounds than it has ports.
  for (let round = 0; !known.cables && round < survey.interfaces.length; round++) {
    // A cut that has to be joined again leads back here, and would be made for ever.
    const cabling = [draft.removed, draft.added]
      .map((cables) => cables.map(endsKey).sort())
      .join('+');
    const moves = visited.has(cabling) ? [] : findMoves(draft);
    visited.add(cabling);
    const next = bestOf(draft, moves, draft.cost) ?? bestOf(draft, joins(draft.layout), Infinity);
    if (!next) break;
    draft = next;
  }
  return draft;
};

/** Settles the cables, and then the addresses. */
export const planRepair = (survey: Survey, scope: Scope, known: Known): Plan => {
  const anyMove: MoveFinder = ({ layout, choice }) => rewirings(layout, choice);
  /** Whether a learner who asks again with the cables pulled out is led somewhere as good. */
  const survivesUnplugging = ({ removed, choice }: Draft): boolean => {
    const pulled = withoutCables(survey.network, (cable) => removed.includes(cable));
    return rewire(surveyNetwork(pulled, known), scope, known, anyMove).choice.cost <= choice.cost;
  };
  const best = rewire(survey, scope, known, anyMove);
  const { layout, choice, removed, added } =
    best.removed.length === 0 || survivesUnplugging(best)
      ? best
      : rewire(survey, scope, known, () => []);
  return { layout, removed, added, edits: assignAddresses(layout, choice, known.block) };
};
