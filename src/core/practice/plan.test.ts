import { addressing, withPort } from './addresses';
import { FOUR_WINGS, cableFloor } from './floors';
import { planGap } from './plan';
import { createRandom } from './random';
import { parseIpv4 } from '../addressing/ipv4';
import { formatPort, hostOf } from '../addressing/subnet';
import { applyChange } from '../repair/change';

const BASE = parseIpv4('192.168.10.0')!;
const briefOf = (...counts) => ({
  block: { ip: BASE, prefix: 24 },
  routerId: 'R1',
  needs: counts.map((hosts, port) => ({ port, hosts })),
});

/** Each port as its offset from the block's start and its prefix, such as `65/26`. */
const planned = (...ports) =>
  ports.reduce((network, text, port) => {
    const [offset, prefix] = text.split('/').map(Number);
    return text
      ? withPort(network, 'R1', port, addressing({ ip: BASE + offset, prefix }))
      : network;
  }, cableFloor(FOUR_WINGS));

const follow = (network, brief) => {
  for (let changes = 0; changes <= 4; changes++) {
    const gap = planGap(network, brief);
    if (!gap) return network.devices[0].ports;
    expect(gap.change.port).toBe(gap.values.port);
    network = applyChange(network, gap.change);
  }
  throw new Error('A port was changed twice');
};

const shown = (ports) => ports.map((port) => formatPort(port)?.replace('192.168.10.', '') ?? '');

test.each([
  [['1/26', '65/27', '97/28']],
  [['254/25', '100/26', '33/27']],
  [['190/26', '30/27', '241/28']],
])('%j meets needs of 50, 20 and 10', (ports) => {
  expect(planGap(planned(...ports), briefOf(50, 20, 10))).toBeNull();
});

test.each([
  [['1/26', '', '97/28'], 'portUnset', { port: 1, hosts: 20 }],
  [['257/26', '65/27', '97/28'], 'outsideBlock', { port: 0, block: '192.168.10.0/24' }],
  [['1/23', '65/27', '97/28'], 'outsideBlock', { port: 0 }],
  [['1/27', '65/27', '97/28'], 'tooSmall', { port: 0, hosts: 50, holds: 30 }],
  [['1/26', '65/27', '81/28'], 'portsOverlap', { port: 2, other: 1 }],
  [['1/24', '65/27', '97/28'], 'portsOverlap', { port: 0, other: 1 }],
  [['1/26', '65/27', '', '97/28'], 'spareAddress', { port: 3 }],
])('%j is refused as %s', (ports, code, values) => {
  expect(planGap(planned(...ports), briefOf(50, 20, 10))).toMatchObject({
    code,
    values: { router: 'R1', ...values },
  });
});

test("the router's port needs an address too", () => {
  expect(planGap(planned('1/27', '33/27'), briefOf(29, 29))).toBeNull();
  expect(planGap(planned('1/27', '33/27'), briefOf(29, 30))?.code).toBe('tooSmall');
});

test.each([
  ['halves', [2, 1], [], ['1/25', '129/25', '', '']],
  ['quarters', [2, 1, 3], [], ['1/26', '65/26', '129/26', '']],
  ['unequal parts', [10, 100, 50], [], ['193/28', '1/25', '129/26', '']],
  ["round the learner's port", [2, 2], ['', '126/25'], ['129/25', '126/25', '', '']],
  ['a new mask alone', [2, 2], ['200/24', '1/25'], ['200/25', '1/25', '', '']],
  ['equal parts where nothing fits', [150, 2], [], ['1/25', '129/25', '', '']],
])('the changes lead to %s', (_, counts, ports, result) => {
  expect(shown(follow(planned(...ports), briefOf(...counts)))).toEqual(result);
});

test('from any state, one change a port gives a plan that meets the brief', () => {
  const random = createRandom(7);
  const needs = [
    [2, 3],
    [1, 1, 2, 4],
    [100, 70],
    [20, 100, 50],
    [50, 40, 61, 33],
    [9, 125, 29, 60],
  ];
  for (let round = 0; round < 1500; round++) {
    const counts = random.shuffle(random.pick(needs));
    const ports = [0, 1, 2, 3].map(() =>
      random.oneIn(4) ? '' : `${random.between(0, 280)}/${random.between(23, 30)}`
    );
    const parts = follow(planned(...ports), briefOf(...counts)).filter(({ ip }) => ip);
    const offsets = parts.flatMap((port) => {
      const { ip, prefix } = hostOf(port)!;
      const size = 2 ** (32 - prefix);
      expect(size - 3).toBeGreaterThanOrEqual(counts[port.index]);
      return Array.from({ length: size }, (_, at) => ip - (ip % size) + at - BASE);
    });
    expect(parts).toHaveLength(counts.length);
    expect(new Set(offsets.filter((at) => at >= 0 && at < 256)).size).toBe(offsets.length);
  }
});
