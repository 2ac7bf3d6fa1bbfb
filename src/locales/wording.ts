import type { ParseKeys, TFunction } from 'i18next';

import { isolated } from '~/core/addressing/names';
import { cutOf } from '~/core/addressing/ruler';
import { endsOf } from '~/core/editing/cables';
import { CHANGE_CODES } from '~/core/lessons/types';
import type { Action, Gap } from '~/core/lessons/types';
import { findDevice } from '~/core/model';
import type {
  AddressField,
  Addressing,
  Help,
  Message,
  Network,
  PortRef,
  SimResult,
} from '~/core/model';
import type { Level, Topic } from '~/core/practice/code';
import type { Exercise } from '~/core/practice/exercise';
import type { HandOut } from '~/core/practice/hand-out';
import { isUnaided } from '~/core/practice/record';
import type { Diagnosis, Fault } from '~/core/repair/diagnose';

/** A text whose key is checked, and whose values come from the core. */
export const say = (t: TFunction, key: ParseKeys, values: Message['values']): string =>
  (t as (key: string, values: Message['values']) => string)(key, values);

/** A text that a lesson's or an exercise's data names. */
export const lessonText = (t: TFunction, key: string, values: Message['values'] = {}): string =>
  say(t, key as ParseKeys, values);

/** A device's name, with the port where it matters which. */
export const placeName = (t: TFunction, network: Network, { deviceId, port }: PortRef): string => {
  const { name, kind } = findDevice(network, deviceId)!;
  return kind === 'router' ? t('ports.ofDevice', { name, port }) : name;
};

const fieldNames = (t: TFunction, fields: readonly AddressField[]): string =>
  fields.map((field) => t(`field.${field}`)).join(' + ');

export const fieldValues = (
  t: TFunction,
  value: Addressing,
  fields: readonly AddressField[]
): string =>
  fields.map((field) => `${t(`field.${field}`)} ${value[field] ?? t('label.unset')}`).join(' · ');

const actionValues = (t: TFunction, network: Network, action: Action): Message['values'] => {
  const nameOf = (id: string): string => findDevice(network, id)!.name;
  switch (action.kind) {
    case 'address':
      return {
        place: placeName(t, network, action),
        fields: fieldNames(t, action.fields),
        values: fieldValues(t, action.value, action.fields),
      };
    case 'cable':
      return { a: placeName(t, network, action.a), b: placeName(t, network, action.b) };
    case 'unplug': {
      const [a, b] = endsOf(network.cables.find(({ id }) => id === action.cableId)!);
      return { a: nameOf(a.deviceId), b: nameOf(b.deviceId) };
    }
    case 'place':
      return { tool: t(`tool.${action.deviceKind}`) };
    case 'remove':
      return { a: nameOf(action.deviceId) };
    case 'try':
      return { a: nameOf(action.deviceId), ip: action.ip };
    case 'send':
    case 'why':
    case 'predict':
      return { a: nameOf(action.from), b: nameOf(action.to) };
    case 'work':
      return { ...cutOf(action.host), prefix: action.host.prefix };
    default:
      return {};
  }
};

export const faultText = (t: TFunction, { code, values }: Fault): string =>
  say(t, `fault.${code}`, values);

export const causeText = (
  t: TFunction,
  { code, values }: Diagnosis['cause'],
  context = ''
): string => say(t, `cause.${code}`, { ...values, context });

/** Where the next move is to be made, without its values. */
export const whereText = (t: TFunction, network: Network, action: Action): string =>
  say(t, `hint.${action.kind}`, actionValues(t, network, action));

/** The words on the card's Fix button. */
export const fixText = (
  t: TFunction,
  network: Network,
  { code, values, changes }: Fault,
  isAll: boolean
): string => {
  const what =
    changes.length > 1
      ? say(t, `fix.${code}` as ParseKeys, values)
      : say(t, `result.fixOne.${changes[0].kind}`, actionValues(t, network, changes[0]));
  return t(isAll ? 'result.fix' : 'result.firstFix', { what });
};

export const gapText = (t: TFunction, network: Network, gap: Gap): string => {
  const { code, values, action, cause, fault, reason } = gap;
  if (reason) return say(t, 'gap.fails', { ...values, reason: t(`reason.${reason}`) });
  const detail = cause ? causeText(t, cause) : fault && faultText(t, fault);
  const own = say(t, `gap.${code}`, {
    ...actionValues(t, network, gap.about ?? action),
    ...values,
  });
  return detail ? `${own} ${detail}` : own;
};

/** What has broken a step's premise, and how to mend it. */
export const astrayText = (t: TFunction, network: Network, gap: Gap): string =>
  CHANGE_CODES.some((code) => code === gap.code)
    ? t('lesson.astray', {
        what: gapText(t, network, gap),
        how: say(t, `back.${gap.action.kind}` as ParseKeys, actionValues(t, network, gap.action)),
      })
    : t('lesson.undone', {
        gap: gapText(t, network, gap),
        where: whereText(t, network, gap.action),
      });

export const topicText = (t: TFunction, { topic, level }: { topic: Topic; level: Level }): string =>
  `${t(`practice.${topic}.title`)} · ${t('practice.level', { level })}`;

/** What names an exercise, and what kind it is. */
export const exerciseWords = (
  t: TFunction,
  exercise: Exercise | HandOut
): [name: string, kind: string] =>
  exercise.topic === 'handOut'
    ? [exercise.line, t('practice.handOut.title')]
    : [exercise.code, topicText(t, exercise)];

export const solvedText = (t: TFunction, help: Help): string => {
  if (isUnaided(help)) return t('practice.unaided');
  return t(help.hints + help.whys > 0 ? 'practice.helped' : 'practice.slipped');
};

/** How a send ended, and where. */
export const outcomeOf = (
  t: TFunction,
  network: Network,
  { reason, leg, failAt, hops }: SimResult,
  context = ''
): [title: string, where: string] => {
  const name = isolated(findDevice(network, failAt ?? hops[hops.length - 1])!.name);
  if (!reason) return [t('result.delivered'), t('result.replied', { name })];
  const stopped = leg === 'reply' ? 'result.replyStopped' : 'result.stopped';
  return [say(t, `reason.${reason}`, { context }), t(stopped, { name })];
};
