import type { ReactNode } from 'react';
import { StyleSheet, Text, useWindowDimensions, type TextProps } from 'react-native';

import { clamp } from '@/src/audio/pcm';
import { TYPE, type Palette } from '@/src/theme/theme';
import { usePalette } from '@/src/theme/useTheme';

interface Props extends TextProps {
  variant?: keyof typeof TYPE;
  color?: keyof Palette;
  /** For bars and tools, which must leave room for the canvas at the largest text sizes. */
  compact?: boolean;
}

/** The bars are full on a screen this wide, so their text grows only as far as the screen is wider. */
const NARROWEST_PHONE = 320;

/** All of the app's text. */
export function Words({ variant = 'body', color = 'text', compact, style, ...rest }: Props): ReactNode {
  const colors = usePalette();
  const { width, height } = useWindowDimensions();
  return (
    <Text
      maxFontSizeMultiplier={compact ? clamp(Math.min(width, height) / NARROWEST_PHONE, 1, 1.25) : undefined}
      style={[styles.text, TYPE[variant], { color: colors[color] }, style]}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({ text: { fontVariant: ['tabular-nums'] } });
