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
import { endsOf } from '../editing/cables';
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
const cableDifference = (from: Network, to: Network): Pick<Plan, 'removed' | 'added'> => {
  const only = (cables: Cable[], others: Cable[], key: (cable: Cable) => unknown): Cable[] => {
    const keys = new Set(others.map(key));
    return cables.filter((cable) => !keys.has(key(cable)));
  };
  const gone = only(from.cables, to.cables, (cable) => cable);
  const come = only(to.cables, from.cables, (cable) => cable);
  return { removed: only(gone, come, endsKey), added: only(come, gone, endsKey) };
};

/** Cables in what is cut off, moves cables while that saves more than it costs, then addresses. */
export const planRepair = (survey: Survey, scope: Scope, known: Known): Plan => {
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
  // No network needs more rounds than it has ports.
  for (let round = 0; round < survey.interfaces.length; round++) {
    const next =
      bestOf(draft, joins(draft.layout), Infinity) ??
      bestOf(draft, rewirings(draft.layout, draft.choice), draft.cost);
    if (!next) break;
    draft = next;
  }
  const { layout, choice, removed, added } = draft;
  return { layout, removed, added, edits: assignAddresses(layout, choice, known.block) };
};
