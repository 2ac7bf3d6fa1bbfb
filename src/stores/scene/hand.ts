import type { EditResult } from '~/core/editing/edit-result';
import type { Cell, Device, DeviceKind, Network, PortRef, Tool } from '~/core/model';

/** For each tool, what it remembers while it is in hand. */
export interface HandStates {
  idle: object;
  place: { kind: DeviceKind };
  cable: { from: PortRef | null };
  send: { from: PortRef | null };
  delete: object;
}

export type Hand<Name extends keyof HandStates = keyof HandStates> = {
  [Each in Name]: { name: Each } & HandStates[Each];
}[Name];

/** What a finger or the reticle is in the middle of. It is only shown, until it is committed. */
export type Gesture =
  /** `fits` is `null` on a device that was just placed, which must not look like a clash. */
  | { name: 'aim'; kind: DeviceKind; cell: Cell; fits: boolean | null }
  | { name: 'drag'; device: Device; grabbed: Cell; cell: Cell; result: EditResult<Network> | null };

export const IDLE: Hand = { name: 'idle' };

export const handWith = (tool: Exclude<Tool, 'undo'>): Hand => {
  if (tool === 'cable' || tool === 'send') return { name: tool, from: null };
  return tool === 'delete' ? { name: tool } : { name: 'place', kind: tool };
};

export const toolOf = (hand: Hand): Tool | null =>
  hand.name === 'place' ? hand.kind : hand.name === 'idle' ? null : hand.name;

/** The end of a cable or a send that has been chosen so far. */
export const firstEndOf = (hand: Hand): PortRef | null => ('from' in hand ? hand.from : null);

export const withoutFirstEnd = (hand: Hand): Hand =>
  'from' in hand && hand.from ? { ...hand, from: null } : hand;
