import { splitAtTerms } from './terms';

const MATCHES = {
  subnet: 'subnet|子网',
  subnetMask: 'subnet mask|mask|子网掩码',
  host: 'host|hôte|होस्ट',
  hostPart: 'host part',
  ipAddress: 'IP address|IP 地址',
};

const marked = (text) =>
  splitAtTerms(text, (term) => MATCHES[term] ?? '')
    .map((part) => (part.term ? `[${part.text}:${part.term}]` : part.text))
    .join('');

test.each([
  ['Hosts and a host', '[Hosts:host] and a host'],
  ['A ghost unmasked', 'A ghost unmasked'],
  ['The host part of a host', 'The [host part:hostPart] of a [host:host]'],
  ['A mask, a subnet mask, a subnet', 'A [mask:subnetMask], a subnet mask, a [subnet:subnet]'],
  ["L'HÔTE", "L'[HÔTE:host]"],
  ['दो होस्टों।', 'दो [होस्टों:host]।'],
  [
    '的IP 地址和PC1子网掩码决定子网',
    '的[IP 地址:ipAddress]和PC1[子网掩码:subnetMask]决定[子网:subnet]',
  ],
])('%s is marked as %s', (text, expected) => {
  expect(marked(text)).toBe(expected);
});
