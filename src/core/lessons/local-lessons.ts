import { atLeast, guessed, inSubnet, ipSet, linked, mend, sendFails, sendOk, sent } from './define';
import type { LessonDraft, StepDraft } from './define';
import type { StartDevice } from './start';
import type { Mishap, Role, Rule } from './types';
import { parseIpv4 } from '../addressing/ipv4';

const threeComputers = (third: Partial<StartDevice> = {}): Record<string, StartDevice> => ({
  PC1: { kind: 'computer', at: [-2, -1], addresses: ['192.168.1.10/24'] },
  PC2: { kind: 'computer', at: [0, -1], addresses: ['192.168.1.20/24'] },
  PC3: { kind: 'computer', at: [2, -1], addresses: ['192.168.1.30/24'], ...third },
});

const star = (centre: string): [string, number, string, number][] => [
  ['PC1', 0, centre, 0],
  ['PC2', 0, centre, 1],
  ['PC3', 0, centre, 3],
];

const [PC1, PC2, PC3] = ['computer1', 'computer2', 'computer3'] as const;
const ONE_SUBNET = inSubnet('192.168.1.0/24', PC1, PC2, PC3);

const refused = (key: string, ip: string): StepDraft => ({
  key,
  needs: ONE_SUBNET,
  goal: [{ check: 'refused', params: { a: PC3, ip } }],
});

const allOn = (centre: Role): Rule[] => [PC1, PC2, PC3].map((role) => linked(role, centre));

const NARROW_MASK: Mishap = {
  key: 'fail',
  a: PC1,
  b: PC2,
  reason: 'NO_GATEWAY',
  given: [ipSet(PC1, '192.168.1.10/26'), ipSet(PC2, '192.168.1.105/24')],
};

const WORKSHEET: Rule = {
  check: 'worked',
  params: {
    host: { ip: parseIpv4('192.168.1.105')!, prefix: 26 },
    example: { ip: parseIpv4('192.168.1.150')!, prefix: 27 },
  },
};

/** The lessons that need no router. */
export const LOCAL_LESSONS: LessonDraft[] = [
  {
    id: 'twoComputers',
    room: { width: 4, depth: 3 },
    steps: [
      { key: 'place', goal: [atLeast(2, 'computer')], tools: ['computer', 'delete'] },
      { key: 'cable', goal: [linked(PC1, PC2)], tools: ['cable'] },
      ...guessed(
        'predict',
        'outcome',
        sendFails({ key: 'fail', a: PC1, b: PC2, reason: 'NO_SOURCE_IP' })
      ),
      { key: 'first', goal: [ipSet(PC1, '192.168.1.10/24')] },
      { key: 'second', goal: [ipSet(PC2, '192.168.1.20/24')] },
      sendOk('send', PC1, PC2),
    ],
  },
  {
    id: 'hub',
    room: { width: 5, depth: 3 },
    start: { devices: threeComputers() },
    steps: [
      { key: 'place', goal: [atLeast(1, 'hub')], tools: ['hub', 'delete'] },
      { key: 'cable', goal: [linked(PC1, 'hub1'), linked(PC2, 'hub1')], tools: ['cable'] },
      sendFails({ key: 'fail', a: PC3, b: PC1, reason: 'NO_LINK' }),
      { key: 'plug', goal: [linked(PC3, 'hub1')], tools: ['cable'] },
      ...guessed('predict', 'audience', sendOk('send', PC1, PC2)),
    ],
  },
  {
    id: 'switch',
    room: { width: 5, depth: 4 },
    start: {
      devices: {
        ...threeComputers(),
        HUB1: { kind: 'hub', at: [0, 1], removable: true },
      },
      cables: star('HUB1'),
    },
    steps: [
      {
        key: 'remove',
        goal: [{ check: 'deviceCount', params: { kind: 'hub', max: 0 } }],
        tools: ['delete'],
      },
      { key: 'place', goal: [atLeast(1, 'switch')], tools: ['switch', 'delete'] },
      { key: 'cable', goal: allOn('switch1'), tools: ['cable'] },
      ...guessed('predict', 'audience', sendOk('send', PC1, PC2)),
    ],
  },
  {
    id: 'addresses',
    room: { width: 5, depth: 3 },
    start: {
      devices: {
        ...threeComputers({ addresses: ['192.168.1.20/24'], wrong: [0] }),
        SW1: { kind: 'switch', at: [0, 1] },
      },
      cables: [
        ['PC1', 0, 'SW1', 0],
        ['PC2', 0, 'SW1', 2],
        ['PC3', 0, 'SW1', 7],
      ],
    },
    steps: [
      ...guessed(
        'predict',
        'outcome',
        sendFails({ key: 'fail', a: PC1, b: PC2, reason: 'DUPLICATE_IP' })
      ),
      refused('broadcast', '192.168.1.255'),
      refused('network', '192.168.1.0'),
      mend('mend', PC1, PC3),
    ],
  },
  {
    id: 'mask',
    room: { width: 4, depth: 3 },
    showSubnets: true,
    start: {
      devices: {
        PC1: { kind: 'computer', at: [-2, -1], addresses: ['192.168.1.10/24'] },
        PC2: { kind: 'computer', at: [1, -1], addresses: ['192.168.1.105/24'] },
        SW1: { kind: 'switch', at: [-1, 1] },
      },
      cables: [
        ['PC1', 0, 'SW1', 0],
        ['PC2', 0, 'SW1', 7],
      ],
    },
    steps: [
      ...guessed('predictSame', 'outcome', sendOk('works', PC1, PC2)),
      { key: 'narrow', goal: [ipSet(PC1, '192.168.1.10/26')], fleeting: true },
      ...guessed('predict', 'outcome', sendFails(NARROW_MASK)),
      {
        key: 'bits',
        shows: NARROW_MASK,
        goal: [{ check: 'whyOpened', params: { a: PC1, b: PC2 } }],
        tools: ['send'],
      },
      { key: 'range', goal: [WORKSHEET] },
      {
        key: 'choose',
        needs: [ipSet(PC1, '192.168.1.10'), ipSet(PC2, '192.168.1.105')],
        goal: [{ check: 'snug', params: { a: PC1, b: PC2, prefix: 25 } }],
        alone: true,
      },
      { key: 'send', goal: [sent(PC1, PC2)], tools: ['send'] },
    ],
  },
  {
    id: 'islands',
    room: { width: 6, depth: 3 },
    showSubnets: true,
    start: {
      devices: {
        PC1: { kind: 'computer', at: [-3, -1], addresses: ['192.168.1.10/24'] },
        PC2: { kind: 'computer', at: [-1, -1], addresses: ['192.168.1.20/24'] },
        PC3: { kind: 'computer', at: [2, -1], addresses: ['192.168.1.30/24'] },
        SW1: { kind: 'switch', at: [-3, 1] },
        SW2: { kind: 'switch', at: [1, 1] },
      },
      cables: [
        ['PC1', 0, 'SW1', 0],
        ['PC2', 0, 'SW1', 4],
        ['PC3', 0, 'SW2', 7],
      ],
    },
    given: [...ONE_SUBNET, linked(PC1, 'switch1'), linked(PC2, 'switch1'), linked(PC3, 'switch2')],
    steps: [
      ...guessed(
        'predict',
        'outcome',
        sendFails({ key: 'fail', a: PC1, b: PC3, reason: 'DEST_UNREACHABLE' })
      ),
      { key: 'join', goal: [linked('switch1', 'switch2')], tools: ['cable'] },
      ...guessed('predictAgain', 'outcome', sendOk('send', PC1, PC3)),
    ],
  },
];
