import type { Addressing } from '../model';
import { formatIpv4, maskOf, parseIpv4, parseMask } from './ipv4';

/** An address with the prefix length of its mask. */
export interface Host {
  ip: number;
  prefix: number;
}

export const networkAddress = ({ ip, prefix }: Host): number => (ip & maskOf(prefix)) >>> 0;

export const broadcastAddress = ({ ip, prefix }: Host): number => (ip | ~maskOf(prefix)) >>> 0;

export const inSubnet = ({ ip, prefix }: Host, address: number): boolean =>
  ((ip ^ address) & maskOf(prefix)) === 0;

/** In the subnet, and neither its first address nor its last. */
export const isHostAddress = (host: Host, address: number): boolean =>
  address > networkAddress(host) && address < broadcastAddress(host);

/** Whether a packet sent into the subnet reaches a host with this address. */
export const deliversTo = (host: Host, address: number): boolean =>
  inSubnet(host, address) && address !== broadcastAddress(host);

export const subnetsOverlap = (a: Host, b: Host): boolean => inSubnet(a, b.ip) || inSubnet(b, a.ip);

/** In 0/8, 127/8 or 224/3, which no device may have. */
export const isReserved = (address: number): boolean => {
  const first = address >>> 24;
  return first === 0 || first === 127 || first >= 224;
};

/** A port's address and mask, or `null` unless both are set and valid together. */
export const hostOf = (port: Pick<Addressing, 'ip' | 'mask'> | undefined): Host | null => {
  if (!port?.ip || !port.mask) return null;
  const ip = parseIpv4(port.ip);
  const prefix = parseMask(port.mask);
  if (ip === null || prefix === null) return null;
  const host = { ip, prefix };
  return isHostAddress(host, ip) && !isReserved(ip) ? host : null;
};

/** For example `192.168.1.7/24`, or the address alone where it has no valid mask. */
export const formatPort = ({ ip, mask }: Pick<Addressing, 'ip' | 'mask'>): string | null => {
  const prefix = parseMask(mask ?? '');
  return ip && prefix ? `${ip}/${prefix}` : ip;
};

/** For example `192.168.1.0/24`. */
export const formatSubnet = (host: Host): string =>
  `${formatIpv4(networkAddress(host))}/${host.prefix}`;

/** The subnet's addresses without `skip` at each end: 0 for all of them, 1 for its hosts. */
export const subnetRange = (host: Host, skip = 0): { first: string; last: string } => ({
  first: formatIpv4(networkAddress(host) + skip),
  last: formatIpv4(broadcastAddress(host) - skip),
});
