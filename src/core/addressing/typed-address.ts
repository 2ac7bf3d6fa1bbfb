import type { AddressField, Addressing, Message } from '../model';
import { formatIpv4, formatMask, isUsablePrefix, parseIpv4, parseMask, prefixOf } from './ipv4';
import { broadcastAddress, inSubnet, isReserved, networkAddress, subnetRange } from './subnet';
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
  | 'maskOctet'
  | 'maskGap'
  | 'wildcardMask'
  | 'addressAsMask'
  | 'maskAsAddress'
  | 'reservedZero'
  | 'reservedLoopback'
  | 'reservedMulticast'
  | 'reservedFuture'
  | 'maskConflict'
  | 'networkAddress'
  | 'broadcastAddress'
  | 'gatewayAlone'
  | 'gatewayOutside'
  | 'gatewayPrefix'
>;

/** The three fields as typed; `''` is unset. */
export type TypedAddressing = Record<AddressField, string>;

export type AddressingCheck =
  | { ok: true; value: Addressing }
  | { ok: false; errors: Partial<Record<AddressField, AddressError>> };

const MAX_TYPED = 64;
/** Where the Devanagari, Persian and Arabic-Indic digits start, highest first. */
const ZEROS = [0x966, 0x6f0, 0x660];
const MASK_OCTETS = [255, 254, 252, 248, 240, 224, 192, 128, 0];

const asciiDigit = (digit: string): string => {
  const code = digit.charCodeAt(0);
  return String(code - ZEROS.find((zero) => zero <= code)!);
};

/** Turns what keyboards produce into ASCII digits and dots. */
export const normalizeTyped = (text: string): string => {
  const visible = text.replace(/[\u061c\u200b-\u200f\u202a-\u202e\u2060-\u2069]/g, '').trim();
  // Normalising a run of combining marks costs the square of its length.
  if (visible.length > MAX_TYPED) return visible;
  return visible
    .normalize('NFKC')
    .replace(/[,。、।\u060c\u066b]/g, '.')
    .replace(/[\u0660-\u0669\u06f0-\u06f9\u0966-\u096f]/g, asciiDigit);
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

/** An address that a device may have. */
const readDeviceAddress = (text: string): number | AddressError => {
  const address = readAddress(text);
  if (typeof address !== 'number' || !isReserved(address)) return address;
  const first = address >>> 24;
  if (first === 0) return fault('reservedZero');
  if (first === 127) return fault('reservedLoopback');
  if (first < 240) return fault('reservedMulticast');
  return fault(first === 255 && parseMask(text) !== null ? 'maskAsAddress' : 'reservedFuture');
};

/** What is wrong with four numbers whose bits are not ones followed by zeros. */
const notAMask = (value: number): AddressError => {
  const inverse = prefixOf(~value >>> 0);
  if (inverse !== null && isUsablePrefix(inverse)) {
    return fault('wildcardMask', { mask: formatMask(inverse) });
  }
  const octets = formatIpv4(value).split('.').map(Number);
  if (!isReserved(value) && !octets.includes(255)) return fault('addressAsMask');
  const odd = octets.find((octet) => !MASK_OCTETS.includes(octet));
  if (odd !== undefined) return fault('maskOctet', { octet: odd });
  const end = octets.findIndex((octet) => octet < 255);
  return fault('maskGap', { octet: octets.slice(end + 1).find(Boolean)!, after: octets[end] });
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
    if (prefix === null) return notAMask(mask);
  }
  return isUsablePrefix(prefix) ? prefix : fault('prefixRange', { prefix });
};

const notAHost = (host: Host, address: number): AddressError | null => {
  if (address === networkAddress(host)) return fault('networkAddress', subnetRange(host, 1));
  if (address === broadcastAddress(host)) return fault('broadcastAddress', subnetRange(host, 1));
  return null;
};

/**
 * Splits `10.0.0.5/24` or `10.0.0.5 255.255.255.0`. `suffix` keeps its slash and is `''` where there
 * is none. A space before the fourth number splits nothing.
 */
const splitSuffix = (text: string): { address: string; suffix: string } => {
  const at = /^(\d+\.){3}\d+\s/.exec(text)?.[0].length ?? text.indexOf('/');
  return at <= 0
    ? { address: text, suffix: '' }
    : { address: text.slice(0, at).trim(), suffix: text.slice(at).trim() };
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
  const ip = read('ip', address, readDeviceAddress);
  const fromSuffix = read('ip', suffix, readMask);
  const fromField = read('mask', normalizeTyped(typed.mask), readMask);
  const typedGateway = splitSuffix(normalizeTyped(typed.gateway));
  const gateway = read('gateway', typedGateway.address, readDeviceAddress);
  const gatewayPrefix = read('gateway', typedGateway.suffix, readMask);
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
      else if (gatewayPrefix !== null && gatewayPrefix !== prefix) {
        errors.gateway = fault('gatewayPrefix', { typed: gatewayPrefix, prefix });
      }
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
): TypedAddressing => {
  const typed = normalizeTyped(text);
  // A space after a whole IP address stays, as a mask may follow it.
  const awaitsMask = field === 'ip' && /\s$/.test(text) && parseIpv4(typed) !== null;
  return {
    ...fields,
    ...(field === 'mask' && { ip: splitSuffix(fields.ip).address }),
    [field]: awaitsMask ? `${typed} ` : typed,
  };
};
