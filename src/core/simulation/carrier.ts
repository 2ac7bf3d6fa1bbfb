import { parseIpv4 } from '../addressing/ipv4';
import { deliversTo, hostOf, inSubnet } from '../addressing/subnet';
import type { Device, Port, PortRef, Reason } from '../model';
import { linkAt, portOf } from './wiring';
import type { Arrival, Wiring } from './wiring';

/** A computer's only port; nothing else sends or receives. */
export const computerPort = (device: Device | undefined): Port | undefined =>
  device?.kind === 'computer' ? portOf(device, 0) : undefined;

export const addressOf = (device: Device | undefined): number | null =>
  parseIpv4(computerPort(device)?.ip ?? '');

/** What a port reaches through hubs and switches, as the rules ask about it. */
export interface Reach {
  computers: Map<string, Arrival>;
  routerPorts: Arrival[];
}

export const reachOf = (arrivals: readonly Arrival[]): Reach => {
  const reach: Reach = { computers: new Map(), routerPorts: [] };
  for (const arrival of arrivals) {
    const { id, kind } = arrival.device;
    if (kind === 'router') reach.routerPorts.push(arrival);
    else if (kind === 'computer' && !reach.computers.has(id)) reach.computers.set(id, arrival);
  }
  return reach;
};

/** The arrivals at which a packet leaves each segment. */
export interface Passage {
  router?: Arrival;
  /** Several where the router has more than one port that leads there. */
  target: Arrival[];
}

/** Why a packet does not reach a target, or `null`. Notes how far it got in `passage`. */
export type Carrier = (id: string, ip: number | null, passage?: Passage) => Reason | null;

/** The rules for one direction, with all that depends only on the sender worked out once. */
export const createCarrier = (
  wiring: Wiring,
  senderId: string,
  reachFrom: (start: PortRef) => Reach
): Carrier => {
  const port = computerPort(wiring.devices.get(senderId));
  const host = hostOf(port);
  if (!port || !host) return () => 'NO_SOURCE_IP';
  const start = { deviceId: senderId, port: 0 };
  if (!linkAt(wiring, start)) return () => 'NO_LINK';

  const { gateway } = port;
  const { computers, routerPorts } = reachFrom(start);
  const entry = routerPorts.find(
    ({ addressing }) => addressing?.ip === gateway && hostOf(addressing) !== null
  );
  const exits = (entry?.device.ports ?? []).flatMap((exit) => {
    const subnet = exit.index === entry!.port ? null : hostOf(exit);
    const from = { deviceId: entry!.device.id, port: exit.index };
    return subnet ? { subnet, from, reach: undefined as Reach | undefined } : [];
  });

  return (id, ip, passage) => {
    if (ip === null) return 'DEST_UNREACHABLE';
    if (id === senderId) return null;
    if (inSubnet(host, ip)) {
      const arrival = computers.get(id);
      if (!arrival || !deliversTo(host, ip)) return 'DEST_UNREACHABLE';
      passage?.target.push(arrival);
      return null;
    }
    if (!gateway) return 'NO_GATEWAY';
    if (!entry) return 'GATEWAY_UNREACHABLE';

    if (passage) passage.router = entry;
    let reason: Reason | null = 'NO_ROUTE';
    for (let index = 0; index < exits.length; index++) {
      const exit = exits[index];
      if (!deliversTo(exit.subnet, ip)) continue;
      const arrival = (exit.reach ??= reachFrom(exit.from)).computers.get(id);
      if (!arrival) continue;
      passage?.target.push(arrival);
      reason = null;
    }
    return reason;
  };
};
