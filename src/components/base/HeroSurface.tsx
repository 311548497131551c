import { LinearGradient, type LinearGradientProps } from 'expo-linear-gradient';
import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, type ViewStyle } from 'react-native';

import { heroPalette, type Palette } from '@/theme/colors';
import { RADII } from '@/theme/metrics';
import { PaletteContext, useColors } from '@/theme/useTheme';

import { Rings } from './Rings';

export type HeroSurfaceProps = {
  gradient?: LinearGradientProps['colors'];
  palette?: Palette;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode;
};

/** The navy gradient. Text, icons and controls inside it take their colours from `palette`. */
export function HeroSurface({
  gradient,
  palette = heroPalette,
  style,
  children,
}: HeroSurfaceProps): ReactNode {
  const { heroGradient } = useColors();
  return (
    <LinearGradient
      colors={gradient ?? heroGradient}
      start={{ x: 0.35, y: 0 }}
      end={{ x: 0.65, y: 1 }}
      style={[styles.surface, style]}
    >
      <PaletteContext value={palette}>{children}</PaletteContext>
    </LinearGradient>
  );
}

/** The dark card that holds a screen's main figure. */
export function HeroCard({ style, children, ...props }: HeroSurfaceProps): ReactNode {
  return (
    <HeroSurface style={[styles.card, style]} {...props}>
      <Rings diameters={[280, 190, 100]} x="95%" y={20} />
      {children}
    </HeroSurface>
  );
}

const styles = StyleSheet.create({
  surface: { overflow: 'hidden' },
  card: { borderRadius: RADII.card, padding: 20, gap: 12 },
});
