import { use } from 'react';

import { OnInk } from '~/atoms/AppText';
import { palette } from '~/utils/palette';

type RulerColors = Record<'lit' | 'onLit' | 'unlit' | 'text' | 'muted' | 'outside', string>;

const ON_INK: RulerColors = {
  lit: palette.cyan,
  onLit: palette.ink,
  unlit: palette.inkSoft,
  text: palette.paper,
  muted: palette.inkMuted,
  outside: palette.amber,
};

const ON_PAPER: RulerColors = {
  lit: palette.ink,
  onLit: palette.cyan,
  unlit: palette.rowInert,
  text: palette.ink,
  muted: palette.inkSoft,
  outside: palette.amberDeep,
};

/** The own block and the network part are lit alike, since the one follows from the other. */
export const useRulerColors = (): RulerColors => (use(OnInk) ? ON_INK : ON_PAPER);
