import { applyChange } from './change';
import { diagnose, findFaults, isSound, nextToLink } from './diagnose';
import { mended } from './needed';
import { suggestRepair } from './suggest-repair';
import repairs from '../../../test/fixtures/repairs.json';
import { say } from '../../../test/support/english';
import { labProject, sketch } from '../../../test/support/networks';
import { meetsSoundness } from '../../../test/support/offices';
import { parseIpv4 } from '../addressing/ipv4';
import { traceSend } from '../simulation/trace';

const OFFICE = {
  PC1: '192.168.1.10/24 192.168.1.1',
  PC2: '192.168.2.20/24 192.168.2.1',
  PC3: '192.168.2.30/24 192.168.2.1',
  R1: ['192.168.1.1/24', '192.168.2.1/24'],
  SW1: '',
  SW2: '',
};
const LOCAL = 'PC1-SW1 PC2-SW2 PC3-SW2';
const CABLES = `${LOCAL} SW1-R1:0 SW2-R1:1`;
const office = (changed, cables = CABLES) => sketch({ ...OFFICE, ...changed }, cables);
const named = (faults) => faults.map(({ code, deviceId }) => `${code} ${deviceId}`);
const rewritten = (from, to) => JSON.parse(JSON.stringify(OFFICE).replaceAll(from, to));
const wrongGateways = {
  PC2: '192.168.2.20/24 192.168.2.254',
  PC3: '192.168.2.30/24 192.168.2.254',
};

test.each(repairs.map((row) => [row.id, row]))('%s', (_, row) => {
  const { project, changes } = suggestRepair(labProject(row), ...row.send);
  const readdressed = changes.flatMap(({ deviceId }) => deviceId ?? []);
  expect(row.mayChange).toEqual(expect.arrayContaining(readdressed));
  expect(meetsSoundness(project)).toBe(true);
});

test.each([
  ['cablesCrossed R1', 'cablesCrossed', {}, `${LOCAL} SW1-R1:1 SW2-R1:0`],
  ['cableMisplaced R1', 'cableMisplaced', {}, `${LOCAL} SW1-R1:0 SW2-R1:3`],
  ['cableMissing R1', 'routerPortUnplugged', {}, `${LOCAL} SW1-R1:0`],
  ['masksWrong R1', 'masksWrong', rewritten('/24', '/16')],
  [
    'subnetShared R1',
    'subnetShared',
    { PC1: '192.168.2.10/24 192.168.2.2', R1: ['192.168.2.2/24', OFFICE.R1[1]] },
  ],
  ['portAddress R1', 'portAddress', wrongGateways],
  ['portMask R1', 'routerMaskTooNarrow', { R1: [OFFICE.R1[0], '192.168.2.1/29'] }],
  ['addressSwapped PC2', 'duplicate', { PC2: '192.168.2.1/24 192.168.2.20' }],
  ['addressWrong PC2', 'subnetSplitByRouter', { PC2: '192.168.1.20/24 192.168.1.1' }],
  ['maskWrong PC1', 'maskTooWide', { PC1: '192.168.1.10/16 192.168.1.1' }],
  ['gatewayMissing PC2', 'noGateway', { PC2: '192.168.2.20/24' }],
])('%s is the whole advice, with the cause %s', (fault, code, changed, cables = CABLES) => {
  const network = office(changed, cables);
  const { cause, faults } = diagnose(traceSend(network, 'PC1', 'PC2'));
  expect(named(faults)).toEqual([fault]);
  expect(cause).toMatchObject({ code, deviceIds: [faults[0].deviceId] });
  expect(say('fault', faults[0])).toContain(faults[0].deviceId);
  expect(meetsSoundness(mended(network, faults))).toBe(true);
});

test('a port that is known to be right outweighs two computers', () => {
  const known = { ports: [{ deviceId: 'R1', port: 1 }] };
  const network = office(wrongGateways);
  const { cause, faults } = diagnose(traceSend(network, 'PC1', 'PC2'), known);
  expect([cause.code, ...named(faults)]).toEqual(['gatewayNobody', 'gatewayWrong PC2']);
  expect(named(findFaults(network, known))).toEqual(['gatewayWrong PC2', 'gatewayWrong PC3']);
});

test('a harmless oddity is a fault of the network, but not of a send', () => {
  const network = office({ PC2: '192.168.2.20/24', PC3: '192.168.2.30/25 192.168.2.1' });
  expect(named(diagnose(traceSend(network, 'PC1', 'PC2')).faults)).toEqual(['gatewayMissing PC2']);
  expect(named(findFaults(network))).toEqual(['gatewayMissing PC2', 'maskWrong PC3']);
});

test('a cable round the router is a fault, and one to an unaddressed port is not', () => {
  expect(named(findFaults(office({}, `${CABLES} SW1-SW2`)))).toEqual(['cableExtra SW1']);
  expect(isSound(office({}, `${CABLES} SW1-R1:2`))).toBe(true);
});

test('an unaddressed network is given equal parts of the block', () => {
  const bare = office({ PC1: '', PC2: '', PC3: '', R1: '' });
  const faults = findFaults(bare, { block: { ip: parseIpv4('10.5.0.0'), prefix: 24 } });
  expect(faults.map(({ changes: [{ value }] }) => `${value.ip} ${value.mask}`)).toEqual(
    [1, 129, 10, 138, 148].map((last) => `10.5.0.${last} 255.255.255.128`)
  );
  expect(meetsSoundness(mended(bare, faults))).toBe(true);
});

test('linking two devices frees a port first where it must', () => {
  let network = sketch({ PC1: '', PC2: '', SW1: '' }, 'PC1-PC2');
  for (const kind of ['unplug', 'cable']) {
    const change = nextToLink(network, 'PC1', 'SW1');
    expect(change.kind).toBe(kind);
    network = applyChange(network, change);
  }
  expect(nextToLink(network, 'PC1', 'SW1')).toBeNull();
});
