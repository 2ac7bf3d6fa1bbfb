import { subnetPatches } from './subnet-patches';
import { sketch } from '../../test/support/networks';

test("a router's port has a patch only on a segment with a computer", () => {
  const network = sketch(
    { PC1: '10.0.0.2/24', R1: ['10.0.9.1/24', '10.0.1.1/24', '10.0.2.1/24'], R2: ['10.0.1.2/24'] },
    'PC1-R1:0 R1:1-R2:0'
  );
  const captions = subnetPatches(network).map(({ caption }) => caption);
  expect(captions).toEqual(['10.0.0.0/24', '10.0.9.0/24']);
});

test('a patch lies under the cables between its own ports and no others', () => {
  const network = sketch(
    { PC1: '10.0.0.1/24', PC2: '10.0.1.2/24', PC3: '10.0.1.3/24', SW1: '', SW2: '', SW3: '' },
    'PC1-SW1 SW1-SW2 PC2-SW2 SW2-SW3 PC3-SW3'
  );
  const under = (cables) => new Set(cables.flatMap(({ path }) => path).map(JSON.stringify));
  expect(subnetPatches(network).map(({ cells }) => under([{ path: cells }]))).toEqual([
    under(network.cables.slice(0, 1)),
    under(network.cables.slice(2)),
  ]);
});
