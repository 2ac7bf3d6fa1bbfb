import { createStore } from 'zustand/vanilla';
import type { StoreApi } from 'zustand/vanilla';

import { editActions } from './edit-actions';
import type { EditActions } from './edit-actions';
import { gestureActions } from './gesture-actions';
import type { GestureActions } from './gesture-actions';
import { IDLE } from './hand';
import { lessonActions } from './lesson-actions';
import type { LessonActions } from './lesson-actions';
import { sendActions } from './send-actions';
import type { SendActions } from './send-actions';
import { sessionActions } from './session-actions';
import type { SessionActions } from './session-actions';
import { sheetActions } from './sheet-actions';
import type { SheetActions } from './sheet-actions';
import { withCancel } from './state';
import type { SceneParts, SceneState } from './state';
import type { Task } from './task';
import { toolActions } from './tool-actions';
import type { ToolActions } from './tool-actions';
import { worksheetActions } from './worksheet-actions';
import type { WorksheetActions } from './worksheet-actions';

import { FRESH_RUN, resume } from '~/core/lessons/engine';
import { TOOLS } from '~/core/model';
import type { Project } from '~/core/model';

export type SceneActions = LessonActions &
  EditActions &
  SendActions &
  SheetActions &
  WorksheetActions &
  ToolActions &
  GestureActions &
  SessionActions;

/** One open project, lesson or exercise. */
export interface Scene {
  store: StoreApi<SceneState>;
  actions: SceneActions;
}

export const createScene = (project: Project, task: Task, notify: SceneParts['notify']): Scene => {
  const { def } = task;
  const network = { devices: project.devices, cables: project.cables };
  const store = createStore<SceneState>(() => ({
    task,
    title: project.name,
    network,
    history: [],
    guide: [],
    hand: IDLE,
    gesture: null,
    overlay: null,
    tools: TOOLS,
    selectedId: null,
    send: null,
    lesson: def
      ? {
          def,
          run: resume(def, network, project.run ?? FRESH_RUN),
          gap: null,
          astray: false,
          remarks: [],
          hintLevel: 0,
          checked: false,
        }
      : null,
    taskLine: '',
    showSubnets: def?.showSubnets ?? false,
    session: null,
    tracking: 'starting',
    deskSize: project.deskSize ?? false,
    deskOffered: false,
  }));

  const persist = (): void => {
    const { network, lesson, deskSize } = store.getState();
    const updatedAt = new Date().toISOString();
    task.save({
      ...project,
      ...network,
      deskSize,
      updatedAt,
      ...(lesson && { run: lesson.run }),
    });
  };

  const set: SceneParts['set'] = (change) => store.setState((state) => withCancel(state, change));
  const parts = { notify, get: store.getState, set, persist };
  const lesson = lessonActions(parts);
  const edits = editActions(parts, lesson);
  const sends = sendActions(parts, lesson);
  const sheet = sheetActions(parts, edits, lesson);
  lesson.reassess();
  return {
    store,
    actions: {
      ...lesson,
      ...edits,
      ...sends,
      ...sheet,
      ...worksheetActions(parts, lesson),
      ...toolActions({ ...parts, ...edits, ...sends, ...sheet }),
      ...gestureActions(parts, edits),
      ...sessionActions(parts, store.subscribe),
    },
  };
};
