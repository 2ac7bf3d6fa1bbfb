import '../support/native-boundary';
import { act, screen, within } from '@testing-library/react-native';
import { openSettings } from 'expo-linking';

import {
  button,
  launch,
  launchInto,
  press,
  progressAfter,
  type,
  wait,
} from '../support/app-driver';
import { emptyProject, sketch } from '../support/networks';

import { COURSE } from '~/core/lessons/course';
import { FRESH_RUN } from '~/core/lessons/engine';
import ja from '~/locales/ja.json';
import { encodeProject } from '~/services/storage/project-codec';
import { freshProject } from '~/stores/open-task';

const LAN = { PC1: '192.168.1.10/24', PC2: '192.168.1.20/24', SW1: '' };
const lan = () => sketch(LAN, 'PC1-SW1 PC2-SW1');
const card = () => within(screen.getByTestId('result'));

test('acceptance 1: fresh install', async () => {
  await launch();
  for (const name of ['Next', 'Next', 'Allow camera']) await press(name);
  await wait(600);
  expect(button(/^Two computers,.*Available$/)).toBeEnabled();
  expect(screen.getAllByRole('button', { name: /Locked$/ })).toHaveLength(9);
  await press('Build');
  expect(screen.getByText('Finish all lessons to unlock')).toBeOnTheScreen();
});

test('acceptance 2: IP format', async () => {
  const app = await launchInto(lan());
  await app.tapDevice('PC1');
  type('IP address', '192.168.1.256');
  expect(screen.getByText(/^256 is above 255/)).toBeOnTheScreen();
  expect(button('Save')).toBeDisabled();
});

test('acceptance 3: placement overlap', async () => {
  const app = await launchInto(emptyProject());
  await press('Switch');
  await app.tapCell(0, 0);
  await press('Router');
  await app.tapCell(-1, 0);
  expect(screen.getByText('No room: SW1 is in the way.')).toBeOnTheScreen();
  expect(screen.queryByTestId('label-R1')).toBeNull();
});

test('acceptance 4: rotation', async () => {
  const app = await launchInto(emptyProject());
  await press('Router');
  await app.tapCell(0, 0);
  await press('Turn');
  await wait(2000);
  expect(app.stored('project-1.json').devices).toMatchObject([{ rotation: 90 }]);
  expect(screen.getByTestId('label-R1')).toHaveTextContent('R1——');
});

test('acceptance 5: ports', async () => {
  const app = await launchInto(lan());
  await press('Cable');
  await app.tapDevice('PC1');
  expect(screen.getByText('No free ports')).toBeOnTheScreen();
});

test('acceptance 6: same subnet', async () => {
  await (await launchInto(lan())).send('PC1', 'PC2');
  expect(card().getByText('Delivered')).toBeOnTheScreen();
  expect(card().getByText('PC1 → SW1 → PC2')).toBeOnTheScreen();
});

test('acceptance 7: missing gateway', async () => {
  const app = await launchInto(lan());
  await app.tapDevice('PC2');
  type('IP address', '10.0.0.5');
  await press('Save');
  await app.send('PC1', 'PC2');
  expect(card().getByText('No gateway')).toBeOnTheScreen();
  expect(card().getByText('Stopped at PC1')).toBeOnTheScreen();
});

test('acceptance 8: routed delivery', async () => {
  const devices = {
    PC1: '192.168.1.10/24 192.168.1.1',
    PC2: '10.0.0.5/24 10.0.0.1',
    R1: ['192.168.1.1/24', '10.0.0.1/24'],
  };
  const app = await launchInto(sketch(devices, 'PC1-R1:0'));
  await press('Cable');
  await app.tapDevice('PC2');
  await app.tapDevice('R1');
  await press('Port 1 · 10.0.0.1/24');
  await app.send('PC1', 'PC2');
  expect(card().getByText('PC1 → R1 → PC2')).toBeOnTheScreen();
});

test('acceptance 9: unlock', async () => {
  const { devices, cables } = sketch(
    {
      PC1: '192.168.10.202/25 192.168.10.201',
      PC2: '192.168.10.203/25 192.168.10.201',
      PC3: '192.168.10.2/25 192.168.10.1',
      R1: ['192.168.10.201/25', '192.168.10.1/25'],
      SW1: '',
      HUB1: '',
    },
    'PC1-SW1 PC2-SW1 SW1-R1:0 PC3-HUB1 HUB1-R1:1'
  );
  const scene = {
    ...freshProject('lesson', 'ownNetwork', COURSE[9]),
    devices,
    cables,
    run: { ...FRESH_RUN, step: 4 },
  };
  const app = await launch({ ...progressAfter(9), 'lesson-ownNetwork.json': encodeProject(scene) });
  await app.open(/^Your own network/);
  await app.send('PC1', 'PC3');
  await wait(500);
  await press('Check');
  expect(screen.getByText('Lesson complete')).toBeOnTheScreen();
  await press('Go to Build');
  await wait(1000);
  expect(screen.getByText('No networks yet')).toBeOnTheScreen();
  expect(button('New network')).toBeEnabled();
});

test('acceptance 10: persistence', async () => {
  const first = await launchInto(sketch(LAN, 'PC1-SW1'));
  await press('Cable');
  await first.tapDevice('PC2');
  await first.tapDevice('SW1');
  await press('Port 5');
  await wait(2000);
  const onDisk = Object.fromEntries(first.files.files);
  screen.unmount();

  const app = await launch(onDisk);
  await press('Build');
  await app.open(/^Network, 3 devices/);
  expect(button('PC2, Computer, IP address 192.168.1.20, mask 255.255.255.0')).toBeOnTheScreen();
  await app.send('PC1', 'PC2');
  expect(card().getByText('PC1 → SW1 → PC2')).toBeOnTheScreen();
});

test('acceptance 11: language', async () => {
  const app = await launch(progressAfter(0));
  await press('Settings');
  await press(/^Language/);
  await press('日本語');
  expect(screen.getByText(ja.settings.reset)).toBeOnTheScreen();
  await press(ja.tabs.learn);
  await app.open(new RegExp(`^${ja.lessons.twoComputers.title}`));
  expect(screen.getByText(ja.lessons.twoComputers.place.text)).toBeOnTheScreen();
});

test('acceptance 12: camera denied', async () => {
  const app = await launch(progressAfter(0));
  await app.enter(/^Two computers/);
  act(() => app.session.emit('cameraDenied'));
  expect(screen.getByText(/^The app needs the camera/)).toBeOnTheScreen();
  await press('Open settings');
  expect(openSettings).toHaveBeenCalledTimes(1);
});
