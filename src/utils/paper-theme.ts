// Paper's Babel plugin does not know this theme as `MD3LightTheme`, and would bundle all of Paper.
import { DefaultTheme, configureFonts } from 'react-native-paper';
import type { MD3Theme } from 'react-native-paper';

import { palette } from './palette';
import { fonts, radius } from './theme';

export const paperTheme: MD3Theme = {
  ...DefaultTheme,
  roundness: radius.control,
  fonts: configureFonts({ config: { fontFamily: fonts.body } }),
  colors: {
    ...DefaultTheme.colors,
    primary: palette.tealDark,
    error: palette.dangerDeep,
    onSurface: palette.ink,
    outline: palette.inkSoft,
    background: palette.paper,
    backdrop: palette.scrim,
  },
};
