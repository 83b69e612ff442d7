import type { ViewStyle } from 'react-native';
import { MD3DarkTheme, MD3LightTheme, type MD3Theme, useTheme } from 'react-native-paper';

const light = {
  paper: '#FBF7F2',
  surface: '#FFFFFF',
  ink: '#241A19',
  quiet: '#655754',
  hairline: '#E7DDD6',
  outline: '#857571',
  accent: '#6B1F2E',
  onAccent: '#FFFFFF',
  accentWash: '#F5E4E3',
  band: '#5A1826',
  onBand: '#FFF4EE',
  good: '#1F6340',
  goodWash: '#E1F0E5',
  soon: '#7A4B00',
  soonWash: '#FBEBCB',
  danger: '#BA1A1A',
  dangerWash: '#FDE3DF',
  quietWash: '#F0E9E2',
};

export type Colors = typeof light;

const dark: Colors = {
  paper: '#171212',
  surface: '#231C1C',
  ink: '#F2E7E3',
  quiet: '#BFAFAA',
  hairline: '#3A302F',
  outline: '#9C8C88',
  accent: '#F0B9BE',
  onAccent: '#44101B',
  accentWash: '#43232A',
  band: '#3B141D',
  onBand: '#FFF4EE',
  good: '#8FD6A8',
  goodWash: '#193324',
  soon: '#F2C572',
  soonWash: '#3A2C0F',
  danger: '#FF8A7A',
  dangerWash: '#4A1A15',
  quietWash: '#2E2625',
};

/** Semantic colours. Each has a text colour (`good`) and a pale background for it (`goodWash`). */
export type Tone = 'quiet' | 'accent' | 'good' | 'soon' | 'danger';

/** Colours that are the same in both schemes. */
export const fixedColors = {
  codeInk: '#000000',
  codePaper: '#FFFFFF',
  gilt: '#E9C98B',
  onCloth: '#FFF4EE',
  spineShade: 'rgba(0, 0, 0, 0.28)',
  bookcloths: ['#6B1F2E', '#1F4A45', '#263C63', '#6A4416', '#4A2F5C', '#38501F', '#80361C', '#36454F'],
} as const;

export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32, gutter: 16 } as const;
export const radius = { cover: 4, control: 8, card: 12 } as const;
export const TOUCH_TARGET = 48;

/** The readable, centred column that a wide window keeps. */
export const column = { width: '100%', maxWidth: 640, alignSelf: 'center' } as const satisfies ViewStyle;

function paperTheme(base: MD3Theme, colors: Colors, inverse: Colors): MD3Theme {
  return {
    ...base,
    colors: {
      ...base.colors,
      primary: colors.accent,
      onPrimary: colors.onAccent,
      primaryContainer: colors.accentWash,
      onPrimaryContainer: colors.accent,
      secondary: colors.accent,
      onSecondary: colors.onAccent,
      secondaryContainer: colors.accentWash,
      onSecondaryContainer: colors.accent,
      background: colors.paper,
      onBackground: colors.ink,
      surface: colors.surface,
      onSurface: colors.ink,
      surfaceVariant: colors.quietWash,
      onSurfaceVariant: colors.quiet,
      outline: colors.outline,
      outlineVariant: colors.hairline,
      error: colors.danger,
      errorContainer: colors.dangerWash,
      onErrorContainer: colors.danger,
      inverseSurface: inverse.surface,
      inverseOnSurface: inverse.ink,
      inversePrimary: inverse.accent,
    },
  };
}

export const paperThemes = {
  light: paperTheme(MD3LightTheme, light, dark),
  dark: paperTheme(MD3DarkTheme, dark, light),
};

export function useColors(): Colors {
  return useTheme().dark ? dark : light;
}
