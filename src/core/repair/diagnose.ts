import { agreeOnBlame } from './blame';
import type { Diagnosis } from './blame';
import { faultsOf } from './faults';
import type { Fault } from './faults';
import { neededFaults } from './needed';
import { planRepair } from './plan';
import { orSingleEdit } from './single-edit';
import { isSound } from './sound';
import { surveyNetwork } from './survey';
import type { Known } from './survey';
import { findCause } from '../explaining/cause';
import type { Network } from '../model';
import type { Trace } from '../simulation/trace';

export type { FaultCode } from '../explaining/failure';
export { nextToLink } from './link';
export { isSound };
export type { Diagnosis, Fault, Known };

/** Everything between a network and a sound one: cables first, then routers, then computers. */
export const findFaults = (network: Network, known: Known = {}): Fault[] =>
  isSound(network) ? [] : faultsOf(planRepair(surveyNetwork(network, known), null, known));

/** Why a send between two computers failed and what mends it, or `null` where it worked. */
export const diagnose = (trace: Trace, known: Known = {}): Diagnosis | null => {
  const seen = findCause(trace);
  if (!seen) return null;
  const ends = [trace.request.senderId, trace.request.targetId];
  const survey = surveyNetwork(trace.network, known);
  const plan = planRepair(survey, known.whole ? null : ends, known);
  const needed = neededFaults(survey, plan, faultsOf(plan), ends);
  const faults = known.whole ? needed : orSingleEdit(survey, plan, needed, ends, known);
  return agreeOnBlame(trace, seen, faults);
};
