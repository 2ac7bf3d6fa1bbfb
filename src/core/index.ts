// The core's public face. It loads in plain Node; the app imports the modules themselves.
export { formatIpv4, parseIpv4 } from './addressing/ipv4';
export { checkName } from './addressing/names';
export { checkAddressing } from './addressing/typed-address';
export { connect, disconnect } from './editing/cables';
export {
  configureDevice,
  deleteDevice,
  moveDevice,
  placeDevice,
  turnDevice,
} from './editing/devices';
export { findCause } from './explaining/cause';
export { listDecisions } from './explaining/decisions';
export { COURSE } from './lessons/course';
export type { Cable, Device, Port, Progress, Project, Reason, SimResult } from './model';
export { exerciseCode, readCode } from './practice/code';
export { makeExercise } from './practice/exercise';
export { planGap } from './practice/plan';
export { markRange } from './practice/range';
export { diagnose, findFaults, isSound } from './repair/diagnose';
export { suggestRepair } from './repair/suggest-repair';
export { routeCables } from './routing/route-cables';
export { simulate } from './simulation/simulate';
export { testAllPairs } from './simulation/test-all';
export { traceSend } from './simulation/trace';
