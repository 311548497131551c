import iconGlyphs from '@assets/fonts/iconGlyphs.json';
import type { ReactNode } from 'react';
import { StyleSheet, Text } from 'react-native';

import { ICON_FONT } from '@/theme/typography';
import { useColors } from '@/theme/useTheme';

import { getTextColor, type TextColor } from './Text';

/** After using a new Material Design Icons name, run `npm run generate:icons`. */
export type IconName = keyof typeof iconGlyphs;

type IconProps = {
  name: IconName;
  size?: number;
  color?: TextColor;
  /** A literal colour from the theme module, in place of `color`. */
  fill?: string;
};

/** Icons are decorative: the control or text beside one carries the label. */
export function Icon({ name, size = 22, color = 'primary', fill }: IconProps): ReactNode {
  const colors = useColors();
  return (
    <Text
      aria-hidden
      allowFontScaling={false}
      style={[styles.icon, { fontSize: size, color: fill ?? getTextColor(colors, color) }]}
    >
      {String.fromCodePoint(iconGlyphs[name])}
    </Text>
  );
}

const styles = StyleSheet.create({
  icon: { fontFamily: ICON_FONT, fontWeight: 'normal', fontStyle: 'normal', userSelect: 'none' },
});
