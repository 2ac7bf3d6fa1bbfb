import '../support/native-boundary';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { GLView } from 'expo-gl';
import { useLocales } from 'expo-localization';
import { AppState, BackHandler } from 'react-native';

import {
  button,
  launch,
  launchInto,
  press,
  progressAfter,
  type,
  unlockedWith,
  wait,
} from '../support/app-driver';
import { emptyProject, sketch } from '../support/networks';
import { soundProject } from '../support/sound-networks';

import { CrashBoundary } from '~/components/CrashBoundary';
import de from '~/locales/de.json';
import en from '~/locales/en.json';
import { i18n, loadLanguage } from '~/locales/i18n';
import zh from '~/locales/zh.json';
import { REFUSALS } from '~/services/ar/ar-session';

const unaddressed = () => sketch({ PC1: '10.0.0.1/24', PC2: '', SW1: '' }, 'PC1-SW1 PC2-SW1');

afterEach(() => useLocales.mockReturnValue([{ languageTag: 'en-GB' }]));

test.each([5, 200])('frames that move labels do not render, with %i devices', async (size) => {
  const project = soundProject(size, 2);
  const app = await launchInto(project);
  const [from, to] = project.devices.filter(({ kind }) => kind === 'computer');
  await press('Send');
  await app.tapDevice(from.name);
  await app.tapDevice(to.name);
  await wait(200);
  const before = { renders: app.renders, frames: GLView.context.log.frames };
  for (let height = 600; height < 610; height++) {
    app.session.setViewport({ width: 360, height, top: 0, bottom: 0 });
    await wait(20);
  }
  expect(GLView.context.log.frames - before.frames).toBeGreaterThanOrEqual(10);
  expect(GLView.context.log.lastFrameDrawCalls).toBeLessThanOrEqual(20);
  // In a crowd, a label that shrinks to make room does render.
  expect(app.renders - before.renders).toBeLessThanOrEqual(size > 20 ? 4 : 0);
});

test.each(REFUSALS)('%s is explained, and offers the virtual table', async (refusal) => {
  const app = await launch(progressAfter(0));
  await app.enter(/^Two computers/);
  act(() => app.session.emit(refusal));
  expect(screen.getByText(en.refusal[refusal].title)).toBeOnTheScreen();
  await press('Use a virtual table');
  expect([app.virtual, app.stored('progress.json').virtualTable]).toEqual([true, true]);
});

test('Replay shows onboarding again, and it asks for the camera', async () => {
  const app = await launch(progressAfter(3));
  expect(screen.queryByText('Place devices')).toBeNull();
  for (const name of ['Settings', 'Replay onboarding', 'Next', 'Next']) await press(name);
  expect(screen.getByText(/Google Play Services for AR/)).toBeOnTheScreen();
  await press('Allow camera');
  expect(app.requestCamera).toHaveBeenCalledTimes(1);
  expect(screen.getByText('3 of 10 lessons done')).toBeOnTheScreen();
});

test('a network is renamed in its row, and deleted only after a question', async () => {
  const app = await launch({ ...unlockedWith(emptyProject()), 'project-2.json': '{' });
  await press('Build');
  expect(screen.getByText(en.build.unreadable)).toBeOnTheScreen();
  await press('Rename Network');
  type('Network name', 'x'.repeat(41));
  expect(button('Save')).toBeDisabled();
  type('Network name', '  Home ');
  await press('Save');
  expect(button(/^Home, 0 devices\s+Edited Jan 1, 2027/)).toBeOnTheScreen();
  for (const name of ['Delete Home', 'Cancel']) await press(name);
  expect(app.stored('project-1.json').name).toBe('Home');
  for (const name of ['Delete Home', 'Delete']) await press(name);
  expect([...app.files.files.keys()].sort()).toEqual(['progress.json', 'project-2.json']);
});

test('Reset locks Build and keeps the networks', async () => {
  const app = await launch(unlockedWith(emptyProject()));
  for (const name of ['Settings', 'Reset lesson progress', 'Reset', 'Build']) await press(name);
  expect(screen.getByText('Finish all lessons to unlock')).toBeOnTheScreen();
  expect(app.stored('project-1.json').name).toBe('Network');
});

test('a failed save is reported, keeps the edit, and is made good on backgrounding', async () => {
  AppState.addEventListener.mockClear();
  const app = await launchInto(emptyProject());
  app.files.failWrites = true;
  await press('Hub');
  await app.tapCell(0, 0);
  await wait(1500);
  expect(screen.getByText("Couldn't save")).toBeOnTheScreen();
  expect(screen.getByTestId('label-HUB1')).toBeOnTheScreen();
  app.files.failWrites = false;
  AppState.addEventListener.mock.calls.forEach(([, listener]) => listener('background'));
  await wait(0);
  expect(app.stored('project-1.json').devices).toHaveLength(1);
  expect(app.session.asked.active).toBe(false);
});

test.each([
  [['de-AT'], de],
  [['pt-BR', 'zh-Hans-CN'], zh],
  [['pt-BR'], en],
])('the system languages %j choose the default', async (tags, words) => {
  useLocales.mockReturnValue(tags.map((languageTag) => ({ languageTag })));
  await launch(progressAfter(0));
  expect(screen.getByText(words.lessons.hub.goal)).toBeOnTheScreen();
});

test('names stay plain text, and an open card changes language', async () => {
  const project = unaddressed();
  Object.assign(project.devices[0], { name: '$t(tool.hub)' });
  Object.assign(project.devices[1], { name: '{{sender}} <b>$&' });
  const app = await launchInto(project);
  await press('Send');
  await press(/^\$t\(tool\.hub\),/);
  await press(/sender/);
  await wait();
  expect(
    screen.getByText(/^{\u2060{sender}} <b>\$& has no IP address\. \$t\(tool\.hub\) has nothing/)
  ).toBeOnTheScreen();
  await loadLanguage('de');
  await act(() => i18n.changeLanguage('de'));
  expect(screen.getByText(de.reason.DEST_UNREACHABLE)).toBeOnTheScreen();
  expect(app.session.asked.revealed).toEqual({ x: -4, z: -2 });
});

test('the back button closes the topmost thing', async () => {
  const listeners = [];
  jest.spyOn(BackHandler, 'addEventListener').mockImplementation((_, listener) => {
    listeners.push(listener);
    return { remove: () => listeners.splice(listeners.indexOf(listener), 1) };
  });
  const closes = async (text) => {
    expect(screen.getByText(text)).toBeOnTheScreen();
    act(() => listeners.findLast((listener) => listener()));
    await wait(1000);
    expect(screen.queryByText(text)).toBeNull();
  };
  const app = await launchInto(unaddressed());
  await app.send('PC1', 'PC2');
  await press('Why?');
  await app.tapDevice('PC1');
  type('Name', 'Other');
  await press('Close');
  await closes(en.sheet.discardTitle);
  type('Name', 'PC1');
  for (const text of [en.sheet.deleteDevice, /^Way there/, en.reason.DEST_UNREACHABLE])
    await closes(text);
  await app.tapDevice('PC2');
  type('IP address', '10.0.0.2/24');
  for (const name of ['Save', 'Send', /^PC1,/, /^PC2,/, /^PC1,/]) await press(name);
  await wait(3000);
  for (const text of [en.sheet.deleteDevice, en.result.delivered]) await closes(text);
  await press('Hub');
  await closes(en.prompt.place_hub);
  await closes(en.prompt.idle);
  expect(app.session.asked.disposed).toBe(true);
});

test('an error in rendering shows a way back', async () => {
  const silenced = jest.spyOn(console, 'error').mockImplementation(() => {});
  await i18n.changeLanguage('en');
  let broken = true;
  const Fragile = () => {
    if (broken) throw new Error('Broken');
    return null;
  };
  render(
    <CrashBoundary>
      <Fragile />
    </CrashBoundary>
  );
  expect(screen.getByText(en.crash.title)).toBeOnTheScreen();
  broken = false;
  fireEvent.press(button(en.crash.restart));
  expect(screen.queryByText(en.crash.title)).toBeNull();
  silenced.mockRestore();
});

test('the language picker marks the choice, and can follow the system again', async () => {
  const app = await launch(progressAfter(0, { language: 'de' }));
  for (const name of [de.tabs.settings, /^Sprache/]) await press(name);
  expect(button('Deutsch, ausgewählt')).toBeOnTheScreen();
  await press('Systemsprache (English)');
  expect(app.stored('progress.json').language).toBe('');
  expect(button('Language, English')).toBeOnTheScreen();
});

test('a locked lesson names the one to finish first', async () => {
  await launch(progressAfter(1));
  await press(/^The router/);
  expect(screen.getByText('Lessons open in order. Finish “The hub” first.')).toBeOnTheScreen();
});
