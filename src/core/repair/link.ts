import type { Change } from './change';
import { freePorts } from '../editing/cables';
import { isRelay } from '../model';
import type { Device, Network, PortRef } from '../model';
import { indexWiring, walkSegment } from '../simulation/wiring';
import type { Wiring } from '../simulation/wiring';

const reachOf = (wiring: Wiring, device: Device): Device[] =>
  device.ports
    .flatMap(({ index }) => walkSegment(wiring, { deviceId: device.id, port: index }))
    .map((arrival) => arrival.device);

/** A free port on the device, or else on the nearest hub or switch that it is cabled to. */
const openPort = (wiring: Wiring, device: Device): PortRef | undefined => {
  const relays = reachOf(wiring, device).filter(({ kind }) => isRelay(kind));
  const holder = [device, ...relays].find((candidate) => freePorts(candidate).length > 0);
  return holder && { deviceId: holder.id, port: freePorts(holder)[0].index };
};

/** Frees a port by the cable to the newest device, which a lesson is least likely to need. */
const makeRoom = (network: Network, wiring: Wiring, device: Device): Change => {
  const links = wiring.links.get(device.id)!.flatMap((link) => link ?? []);
  const age = (other: Device): number => network.devices.indexOf(other);
  const [newest] = links.sort((a, b) => age(b.device) - age(a.device));
  return { kind: 'unplug', cableId: newest.cableId };
};

/**
 * The next edit towards cables that lead from one device to the other through hubs and switches,
 * or `null` where they do already.
 */
export const nextToLink = (network: Network, aId: string, bId: string): Change | null => {
  const wiring = indexWiring(network);
  const [a, b] = [wiring.devices.get(aId), wiring.devices.get(bId)];
  if (!a || !b || a === b || reachOf(wiring, a).includes(b)) return null;
  const [from, to] = [openPort(wiring, a), openPort(wiring, b)];
  return from && to ? { kind: 'cable', a: from, b: to } : makeRoom(network, wiring, from ? b : a);
};
