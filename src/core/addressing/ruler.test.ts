import { formatIpv4, parseIpv4 } from './ipv4';
import { rulerOf } from './ruler';
import { broadcastAddress, inSubnet, networkAddress } from './subnet';
import { createRandom } from '../../../test/support/networks';

const ruler = (ip, prefix, other?) =>
  rulerOf({ ip: parseIpv4(ip), prefix }, other && parseIpv4(other));

const SIGNS = { own: '*', block: '', skipped: '~' };
const drawn = ({ stretches }) =>
  stretches.map(({ kind, first, last }) => `${SIGNS[kind]}${first}-${last}`).join(' ');

test.each([
  ['192.168.10.77', 26, undefined, 4, '0-63 *64-127 128-191 192-255'],
  ['192.168.10.77', 24, undefined, 4, '*0-255'],
  ['172.16.77.1', 17, undefined, 3, '*0-127 128-255'],
  ['10.3.0.1', 8, undefined, 2, '*0-255'],
  ['192.0.0.1', 1, undefined, 1, '0-127 *128-255'],
  ['10.0.0.1', 30, undefined, 4, '*0-3 4-7 8-11 12-15 ~16-255'],
  ['10.0.0.77', 28, '10.0.0.250', 4, '~0-47 48-63 *64-79 80-95 ~96-239 240-255'],
])('%s/%i with %s is drawn on octet %i as %s', (ip, prefix, other, octet, bar) => {
  expect(ruler(ip, prefix, other).octet).toBe(octet);
  expect(drawn(ruler(ip, prefix, other))).toBe(bar);
});

test('an address that differs in an earlier octet gets no mark', () => {
  expect(ruler('192.168.1.10', 26, '192.168.2.11')).toMatchObject({
    other: null,
    start: '192.168.1',
  });
});

test('under every mask, a mark is over the lit block exactly when it is in the subnet', () => {
  const random = createRandom(1);
  for (let round = 0; round < 1500; round++) {
    const own = { ip: random.int(2 ** 32), prefix: (round % 30) + 1 };
    const otherIp = (own.ip ^ random.int(2 ** (1 + random.int(32)))) >>> 0;
    const { stretches, octet, ...marks } = rulerOf(own, otherIp);
    const octetOf = (ip) => +formatIpv4(ip).split('.')[octet - 1];
    const total = stretches.reduce((sum, { width }) => sum + width, 0);
    const under = ({ at }) => {
      let right = 0;
      return stretches.find(({ width }) => (right += width) > at * total);
    };

    expect([...stretches.map(({ first }) => first), 256]).toEqual([
      0,
      ...stretches.map(({ last }) => last + 1),
    ]);
    expect(stretches.length).toBeLessThanOrEqual(8);
    expect(under(marks.own)).toMatchObject({
      kind: 'own',
      first: octetOf(networkAddress(own)),
      last: octetOf(broadcastAddress(own)),
    });
    const kind = marks.other ? under(marks.other).kind : 'block';
    expect(kind).toBe(inSubnet(own, otherIp) ? 'own' : 'block');
  }
});
