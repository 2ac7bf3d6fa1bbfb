import { readExample } from './roles';
import type { Room, Script } from './types';
import { withCable } from '../editing/cables';
import { configureDevice, createDevice } from '../editing/devices';
import type { CellRect, DeviceKind, Network } from '../model';
import { routeCables } from '../routing/route-cables';

export interface StartDevice {
  kind: DeviceKind;
  at: [x: number, z: number];
  /** By port: `'10.0.0.5/24'`, followed by the gateway after a space. */
  addresses?: string[];
  /** The ports whose values are not right yet. */
  wrong?: number[];
  /** The lesson does not need it to stay. */
  removable?: boolean;
}

/** Devices by their first names, which are also their ids, and cables as name, port, name, port. */
export interface StartDraft {
  devices: Record<string, StartDevice>;
  cables?: [string, number, string, number][];
}

/** A room's cells, centred on the anchor. */
export const roomArea = ({ width, depth }: Room): CellRect => {
  const minX = -Math.floor(width / 2);
  const minZ = -Math.floor(depth / 2);
  return { minX, minZ, maxX: minX + width - 1, maxZ: minZ + depth - 1 };
};

const build = ({ devices, cables = [] }: StartDraft): Network => {
  let network: Network = { devices: [], cables: [] };
  for (const [id, { kind, at, addresses = [] }] of Object.entries(devices)) {
    const device = createDevice(id, id, { kind, gridX: at[0], gridZ: at[1], rotation: 0 });
    network = { ...network, devices: [...network.devices, device] };
    network = configureDevice(network, id, { ports: addresses.map(readExample) });
  }
  for (const [a, aPort, b, bPort] of cables) {
    network = withCable(network, { deviceId: a, port: aPort }, { deviceId: b, port: bPort });
  }
  return routeCables(network);
};

export const defineStart = (
  draft: StartDraft = { devices: {} }
): Pick<Script, 'start' | 'fixtures' | 'rightPorts'> => {
  const devices = Object.entries(draft.devices);
  return {
    start: () => build(draft),
    fixtures: devices.flatMap(([id, { removable }]) => (removable ? [] : id)),
    rightPorts: devices.flatMap(([deviceId, { addresses = [], wrong }]) =>
      addresses.flatMap((text, port) =>
        wrong?.includes(port) ? [] : { deviceId, port, ...readExample(text) }
      )
    ),
  };
};
