import { formatSubnet, hostOf } from './addressing/subnet';
import { portCell } from './grid/footprint';
import type { Cell, Device, Network } from './model';
import { computerPort } from './simulation/carrier';
import { indexWiring, walkSegment } from './simulation/wiring';
import type { Arrival } from './simulation/wiring';

/** The table under one subnet's ports on one segment, and under the cables between them. */
export interface SubnetPatch {
  key: string;
  /** For example `192.168.1.0/24`. */
  caption: string;
  /** Counts the network's subnets from 0; a subnet on two islands has one shade. */
  shade: number;
  /** A cell comes once for each cable on it. */
  cells: Cell[];
  /** The front computer's cell, as a router's cell may belong to several subnets. */
  captionCell: Cell;
}

/** More stripes than this in one place could not be told apart. */
export const MOST_TINTS = 3;

/** An addressed port, and the way to it from its segment's first computer. */
interface Member {
  device: Device;
  port: number;
  cableId: string | null;
  arrival: Arrival | null;
}

/** The cables between one subnet's ports, and each port's own, as its model hides most of its cell. */
const cablesBetween = (members: Member[]): Set<string | null> => {
  const cableIds = new Set(members.map(({ cableId }) => cableId));
  if (members.length === 1) return cableIds;
  const beyond = new Map<string, number>();
  for (const { arrival } of members) {
    for (let hop = arrival; hop; hop = hop.previous) {
      beyond.set(hop.cableId, (beyond.get(hop.cableId) ?? 0) + 1);
    }
  }
  beyond.forEach((count, cableId) => count < members.length && cableIds.add(cableId));
  return cableIds;
};

const captionCellOf = (members: Member[]): Cell => {
  const computers = members.filter(({ device }) => device.kind === 'computer');
  return (computers.length > 0 ? computers : members)
    .map(({ device, port }) => portCell(device, port))
    .reduce((front, cell) => (cell.z > front.z ? cell : front));
};

/** One patch for each subnet of each segment that has a computer; routers alone get none. */
export const subnetPatches = (network: Network): SubnetPatch[] => {
  const wiring = indexWiring(network);
  const paths = new Map<string | null, Cell[]>();
  for (const { id, path } of network.cables) paths.set(id, path);
  const tints = new Map<string | null, number>();
  const shades = new Map<string, number>();
  const done = new Set<Device>();
  const patches: SubnetPatch[] = [];

  for (const first of network.devices) {
    if (first.kind !== 'computer' || done.has(first)) continue;
    const subnets = new Map<string, Member[]>();
    for (const arrival of [null, ...walkSegment(wiring, { deviceId: first.id, port: 0 })]) {
      const device = arrival?.device ?? first;
      const port = arrival ? arrival.addressing : computerPort(first);
      const host = hostOf(port);
      done.add(device);
      if (!port || !host) continue;
      const caption = formatSubnet(host);
      if (!subnets.has(caption)) subnets.set(caption, []);
      subnets.get(caption)!.push({ device, port: port.index, cableId: port.cableId, arrival });
    }

    subnets.forEach((members, caption) => {
      const captionCell = captionCellOf(members);
      const cells = [captionCell];
      for (const cableId of cablesBetween(members)) {
        const count = tints.get(cableId) ?? 0;
        tints.set(cableId, count + 1);
        if (count < MOST_TINTS) cells.push(...(paths.get(cableId) ?? []));
      }
      const shade = shades.get(caption) ?? shades.size;
      shades.set(caption, shade);
      const [{ device, port }] = members;
      patches.push({ key: `${port}:${device.id}`, caption, shade, cells, captionCell });
    });
  }
  return patches;
};
