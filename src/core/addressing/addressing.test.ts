import fc from 'fast-check';
import { execFileSync } from 'node:child_process';
import { isIPv4 } from 'node:net';

import { formatIpv4, parseIpv4 } from './ipv4';
import { checkName, isolated } from './names';
import { hasReservedAddress, portNotes } from './port-notes';
import { checkAddressing, withSuffixAsMask, withTyped } from './typed-address';
import rows from '../../../test/fixtures/typed-addresses.json';
import { say } from '../../../test/support/english';
import { addressing, sketch } from '../../../test/support/networks';

const check = (ip, mask = '', gateway = '') => checkAddressing({ ip, mask, gateway });

test.each(rows)('typed $typed.ip, $typed.mask, $typed.gateway', ({ typed, stored, errorOn }) => {
  const result = checkAddressing(typed);
  expect(result.ok ? result.value : Object.keys(result.errors)).toEqual(stored ?? [errorOn]);
});

test("the parser agrees with Node's", () => {
  const octet = fc.oneof(
    fc.nat(300).map(String),
    fc.constantFrom('', '00', '07', ' 1', '1\n', '+1', '1e1', '१')
  );
  const text = fc.oneof(
    fc.array(octet, { minLength: 3, maxLength: 5 }).map((o) => o.join('.')),
    fc.ipV4(),
    fc.string()
  );
  const property = fc.property(text, (typed) => {
    const address = parseIpv4(typed);
    expect(address === null ? null : formatIpv4(address)).toBe(isIPv4(typed) ? typed : null);
  });
  fc.assert(property, { seed: 1, numRuns: 3000 });
});

test.each([
  [['1'.repeat(99)], { ip: { code: 'tooLong' } }],
  [['10. 0.0.1'], { ip: { code: 'space' } }],
  [['10.0.0.😀'], { ip: { code: 'character', values: { character: '😀' } } }],
  [['10.0.0.'], { ip: { code: 'octetCount', values: { found: 3 } } }],
  [['10..0.1'], { ip: { code: 'octetEmpty' } }],
  [['10.0.0.256'], { ip: { code: 'octetTooBig', values: { octet: '256' } } }],
  [['10.0.0.07'], { ip: { code: 'leadingZero', values: { plain: 7 } } }],
  [['10.0.0.1/'], { ip: { code: 'prefixMissing' } }],
  [['10.0.0.1/31'], { ip: { code: 'prefixRange' } }],
  [['10.0.0.1', '255.0.255.0'], { mask: { code: 'maskGap', values: { octet: 255, after: 0 } } }],
  [
    ['10.0.0.1', '255.240.0.128'],
    { mask: { code: 'maskGap', values: { octet: 128, after: 240 } } },
  ],
  [['10.0.0.1', '225.225.225.0'], { mask: { code: 'maskOctet', values: { octet: 225 } } }],
  [['10.0.0.1', '25.255.255.0'], { mask: { code: 'maskOctet', values: { octet: 25 } } }],
  [['10.0.0.1', '255.255.255.64'], { mask: { code: 'maskOctet', values: { octet: 64 } } }],
  [
    ['10.0.0.1', '0.0.0.255'],
    { mask: { code: 'wildcardMask', values: { mask: '255.255.255.0' } } },
  ],
  [
    ['255.255.255.0', '192.168.1.10'],
    { ip: { code: 'maskAsAddress' }, mask: { code: 'addressAsMask' } },
  ],
  [['10.0.0.1', '24', '255.255.255.0'], { gateway: { code: 'maskAsAddress' } }],
  [['0.1.2.3'], { ip: { code: 'reservedZero' } }],
  [['127.0.0.5/8'], { ip: { code: 'reservedLoopback' } }],
  [['224.0.0.0'], { ip: { code: 'reservedMulticast' } }],
  [['239.255.255.250'], { ip: { code: 'reservedMulticast' } }],
  [['240.0.0.0'], { ip: { code: 'reservedFuture' } }],
  [['255.255.255.255'], { ip: { code: 'reservedFuture' } }],
  [['10.0.0.1', '24', '10.0.0.2/16'], { gateway: { code: 'gatewayPrefix' } }],
  [['10.0.0.1', '24', '10.0.0.2/'], { gateway: { code: 'prefixMissing' } }],
  [['10.0.0.1/24', '16'], { mask: { code: 'maskConflict' } }],
  [['10.0.0.96', '28'], { ip: { code: 'networkAddress' } }],
  [
    ['10.0.0.111', '28'],
    { ip: { code: 'broadcastAddress', values: { first: '10.0.0.97', last: '10.0.0.110' } } },
  ],
  [['10.0.0.1', '', '10.0.0.2'], { gateway: { code: 'gatewayAlone' } }],
  [['200.0.0.1', '24', '200.0.1.1'], { gateway: { code: 'gatewayOutside' } }],
])('%j is refused with its cause', (fields, errors) => {
  const result = check(...fields);
  expect(result).toMatchObject({ ok: false, errors });
  for (const error of Object.values(result.errors)) expect(say('error', error)).toMatch(/\.$/);
});

test.each([
  '10.46.5.23 255.255.255.0',
  '10.46.5.23  24',
  '10.46.5.23 /24',
  '10. 46. 5. 23/24',
  '۱۰٫۴۶٫۵٫۲۳ ۲۴',
  '１０。４６。５。２３\u3000２４',
])('%j typed key by key fills both fields', (keys) => {
  const typed = [...keys].reduce((fields, key) => withTyped(fields, 'ip', fields.ip + key), {
    ip: '',
    mask: '8',
    gateway: '',
  });
  expect(checkAddressing(withSuffixAsMask(typed)).value).toEqual(addressing('10.46.5.23/24'));
  expect(withTyped(typed, 'mask', '16').ip).toBe('10.46.5.23');
});

test('a stored reserved address is found on any port', () => {
  const { devices } = sketch({ R1: ['10.0.0.1/8', '224.0.0.1'], PC1: '223.0.0.1/8', SW1: '' });
  expect(devices.map(hasReservedAddress)).toEqual([true, false, false]);
});

test('a mask typed after the address fills the mask field, and gives way to it', () => {
  const filled = withTyped({ ip: '', mask: '8', gateway: '' }, 'ip', '10,0,0,5／２４');
  expect(withSuffixAsMask(filled)).toMatchObject({ ip: '10.0.0.5/24', mask: '255.255.255.0' });
  expect(withTyped(filled, 'mask', '16')).toMatchObject({ ip: '10.0.0.5', mask: '16' });
});

test.each(['', '255.255.0.0'])('deleting a typed /24 brings the mask %j back', (mask) => {
  const typed = ['/', '/2', '/24', '/2', '/', ''].reduce(
    (fields, suffix) => withTyped(fields, 'ip', `192.168.1.10${suffix}`),
    { ip: '', mask, gateway: '' }
  );
  expect(withSuffixAsMask(typed)).toEqual({ ip: '192.168.1.10', mask, gateway: '' });
});

test('overlong text is refused before it is normalised', () => {
  const normalize = jest.spyOn(String.prototype, 'normalize');
  const marks = `a${'\u0301\u0316'.repeat(20_000)}`;
  const typed = withTyped({ ip: '', mask: marks, gateway: marks }, 'ip', marks);
  const { errors } = checkAddressing(withSuffixAsMask(typed));
  expect(Object.values(errors).map(({ code }) => code)).toEqual(Array(3).fill('tooLong'));
  expect(checkName(marks, 24).error.code).toBe('nameTooLong');
  expect(normalize.mock.contexts.filter(({ length }) => length > 100)).toEqual([]);
  normalize.mockRestore();
});

test('a name cannot reorder the sentence round it', () => {
  expect(checkName('PC\u202e1', 24)).toEqual({ ok: true, value: 'PC1' });
  expect(['Old\u202e', 'מחשב'].map(isolated)).toEqual(['Old', '\u2068מחשב\u2069']);
});

test('names are trimmed, counted as a person sees them, and unique ignoring case', () => {
  expect(checkName(` ${'👩‍👩‍👧'.repeat(24)} `, 24)).toEqual({ ok: true, value: '👩‍👩‍👧'.repeat(24) });
  const refusals = ['x'.repeat(25), ' \u200b', 'STRASSE'].map(
    (name) => checkName(name, 24, ['Straße']).error.code
  );
  expect(refusals).toEqual(['nameTooLong', 'nameEmpty', 'nameTaken']);
});

test.each([
  [['10.0.0.1/24'], ['duplicate']],
  [['10.0.0.2/24', '10.0.0.2/24'], ['duplicateHere']],
  [['10.0.0.2/24', '10.5.0.2/8'], ['overlap']],
  [['10.0.0.2/8 10.0.0.2'], ['ownGateway']],
  [['223.0.0.1/8', '10.0.0.2/24'], []],
])('%j saves with the notes %j', (ports, codes) => {
  const network = sketch({ R1: '', PC1: '10.0.0.1/24' });
  const notes = portNotes(
    network,
    network.devices[0],
    ports.map((text) => addressing(text)),
    0
  );
  expect(notes.map(({ code }) => code)).toEqual(codes);
});

test('the core loads in plain Node', () => {
  const script =
    "console.log(require('./src/core').parseIpv4('255.0.0.1'), Object.keys(require.cache).some((file) => /node_modules.(react|expo|three)/.test(file)))";
  const output = execFileSync(process.execPath, ['--require', 'tsx/cjs', '-e', script], {
    encoding: 'utf8',
    env: { ...process.env, FORCE_COLOR: '0' },
  });
  expect(output.trim()).toBe('4278190081 false');
});
