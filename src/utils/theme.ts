import type { TextStyle } from 'react-native';

import { palette } from './palette';

export const fonts = {
  heading: 'Orbitron_600SemiBold',
  body: 'Poppins_400Regular',
  strong: 'Poppins_600SemiBold',
} as const;

/** Orbitron has only Latin letters; these languages take the strong body font for headings. */
export const PLAIN_HEADING_LANGUAGES: readonly string[] = ['zh', 'hi', 'ja', 'ko'];

export const space = { xs: 4, s: 8, m: 12, l: 16, xl: 24 } as const;
export const radius = { control: 5, panel: 10 } as const;

/** The least size of anything that can be tapped. */
export const TARGET = 48;

/** Lists and panels stop growing at this width, on tablets and in desktop browsers. */
export const CONTENT_WIDTH = 560;

/** How far the system's text size may enlarge text over the scene, where room is short. */
export const HUD_TEXT_SCALE = 1.3;

export const textStyles = {
  title: { fontFamily: fonts.heading, fontSize: 26, lineHeight: 36 },
  code: { fontFamily: fonts.strong, fontSize: 40, lineHeight: 54 },
  heading: { fontFamily: fonts.heading, fontSize: 17, lineHeight: 25 },
  strong: { fontFamily: fonts.strong, fontSize: 15, lineHeight: 22 },
  body: { fontFamily: fonts.body, fontSize: 15, lineHeight: 22 },
  compact: { fontFamily: fonts.body, fontSize: 13.5, lineHeight: 19 },
  compactStrong: { fontFamily: fonts.strong, fontSize: 13.5, lineHeight: 19 },
  small: { fontFamily: fonts.body, fontSize: 12, lineHeight: 17 },
  tag: { fontFamily: fonts.body, fontSize: 10.5, lineHeight: 13, letterSpacing: 0.2 },
} as const satisfies Record<string, TextStyle>;

export const glow: TextStyle = {
  textShadowColor: palette.teal,
  textShadowOffset: { width: 0, height: 0 },
  textShadowRadius: 8,
};

export const pressedStyle = { opacity: 0.6 } as const;
export const disabledStyle = { opacity: 0.35 } as const;
