import { formatIpv4 } from '../addressing/ipv4';
import { broadcastAddress, networkAddress, subnetRange } from '../addressing/subnet';
import type { Host } from '../addressing/subnet';
import { normalizeTyped } from '../addressing/typed-address';

export const RANGE_FIELDS = ['network', 'first', 'last', 'broadcast', 'hosts'] as const;
export type RangeField = (typeof RANGE_FIELDS)[number];

export interface RangeAnswer {
  network: string;
  first: string;
  last: string;
  broadcast: string;
  hosts: number;
}

export type RangeMark = 'right' | 'wrong' | 'empty';

/** How many addresses a subnet has, its network and broadcast addresses included. */
export const sizeOf = (prefix: number): number => 2 ** (32 - prefix);

export const hostCount = (prefix: number): number => sizeOf(prefix) - 2;

export const rangeOf = (host: Host): RangeAnswer => ({
  network: formatIpv4(networkAddress(host)),
  ...subnetRange(host, 1),
  broadcast: formatIpv4(broadcastAddress(host)),
  hosts: hostCount(host.prefix),
});

/** The right answers, as they would be typed. */
export const rangeTexts = (host: Host): Record<RangeField, string> => {
  const answer = rangeOf(host);
  return { ...answer, hosts: String(answer.hosts) };
};

/** A comma has become a dot by the time that this is used. */
const THOUSANDS_SEPARATOR = /[.\s'’\u066c](?=\d{3}(?!\d))/g;

/** Marks each answer by itself. The network address may end in its own `/n`. */
export const markRange = (
  host: Host,
  typed: Partial<Record<RangeField, string>>
): Record<RangeField, RangeMark> => {
  const answer = rangeTexts(host);
  const ignored: Partial<Record<RangeField, RegExp>> = {
    network: new RegExp(`\\s*/\\s*${host.prefix}$`),
    hosts: THOUSANDS_SEPARATOR,
  };
  const mark = (field: RangeField): RangeMark => {
    const text = normalizeTyped(typed[field] ?? '');
    if (text === '') return 'empty';
    return text.replace(ignored[field] ?? '', '') === answer[field] ? 'right' : 'wrong';
  };
  const marks = RANGE_FIELDS.map((field) => [field, mark(field)]);
  return Object.fromEntries(marks) as Record<RangeField, RangeMark>;
};
