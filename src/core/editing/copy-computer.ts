import { formatIpv4 } from '../addressing/ipv4';
import { broadcastAddress, hostOf, networkAddress } from '../addressing/subnet';
import type { Host } from '../addressing/subnet';
import { findDevice, isRelay } from '../model';
import type { Cell, Network, Placement } from '../model';
import { connect, freePorts } from './cables';
import { configureDevice, placeDevice, placementRefusal } from './devices';
import type { PlaneTest } from './devices';
import { refuse } from './edit-result';
import type { EditResult } from './edit-result';
import { indexWiring, linkAt } from '../simulation/wiring';

const REACH = 4;
const STEPS = Array.from({ length: 2 * REACH + 1 }, (_, index) => REACH - index);

/** The cells round a device, nearest first. A step along its row counts for less than one off it. */
const NEARBY: Cell[] = STEPS.flatMap((z) => STEPS.map((x) => ({ x, z: -z }))).sort(
  (a, b) => Math.hypot(a.x, 1.2 * a.z) - Math.hypot(b.x, 1.2 * b.z)
);

/** The first host address after this one that is no port's or gateway's, going round the subnet. */
export const nextFreeAddress = (network: Network, host: Host): string | null => {
  const taken = new Set(
    network.devices.flatMap(({ ports }) => ports.flatMap(({ ip, gateway }) => [ip, gateway]))
  );
  const first = networkAddress(host) + 1;
  const count = broadcastAddress(host) - first;
  for (let step = 1; step <= count; step++) {
    const ip = formatIpv4(first + ((host.ip - first + step) % count));
    if (!taken.has(ip)) return ip;
  }
  return null;
};

/** Adds a computer beside this one: next free address, same mask and gateway, same hub or switch. */
export const copyComputer = <N extends Network>(
  network: N,
  id: string,
  isOnPlane: PlaneTest
): EditResult<N> => {
  const model = findDevice(network, id);
  if (!model) return refuse('gone');
  const { mask, gateway } = model.ports[0];
  const host = hostOf(model.ports[0]);
  const ip = host && nextFreeAddress(network, host);
  if (host && !ip) return refuse('subnetFull', { name: model.name });
  const peer = linkAt(indexWiring(network), { deviceId: id, port: 0 })?.device;
  const relay = peer && isRelay(peer.kind) ? peer : null;
  if (relay && freePorts(relay).length === 0) return refuse('noFreePorts');

  const spots = NEARBY.map(({ x, z }): Placement => ({
    ...model,
    gridX: model.gridX + x,
    gridZ: model.gridZ + z,
  }));
  const spot = spots.find((each) => !placementRefusal(network, each, isOnPlane));
  const placed = placeDevice(network, spot ?? spots[spots.length - 1], isOnPlane);
  if (!placed.ok) return placed;
  const deviceId = placed.network.devices.at(-1)!.id;
  const addressed = ip
    ? configureDevice(placed.network, deviceId, { ports: [{ ip, mask, gateway }] })
    : placed.network;
  return relay
    ? connect(
        addressed,
        { deviceId, port: 0 },
        { deviceId: relay.id, port: freePorts(relay)[0].index }
      )
    : { ok: true, network: addressed };
};
