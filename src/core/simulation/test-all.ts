import { duplicateAddresses } from '../addressing/duplicates';
import { formatSubnet, hostOf } from '../addressing/subnet';
import type { Network, PortRef, Reason } from '../model';
import { addressOf, computerPort, createCarrier, reachOf } from './carrier';
import type { Reach } from './carrier';
import { refusal } from './trace';
import { indexWiring, linkAt, walkSegment } from './wiring';
import type { Wiring } from './wiring';

export type Pair = [sourceId: string, destinationId: string];

export interface PairResults {
  computers: number;
  /** Every ordered pair of two computers for which `simulate` is not `ok`. */
  failing: Pair[];
}

/** What stops a packet to each computer, or `null`. Alike senders share one array. */
export type LegRow = readonly (Reason | null)[];

/** Every single direction between computers: `rows[sender][target]`, in the order of `ids`. */
export interface LegTable {
  ids: string[];
  rows: LegRow[];
}

/** Walks each segment once for all its ports, so its arrivals tell who is there but not the way. */
const shareWalks = (wiring: Wiring): ((start: PortRef) => Reach) => {
  const known = new Map<unknown, Reach>();
  return (start) => {
    const link = linkAt(wiring, start);
    const seen = known.get(link);
    if (seen) return seen;
    const arrivals = walkSegment(wiring, start);
    // A walk leaves out its start, which is the first thing met from the cable's other end.
    if (link) {
      const { id: deviceId } = link.device;
      arrivals.push(...walkSegment(wiring, { deviceId, port: link.port }).slice(0, 1));
    }
    const reach = reachOf(arrivals);
    for (const { device, port } of [...reach.computers.values(), ...reach.routerPorts]) {
      known.set(linkAt(wiring, { deviceId: device.id, port }), reach);
    }
    return reach;
  };
};

/** Computers are alike as senders where they have one segment, one subnet and one gateway. */
export const tabulateLegs = (
  network: Network,
  hasDuplicate = duplicateAddresses(network).size > 0
): LegTable => {
  const wiring = indexWiring(network);
  const reachFrom = shareWalks(wiring);
  const computers = network.devices.filter(({ kind }) => kind === 'computer');
  const ids = computers.map(({ id }) => id);
  const addresses = computers.map(addressOf);
  const alike = new Map<Reach | null, Map<string, LegRow>>();

  const rows = computers.map((computer) => {
    const start = { deviceId: computer.id, port: 0 };
    const port = computerPort(computer);
    const host = hostOf(port);
    // What refuses a computer's send to itself refuses every send from it or to it.
    const refused = refusal(hasDuplicate, port, port);
    const reach = host && !refused && linkAt(wiring, start) ? reachFrom(start) : null;
    const key = refused ?? (host ? `${formatSubnet(host)} ${port!.gateway}` : '');
    const known = alike.get(reach) ?? new Map<string, LegRow>();
    alike.set(reach, known);
    if (!known.has(key)) {
      const carry = refused ? () => refused : createCarrier(wiring, computer.id, reachFrom);
      const row: (Reason | null)[] = [];
      for (let to = 0; to < ids.length; to++) row[to] = carry(ids[to], addresses[to]);
      known.set(key, row);
    }
    return known.get(key)!;
  });
  return { ids, rows };
};

/** Tries a round trip between every two computers. */
export const testAllPairs = (network: Network): PairResults => {
  const { ids, rows } = tabulateLegs(network);
  const computers = ids.length;
  const failing: Pair[] = [];
  let count = 0;
  for (let from = 0; from < computers; from++) {
    const [id, row] = [ids[from], rows[from]];
    for (let to = 0; to < computers; to++) {
      if ((row[to] || rows[to][from]) && to !== from) failing[count++] = [id, ids[to]];
    }
  }
  return { computers, failing };
};
