import MaterialCommunityIcons from '@expo/vector-icons/MaterialCommunityIcons';
import type { ReactNode } from 'react';

import { useColors } from '@/theme/useTheme';

import { getTextColor, type TextColor } from './Text';

export type IconName = keyof typeof MaterialCommunityIcons.glyphMap;

export const ICON_FONT_FILES = MaterialCommunityIcons.font;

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
    <MaterialCommunityIcons
      name={name}
      size={size}
      color={fill ?? getTextColor(colors, color)}
      aria-hidden
    />
  );
}
