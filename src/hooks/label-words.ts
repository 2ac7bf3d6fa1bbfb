import type { TFunction } from 'i18next';
import { shallow } from 'zustand/vanilla/shallow';

import { parseMask } from '~/core/addressing/ipv4';
import { hasReservedAddress } from '~/core/addressing/port-notes';
import { isRelay } from '~/core/model';
import type { Addressing, Device } from '~/core/model';
import type { SubnetPatch } from '~/core/subnet-patches';
import type { LabelSpec, Size } from '~/scene/labels/label';

const UNSET = '—';
const WIDEST = 220;
/** Round the text, with the border. */
const PADDING = { x: 3, y: 2 };

export const LINE_STYLES = {
  name: { fontSize: 11, lineHeight: 13, strong: true },
  address: { fontSize: 10, lineHeight: 12, strong: false },
  detail: { fontSize: 10, lineHeight: 12, strong: false },
  flag: { fontSize: 10, lineHeight: 12, strong: true },
} as const;

export type Line = readonly [style: keyof typeof LINE_STYLES, text: string];

/** One form of a label. */
export interface Face extends Size {
  lines: readonly Line[];
  /** The system's text size. */
  scale: number;
}

export type WordedLabel = LabelSpec<Face>;

/** What a device's label shows beyond the device itself. */
export interface Emphasis {
  pinned: boolean;
  duplicate: boolean;
  /** A computer adds its gateway, and a router keeps its ports' tags. */
  detailed: boolean;
  hasRouter: boolean;
}

/** Poppins' widths in ems, rounded up. Any other letter is taken to be as wide as a Chinese one. */
const EMS: readonly (readonly [RegExp, number])[] = [
  [/[.,:]/, 0.215],
  [/[ ·'ijlI]/, 0.27],
  [/1/, 0.325],
  [/[frt]/, 0.37],
  [/\//, 0.48],
  [/[-237]/, 0.58],
  [/[0-9ceksvxyzEFJLPSTZ]/, 0.62],
  [/[mwMW@%]/, 1.02],
  [/[CGOQ]/, 0.78],
  [/[!-ɏ]/, 0.69],
];
const emOf = (letter: string): number => EMS.find(([set]) => set.test(letter))?.[1] ?? 1.05;

/** Sizes are worked out, not measured: the layout weighs forms that have never been rendered. */
const faceOf = (lines: readonly Line[], scale: number): Face => {
  let [width, height] = [0, 0];
  for (const [style, text] of lines) {
    const { fontSize, lineHeight, strong } = LINE_STYLES[style];
    const ems = [...text].reduce((sum, letter) => sum + emOf(letter), 0);
    width = Math.max(width, ems * fontSize * (strong ? 1.06 : 1));
    height += lineHeight;
  }
  return {
    lines,
    scale,
    width: Math.min(WIDEST, Math.ceil(width * scale) + 2 * PADDING.x),
    height: Math.ceil(height * scale) + 2 * PADDING.y,
  };
};

const withPrefix = ({ ip, mask }: Addressing): string => {
  const prefix = mask === null ? null : parseMask(mask);
  return ip === null ? UNSET : `${ip}/${prefix ?? UNSET}`;
};

/** The port that a label shows, and how many more have an address. */
const firstAddress = ({ ports }: Device): { port: Addressing; more: number } => {
  const configured = ports.filter(({ ip }) => ip !== null);
  return { port: configured[0] ?? ports[0], more: Math.max(0, configured.length - 1) };
};

const flagsOf = (t: TFunction, device: Device, duplicate: boolean): string[] => [
  ...(duplicate ? [t('label.duplicate')] : []),
  ...(hasReservedAddress(device) ? [t('label.reserved')] : []),
];

export const spokenLabel = (t: TFunction, device: Device, duplicate: boolean): string => {
  const { port, more } = firstAddress(device);
  const spoken = { name: device.name, kind: t(`tool.${device.kind}`) };
  const unset = t('label.unset');
  return [
    isRelay(device.kind)
      ? t('label.relay', spoken)
      : t('label.addressed', { ...spoken, ip: port.ip ?? unset, mask: port.mask ?? unset }),
    ...(more > 0 ? [t('label.more', { count: more })] : []),
    ...flagsOf(t, device, duplicate),
  ].join(', ');
};

/** A device's label and then, for a router, a tag for each cabled port. */
export const deviceLabels = (
  t: TFunction,
  scale: number,
  device: Device,
  { pinned, duplicate, detailed, hasRouter }: Emphasis
): WordedLabel[] => {
  const { id: deviceId, kind } = device;
  const { port, more } = firstAddress(device);
  const rest = more > 0 ? ` +${more}` : '';
  const name: Line = ['name', device.name];
  const flags = flagsOf(t, device, duplicate).map((flag): Line => ['flag', flag]);
  const full: Line[] = [name];
  const compact: Line[] = [name];
  if (!isRelay(kind)) {
    full.push(['address', (port.ip ?? UNSET) + rest], ['detail', port.mask ?? UNSET]);
    compact.push(['address', withPrefix(port) + rest]);
  }
  if (detailed && kind === 'computer' && (hasRouter || port.gateway)) {
    full.push(['detail', t('label.gateway', { gateway: port.gateway ?? UNSET })]);
  }
  const faces = [[...full, ...flags], [...compact, ...flags], [name]].map((lines) =>
    faceOf(lines, scale)
  );
  const tags = (kind === 'router' ? device.ports : []).flatMap((each): WordedLabel[] => {
    const { index, cableId } = each;
    if (cableId === null) return [];
    const face = faceOf([['address', `${index}: ${withPrefix(each)}`]], scale);
    const key = `port ${index} ${deviceId}`;
    return [{ kind: 'port', key, deviceId, port: index, cableId, pinned: detailed, faces: [face] }];
  });
  return [{ kind: 'device', key: `device ${deviceId}`, deviceId, pinned, faces }, ...tags];
};

/** `deviceLabels`, giving the same objects for as long as a device and its emphasis are the same. */
export const createDeviceLabeller = (
  t: TFunction,
  scale: number
): ((device: Device, emphasis: Emphasis) => WordedLabel[]) => {
  const known = new WeakMap<Device, { emphasis: Emphasis; labels: WordedLabel[] }>();
  return (device, emphasis) => {
    const last = known.get(device);
    if (last && shallow(last.emphasis, emphasis)) return last.labels;
    const labels = deviceLabels(t, scale, device, emphasis);
    known.set(device, { emphasis, labels });
    return labels;
  };
};

export const captionLabel = (scale: number, patch: SubnetPatch): WordedLabel => ({
  kind: 'caption',
  key: `caption ${patch.key}`,
  deviceId: null,
  cell: patch.captionCell,
  pinned: false,
  faces: [faceOf([['flag', patch.caption]], scale)],
});
