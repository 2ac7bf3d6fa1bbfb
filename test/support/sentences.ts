import { simulate } from '~/core/simulation/simulate';

/** Plain facts about a network. Computers are counted from 1, in the order of placing. */
export const factsOf = (network) => {
  const all = (kind) => network.devices.filter((device) => device.kind === kind);
  const pc = (n) => all('computer')[n - 1];
  const port = (n) => pc(n)?.ports[0] ?? {};
  const send = (a, b) => simulate(network, pc(a)?.id, pc(b)?.id);
  const numbers = all('computer').map((_, index) => index + 1);
  const isIn = (n, start) => port(n).ip?.startsWith(start) && port(n).mask === '255.255.255.0';
  return {
    count: (kind) => all(kind).length,
    port,
    isIn,
    router: (index) => all('router')[0]?.ports[index].ip,
    arrives: (a, b) => send(a, b).ok,
    fails: (a, b, reason, leg = 'request') =>
      send(a, b).reason === reason && send(a, b).leg === leg,
    passes: (a, b, kind) => all(kind).some(({ id }) => send(a, b).hops.includes(id)),
    oneSubnet: () => numbers.every((n) => isIn(n, '192.168.1.')),
    allArrive: () => numbers.every((a) => numbers.every((b) => a === b || send(a, b).ok)),
    oneMask: () => numbers.every((n) => port(n).mask === port(1).mask),
  };
};

const always = () => true;
const joined = (f) => f.count('computer') >= 2 && f.port(1).cableId && f.port(2).cableId;
const narrow = (f) =>
  f.port(1).mask === '255.255.255.192' &&
  f.port(2).ip === '192.168.1.105' &&
  f.fails(1, 2, 'NO_GATEWAY');
const islands = (f) => f.oneSubnet() && f.port(3).cableId && !f.arrives(1, 3);
const routerSet = (f) =>
  f.router(0) === '192.168.1.1' &&
  f.router(1) === '10.0.0.1' &&
  f.isIn(1, '192.168.1.') &&
  f.isIn(3, '10.0.0.');
const noWayBack = (f) => f.fails(1, 2, 'NO_GATEWAY', 'reply');
const placed = (f) =>
  f.count('computer') >= 3 && f.count('switch') && f.count('hub') && f.count('router');
const flat = (f) => f.allArrive() && f.oneMask();

/** What each step's English text takes for granted, and what must hold when a lesson ends. */
export const SENTENCES = {
  twoComputers: {
    place: (f) => f.count('computer') < 2,
    cable: (f) => f.count('computer') >= 2,
    predict: (f) => joined(f) && f.fails(1, 2, 'NO_SOURCE_IP'),
    fail: (f) => joined(f) && f.fails(1, 2, 'NO_SOURCE_IP'),
    first: joined,
    second: (f) => joined(f) && f.port(1).ip === '192.168.1.10',
    send: (f) => f.arrives(1, 2),
    end: flat,
  },
  hub: {
    place: (f) => f.count('hub') === 0,
    cable: (f) => f.count('hub') > 0,
    fail: (f) => f.port(3).ip && f.fails(3, 1, 'NO_LINK'),
    plug: (f) => f.count('hub') > 0,
    predict: (f) => f.passes(1, 2, 'hub') && f.port(3).cableId,
    send: (f) => f.passes(1, 2, 'hub') && f.port(3).cableId,
    end: flat,
  },
  switch: {
    remove: (f) => f.count('hub') > 0,
    place: (f) => f.count('hub') + f.count('switch') === 0,
    cable: (f) => f.count('switch') > 0 && f.count('hub') === 0,
    predict: (f) => f.passes(1, 2, 'switch') && f.count('hub') === 0,
    send: (f) => f.passes(1, 2, 'switch') && f.port(3).cableId,
    end: flat,
  },
  addresses: {
    predict: (f) => f.fails(1, 2, 'DUPLICATE_IP'),
    fail: (f) => f.fails(1, 2, 'DUPLICATE_IP'),
    broadcast: (f) => f.oneSubnet(),
    network: (f) => f.oneSubnet(),
    mend: (f) => !f.arrives(1, 3),
    end: flat,
  },
  mask: {
    predictSame: (f) => f.arrives(1, 2) && f.port(2).ip === '192.168.1.105',
    works: (f) => f.arrives(1, 2) && f.oneMask(),
    narrow: (f) => f.count('computer') === 2,
    predict: narrow,
    fail: narrow,
    bits: narrow,
    range: always,
    choose: (f) => f.port(1).ip === '192.168.1.10' && f.port(2).ip === '192.168.1.105',
    send: (f) => f.arrives(1, 2) && f.oneMask() && f.port(1).mask === '255.255.255.128',
    end: flat,
  },
  islands: {
    predict: islands,
    fail: islands,
    join: islands,
    predictAgain: (f) => f.arrives(1, 3),
    send: (f) => f.arrives(1, 3),
    end: flat,
  },
  router: {
    near: always,
    far: (f) => f.isIn(3, '10.0.0.'),
    predict: (f) => routerSet(f) && !f.port(1).gateway,
    fail: (f) => routerSet(f) && f.fails(1, 3, 'NO_GATEWAY'),
    gateway: (f) => routerSet(f) && !f.arrives(1, 3),
    predictLocal: (f) => f.port(1).gateway && f.arrives(1, 2),
    local: (f) => f.arrives(1, 2),
    end: (f) => f.arrives(1, 2) && f.arrives(1, 3),
  },
  wayBack: {
    predict: noWayBack,
    fail: noWayBack,
    mend: (f) => !f.arrives(1, 2),
    failAgain: (f) => f.port(3).gateway && f.arrives(1, 2) && !f.arrives(1, 3),
    mendAgain: (f) => f.arrives(1, 2) && !f.arrives(1, 3),
    end: (f) => f.allArrive(),
  },
  repairShop: {
    first: (f) => !f.arrives(1, 2),
    second: (f) => f.arrives(1, 2) && !f.arrives(1, 3),
    third: (f) => f.arrives(1, 2) && f.arrives(1, 3) && !f.arrives(2, 3),
    end: (f) => f.allArrive(),
  },
  ownNetwork: {
    place: (f) => !placed(f),
    cable: placed,
    router: placed,
    computers: placed,
    send: (f) => f.allArrive(),
    end: (f) => f.allArrive(),
  },
};
