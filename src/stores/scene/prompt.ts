import type { SceneState } from './state';

import type { Gap } from '~/core/lessons/types';
import { findDevice } from '~/core/model';
import type { DeviceKind, Tool } from '~/core/model';

export type PromptCode =
  | `place_${DeviceKind}`
  | 'starting'
  | 'searching'
  | 'found'
  | 'lost'
  | 'cableFrom'
  | 'cableTo'
  | 'sendFrom'
  | 'sendTo'
  | 'delete'
  | 'flying'
  | 'empty'
  | 'idle'
  | 'takeTool'
  | 'openDevice'
  | 'mendOrSend'
  | 'turn'
  | 'turnNow'
  | 'predict'
  | 'readResult'
  | 'putBack'
  | 'why'
  | 'check'
  | 'finished';

/** The line that says what to tap next. */
export interface Prompt {
  code: PromptCode;
  name?: string;
  tool?: Tool;
}

const take = (tool: Tool): Prompt => ({ code: 'takeTool', tool });

const gapPrompt = ({ code, action }: Gap, { send, selectedId }: SceneState): Prompt => {
  // Naming the tool would give a fault away.
  if (code === 'broken' && action.kind !== 'putBack') return { code: 'mendOrSend' };
  switch (action.kind) {
    case 'place':
      return take(action.deviceKind);
    case 'remove':
      return take('delete');
    case 'cable':
    case 'send':
      return take(action.kind);
    case 'why':
      return send ? { code: 'why' } : take('send');
    case 'turn':
      return { code: action.deviceId === selectedId ? 'turnNow' : 'turn' };
    case 'predict':
      return { code: send ? 'readResult' : 'predict' };
    case 'putBack':
      return { code: 'putBack' };
    default:
      return { code: 'openDevice' };
  }
};

export const selectPrompt = (state: SceneState): Prompt => {
  const { tracking, mode, network, send, lesson } = state;
  if (tracking === 'searching' || tracking === 'found' || tracking === 'lost') {
    return { code: tracking };
  }
  if (tracking !== 'tracking') return { code: 'starting' };
  const nameOf = (id: string): string | undefined => findDevice(network, id)?.name;
  switch (mode.name) {
    case 'place':
      return { code: `place_${mode.kind}` };
    case 'cable':
      return mode.from
        ? { code: 'cableTo', name: nameOf(mode.from.deviceId) }
        : { code: 'cableFrom' };
    case 'send':
      return mode.from === null
        ? { code: 'sendFrom' }
        : { code: 'sendTo', name: nameOf(mode.from) };
    case 'delete':
      return { code: 'delete' };
    case 'idle':
      if (send && !send.landed) return { code: 'flying' };
      if (!lesson) return { code: network.devices.length === 0 ? 'empty' : 'idle' };
      if (lesson.gap) return gapPrompt(lesson.gap, state);
      return { code: lesson.run.finished ? 'finished' : 'check' };
  }
};
