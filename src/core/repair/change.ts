import { disconnect, withCable } from '../editing/cables';
import { configureDevice } from '../editing/devices';
import { ADDRESS_FIELDS } from '../model';
import type { AddressField, Addressing, Network, PortRef } from '../model';

export interface AddressChange extends PortRef {
  kind: 'address';
  /** The port's whole new addressing. */
  value: Addressing;
  /** Those that differ, in the order IP, mask, gateway. */
  fields: AddressField[];
}

export type Change =
  AddressChange | { kind: 'cable'; a: PortRef; b: PortRef } | { kind: 'unplug'; cableId: string };

/** The change that gives a port this addressing; none where it has it already. */
export const readdress = (
  { deviceId, port, value: old }: PortRef & { value: Addressing },
  value: Addressing
): AddressChange[] => {
  const fields = ADDRESS_FIELDS.filter((field) => old[field] !== value[field]);
  return fields.length > 0 ? [{ kind: 'address', deviceId, port, value, fields }] : [];
};

/** A new cable is left without a path. */
export const applyChange = <N extends Network>(network: N, change: Change): N => {
  switch (change.kind) {
    case 'address':
      return configureDevice(network, change.deviceId, { ports: { [change.port]: change.value } });
    case 'cable':
      return withCable(network, change.a, change.b);
    case 'unplug':
      return disconnect(network, change.cableId);
  }
};
