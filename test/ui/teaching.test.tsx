import '../support/native-boundary';
import { NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import { fireEvent, render, screen } from '@testing-library/react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';

import { launchInto, press, type, wait } from '../support/app-driver';
import { createMemoryFiles } from '../support/memory-files';
import { sketch } from '../support/networks';

import { AddressFields } from '~/components/AddressFields';
import { RangeMethod } from '~/components/RangeMethod';
import { StoresContext } from '~/contexts/StoresContext';
import { parseIpv4 } from '~/core/addressing/ipv4';
import { checkAddressing } from '~/core/addressing/typed-address';
import { COURSE } from '~/core/lessons/course';
import { ReviewScreen } from '~/screens/ReviewScreen';
import { createAppStores } from '~/stores/app-stores';

const show = async (element) => {
  render(<SafeAreaProvider>{element}</SafeAreaProvider>);
  await wait();
};
const ruler = () => screen.getByTestId('ruler').props['aria-label'];
const pair = (PC1, PC2) => launchInto(sketch({ PC1, PC2 }, 'PC1-PC2'));

test('Why puts both computers on the ruler, and a term opens its meaning', async () => {
  const app = await pair('192.168.1.10/26', '192.168.1.105/24');
  await app.send('PC1', 'PC2');
  await press('Why?');
  expect(ruler()).toContain('PC2, 192.168.1.105, is outside the block 0 to 63.');

  fireEvent.press(screen.getAllByRole('link', { name: 'gateway' })[0]);
  expect(screen.getByText('Default gateway')).toBeOnTheScreen();
  fireEvent(screen.getByText('Default gateway'), 'requestClose');
  expect(screen.queryByText('Default gateway')).toBeNull();
});

test('the ruler follows the mask, and stays while the gateway is wrong', async () => {
  const app = await pair('192.168.1.77/24', '192.168.1.105/24');
  await app.tapDevice('PC1');
  type('Subnet mask', '/27');
  type('Default gateway (optional)', '192.168.1.1');
  expect(ruler()).toContain('is in the block 64 to 95.');
});

test.each([
  ['10.0.0.64', '', /network address/],
  ['10.0.0.127', '', /broadcast address/],
  ['10.0.0.77', '10.0.0.1', /own subnet/],
])('without ranges, %s with gateway "%s" gives none away', async (ip, gateway, error) => {
  const fields = { ip, mask: '/26', gateway };
  const form = { fields, check: checkAddressing(fields), notes: [] };
  await show(<AddressFields hasGateway showsRanges={false} form={form} pointedAt={[]} />);
  expect(screen.getByText(error)).toBeOnTheScreen();
  expect(screen.queryByText(/10\.0\.0\.(65|126)/)).toBeNull();
  expect(screen.queryByTestId('ruler')).toBeNull();
});

test.each([
  [
    '192.168.10.77',
    26,
    [
      /at 128\. So its block is 64 to 127/,
      /10\.64\. .*10\.127\./,
      /10\.65 to .*10\.126\. .* 64 − 2 = 62/,
    ],
  ],
  [
    '172.16.77.9',
    20,
    [
      /at 80\. So its block is 64 to 79/,
      /64\.0\. .*79\.255\./,
      /64\.1 to .*79\.254\. .* 16 × 256 − 2 = 4094/,
    ],
  ],
])('the method is worked on %s/%i', async (ip, prefix, lines) => {
  await show(<RangeMethod host={{ ip: parseIpv4(ip), prefix }} />);
  for (const line of lines) expect(screen.getByText(line)).toBeOnTheScreen();
});

test.each([
  [0, /^Finish the first lesson/, 'Packet'],
  [4, 'Broadcast address', 'Work out a range'],
  [5, 'Work out a range', /^A valid default gateway/],
  [7, /^A valid default gateway/, /^8\. /],
])('after %i lessons, Review has %s and not yet %s', async (count, shown, withheld) => {
  const stores = createAppStores(createMemoryFiles());
  stores.progress.setState({ completedLessonIds: COURSE.slice(0, count).map(({ id }) => id) });
  const Stack = createStackNavigator();
  await show(
    <StoresContext value={stores}>
      <NavigationContainer>
        <Stack.Navigator screenOptions={{ headerShown: false }}>
          <Stack.Screen name="Review" component={ReviewScreen} />
        </Stack.Navigator>
      </NavigationContainer>
    </StoresContext>
  );
  expect(screen.getByText(shown)).toBeOnTheScreen();
  expect(screen.queryByText(withheld)).toBeNull();
});
