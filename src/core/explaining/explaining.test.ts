import { findCause } from './cause';
import { listDecisions } from './decisions';
import { say } from '../../../test/support/english';
import { createRandom, sketch } from '../../../test/support/networks';
import { injectFault, soundProject } from '../../../test/support/sound-networks';
import en from '../../locales/en.json';
import { configureDevice } from '../editing/devices';
import { resultOf } from '../simulation/simulate';
import { traceSend } from '../simulation/trace';
import { subnetPatches } from '../subnet-patches';

const SOUND = {
  PC1: '10.0.0.10/24 10.0.0.1',
  PC2: '10.0.1.105/24 10.0.1.1',
  PC3: '10.0.0.30/24',
  R1: ['10.0.0.1/24', '10.0.1.1/24'],
  R2: '',
  SW1: '',
  SW2: '',
};
const NEAR = 'PC1-SW1 PC3-SW1 SW1-R1:0';
const ROUTED = `${NEAR} R1:1-PC2`;

const trace = (changed, cables = ROUTED) =>
  traceSend(sketch({ ...SOUND, ...changed }, cables), 'PC1', 'PC2');

const EXAMPLES = [
  ['noAddress', { PC1: '' }],
  ['noMask', { PC1: '10.0.0.10' }],
  ['invalidAddress', { PC1: '10.0.0.0/24' }],
  ['reservedAddress', { PC1: '127.0.0.5/8' }],
  ['badValue', { PC2: '10.0.1/24' }],
  ['duplicate', { PC3: '10.0.0.1/24' }],
  ['duplicateOnRouter', { R1: ['10.0.0.1/24', '10.0.0.1/24'] }],
  ['unplugged', {}, 'R1:1-PC2'],
  ['targetNoAddress', { PC2: '' }],
  ['targetUnplugged', {}, NEAR],
  ['targetIsBroadcast', { PC2: '10.0.1.255/16 10.0.1.1' }],
  ['maskTooWide', { PC1: '10.0.0.10/16 10.0.0.1' }],
  ['subnetSplitByRouter', { PC2: '10.0.0.105/24' }],
  ['islands', { PC2: '10.0.0.105/24' }, `${NEAR} PC2-SW2`],
  ['maskTooNarrow', { PC1: '10.0.0.10/26', PC2: '10.0.0.105/24' }, `${NEAR} PC2-SW1`],
  ['sameCablesOtherSubnet', {}, `${NEAR} PC2-SW1`],
  ['noGateway', { PC1: '10.0.0.10/24' }],
  ['noGatewayNoRouter', { PC1: '10.0.0.10/24' }, 'PC1-SW1 R1:1-PC2'],
  ['gatewayIsSelf', { PC1: '10.0.0.10/24 10.0.0.10' }],
  ['gatewayIsComputer', { PC1: '10.0.0.10/24 10.0.0.30' }],
  ['gatewayElsewhere', {}, 'PC1-SW1 R1:1-PC2'],
  ['gatewayNobody', { PC1: '10.0.0.10/24 10.0.0.2' }],
  ['backOutSamePort', { PC1: '10.0.0.10/26 10.0.0.1', PC2: '10.0.0.105/24' }, `${NEAR} PC2-SW1`],
  ['routerPortUnset', { R1: ['10.0.0.1/24'] }],
  ['routerPortNoMask', { R1: ['10.0.0.1/24', '10.0.1.1'] }],
  ['routerMaskTooNarrow', { R1: ['10.0.0.1/24', '10.0.1.1/26'] }],
  ['routerPortOtherSubnet', { R1: ['10.0.0.1/24', '10.0.2.1/24'] }],
  ['routerPortUnplugged', {}, `${NEAR} PC2-SW2`],
  ['routerPortLeadsElsewhere', {}, `${NEAR} PC2-SW2 R1:1-R2:0`],
  ['twoRouters', { R1: ['10.0.0.1/24'] }, `${NEAR} R1:1-R2:0 R2:1-PC2`],
  ['routerNoSubnet', { R1: ['10.0.0.1/24'] }, `${NEAR} PC2-SW2`],
];

test.each(EXAMPLES)('the cause %s', (code, changed, cables = ROUTED) => {
  const cause = findCause(trace(changed, cables));
  expect(cause.code).toBe(code);
  expect(say('cause', cause)).toMatch(/^[^{]+\.$/);
});

test('every cause has an example', () => {
  const seenByThePacket = Object.keys(en.cause).filter(
    (code) => !(code in en.fault) && !code.endsWith('_early')
  );
  expect(EXAMPLES.map(([code]) => code).sort()).toEqual(seenByThePacket.sort());
});

test('a delivered send has no cause, and one decision a hop', () => {
  expect(findCause(trace({}))).toBeNull();
  const lines = listDecisions(trace({})).map((decision) => say('decision', decision));
  expect(lines).toHaveLength(8);
  expect(lines.slice(0, 3)).toEqual([
    "PC1's mask makes its subnet 10.0.0.0 to 10.0.0.255. 10.0.1.105 is outside it, so PC1 sends to its gateway, 10.0.0.1.",
    'SW1 is a switch, so it passes the packet on by one port only: port 2, to R1.',
    'R1 finds 10.0.1.105 in 10.0.1.0/24, the subnet of its port 1. It sends the packet out there.',
  ]);
});

test.each([
  ['routerUnplugged', {}, NEAR],
  ['routerNotFound', {}, `${NEAR} R1:1-SW2`],
  ['routerNotFound', { R1: [...SOUND.R1, '10.0.1.2/24'] }, `${NEAR} R1:2-SW2`],
  ['routerTurnsBack', { PC1: '10.0.0.10/26 10.0.0.1', PC2: '10.0.0.105/24' }, `${NEAR} PC2-SW1`],
  ['routerBroadcast', { R1: ['10.0.0.1/24', '10.0.1.1/26'], PC2: '10.0.1.63/24' }, NEAR],
  ['localBroadcast', { PC1: '10.0.0.10/26', PC2: '10.0.0.63/24' }, NEAR],
])('the failing hop says %s, with no subnet test', (code, changed, cables) => {
  const last = listDecisions(trace(changed, cables)).at(-1);
  expect(last).toMatchObject({ code, failed: true, test: null });
  expect(say('decision', last)).toMatch(/^[^{]+\.$/);
});

test.each([
  ['routerStops', { R1: ['10.0.0.1/24', '10.0.1.1/26'] }, 26],
  ['localNotFound', { PC1: '10.0.0.10/16 10.0.0.1' }, 16],
])('the failing hop says %s, with the test that misled it', (code, changed, prefix) => {
  const last = listDecisions(trace(changed)).at(-1);
  expect(last).toMatchObject({ code, test: { own: { prefix }, failed: true } });
});

test('on faulty networks, decisions follow the hops and every sentence is complete', () => {
  for (let seed = 0; seed < 300; seed++) {
    const random = createRandom(seed);
    const { project } = injectFault(injectFault(soundProject(9, seed), random).project, random);
    const [a, b] = random.shuffle(project.devices.filter(({ kind }) => kind === 'computer'));
    const sent = traceSend(project, a.id, b.id);
    const { hops, returnHops, failAt } = resultOf(sent);
    const decisions = listDecisions(sent);
    const cause = findCause(sent);
    expect(decisions.map(({ device }) => device.id)).toEqual([...hops, ...returnHops]);
    expect(decisions.find(({ failed }) => failed)?.device.id ?? null).toBe(failAt);
    const lines = decisions.map((decision) => say('decision', decision));
    expect(lines.join() + (cause && say('cause', cause))).not.toContain('{{');
  }
});

test('one subnet on two islands is two patches of one shade; two on a switch are two shades', () => {
  const islands = sketch(
    { PC1: '10.0.0.1/24', PC2: '10.0.0.2/24', PC3: '10.0.0.3/24', SW1: '' },
    'PC1-SW1 PC2-SW1'
  );
  const summary = (network) => subnetPatches(network).map(({ caption, shade }) => [caption, shade]);
  expect(summary(islands)).toEqual([
    ['10.0.0.0/24', 0],
    ['10.0.0.0/24', 0],
  ]);
  const narrowed = configureDevice(islands, 'PC2', {
    ports: { 0: { ip: '10.0.0.2', mask: '255.255.255.192', gateway: null } },
  });
  expect(summary(narrowed)).toEqual([
    ['10.0.0.0/24', 0],
    ['10.0.0.0/26', 1],
    ['10.0.0.0/24', 0],
  ]);
});
