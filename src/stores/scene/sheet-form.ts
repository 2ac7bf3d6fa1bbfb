import type { Sheet } from './state';

import { checkName } from '~/core/addressing/names';
import type { NameCheck } from '~/core/addressing/names';
import { portNotes } from '~/core/addressing/port-notes';
import type { PortNote } from '~/core/addressing/port-notes';
import { hostOf } from '~/core/addressing/subnet';
import { asTyped, checkAddressing, withSuffixAsMask } from '~/core/addressing/typed-address';
import type { AddressingCheck, TypedAddressing } from '~/core/addressing/typed-address';
import type { DeviceSettings } from '~/core/editing/devices';
import { LIMITS, findDevice, isRelay } from '~/core/model';
import type { Device, Network } from '~/core/model';
import { indexWiring, walkSegment } from '~/core/simulation/wiring';
import type { Arrival } from '~/core/simulation/wiring';

export interface PortForm {
  fields: TypedAddressing;
  check: AddressingCheck;
  notes: PortNote[];
}

/** A sheet's draft, checked. */
export interface DeviceForm {
  nameCheck: NameCheck;
  /** Empty for hubs and switches. */
  ports: PortForm[];
  /** What Save would store; `null` while anything is in error. */
  settings: DeviceSettings | null;
  isChanged: boolean;
}

/** The router port that a computer's cables lead to. */
export const gatewayFor = (network: Network, deviceId: string): Arrival | undefined =>
  walkSegment(indexWiring(network), { deviceId, port: 0 }).find(
    ({ device, addressing }) => device.kind === 'router' && hostOf(addressing)
  );

export const draftOf = ({ name, kind, ports }: Device): Sheet['draft'] => ({
  name,
  ports: isRelay(kind) ? [] : ports.map(asTyped),
});

export const formOf = (network: Network, { deviceId, draft }: Sheet): DeviceForm => {
  const device = findDevice(network, deviceId)!;
  const otherNames = network.devices.flatMap((other) => (other === device ? [] : other.name));
  const nameCheck = checkName(draft.name, LIMITS.deviceName, otherNames);
  const shown = draft.ports.map(withSuffixAsMask);
  const checks = shown.map(checkAddressing);
  const values = checks.map((check) => (check.ok ? check.value : null));
  return {
    nameCheck,
    ports: shown.map((fields, index) => ({
      fields,
      check: checks[index],
      notes: portNotes(network, device, values, index),
    })),
    settings:
      nameCheck.ok && values.every((value) => value !== null)
        ? { name: nameCheck.value, ports: values }
        : null,
    isChanged: JSON.stringify(draft) !== JSON.stringify(draftOf(device)),
  };
};
