import { createRandom, emptyProject } from './networks';
import { formatIpv4, formatMask, parseIpv4 } from '../../src/core/addressing/ipv4';
import { disconnect, freePorts, withCable } from '../../src/core/editing/cables';
import { configureDevice, createDevice } from '../../src/core/editing/devices';
import { findDevice } from '../../src/core/model';
import { simulate } from '../../src/core/simulation/simulate';

const at = (deviceId, port = 0) => ({ deviceId, port });
const valueAt = (network, { deviceId, port }) => findDevice(network, deviceId).ports[port];

export const setPort = (network, end, values) =>
  configureDevice(network, end.deviceId, {
    ports: { [end.port]: { ...valueAt(network, end), ...values } },
  });

const socket = (network, ids, random) =>
  random.pick(ids.flatMap((id) => freePorts(findDevice(network, id)).map((p) => at(id, p.index))));

export const pairsOf = ({ devices }) => {
  const ids = devices.filter(({ kind }) => kind === 'computer').map(({ id }) => id);
  return ids.flatMap((a, i) => ids.slice(i + 1).map((b) => [a, b]));
};

export const failingPairs = (network) =>
  pairsOf(network).filter(([a, b]) => !simulate(network, a, b).ok);

/** The definition of a sound network, written apart from the core's. */
export const meetsSoundness = (network) => {
  const parent = new Map();
  const root = (node) => (parent.has(node) ? root(parent.get(node)) : node);
  const nodeOf = (id, port) => {
    const { kind } = findDevice(network, id);
    return root(`${kind === 'router' ? port : ''} ${id}`);
  };
  for (const { aDeviceId, aPort, bDeviceId, bPort } of network.cables) {
    const [a, b] = [nodeOf(aDeviceId, aPort), nodeOf(bDeviceId, bPort)];
    if (a !== b) parent.set(a, b);
  }
  const ports = network.devices.flatMap(({ id, kind, ports }) =>
    ports
      .filter(({ ip, mask }) => ip && mask)
      .map(({ index, ip, mask }) => {
        const size = 2 ** 32 - parseIpv4(mask);
        const first = Math.floor(parseIpv4(ip) / size) * size;
        return { segment: nodeOf(id, index), router: kind === 'router', first, end: first + size };
      })
  );
  const agree = (a, b) =>
    a.segment === b.segment
      ? a.first === b.first && a.end === b.end && !(a.router && b.router)
      : a.end <= b.first || b.end <= a.first;
  return (
    ports.every((a) => ports.every((b) => a === b || agree(a, b))) &&
    failingPairs(network).length === 0
  );
};

/** A sound network of one to four sides, with odd ids and in any order, and what it was built of. */
export const soundOffice = (seed) => {
  const random = createRandom(seed);
  let network = emptyProject();
  const add = (kind) => {
    const n = network.devices.length;
    const place = { kind, gridX: (n % 6) * 3, gridZ: Math.floor(n / 6) * 3, rotation: 0 };
    const device = createDevice(`${random.int(99)}:${n}`, `${kind} ${random.int(99)}.${n}`, place);
    network = { ...network, devices: random.shuffle([...network.devices, device]) };
    return device.id;
  };
  const count = random.pick([1, 1, 2, 2, 2, 3, 3, 4]);
  const router = count > 1 || random.int(2) ? add('router') : null;
  const routerPorts = random.shuffle([0, 1, 2, 3]).map((port) => at(router, port));
  const base = parseIpv4(random.pick(['10.0.0.0', '10.77.0.0', '172.20.0.0', '192.168.0.0']));
  const sides = [];
  let next = base + random.int(3) * 256;
  for (let i = 0; i < count; i++) {
    const size = Math.max(router && count > 1 ? 1 : 2, random.pick([1, 1, 2, 2, 3, 4, 5]));
    const room = (prefix) => 2 ** (32 - prefix) - 2 >= size + 1;
    const prefix = random.int(2)
      ? 24
      : random.pick([17, 19, 20, 22, 23, 25, 26, 27, 28, 29, 30].filter(room));
    const span = 2 ** (32 - prefix);
    const first = (Math.ceil(next / span) + random.int(2)) * span;
    next = first + span;
    const used = new Set();
    const claim = (wish) => {
      let offset = wish;
      while (!offset || offset > span - 2 || used.has(offset)) offset = 1 + random.int(span - 2);
      used.add(offset);
      return formatIpv4(first + offset);
    };
    const mask = formatMask(prefix);
    const port = router && routerPorts[i];
    const gateway = port && claim(random.pick([1, 1, span - 2, 0]));
    if (port) network = setPort(network, port, { ip: gateway, mask });
    const computers = Array.from({ length: size }, () => at(add('computer')));
    for (const [n, end] of computers.entries()) {
      network = setPort(network, end, { ip: claim(random.int(2) * (10 + n)), mask, gateway });
    }
    const ends = port ? [port, ...computers] : computers;
    const relays = [];
    if (ends.length === 2 && random.int(2)) network = withCable(network, ends[0], ends[1]);
    else {
      const chain = random.pick([1, 1, 2, 3]);
      while (relays.length < chain) {
        const id = add(
          relays.length > 0 || ends.length + chain < 5 ? random.pick(['hub', 'switch']) : 'switch'
        );
        if (relays.length > 0)
          network = withCable(network, socket(network, relays, random), at(id));
        relays.push(id);
      }
      for (const end of ends) network = withCable(network, end, socket(network, relays, random));
    }
    sides.push({ port, computers, relays, first, span, prefix, mask, gateway, claim, used });
  }
  network = { ...network, cables: random.shuffle(network.cables) };
  return { network, router, sides, spare: router ? routerPorts.slice(count) : [], random };
};

/** The network without the cable at a port, and where that cable's other end was. */
const pull = (network, end) => {
  const cable = network.cables.find(({ id }) => id === valueAt(network, end).cableId);
  if (!cable) return {};
  const isA = cable.aDeviceId === end.deviceId;
  const far = isA ? at(cable.bDeviceId, cable.bPort) : at(cable.aDeviceId, cable.aPort);
  return { pulled: disconnect(network, cable.id), far };
};

const vacant = (side) => side.used.size < side.span - 2 && side.claim(0);
const spoil = (network, end, values) => ({ network: setPort(network, end, values), at: [end] });
const membersOf = ({ port, computers }) => (port ? [port, ...computers] : computers);
const otherMask = ({ prefix }, random) =>
  formatMask(random.pick([8, 16, 20, 24, 25, 26, 28, 30].filter((other) => other !== prefix)));
const mistyped = (ip, random) =>
  formatIpv4(parseIpv4(ip) ^ ((1 + random.int(7)) << random.pick([8, 16, 19])));

/**
 * The textbook mistakes. Each gives the spoilt network and the ports that a teacher may readdress,
 * or nothing where the office has no place for it.
 */
export const MISTAKES = {
  'missing gateway': ({ network, pc }) => spoil(network, pc, { gateway: null }),
  'wrong gateway': ({ network, pc, side, other, random }) => {
    const { ip } = valueAt(network, random.pick(side.computers));
    const gateway = random.pick([vacant(side), ip, other?.gateway]);
    return gateway && spoil(network, pc, { gateway });
  },
  'IP and gateway swapped': ({ network, pc }) => {
    const { ip, gateway } = valueAt(network, pc);
    return gateway && spoil(network, pc, { ip: gateway, gateway: ip });
  },
  "another device's address": ({ network, pc, sides, random }) => {
    const owner = random.pick(sides.flatMap(membersOf).filter((end) => end !== pc));
    const spoilt = spoil(network, pc, { ip: valueAt(network, owner).ip });
    // Two computers of one subnet with one address look alike.
    const twin = sides.some(({ computers }) => computers.includes(pc) && computers.includes(owner));
    return { ...spoilt, at: twin ? [pc, owner] : [pc] };
  },
  'mistyped address': ({ network, pc, random }) =>
    valueAt(network, pc).ip &&
    spoil(network, pc, { ip: mistyped(valueAt(network, pc).ip, random) }),
  'one mask wrong': ({ network, side, random }) =>
    spoil(network, random.pick(membersOf(side)), { mask: otherMask(side, random) }),
  'all masks wrong': ({ network, sides, side, random }) => {
    const [all, mask] = [sides.flatMap(membersOf), otherMask(side, random)];
    return { network: all.reduce((each, end) => setPort(each, end, { mask }), network), at: all };
  },
  'wrong switch': ({ network, pc, other, random }) => {
    const { pulled } = pull(network, pc);
    const to = pulled && other && socket(pulled, other.relays, random);
    return to && { network: withCable(pulled, pc, to), at: [pc] };
  },
  "another subnet's settings": ({ network, pc, other }) => {
    const ip = other && vacant(other);
    return ip && spoil(network, pc, { ip, mask: other.mask, gateway: other.gateway });
  },
  'crossed cables': ({ network, side, other }) => {
    const one = other && pull(network, side.port);
    const two = one?.far && pull(one.pulled, other.port);
    if (!two?.far) return null;
    return {
      network: withCable(withCable(two.pulled, one.far, other.port), two.far, side.port),
      at: [],
    };
  },
  'cable in a spare port': ({ network, side, spare }) => {
    const to = spare.find((end) => !valueAt(network, end).cableId);
    const { pulled, far } = to ? pull(network, side.port) : {};
    return far && { network: withCable(pulled, far, to), at: [] };
  },
  'router port mistyped': ({ network, side, random }) => {
    const ip = side.port && (random.int(2) ? vacant(side) : mistyped(side.gateway, random));
    return ip && spoil(network, side.port, { ip });
  },
  'router port unset': ({ network, side }) =>
    side.port && spoil(network, side.port, { ip: null, mask: null }),
  'one subnet on both sides': ({ network, side, other }) => {
    if (!other || other.span - 2 - other.used.size <= side.computers.length) return null;
    const [gateway, { mask }] = [vacant(other), other];
    return {
      network: side.computers.reduce(
        (each, end) => setPort(each, end, { ip: vacant(other), mask, gateway }),
        setPort(network, side.port, { ip: gateway, mask })
      ),
      at: [side, other].flatMap(membersOf),
    };
  },
  'missing cable': ({ network, random }) =>
    network.cables.length > 0 && {
      network: disconnect(network, random.pick(network.cables).id),
      at: [],
    },
};

/** An office with these mistakes, each of which breaks some send by itself; or `null`. */
export const spoiltOffice = (seed, kinds) => {
  const office = soundOffice(seed);
  const { random, sides } = office;
  let { network } = office;
  const mistakes = [];
  for (const kind of kinds) {
    const [side, other] = random.shuffle(sides);
    const made = MISTAKES[kind]({
      ...office,
      network,
      side,
      other,
      pc: random.pick(side.computers),
    });
    if (!made || failingPairs(made.network).length === 0) return null;
    ({ network } = made);
    mistakes.push({ kind, side, at: made.at });
  }
  return { ...office, sound: office.network, network, mistakes };
};

/** The office's cables, with every port's values drawn from a few clashing subnets, or unset. */
export const scrambledOffice = (seed) => {
  const office = soundOffice(seed);
  const { random, sides, spare } = office;
  const network = [...sides.flatMap(membersOf), ...spare].reduce((each, end) => {
    const stem = random.pick(['192.168.1.', '192.168.2.', '10.0.0.']);
    const host = () => stem + random.pick([1, 2, 10, 20, 70, 130, 200, 254]);
    const mask = random.int(6) ? formatMask(random.pick([8, 16, 24, 24, 24, 26])) : null;
    const gateway = end.deviceId !== office.router && random.int(3) ? host() : null;
    const values = random.int(5)
      ? { ip: host(), mask, gateway }
      : { ip: null, mask: null, gateway: null };
    return setPort(each, end, values);
  }, office.network);
  return { ...office, network };
};
