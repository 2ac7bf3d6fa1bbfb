import { firstEndOf } from './hand';
import type { SceneState } from './state';
import { promptOf } from './tools';
import type { ToolPrompt } from './tools';

import type { Gap } from '~/core/lessons/types';
import { findDevice } from '~/core/model';
import type { Tool } from '~/core/model';

export type PromptCode =
  | ToolPrompt
  | 'starting'
  | 'searching'
  | 'found'
  | 'lost'
  | 'flying'
  | 'empty'
  | 'idle'
  | 'takeTool'
  | 'openDevice'
  | 'mendOrSend'
  | 'predict'
  | 'predictOnce'
  | 'work'
  | 'putBack'
  | 'check'
  | 'finished';

/** The line that says what to tap next. */
export interface Prompt {
  code: PromptCode;
  name?: string;
  tool?: Tool;
}

const take = (tool: Tool): Prompt => ({ code: 'takeTool', tool });

const gapPrompt = ({ code, action }: Gap, { task }: SceneState): Prompt => {
  // Naming the tool would give a fault away.
  const isMending = task.kind === 'exercise' ? !task.def.readOnly : code === 'broken';
  if (isMending && action.kind !== 'putBack') return { code: 'mendOrSend' };
  switch (action.kind) {
    case 'place':
      return take(action.deviceKind);
    case 'remove':
      return take('delete');
    case 'cable':
    case 'send':
      return take(action.kind);
    case 'why':
      return take('send');
    case 'work':
      return { code: 'work' };
    case 'predict':
      return { code: task.kind === 'exercise' ? 'predictOnce' : 'predict' };
    case 'putBack':
      return { code: 'putBack' };
    default:
      return { code: 'openDevice' };
  }
};

export const selectPrompt = (state: SceneState): Prompt => {
  const { tracking, hand, network, send, lesson } = state;
  if (tracking === 'searching' || tracking === 'found' || tracking === 'lost') {
    return { code: tracking };
  }
  if (tracking !== 'tracking') return { code: 'starting' };
  const code = promptOf(hand);
  const from = firstEndOf(hand);
  if (code) return { code, name: from ? findDevice(network, from.deviceId)?.name : undefined };
  if (send && !send.landed) return { code: 'flying' };
  if (!lesson) return { code: network.devices.length === 0 ? 'empty' : 'idle' };
  if (lesson.gap) return gapPrompt(lesson.gap, state);
  return { code: lesson.run.finished ? 'finished' : 'check' };
};
