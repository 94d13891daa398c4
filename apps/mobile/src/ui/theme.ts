import { FONT_FAMILIES } from '@floorplan/core/drawing/fonts';
import { cachedByIdentity } from '@floorplan/core/identity-cache';
import { useSyncExternalStore } from 'react';
import { Appearance, StyleSheet, useWindowDimensions, type TextStyle } from 'react-native';

const LIGHT = {
  paper: '#ffffff',
  raised: '#ffffff',
  wash: '#f3f3f4',
  canvas: '#f7f7f8',
  rule: '#dedfe2',
  ink: '#111214',
  muted: '#5c5f66',
  accent: '#d01827',
  accentWash: '#fdecee',
  good: '#176b3a',
  caution: '#8a5200',
  scrim: '#11121480',
};

export type Colours = typeof LIGHT;

const DARK: Colours = {
  paper: '#0e0f11',
  raised: '#1a1b1f',
  wash: '#222429',
  canvas: '#131417',
  rule: '#33353b',
  ink: '#f4f4f5',
  muted: '#a5a8b0',
  accent: '#ff6b70',
  accentWash: '#3a191c',
  good: '#62cf8c',
  caution: '#f0b654',
  scrim: '#000000b0',
};

/** The colours that text and icons may take. */
export type Tone = 'ink' | 'muted' | 'accent' | 'good' | 'caution' | 'paper';

export const SPACE = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32 } as const;
export const GUTTER = 20;
export const RADIUS = { control: 4, sheet: 12 } as const;
export const TARGET = 44;
/** The thickness of the red line that marks the present thing. */
export const BAR = 3;
export const DISABLED_OPACITY = 0.38;
/** Lists and forms keep to this on a wide screen. */
export const COLUMN = { width: '100%', maxWidth: 720, alignSelf: 'center' } as const;

const { regular, bold } = FONT_FAMILIES;

export const TYPE = {
  display: { fontFamily: bold, fontSize: 34, lineHeight: 42, letterSpacing: -0.8 },
  title: { fontFamily: bold, fontSize: 22, lineHeight: 28, letterSpacing: -0.4 },
  body: { fontFamily: regular, fontSize: 16, lineHeight: 22 },
  strong: { fontFamily: bold, fontSize: 16, lineHeight: 22 },
  caption: { fontFamily: regular, fontSize: 13, lineHeight: 18 },
  label: { fontFamily: bold, fontSize: 13, lineHeight: 18 },
  overline: {
    fontFamily: bold,
    fontSize: 12,
    lineHeight: 16,
    letterSpacing: 0.9,
    textTransform: 'uppercase',
  },
} as const satisfies Record<string, TextStyle>;

let isDark = Appearance.getColorScheme() === 'dark';
const followers = new Set<() => void>();
Appearance.addChangeListener(({ colorScheme }) => {
  isDark = colorScheme === 'dark';
  for (const follower of followers) follower();
});

function followScheme(onChange: () => void) {
  followers.add(onChange);
  return () => followers.delete(onChange);
}

/** Not `useColorScheme`, which on the web asks the browser and subscribes anew in every render. */
export const useIsDark = (): boolean => useSyncExternalStore(followScheme, () => isDark);
export const useColours = (): Colours => (useIsDark() ? DARK : LIGHT);
export const useIsWide = (): boolean => useWindowDimensions().width >= 768;

/** Whether a small phone, or large text, leaves a line less than `least` points' worth of text. */
export function useIsTight(least = 330): boolean {
  const { width, fontScale } = useWindowDimensions();
  return width / fontScale < least;
}

/** Makes a hook that gives these styles in the present colours. Each set is built once. */
export function themedStyles<Styles extends StyleSheet.NamedStyles<Styles>>(
  define: (colours: Colours) => Styles,
): () => Styles {
  const stylesIn = cachedByIdentity((colours: Colours) => StyleSheet.create(define(colours)));
  return function useStyles() {
    return stylesIn(useColours());
  };
}
