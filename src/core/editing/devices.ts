import { nameKey } from '../addressing/names';
import { covers, footprintCells } from '../grid/footprint';
import { LIMITS, PORT_COUNT, findDevice } from '../model';
import type { Addressing, Cell, Device, DeviceKind, Network, Placement, Rotation } from '../model';
import { withoutCables } from './cables';
import { firstUnused, refuse } from './edit-result';
import type { EditRefusal, EditResult } from './edit-result';
import { rerouteAfter, routeCablesOf } from '../routing/route-cables';

export type PlaneTest = (cell: Cell) => boolean;

/** Abbreviations that networking uses in every language. */
export const NAME_STEM: Record<DeviceKind, string> = {
  router: 'R',
  switch: 'SW',
  hub: 'HUB',
  computer: 'PC',
};

export const createDevice = (id: string, name: string, placement: Placement): Device => ({
  id,
  name,
  kind: placement.kind,
  gridX: placement.gridX,
  gridZ: placement.gridZ,
  rotation: placement.rotation,
  ports: Array.from({ length: PORT_COUNT[placement.kind] }, (_, index) => ({
    index,
    ip: null,
    mask: null,
    gateway: null,
    cableId: null,
  })),
});

/** Why a footprint cannot stand here, or `null`. `moving` is the device itself, where it exists. */
export const placementRefusal = (
  network: Network,
  placement: Placement,
  isOnPlane: PlaneTest,
  moving?: Device
): EditRefusal | null => {
  if (!moving && network.devices.length >= LIMITS.devices) {
    return refuse('deviceLimit', { max: LIMITS.devices }).refusal;
  }
  for (const cell of footprintCells(placement)) {
    const other = network.devices.find((device) => covers(device, cell));
    // A device keeps the cells that it has, even where a reopened network overhangs.
    if (other && other === moving) continue;
    if (other) return refuse('overlap', { name: other.name }).refusal;
    if (Math.max(Math.abs(cell.x), Math.abs(cell.z)) > LIMITS.reach) {
      return refuse('outOfReach', { max: LIMITS.reach }).refusal;
    }
    if (!isOnPlane(cell)) return refuse('offPlane').refusal;
  }
  return null;
};

/** Adds a device with the next free name, last in `devices`. */
export const placeDevice = <N extends Network>(
  network: N,
  placement: Placement,
  isOnPlane: PlaneTest
): EditResult<N> => {
  const refusal = placementRefusal(network, placement, isOnPlane);
  if (refusal) return { ok: false, refusal };
  const ids = new Set(network.devices.map(({ id }) => id));
  const names = new Set(network.devices.map(({ name }) => nameKey(name)));
  const stem = NAME_STEM[placement.kind];
  const device = createDevice(
    firstUnused('d', (id) => ids.has(id)),
    stem + firstUnused(nameKey(stem), (key) => names.has(key)).slice(stem.length),
    placement
  );
  const devices = [...network.devices, device];
  return { ok: true, network: rerouteAfter({ ...network, devices }, { arrived: device }) };
};

const replaceDevice = <N extends Network>(network: N, next: Device): N => ({
  ...network,
  devices: network.devices.map((device) => (device.id === next.id ? next : device)),
});

const reposition = <N extends Network>(
  network: N,
  id: string,
  isOnPlane: PlaneTest,
  change: (device: Device) => Partial<Placement>,
  reroute: (moved: N, edit: { arrived: Device; left: Device }) => N = rerouteAfter
): EditResult<N> => {
  const left = findDevice(network, id);
  if (!left) return refuse('gone');
  const arrived = { ...left, ...change(left) };
  const { gridX, gridZ, rotation } = arrived;
  if (gridX === left.gridX && gridZ === left.gridZ && rotation === left.rotation) {
    return { ok: true, network };
  }
  const refusal = placementRefusal(network, arrived, isOnPlane, left);
  return refusal
    ? { ok: false, refusal }
    : { ok: true, network: reroute(replaceDevice(network, arrived), { arrived, left }) };
};

export const moveDevice = <N extends Network>(
  network: N,
  id: string,
  to: Cell,
  isOnPlane: PlaneTest
): EditResult<N> => reposition(network, id, isOnPlane, () => ({ gridX: to.x, gridZ: to.z }));

/** A move as a drag shows it: only the device's own cables follow until it is let go. */
export const previewMove: typeof moveDevice = (network, id, to, isOnPlane) =>
  reposition(
    network,
    id,
    isOnPlane,
    () => ({ gridX: to.x, gridZ: to.z }),
    (moved) => routeCablesOf(moved, id)
  );

/** Turns a device clockwise by quarter turns; a negative number turns it the other way. */
export const turnDevice = <N extends Network>(
  network: N,
  id: string,
  isOnPlane: PlaneTest,
  quarters = 1
): EditResult<N> =>
  reposition(network, id, isOnPlane, ({ rotation }) => ({
    rotation: (((rotation / 90 + quarters) & 3) * 90) as Rotation,
  }));

export const deleteDevice = <N extends Network>(network: N, id: string): N => {
  const left = findDevice(network, id);
  if (!left) return network;
  const rest = withoutCables(network, (cable) => cable.aDeviceId === id || cable.bDeviceId === id);
  const devices = rest.devices.filter((device) => device.id !== id);
  return rerouteAfter({ ...rest, devices }, { left });
};

/** A device's checked name, and its checked addresses by port index. */
export interface DeviceSettings {
  name?: string;
  ports?: Readonly<Record<number, Addressing>>;
}

/** Returns the same network where nothing changes. */
export const configureDevice = <N extends Network>(
  network: N,
  id: string,
  settings: DeviceSettings
): N => {
  const device = findDevice(network, id);
  if (!device) return network;
  const name = settings.name ?? device.name;
  const ports = device.ports.map((port) => {
    const { ip, mask, gateway } = settings.ports?.[port.index] ?? port;
    const same = ip === port.ip && mask === port.mask && gateway === port.gateway;
    return same ? port : { ...port, ip, mask, gateway };
  });
  const same = name === device.name && ports.every((port, i) => port === device.ports[i]);
  return same ? network : replaceDevice(network, { ...device, name, ports });
};
