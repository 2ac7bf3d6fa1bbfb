import { parseMask } from '../addressing/ipv4';
import { formatSubnet, hostOf, subnetRange } from '../addressing/subnet';
import { asTyped, checkAddressing } from '../addressing/typed-address';
import { ADDRESS_FIELDS, findDevice } from '../model';
import type { Device, LessonRun } from '../model';
import { briefGap, dividedGap, onPlan } from './brief';
import { countGap, devicesOfKind, readExample, withRoles } from './roles';
import { allReachGap, answerTo, reachGap, sentGap, soundGap } from './sends';
import type { Gap, Rule, RuleParams, Situation } from './types';
import { markRange } from '../practice/range';
import { nextToLink } from '../repair/diagnose';

/** How `LessonRun.seen` records an address that the sheet refused. */
export const refusalOf = (deviceId: string, ip: string): string => `${deviceId} ${ip}`;

const dictatedGap = (device: Device, port: number, text: string, run: LessonRun): Gap | null => {
  const { ip, mask, gateway } = device.ports[port];
  const own = { ip, mask, gateway };
  const asked = readExample(text);
  const off = ADDRESS_FIELDS.filter((field) => asked[field] && asked[field] !== own[field]);
  if (off.length === 0) return null;

  const value = { ip: asked.ip ?? ip, mask: asked.mask ?? mask, gateway: asked.gateway ?? gateway };
  if (!checkAddressing(asTyped(value)).ok) value.gateway = null;
  const fields = ADDRESS_FIELDS.filter((field) => value[field] !== own[field]);
  const action = { kind: 'address', deviceId: device.id, port, value, fields } as const;
  const before = run.begun && findDevice(run.begun, device.id)?.ports[port];
  const slip = off.find((field) => own[field] !== null && own[field] !== before?.[field]);
  // A mask may have been given in either form.
  const shown = (text: string): string =>
    slip === 'mask' ? `${text} (/${parseMask(text)})` : text;
  return slip
    ? { code: 'slip', values: { typed: shown(own[slip]!), wanted: shown(value[slip]!) }, action }
    : { code: 'notSet', values: {}, action };
};

/** Says what is wrong with the learner's choice of mask, and not what is right. */
const snugGap = (device: Device, prefix: number, run: LessonRun): Gap | null => {
  const gap = dictatedGap(device, 0, `/${prefix}`, run);
  const host = hostOf(device.ports[0]);
  if (!gap || !host) return gap;
  const misfit = host.prefix > prefix ? 'maskTight' : 'maskRoomy';
  const values = { name: device.name, prefix: host.prefix, ...subnetRange(host) };
  return { ...gap, code: gap.code === 'slip' ? misfit : 'maskUnchosen', values };
};

type Judges = {
  [Id in keyof RuleParams]: (params: RuleParams[Id], situation: Situation) => Gap | null;
};

/** Each rule gives `null` where it holds. */
const JUDGES: Judges = {
  all: ({ rules }, situation) => firstGap(rules, situation),
  deviceCount: ({ kind, min = 0, max = Infinity }, { network }) => {
    const extra = devicesOfKind(network, kind)[max];
    if (!extra) return countGap(network, kind, min);
    const action = { kind: 'remove', deviceId: extra.id } as const;
    return { code: 'remove', values: { name: extra.name }, action };
  },
  linked: ({ a, b }, { network }) =>
    withRoles(network, [a, b], (x, y) => {
      const action = nextToLink(network, x.id, y.id);
      return action && { code: 'notLinked', values: { a: x.name, b: y.name }, action };
    }),
  ipSet: ({ a, port = 0, value }, { network, run }) =>
    withRoles(network, [a], (device) => dictatedGap(device, port, value, run)),
  inSubnet: ({ a, subnet }, { network }) =>
    withRoles(network, [a], ({ ports }) => {
      const host = hostOf(ports[0]);
      const isIn = host !== null && formatSubnet(host) === subnet;
      return isIn ? null : { code: 'unaddressed', values: {}, action: { kind: 'putBack' } };
    }),
  refused: ({ a, ip }, { network, run }) =>
    withRoles(network, [a], ({ id, name }) =>
      run.seen.includes(refusalOf(id, ip))
        ? null
        : { code: 'notTried', values: { name, ip }, action: { kind: 'try', deviceId: id, ip } }
    ),
  predicted: ({ a, b, question }, { network, run }) =>
    withRoles(network, [a, b], ({ id: from }, { id: to }) => {
      if (run.prediction) return null;
      const answer = answerTo(question, network, from, to);
      return { code: 'noPrediction', values: {}, action: { kind: 'predict', from, to, answer } };
    }),
  reaches: ({ a, b }, at) => withRoles(at.network, [a, b], (x, y) => reachGap(at, x, y)),
  sent: ({ a, b }, at) => withRoles(at.network, [a, b], (x, y) => sentGap(at, x, y)),
  whyOpened: ({ a, b }, { network, run }) =>
    withRoles(network, [a, b], (x, y) =>
      run.seen.includes('why')
        ? null
        : { code: 'whyClosed', values: {}, action: { kind: 'why', from: x.id, to: y.id } }
    ),
  worked: ({ host }, { run }) =>
    Object.values(markRange(host, run.marked ?? {})).every((mark) => mark === 'right')
      ? null
      : { code: 'notWorked', values: {}, action: { kind: 'work', host } },
  snug: ({ a, b, prefix }, { network, run }) =>
    withRoles(network, [a, b], (x, y) => snugGap(x, prefix, run) ?? snugGap(y, prefix, run)),
  allReach: (_, situation) => allReachGap(situation),
  planned: (brief, situation) => {
    const fitted = onPlan(brief, situation);
    return dividedGap(brief, situation) ?? allReachGap(fitted) ?? soundGap(fitted, 'unaddressed');
  },
  sound: (_, situation) => soundGap(situation, 'unsound'),
  brief: ({ stage }, situation) => briefGap(stage, situation),
};

const judge = <Id extends keyof RuleParams>(
  check: Id,
  params: RuleParams[Id],
  situation: Situation
): Gap | null => JUDGES[check](params, situation);

/** What the first rule that does not hold lacks. */
export const firstGap = (rules: readonly Rule[], situation: Situation): Gap | null => {
  for (const { check, params } of rules) {
    const gap = judge(check, params, situation);
    if (gap) return gap;
  }
  return null;
};
