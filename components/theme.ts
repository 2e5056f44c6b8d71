import { DefaultTheme, type Theme } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import palette from '@/assets/palette.json';
import type { Grade } from '@/utils/bite/forecast';

export { palette };

export type Tone = keyof typeof palette;

/** Registered styles, which cost a browser far less than inline ones. */
export const INKS = StyleSheet.create(
  Object.fromEntries(Object.entries(palette).map(([tone, color]) => [tone, { color }])),
);

export const FONTS = { body: 'NunitoMedium', strong: 'NunitoExtraBold' } as const;

export const GRADE_TONES: Record<Grade, Tone> = {
  Poor: 'alarm',
  Fair: 'amber',
  Good: 'moss',
  Excellent: 'moss',
};

const body = { fontFamily: FONTS.body, fontWeight: 'normal' } as const;
const strong = { fontFamily: FONTS.strong, fontWeight: 'normal' } as const;

export const navigationTheme: Theme = {
  dark: false,
  colors: {
    ...DefaultTheme.colors,
    primary: palette.ink,
    text: palette.ink,
    border: palette.ink,
    card: palette.lagoon,
    background: palette.lagoon,
  },
  fonts: { regular: body, medium: strong, bold: strong, heavy: strong },
};

/** What the tabs' header and the stack's have in common. */
export const HEADER = {
  headerShadowVisible: false,
  headerTitleAlign: 'left',
  headerTitleStyle: { fontFamily: FONTS.strong, fontSize: 22 },
} as const;
