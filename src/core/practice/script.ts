import type { Exercise } from './exercise';
import type { HandOut } from './hand-out';
import { isolated } from '../addressing/names';
import { formatSubnet, hostOf } from '../addressing/subnet';
import { ALL_OUTCOMES, defineSteps, guessed, sent } from '../lessons/define';
import type { StepsDraft } from '../lessons/define';
import { roleOf } from '../lessons/roles';
import type { Rule, Script } from '../lessons/types';
import { DEVICE_KINDS, findDevice } from '../model';
import type { Message, Network, Tool } from '../model';

const ROOM = { width: 6, depth: 4 };
const ROOMS = {
  range: { width: 4, depth: 3 },
  predict: ROOM,
  repair: ROOM,
  design: ROOM,
  handOut: undefined,
};

const ALL_REACH: Rule = { check: 'allReach', params: {} };

interface Outline extends StepsDraft, Pick<Script, 'readOnly'> {
  /** The devices that its texts name. */
  cast?: Record<string, string>;
  values?: Message['values'];
  right?: Network;
}

const outlineOf = (exercise: Exercise | HandOut): Outline => {
  switch (exercise.topic) {
    case 'range': {
      const { asked, start } = exercise;
      const host = hostOf(asked)!;
      return {
        readOnly: true,
        steps: [{ key: 'ask', goal: [{ check: 'worked', params: { host } }], alone: true }],
        cast: { name: start.devices[0].id },
        values: { ...asked, prefix: host.prefix },
      };
    }
    case 'predict': {
      const { start, send } = exercise;
      const goal = [sent(roleOf(start, send.from), roleOf(start, send.to))];
      const [guess, watch] = guessed(
        'ask',
        'outcome',
        { key: 'watch', goal, tools: ['send'] },
        ALL_OUTCOMES
      );
      return { readOnly: true, steps: [{ ...guess, alone: true }, watch], cast: { ...send } };
    }
    case 'repair': {
      return {
        steps: [{ key: 'ask', goal: [ALL_REACH], tools: ['cable', 'send'], alone: true }],
        cast: { ...exercise.complaint },
        right: exercise.solution,
      };
    }
    case 'handOut': {
      const tools: Tool[] = [...DEVICE_KINDS, 'cable', 'send', 'delete'];
      return {
        steps: [{ key: 'ask', goal: [ALL_REACH], tools, alone: true }],
        values: { line: isolated(exercise.line) },
      };
    }
    case 'design': {
      const { brief } = exercise;
      const goal: Rule[] = [{ check: 'planned', params: brief }];
      return {
        steps: [{ key: 'ask', goal, tools: ['send'], alone: true }],
        cast: { router: brief.routerId },
        values: { block: formatSubnet(brief.block) },
      };
    }
  }
};

/** An exercise as the lesson engine plays it. */
export const scriptOf = (exercise: Exercise | HandOut): Script => {
  const { topic, start } = exercise;
  const { cast = {}, values, right, readOnly, ...steps } = outlineOf(exercise);
  return {
    room: ROOMS[topic],
    start: () => start,
    readOnly,
    // Deleting a computer that fails would be no repair.
    fixtures: start.devices.flatMap(({ id, kind }) => (kind === 'computer' ? id : [])),
    rightPorts: (right?.devices ?? []).flatMap(({ id: deviceId, ports }) =>
      ports.flatMap(({ index: port, ip, mask, gateway }) =>
        ip ? { deviceId, port, ip, mask, gateway } : []
      )
    ),
    values: (network) => ({
      ...values,
      ...Object.fromEntries(
        Object.entries(cast).map(([part, id]) => [part, findDevice(network, id)?.name ?? id])
      ),
    }),
    ...defineSteps(`practice.${topic}`, { ...steps, leavesGaps: true }),
  };
};
