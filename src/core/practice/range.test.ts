import { markRange } from './range';
import { parseIpv4 } from '../addressing/ipv4';

const host = { ip: parseIpv4('192.168.10.77')!, prefix: 26 };

test('each answer is marked by itself', () => {
  const typed = { network: '192.168.10.64', first: ' ', broadcast: '192.168.10.255', hosts: '62' };
  expect(markRange(host, typed)).toEqual({
    network: 'right',
    first: 'empty',
    last: 'empty',
    broadcast: 'wrong',
    hosts: 'right',
  });
});

test.each([
  ['network', '192,168,10,64', 'right'],
  ['network', '１９２。１６８。１０。６４／２６', 'right'],
  ['network', '192.168.10.64 / 26', 'right'],
  ['network', '192.168.10.64/24', 'wrong'],
  ['network', '192.168.10.0', 'wrong'],
  ['first', '१९२.१६८.१०.६५', 'right'],
  ['first', '192.168.10.64', 'wrong'],
  ['last', '192.168.10.126 ', 'right'],
  ['last', '126', 'wrong'],
  ['hosts', '٦٢', 'right'],
  ['hosts', '64', 'wrong'],
  ['hosts', '6.2', 'wrong'],
])('%s typed as %j is %s', (field, text, mark) => {
  expect(markRange(host, { [field]: text })[field]).toBe(mark);
});

test('a count may have a thousands separator', () => {
  const mark = (hosts) => markRange({ ...host, prefix: 17 }, { hosts }).hosts;
  for (const separator of ['', ',', '.', ' ', '\u202f', "'", '\u066c']) {
    expect(mark(`32${separator}766`)).toBe('right');
  }
  expect(['327,66', '3,2766', '32,768'].map(mark)).toEqual(['wrong', 'wrong', 'wrong']);
});
