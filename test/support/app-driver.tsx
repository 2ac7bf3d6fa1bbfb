import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Profiler } from 'react';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';

import { createFakeSession } from './fake-session';
import { createMemoryFiles } from './memory-files';
import { progressAfter } from './progress-file';

import { AppRoot } from '~/navigation/AppRoot';
// Compiled here, so that no test's time limit pays for it.
import '~/screens/SceneScreen';
import { createSession } from '~/services/ar/create-session';
import { encodeProject } from '~/services/storage/project-codec';
import { createAppStores } from '~/stores/app-stores';

jest.mock('~/services/ar/create-session', () => ({ createSession: jest.fn() }));

export { progressAfter };

export const unlockedWith = (project) => ({
  ...progressAfter(10),
  'project-1.json': encodeProject(project),
});

export const wait = (ms = 100) => act(() => jest.advanceTimersByTimeAsync(ms));

export const button = (name) => screen.getByRole('button', { name });

export const press = async (name) => {
  fireEvent.press(button(name));
  await wait();
};

export const type = (label, text) => fireEvent.changeText(screen.getByLabelText(label), text);

const layOut = (id, height) =>
  fireEvent(screen.getByTestId(id), 'layout', {
    nativeEvent: { layout: { x: 0, y: 0, width: 360, height } },
  });

/** Renders the whole app on files in memory and the fake session. Needs fake timers. */
export const launch = async (seeds = {}, sessionOptions = {}) => {
  const files = createMemoryFiles(seeds);
  const app = {
    files,
    session: null,
    virtual: false,
    renders: 0,
    requestCamera: jest.fn(async () => {}),
    stored: (name) => JSON.parse(files.files.get(name) ?? 'null'),

    tapAt: async (point) => {
      act(() =>
        fireGestureHandler(getByGestureTestId('scene-tap'), [point, { ...point, state: State.END }])
      );
      await wait();
    },
    tapCell: (x, z) => app.tapAt(app.session.pointOf({ x, z })),
    tapDevice: (name) => press(new RegExp(`^${name}[,、]`)),

    /** Opens a lesson or a network by its row, and lays the scene out. */
    enter: async (row) => {
      await press(row);
      await wait(600);
      Object.entries({ scene: 640, 'top-panel': 100, dock: 160 }).forEach(([id, height]) =>
        layOut(id, height)
      );
      await wait();
    },

    /** Opens it, finds the plane and taps it. */
    open: async (row) => {
      await app.enter(row);
      act(() => app.session.findPlane());
      await app.tapCell(0, 0);
    },

    send: async (from, to, tool = 'Send') => {
      await press(tool);
      await app.tapDevice(from);
      await app.tapDevice(to);
      await wait(3000);
    },
  };
  const ar = { offered: true, requestCamera: app.requestCamera };
  createSession.mockImplementation((virtual) => {
    Object.assign(app, { virtual, session: createFakeSession(sessionOptions) });
    return app.session;
  });
  render(
    <Profiler id="app" onRender={() => app.renders++}>
      <AppRoot app={{ ...createAppStores(files), ar }} />
    </Profiler>
  );
  await wait();
  return app;
};

/** Launches with one saved network, and opens it. */
export const launchInto = async (project, sessionOptions) => {
  const app = await launch(unlockedWith(project), sessionOptions);
  await press('Build');
  await app.open(/^Network,/);
  return app;
};
