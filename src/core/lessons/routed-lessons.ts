import { DEVICE_KINDS } from '../model';
import { ALL_OUTCOMES, atLeast, guessed, inSubnet, ipSet, mend, sendFails, sendOk } from './define';
import type { LessonDraft, StepDraft } from './define';
import type { RuleParams } from './types';

const [PC1, PC2, PC3] = ['computer1', 'computer2', 'computer3'] as const;

const brief = (key: string, stage: RuleParams['brief']['stage']): StepDraft => ({
  key,
  goal: [{ check: 'brief', params: { stage } }],
  tools: [...DEVICE_KINDS, 'cable', 'send', 'delete'],
});

/** The lessons with two subnets and a router. */
export const ROUTED_LESSONS: LessonDraft[] = [
  {
    id: 'router',
    room: { width: 6, depth: 3 },
    showSubnets: true,
    start: {
      devices: {
        PC1: { kind: 'computer', at: [-3, -1], addresses: ['192.168.1.10/24'], wrong: [0] },
        PC2: { kind: 'computer', at: [-1, -1], addresses: ['192.168.1.20/24'], wrong: [0] },
        PC3: { kind: 'computer', at: [2, -1], addresses: ['10.0.0.5/24 10.0.0.1'] },
        SW1: { kind: 'switch', at: [-3, 1] },
        R1: { kind: 'router', at: [0, 1] },
      },
      cables: [
        ['PC1', 0, 'SW1', 0],
        ['PC2', 0, 'SW1', 4],
        ['SW1', 7, 'R1', 0],
        ['R1', 1, 'PC3', 0],
      ],
    },
    given: [...inSubnet('192.168.1.0/24', PC1, PC2), ...inSubnet('10.0.0.0/24', PC3)],
    leavesGaps: true,
    steps: [
      { key: 'near', goal: [ipSet('router1', '192.168.1.1/24', 0)] },
      { key: 'far', goal: [ipSet('router1', '10.0.0.1/24', 1)] },
      ...guessed(
        'predict',
        'outcome',
        sendFails({ key: 'fail', a: PC1, b: PC3, reason: 'NO_GATEWAY' })
      ),
      mend('gateway', PC1, PC3),
      ...guessed('predictLocal', 'route', sendOk('local', PC1, PC2)),
    ],
  },
  {
    id: 'wayBack',
    room: { width: 6, depth: 3 },
    start: {
      devices: {
        PC1: { kind: 'computer', at: [-3, -1], addresses: ['192.168.1.10/24 192.168.1.1'] },
        PC2: { kind: 'computer', at: [0, -1], addresses: ['10.0.0.5/24'], wrong: [0] },
        PC3: { kind: 'computer', at: [2, -1], addresses: ['10.0.0.6/24 10.0.0.254'], wrong: [0] },
        R1: { kind: 'router', at: [-2, 1], addresses: ['192.168.1.1/24', '10.0.0.1/24'] },
        SW1: { kind: 'switch', at: [1, 1] },
      },
      cables: [
        ['R1', 0, 'PC1', 0],
        ['R1', 1, 'SW1', 0],
        ['PC2', 0, 'SW1', 2],
        ['PC3', 0, 'SW1', 7],
      ],
    },
    steps: [
      ...guessed(
        'predict',
        'outcome',
        sendFails({ key: 'fail', a: PC1, b: PC2, reason: 'NO_GATEWAY', leg: 'reply' }),
        ALL_OUTCOMES
      ),
      mend('mend', PC1, PC2),
      sendFails({ key: 'failAgain', a: PC1, b: PC3, reason: 'GATEWAY_UNREACHABLE', leg: 'reply' }),
      mend('mendAgain', PC1, PC3),
    ],
  },
  {
    id: 'repairShop',
    room: { width: 6, depth: 3 },
    start: {
      devices: {
        PC1: { kind: 'computer', at: [-3, -1], addresses: ['172.16.0.10/24 172.16.0.1'] },
        PC2: {
          kind: 'computer',
          at: [-1, -1],
          addresses: ['172.16.0.20/24 172.16.0.10'],
          wrong: [0],
        },
        PC3: { kind: 'computer', at: [2, -1], addresses: ['10.0.0.77/24 10.0.0.1'] },
        SW1: { kind: 'switch', at: [-3, 1] },
        R1: { kind: 'router', at: [0, 1], addresses: ['172.16.0.1/24', '10.0.0.1/26'], wrong: [1] },
      },
      cables: [
        ['PC1', 0, 'SW1', 0],
        ['SW1', 7, 'R1', 0],
        ['R1', 1, 'PC3', 0],
      ],
    },
    steps: [
      mend('first', PC1, PC2, ['cable']),
      mend('second', PC1, PC3, ['cable']),
      mend('third', PC2, PC3, ['cable']),
    ].map((step) => ({ ...step, alone: true })),
  },
  {
    id: 'ownNetwork',
    room: { width: 6, depth: 4 },
    showSubnets: true,
    steps: [
      {
        key: 'place',
        goal: DEVICE_KINDS.map((kind) => atLeast(kind === 'computer' ? 3 : 1, kind)),
        tools: [...DEVICE_KINDS, 'delete'],
      },
      brief('cable', 'cabled'),
      brief('router', 'routerSet'),
      brief('computers', 'addressed'),
      brief('send', 'sentAcross'),
    ],
  },
];
