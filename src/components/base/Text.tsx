import type { ReactNode } from 'react';
import { Text as NativeText, type TextProps as NativeTextProps } from 'react-native';

import type { Palette, Tone } from '@/theme/colors';
import { FONTS, getMaxFontScale, TEXT_STYLES, type TextVariant } from '@/theme/typography';
import { useColors } from '@/theme/useTheme';

export type TextColor = 'primary' | 'secondary' | 'onAction' | Tone;

export type TextProps = NativeTextProps & {
  variant?: TextVariant;
  color?: TextColor;
  /** Replaces the variant's font. */
  font?: keyof typeof FONTS;
  align?: 'left' | 'center' | 'right';
  /** Gives every digit the same width, for columns and values that change. */
  isTabular?: boolean;
};

export function getTextColor(colors: Palette, color: TextColor): string {
  if (color === 'primary') return colors.textPrimary;
  if (color === 'secondary') return colors.textSecondary;
  return color === 'onAction' ? colors.onAction : colors.tones[color].text;
}

export function Text({
  variant = 'body',
  color = 'primary',
  font,
  align,
  isTabular,
  style,
  ...props
}: TextProps): ReactNode {
  const colors = useColors();
  return (
    <NativeText
      maxFontSizeMultiplier={getMaxFontScale(variant)}
      style={[
        TEXT_STYLES[variant],
        { color: getTextColor(colors, color), textAlign: align },
        font && { fontFamily: FONTS[font] },
        isTabular && { fontVariant: ['tabular-nums'] },
        style,
      ]}
      {...props}
    />
  );
}
