import { createContext, useContext, type ReactNode } from 'react';
import { Text as NativeText, StyleSheet, type TextProps } from 'react-native';
import { TYPE, useColours, type Tone } from './theme';

interface Props extends TextProps {
  readonly variant?: keyof typeof TYPE;
  readonly tone?: Tone;
  /** Sets numerals at one width, so that a changing figure holds still. */
  readonly figures?: boolean;
}

const MostTextScale = createContext(2);

/** How many times its size the phone's large text setting may make text here. */
export const useMostTextScale = (): number => useContext(MostTextScale);

/** For bars and panels that share the screen with what they are about, and so cannot double. */
export function CompactText({ children }: { readonly children: ReactNode }) {
  return <MostTextScale value={1.3}>{children}</MostTextScale>;
}

const MOST_HEADING_SCALES: Partial<Record<keyof typeof TYPE, number>> = {
  display: 1.4,
  title: 1.6,
};

export function Text({ variant = 'body', tone = 'ink', figures, style, ...rest }: Props) {
  const color = useColours()[tone];
  const mostScale = Math.min(useMostTextScale(), MOST_HEADING_SCALES[variant] ?? Infinity);
  return (
    <NativeText
      maxFontSizeMultiplier={mostScale}
      {...rest}
      style={[styles[variant], { color }, figures && styles.figures, style]}
    />
  );
}

const styles = StyleSheet.create({ ...TYPE, figures: { fontVariant: ['tabular-nums'] } });
