import { formatMask } from '../addressing/ipv4';
import { NAME_STEM } from '../editing/devices';
import { DEVICE_KINDS, findDevice } from '../model';
import type { Addressing, Device, DeviceKind, Network } from '../model';
import type { Gap, Role } from './types';

export const devicesOfKind = (network: Network, kind: DeviceKind): Device[] =>
  network.devices.filter((device) => device.kind === kind);

export const countGap = (network: Network, kind: DeviceKind, min: number): Gap | null => {
  const count = min - devicesOfKind(network, kind).length;
  return count > 0
    ? { code: `needs_${kind}`, values: { count }, action: { kind: 'place', deviceKind: kind } }
    : null;
};

const kindOf = (role: Role): DeviceKind => role.replace(/\d/g, '') as DeviceKind;
const rankOf = (role: Role): number => Number(role.replace(/\D/g, ''));

export const deviceInRole = (network: Network, role: Role): Device | undefined =>
  devicesOfKind(network, kindOf(role))[rankOf(role) - 1];

export const roleOf = (network: Network, deviceId: string): Role => {
  const device = findDevice(network, deviceId)!;
  return `${device.kind}${devicesOfKind(network, device.kind).indexOf(device) + 1}`;
};

const ROLES = DEVICE_KINDS.flatMap((kind) => [1, 2, 3].map((rank) => `${kind}${rank}` as Role));

/** Each role's present name, or the one that its device will get. */
export const roleNames = (network: Network): Record<string, string> =>
  Object.fromEntries(
    ROLES.map((role) => [
      role,
      deviceInRole(network, role)?.name ?? NAME_STEM[kindOf(role)] + rankOf(role),
    ])
  );

/** Judges the devices in these roles, or asks for the first that is missing. */
export const withRoles = (
  network: Network,
  roles: Role[],
  judge: (...devices: Device[]) => Gap | null
): Gap | null => {
  for (const role of roles) {
    const gap = countGap(network, kindOf(role), rankOf(role));
    if (gap) return gap;
  }
  return judge(...roles.map((role) => deviceInRole(network, role)!));
};

/** A lesson's `'10.0.0.5/24 10.0.0.1'` in stored form. */
export const readExample = (text: string): Addressing => {
  const [ip, prefix, gateway = null] = text.split(/[/ ]/);
  return { ip: ip || null, mask: prefix ? formatMask(Number(prefix)) : null, gateway };
};
