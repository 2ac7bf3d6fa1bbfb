import '../support/native-boundary';
import { screen } from '@testing-library/react-native';

import { button, launch, press, progressAfter, unlockedWith, wait } from '../support/app-driver';
import { emptyProject } from '../support/networks';

test('Build says that reads fail, and lists the networks at Try again', async () => {
  const { files } = await launch(unlockedWith(emptyProject()));
  files.failWhen = () => true;
  await press('Build');
  expect(screen.getByText("Couldn't read your networks")).toBeOnTheScreen();
  expect(screen.queryByText('No networks yet')).toBeNull();
  files.failWhen = null;
  await press('Try again');
  expect(button(/^Network,/)).toBeOnTheScreen();
  expect(screen.queryByText("Couldn't read your networks")).toBeNull();
});

test('a lesson whose read fails says so and stays closed', async () => {
  const { files } = await launch(progressAfter(0));
  files.failWhen = () => true;
  await press(/Two computers/i);
  await wait(600);
  expect(screen.getByText(/^Couldn't read your earlier work here/)).toBeOnTheScreen();
  expect(screen.queryByTestId('scene')).toBeNull();
});
