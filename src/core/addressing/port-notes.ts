import type { Addressing, Device, Message, Network } from '../model';
import { parseIpv4 } from './ipv4';
import { hostOf, isReserved, subnetsOverlap } from './subnet';

/** Something that saves, but that the learner should know. */
export interface PortNote extends Message<
  'duplicate' | 'duplicateHere' | 'overlap' | 'ownGateway'
> {
  field: 'ip' | 'gateway';
}

/** The sheet refuses such an address, but a stored network may hold one. */
export const hasReservedAddress = ({ ports }: Device): boolean =>
  ports.some(({ ip }) => {
    const address = parseIpv4(ip ?? '');
    return address !== null && isReserved(address);
  });

/** The notes on one port, given all of its device's ports as they would be saved. */
export const portNotes = (
  network: Network,
  device: Device,
  ports: readonly (Addressing | null)[],
  index: number
): PortNote[] => {
  const own = ports[index];
  if (!own?.ip) return [];
  const host = hostOf(own);
  const notes: PortNote[] = [];

  const holder = network.devices.find(
    (other) => other.id !== device.id && other.ports.some(({ ip }) => ip === own.ip)
  );
  const twin = ports.findIndex((other, at) => at !== index && other?.ip === own.ip);
  const overlap = ports.findIndex((other, at) => {
    const otherHost = at === index || !other ? null : hostOf(other);
    return host !== null && otherHost !== null && subnetsOverlap(host, otherHost);
  });
  if (holder) notes.push({ field: 'ip', code: 'duplicate', values: { name: holder.name } });
  if (twin >= 0) notes.push({ field: 'ip', code: 'duplicateHere', values: { port: twin } });
  else if (overlap >= 0) notes.push({ field: 'ip', code: 'overlap', values: { port: overlap } });
  if (own.gateway === own.ip) notes.push({ field: 'gateway', code: 'ownGateway', values: {} });
  return notes;
};
