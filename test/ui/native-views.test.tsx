// What react-native-web forgives and a phone does not.
import '../support/native-boundary';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { GLView } from 'expo-gl';
import { AccessibilityInfo, FlatList, KeyboardAvoidingView, StyleSheet } from 'react-native';

import {
  launch,
  launchInto,
  press,
  progressAfter,
  type,
  unlockedWith,
  wait,
} from '../support/app-driver';
import { keptBy } from '../support/flattening';
import { emptyProject, sketch } from '../support/networks';

import en from '~/locales/en.json';
import { REFUSALS } from '~/services/ar/ar-session';

const network = () => sketch({ PC1: '10.0.0.1/24', PC2: '', SW1: '' }, 'PC1-SW1 PC2-SW1');

const ancestorsOf = (node) => (node.parent ? [node.parent, ...ancestorsOf(node.parent)] : []);
const isHost = ({ type: kind }) => typeof kind === 'string';

/** Checks after each move that the GL view and the native views above it are as they began. */
const keepsSurface = async (moves) => {
  const look = () => ancestorsOf(screen.UNSAFE_getByType(GLView)).filter(isHost).map(keptBy);
  const [context, before] = [GLView.context, look()];
  expect(before.length).toBeGreaterThan(5);
  for (const move of moves) {
    await move();
    expect({ after: String(move), views: look() }).toEqual({ after: String(move), views: before });
    expect(GLView.context).toBe(context);
  }
};

const enter = (app, state) => async () => {
  act(() => app.session.emit(state));
  await wait();
};

test('no state of a network flattens, unflattens or remounts a view above the GL view', async () => {
  const app = await launchInto(network());
  await keepsSurface([
    () => app.tapDevice('PC1'),
    () => type('Name', 'Other'),
    () => press('Close'),
    () => press('Discard'),
    () => press('More options'),
    () => press('Close'),
    () => press('Hub'),
    () => app.tapCell(3, 3),
    () => press('Cable'),
    () => app.tapDevice('SW1'),
    () => press('Port 4'),
    () => app.tapDevice('PC1'),
    () => app.send('PC1', 'PC2'),
    () => press('Why?'),
    ...['lost', 'found', 'searching', ...REFUSALS, 'tracking'].map((state) => enter(app, state)),
  ]);
});

test('nor does any state of a lesson', async () => {
  const app = await launch(progressAfter(7));
  await app.open(/^The way back/);
  await keepsSurface([
    () => press('Hint'),
    () => press('Check'),
    () => press(en.answer.lost),
    () => app.send('PC1', 'PC2'),
    () => press('More options'),
    () => press('Restart lesson'),
    () => press('Restart'),
  ]);
});

test('a screen reader is told the step, the prompt and an error', async () => {
  const spoken = () => AccessibilityInfo.announceForAccessibility.mock.calls.flat().join('\n');
  const app = await launch(progressAfter(0));
  await app.open(/^Two computers/);
  expect(spoken()).toContain(en.lessons.twoComputers.place.text);
  await press('Computer');
  expect(spoken()).toContain(en.prompt.place_computer);
  await app.tapCell(0, 0);
  await press('Done');
  await app.tapDevice('PC1');
  type('IP address', '1.2.3.256');
  expect(spoken()).toContain('256 is above 255');
});

test('an error in drawing is named, and Try again gives a new surface', async () => {
  const app = await launchInto(network());
  const broken = GLView.context;
  broken.drawElements = () => {
    throw new Error('Out of memory');
  };
  await press('Hub');
  await app.tapCell(3, 3);
  expect(screen.getByText(en.refusal.drawFailed.title)).toBeOnTheScreen();
  expect(screen.getByText('Out of memory')).toBeOnTheScreen();
  await press('Try again');
  expect(screen.queryByText(en.refusal.drawFailed.title)).toBeNull();
  expect(GLView.context).not.toBe(broken);
  expect(GLView.context.log.frames).toBeGreaterThan(0);
  expect(screen.getByTestId('label-HUB1')).toBeOnTheScreen();
});

test('the keyboard shrinks the list, which keeps a rename and its buttons in view', async () => {
  const scroll = jest.spyOn(FlatList.prototype, 'scrollToIndex').mockImplementation(() => {});
  await launch(unlockedWith(emptyProject()));
  for (const name of ['Build', 'Rename Network']) await press(name);
  const above = ancestorsOf(screen.getByLabelText('Network name'));
  expect(above.filter((view) => view.type === KeyboardAvoidingView)).toHaveLength(1);
  fireEvent(screen.UNSAFE_getByType(FlatList), 'layout', {
    nativeEvent: { layout: { width: 360, height: 180 } },
  });
  expect(scroll).toHaveBeenCalledWith({ index: 0, viewPosition: 1, animated: false });
});

test("rounding to whole pixels moves the end of a label's line by under half a percent", async () => {
  await launchInto(network());
  const { width } = StyleSheet.flatten(screen.getByTestId('label-PC1-leader').props.style);
  expect(1 / width).toBeLessThan(0.005);
});

test('on a phone, only a quick second touch on the same spot and another view is held back', async () => {
  await launch(progressAfter(0));
  const { onStartShouldSetResponderCapture } = screen.getByTestId('tap-guard').props;
  const isHeld = ([timestamp, pageX, target]) =>
    onStartShouldSetResponderCapture({
      target,
      nativeEvent: { pageX, pageY: 0, timestamp, touches: [{}] },
    });
  const touches = [
    [0, 10, 'undo'],
    [120, 12, 'undo'],
    [240, 90, 'bin'],
    [640, 95, 'confirm'],
    [900, 95, 'confirm'],
  ];
  expect(touches.map(isHeld)).toEqual([false, false, false, true, false]);
});
