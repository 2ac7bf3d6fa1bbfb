import { suggestRepair } from './suggest-repair';
import { sketch } from '../../../test/support/networks';
import { parseMask } from '../addressing/ipv4';
import { simulate } from '../simulation/simulate';

/** A repair's changes in the notation of `sketch`, each address with the fields that differ. */
const advice = (devices, cables, from = 'PC1', to = 'PC2') =>
  suggestRepair(sketch(devices, cables), from, to)?.changes.map((change) => {
    if (change.kind === 'unplug') return `unplug ${change.cableId}`;
    const port = ({ deviceId, port }) => (deviceId[0] === 'R' ? `${deviceId}:${port}` : deviceId);
    if (change.kind === 'cable') return `${port(change.a)}-${port(change.b)}`;
    const { ip, mask, gateway } = change.value;
    const value = [ip ? `${ip}/${parseMask(mask)}` : 'unset', gateway].filter(Boolean).join(' ');
    return `${port(change)} ${value} (${change.fields})`;
  }) ?? null;

const onSwitch = (computers, from, to) =>
  advice(
    { ...computers, SW1: '' },
    Object.keys(computers)
      .map((id) => `${id}-SW1`)
      .join(' '),
    from,
    to
  );

const OFFICE = {
  PC1: '192.168.1.10/24 192.168.1.1',
  PC3: '192.168.1.30/24 192.168.1.1',
  PC2: '192.168.2.20/24 192.168.2.1',
  R1: ['192.168.1.1/24', '192.168.2.1/24'],
  SW1: '',
  SW2: '',
};
const OFFICE_CABLES = 'PC1-SW1 PC3-SW1 SW1-R1:0 SW2-R1:1 PC2-SW2';
const office = (faults, from, to) => advice({ ...OFFICE, ...faults }, OFFICE_CABLES, from, to);
const firstPort = (text) => ({ R1: [text, OFFICE.R1[1]] });

describe('on one switch', () => {
  test.each([
    ['a narrow mask', '192.168.1.10/26', '192.168.1.105/24', 'PC1 192.168.1.10/24 (mask)'],
    ['a missing mask', '192.168.1.10', '192.168.1.20/25', 'PC1 192.168.1.10/25 (mask)'],
    ['no address', '192.168.1.10/24', '', 'PC2 192.168.1.20/24 (ip,mask)'],
    ['another subnet', '192.168.1.10/24', '10.0.0.5/24', 'PC2 192.168.1.5/24 (ip)'],
    [
      'a mask that only an absurd one would match',
      '192.168.1.10/24',
      '192.9.0.5/8',
      'PC2 192.168.1.5/24 (ip,mask)',
    ],
    ['the last free address', '10.0.0.2/30', '10.0.0.3/30', 'PC2 10.0.0.1/30 (ip)'],
    [
      'a stray gateway',
      '10.0.0.5/24 192.168.1.1',
      '192.168.1.20/24',
      'PC1 192.168.1.5/24 192.168.1.1 (ip)',
    ],
  ])('%s', (_, PC1, PC2, change) => {
    expect(onSwitch({ PC1, PC2 })).toEqual([change]);
    expect(onSwitch({ PC1, PC2 }, 'PC2', 'PC1')).toEqual([change]);
  });

  test('the odd one out joins the majority', () => {
    expect(onSwitch({ PC1: '10.0.0.7/24', PC2: '10.0.1.2/24', PC3: '10.0.1.3/24' })).toEqual([
      'PC1 10.0.1.7/24 (ip)',
    ]);
  });

  test('of two equal holders of an address, the later by name gives way', () => {
    const computers = { PC1: '10.0.0.1/24', PC10: '10.0.0.10/24', PC2: '10.0.0.10/24' };
    expect(onSwitch(computers)).toEqual(['PC10 10.0.0.20/24 (ip)']);
  });
});

describe('across a router', () => {
  test.each([
    [
      'no gateway for the reply',
      { PC2: '192.168.2.20/24' },
      'PC2 192.168.2.20/24 192.168.2.1 (gateway)',
    ],
    [
      'a wrong gateway',
      { PC2: '192.168.2.20/24 192.168.2.9' },
      'PC2 192.168.2.20/24 192.168.2.1 (gateway)',
    ],
    [
      'a wide mask',
      { PC1: '192.168.1.10/16 192.168.1.1' },
      'PC1 192.168.1.10/24 192.168.1.1 (mask)',
    ],
    [
      "the far side's subnet",
      { PC2: '192.168.1.20/24 192.168.1.1' },
      'PC2 192.168.2.20/24 192.168.2.1 (ip,gateway)',
    ],
    ['a port that no gateway names', firstPort('192.168.1.254/24'), 'R1:0 192.168.1.1/24 (ip)'],
    ['a narrow mask on a port', firstPort('192.168.1.1/29'), 'R1:0 192.168.1.1/24 (mask)'],
    ['an unset port', firstPort(''), 'R1:0 192.168.1.1/24 (ip,mask)'],
    ["a port with a computer's address", firstPort('192.168.1.30/24'), 'R1:0 192.168.1.1/24 (ip)'],
    [
      "a computer with the router's address",
      { PC3: '192.168.1.1/24 192.168.1.1' },
      'PC3 192.168.1.20/24 192.168.1.1 (ip)',
    ],
    [
      'a duplicate that does not fit',
      { PC1: '192.168.2.20/24 192.168.1.1' },
      'PC1 192.168.1.20/24 192.168.1.1 (ip)',
    ],
    [
      'a duplicate on a spare port',
      { R1: [...OFFICE.R1, '192.168.1.10/24'] },
      'R1:2 unset (ip,mask)',
    ],
  ])('%s', (_, faults, change) => {
    expect(office(faults)).toEqual([change]);
    expect(office(faults, 'PC2', 'PC1')).toEqual([change]);
  });

  test.each(['PC1-SW1', 'SW1-R1:0', 'SW2-R1:1', 'PC2-SW2'])('the missing cable %s', (cable) => {
    expect(advice(OFFICE, OFFICE_CABLES.replace(cable, ''))).toEqual([cable]);
  });

  test.each([
    ['192.168.2.254/24 192.168.2.1', 'R1:1 192.168.2.1/24 (ip)'],
    ['192.168.2.1/24 192.168.2.254', 'PC2 192.168.2.20/24 192.168.2.1 (gateway)'],
  ])('the other side settles between a port and a lone gateway: %s', (both, change) => {
    const [port, gateway] = both.split(' ');
    expect(office({ R1: [OFFICE.R1[0], port], PC2: `192.168.2.20/24 ${gateway}` })).toEqual([
      change,
    ]);
  });

  test("a port's wide mask is narrowed, not copied, where it would swallow the far side", () => {
    const devices = {
      PC1: '',
      PC2: '10.0.0.46/27 10.0.0.39',
      R1: ['10.0.0.101/24', '10.0.0.39/26'],
    };
    expect(advice(devices, 'PC1-R1 PC2-R1')).toEqual([
      'PC1 10.0.0.74/26 10.0.0.101 (ip,mask,gateway)',
      'R1:0 10.0.0.101/26 (mask)',
    ]);
  });
});

describe('with several faults', () => {
  test('a full switch of clones is mended in one call', () => {
    const clones = [1, 2, 3, 4, 5, 6, 7, 8].map((n) => [`PC${n}`, '10.0.0.1/24']);
    expect(onSwitch(Object.fromEntries(clones))).toHaveLength(7);
  });

  test('one narrow mask that shuts out a computer on each side is widened everywhere', () => {
    const devices = {
      PC1: '10.0.1.100/27 10.0.1.1',
      PC2: '10.0.2.100/27 10.0.2.1',
      R1: ['10.0.1.1/27', '10.0.2.1/27'],
    };
    expect(advice(devices, 'PC1-R1 PC2-R1')).toEqual([
      'R1:0 10.0.1.1/24 (mask)',
      'R1:1 10.0.2.1/24 (mask)',
      'PC1 10.0.1.100/24 10.0.1.1 (mask)',
      'PC2 10.0.2.100/24 10.0.2.1 (mask)',
    ]);
  });

  test('two bare computers get a cable and the usual addresses', () => {
    const [first, second] = ['PC1 192.168.1.10/24 (ip,mask)', 'PC2 192.168.1.20/24 (ip,mask)'];
    expect(advice({ PC1: '', PC2: '' }, '')).toEqual([first, 'PC1-PC2', second]);
    expect(advice({ PC1: '', PC2: '' }, 'PC1-PC2', 'PC2', 'PC1')).toEqual([second, first]);
  });

  test('an unaddressed router is set up, not cabled round', () => {
    const devices = { PC1: '192.168.1.10/24', PC2: '10.0.0.5/24', R1: '', SW1: '', SW2: '' };
    expect(advice(devices, 'PC1-SW1 SW1-R1 R1-SW2 SW2-PC2')).toEqual([
      'R1:0 192.168.1.1/24 (ip,mask)',
      'R1:1 10.0.0.1/24 (ip,mask)',
      'PC1 192.168.1.10/24 192.168.1.1 (gateway)',
      'PC2 10.0.0.5/24 10.0.0.1 (gateway)',
    ]);
  });

  test('two wide masks are narrowed, although one cable round the router would do', () => {
    expect(
      office({ PC1: '192.168.1.10/16 192.168.1.1', PC2: '192.168.2.20/16 192.168.2.1' })
    ).toEqual(['PC1 192.168.1.10/24 192.168.1.1 (mask)', 'PC2 192.168.2.20/24 192.168.2.1 (mask)']);
  });

  test("a cable in the router's wrong port is moved", () => {
    const { PC1, PC2, R1 } = OFFICE;
    expect(advice({ PC1, PC2, R1 }, 'PC1-R1:0 PC2-R1:3')).toEqual(['unplug c2', 'PC2-R1:1']);
  });

  test('a duplicate goes first, then cables, then addresses', () => {
    const devices = { ...OFFICE, PC3: OFFICE.PC1, PC2: '192.168.2.20/24' };
    expect(advice(devices, OFFICE_CABLES.replace('SW2-R1:1', ''))).toEqual([
      'PC3 192.168.1.20/24 192.168.1.1 (ip)',
      'SW2-R1:1',
      'PC2 192.168.2.20/24 192.168.2.1 (gateway)',
    ]);
  });
});

describe('there is no repair', () => {
  test('for a send that works', () => {
    expect(office({})).toBeNull();
  });

  test.each(['PC1', 'SW1', 'R1', 'nobody'])('for a send from PC1 to %s', (to) => {
    expect(office({ PC1: '' }, 'PC1', to)).toBeNull();
  });

  test('where it would join two subnets', () => {
    const computers = {
      PC1: '10.0.0.1/24',
      PC3: '10.0.0.3/24',
      PC2: '192.168.1.2/24',
      PC4: '192.168.1.4/24',
    };
    expect(
      advice({ ...computers, SW1: '', SW2: '' }, 'PC1-SW1 PC3-SW1 PC2-SW2 PC4-SW2')
    ).toBeNull();
  });

  test('where too much is wrong', () => {
    const ids = Array.from({ length: 24 }, (_, i) => `PC${i + 1}`);
    const clones = Object.fromEntries(ids.map((id) => [id, '10.0.0.1/24']));
    const cables = ids.map((id, i) => `${id}-SW${i % 4}`).join(' ');
    const switches = { SW0: '', SW1: '', SW2: '', SW3: '' };
    expect(advice({ ...clones, ...switches }, `${cables} SW0-SW1 SW1-SW2 SW2-SW3`)).toBeNull();
  });
});

test('two computers cabled only to each other are moved to the switch that waits for them', () => {
  const network = sketch(
    {
      PC1: '10.0.0.5/24 10.0.0.1',
      PC2: '10.0.0.6/24 10.0.0.1',
      PC3: '10.0.1.5/24 10.0.1.1',
      SW1: '',
      R1: ['10.0.0.1/24', '10.0.1.1/24'],
    },
    'PC1-PC2 SW1-R1:0 R1:1-PC3'
  );
  const { project } = suggestRepair(network, 'PC1', 'PC3');
  expect(simulate(project, 'PC1', 'PC3').hops).toEqual(['PC1', 'SW1', 'R1', 'PC3']);
  expect(simulate(project, 'PC1', 'PC2').ok).toBe(true);
});
