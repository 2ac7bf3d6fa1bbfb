import type { AddressField, Addressing, Message } from '../model';
import { formatIpv4, formatMask, isUsablePrefix, parseIpv4, prefixOf } from './ipv4';
import { broadcastAddress, inSubnet, networkAddress, subnetRange } from './subnet';
import type { Host } from './subnet';

export type AddressError = Message<
  | 'tooLong'
  | 'space'
  | 'character'
  | 'octetCount'
  | 'octetEmpty'
  | 'octetTooBig'
  | 'leadingZero'
  | 'prefixMissing'
  | 'prefixRange'
  | 'maskGap'
  | 'maskConflict'
  | 'networkAddress'
  | 'broadcastAddress'
  | 'gatewayAlone'
  | 'gatewayOutside'
>;

/** The three fields as typed; `''` is unset. */
export type TypedAddressing = Record<AddressField, string>;

export type AddressingCheck =
  | { ok: true; value: Addressing }
  | { ok: false; errors: Partial<Record<AddressField, AddressError>> };

const MAX_TYPED = 64;
const DEVANAGARI_ZERO = 0x966;

/** Turns what the nine languages' keyboards produce into ASCII digits and dots. */
const normalizeTyped = (text: string): string => {
  const visible = text.replace(/[\u200b-\u200f\u202a-\u202e\u2060-\u2069]/g, '').trim();
  // Normalising a run of combining marks costs the square of its length.
  if (visible.length > MAX_TYPED) return visible;
  return visible
    .normalize('NFKC')
    .replace(/[,。、।]/g, '.')
    .replace(/[०-९]/g, (digit) => String(digit.charCodeAt(0) - DEVANAGARI_ZERO));
};

const fault = (code: AddressError['code'], values: Message['values'] = {}): AddressError => ({
  code,
  values,
});

const strayCharacter = (text: string, stray: RegExp): AddressError | null => {
  if (text.length > MAX_TYPED) return fault('tooLong');
  const character = stray.exec(text)?.[0];
  if (character === undefined) return null;
  return /\s/.test(character) ? fault('space') : fault('character', { character });
};

const readAddress = (text: string): number | AddressError => {
  const address = parseIpv4(text);
  if (address !== null) return address;
  const stray = strayCharacter(text, /[^\d.]/u);
  if (stray) return stray;
  const octets = text.split('.');
  const tooBig = octets.find((octet) => Number(octet) > 255);
  if (tooBig) return fault('octetTooBig', { octet: tooBig });
  const padded = octets.find((octet) => /^0\d/.test(octet));
  if (padded) return fault('leadingZero', { octet: padded, plain: Number(padded) });
  const found = octets.filter(Boolean).length;
  return octets.includes('') && (found >= 4 || text.includes('..'))
    ? fault('octetEmpty')
    : fault('octetCount', { found });
};

/** A prefix length from `24`, `/24` or a dotted mask. */
const readMask = (text: string): number | AddressError => {
  const body = text.replace(/^\/\s*/, '');
  if (body === '') return fault('prefixMissing');
  let prefix: number | null;
  // Without a slash, three digits are the start of a dotted mask.
  if ((body === text ? /^\d{1,2}$/ : /^\d{1,3}$/).test(body)) {
    prefix = Number(body);
    if (/^0\d/.test(body)) return fault('leadingZero', { octet: body, plain: prefix });
  } else {
    const mask = readAddress(body);
    if (typeof mask !== 'number') return mask;
    prefix = prefixOf(mask);
    if (prefix === null) return fault('maskGap');
  }
  return isUsablePrefix(prefix) ? prefix : fault('prefixRange', { prefix });
};

const notAHost = (host: Host, address: number): AddressError | null => {
  if (address === networkAddress(host)) return fault('networkAddress', subnetRange(host, 1));
  if (address === broadcastAddress(host)) return fault('broadcastAddress', subnetRange(host, 1));
  return null;
};

/** Splits `10.0.0.5/24`; `suffix` keeps its slash and is `''` where there is none. */
const splitSuffix = (text: string): { address: string; suffix: string } => {
  const slash = text.indexOf('/');
  return slash <= 0
    ? { address: text, suffix: '' }
    : { address: text.slice(0, slash).trim(), suffix: text.slice(slash) };
};

/** Checks a port's fields as typed, and gives them in stored form or says what is wrong. */
export const checkAddressing = (typed: TypedAddressing): AddressingCheck => {
  const errors: Partial<Record<AddressField, AddressError>> = {};
  const read = (field: AddressField, text: string, reader: typeof readMask): number | null => {
    const result = text === '' ? null : reader(text);
    if (result === null || typeof result === 'number') return result;
    errors[field] ??= result;
    return null;
  };

  const { address, suffix } = splitSuffix(normalizeTyped(typed.ip));
  const ip = read('ip', address, readAddress);
  const fromSuffix = read('ip', suffix, readMask);
  const fromField = read('mask', normalizeTyped(typed.mask), readMask);
  const gateway = read('gateway', normalizeTyped(typed.gateway), readAddress);
  if (fromSuffix !== null && fromField !== null && fromSuffix !== fromField) {
    errors.mask = fault('maskConflict', { prefix: fromSuffix, mask: formatMask(fromSuffix) });
  }
  const prefix = fromSuffix ?? fromField;

  if (ip !== null && prefix !== null && !errors.mask) {
    const host = { ip, prefix };
    const ipError = notAHost(host, ip);
    if (ipError) errors.ip ??= ipError;
    if (gateway !== null) {
      const gatewayError = inSubnet(host, gateway)
        ? notAHost(host, gateway)
        : fault('gatewayOutside', subnetRange(host, 1));
      if (gatewayError) errors.gateway = gatewayError;
    }
  } else if (gateway !== null && !errors.ip && !errors.mask) {
    errors.gateway = fault('gatewayAlone');
  }

  if (Object.keys(errors).length > 0) return { ok: false, errors };
  return {
    ok: true,
    value: {
      ip: ip === null ? null : formatIpv4(ip),
      mask: prefix === null ? null : formatMask(prefix),
      gateway: gateway === null ? null : formatIpv4(gateway),
    },
  };
};

export const asTyped = ({ ip, mask, gateway }: Addressing): TypedAddressing => ({
  ip: ip ?? '',
  mask: mask ?? '',
  gateway: gateway ?? '',
});

/**
 * The fields as they are shown and saved: a mask typed after the IP address stands in the mask
 * field for as long as it is there.
 */
export const withSuffixAsMask = (fields: TypedAddressing): TypedAddressing => {
  const prefix = readMask(splitSuffix(fields.ip).suffix);
  return typeof prefix === 'number' ? { ...fields, mask: formatMask(prefix) } : fields;
};

/** The fields after one of them is typed in. Typing a mask takes any other off the IP address. */
export const withTyped = (
  fields: TypedAddressing,
  field: AddressField,
  text: string
): TypedAddressing => ({
  ...fields,
  ...(field === 'mask' && { ip: splitSuffix(fields.ip).address }),
  [field]: normalizeTyped(text),
});
