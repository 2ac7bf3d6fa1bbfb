import type { Message, Network } from '../model';

export type EditRefusal = Message<
  | 'overlap'
  | 'offPlane'
  | 'outOfReach'
  | 'deviceLimit'
  | 'noFreePorts'
  | 'portTaken'
  | 'selfCable'
  | 'subnetFull'
  | 'gone'
>;

export type EditResult<N extends Network> =
  { ok: true; network: N } | { ok: false; refusal: EditRefusal };

export const refuse = (
  code: EditRefusal['code'],
  values: Message['values'] = {}
): { ok: false; refusal: EditRefusal } => ({ ok: false, refusal: { code, values } });

/** The first of `stem1`, `stem2` and so on whose key is not taken. */
export const firstUnused = (stem: string, isTaken: (candidate: string) => boolean): string => {
  let number = 1;
  while (isTaken(stem + number)) number++;
  return stem + number;
};
