import { withCable } from '../editing/cables';
import { createDevice } from '../editing/devices';
import type { DeviceKind, Network, Rotation } from '../model';

export const ROUTER = 'R1';

type Spot = [x: number, z: number, rotation?: Rotation];

/** What hangs on one port of the router, or stands alone where there is none. */
export interface Wing {
  /** The router's port. */
  port: number;
  /** The switch, and its port towards the router. Without one, the wing is a single computer. */
  relay?: { id: string; at: Spot; uplink: number };
  /** `socket` is the port on the switch. */
  computers: { id: string; at: Spot; socket?: number }[];
}

/** Where things stand: within 6 × 4 cells, with a free cell beside each device for its label. */
export interface Floor {
  router?: Spot;
  wings: Wing[];
}

export const LONE_COMPUTER: Floor = {
  wings: [{ port: 0, computers: [{ id: 'PC1', at: [0, 0] }] }],
};

export const ONE_SEGMENT: Floor = {
  wings: [
    {
      port: 0,
      relay: { id: 'SW1', at: [-1, 1], uplink: 7 },
      computers: [
        { id: 'PC1', at: [-3, -1], socket: 0 },
        { id: 'PC2', at: [-1, -1], socket: 3 },
        { id: 'PC3', at: [1, -1], socket: 6 },
      ],
    },
  ],
};

export const TWO_WINGS: Floor = {
  router: [-1, -2],
  wings: [
    {
      port: 0,
      relay: { id: 'SW1', at: [-2, -1, 90], uplink: 0 },
      computers: [
        { id: 'PC1', at: [-3, -2], socket: 2 },
        { id: 'PC2', at: [-3, 1], socket: 6 },
      ],
    },
    {
      port: 2,
      relay: { id: 'SW2', at: [1, -1, 270], uplink: 7 },
      computers: [
        { id: 'PC3', at: [2, -2], socket: 5 },
        { id: 'PC4', at: [2, 1], socket: 1 },
      ],
    },
  ],
};

export const THREE_WINGS: Floor = {
  router: [-1, -2],
  wings: [
    {
      port: 0,
      relay: { id: 'SW1', at: [-3, -1], uplink: 7 },
      computers: [{ id: 'PC1', at: [-3, 1], socket: 0 }],
    },
    { port: 1, computers: [{ id: 'PC2', at: [-1, 1] }] },
    {
      port: 2,
      relay: { id: 'SW2', at: [1, -1], uplink: 0 },
      computers: [{ id: 'PC3', at: [2, 1], socket: 7 }],
    },
  ],
};

export const FOUR_WINGS: Floor = {
  router: [-1, -1],
  wings: [
    { port: 0, computers: [{ id: 'PC1', at: [-3, -2] }] },
    { port: 1, computers: [{ id: 'PC2', at: [-2, 1] }] },
    { port: 2, computers: [{ id: 'PC3', at: [1, 1] }] },
    { port: 3, computers: [{ id: 'PC4', at: [2, -2] }] },
  ],
};

/** The floor's devices and cables, with no addresses and no paths. Ids are the names. */
export const cableFloor = ({ router, wings }: Floor): Network => {
  let network: Network = { devices: [], cables: [] };
  const place = (id: string, kind: DeviceKind, [gridX, gridZ, rotation = 0]: Spot): void => {
    network.devices.push(createDevice(id, id, { kind, gridX, gridZ, rotation }));
  };
  const join = (a: string, aPort: number, b: string, bPort: number): void => {
    network = withCable(network, { deviceId: a, port: aPort }, { deviceId: b, port: bPort });
  };
  if (router) place(ROUTER, 'router', router);
  for (const { port, relay, computers } of wings) {
    if (relay) place(relay.id, 'switch', relay.at);
    if (relay && router) join(relay.id, relay.uplink, ROUTER, port);
    for (const { id, at, socket = port } of computers) {
      place(id, 'computer', at);
      if (relay ?? router) join(id, 0, relay?.id ?? ROUTER, socket);
    }
  }
  return network;
};
