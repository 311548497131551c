import { type ReactNode, useId } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Defs, Ellipse, RadialGradient, Stop } from 'react-native-svg';

import type { PaintColor } from '@/domain/vehicle';
import { FIXED_COLORS, paintPalette } from '@/theme/colors';
import { getOwnedBackdropGradient } from '@/theme/paint';

import { HeroSurface, type HeroSurfaceProps } from '../base/HeroSurface';
import { Rings } from '../base/Rings';

const GLOW_HEIGHT = 96;

type PaintSurfaceProps = Pick<HeroSurfaceProps, 'style' | 'children'> & {
  /** The paint of a vehicle that the user owns. Without it the surface is navy. */
  paint?: PaintColor;
};

export function PaintSurface({ paint, ...props }: PaintSurfaceProps): ReactNode {
  return (
    <HeroSurface
      gradient={paint && getOwnedBackdropGradient(paint)}
      palette={paint && paintPalette}
      {...props}
    />
  );
}

/** A dark backdrop for a vehicle, with rings and a highlight where the tyres stand. */
export function VehicleStage({ children, ...props }: PaintSurfaceProps): ReactNode {
  const gradientId = useId();
  return (
    <PaintSurface {...props}>
      <Rings diameters={[340, 240, 140]} y="92%" />
      <View style={styles.glow}>
        <Svg width="100%" height={GLOW_HEIGHT}>
          <Defs>
            <RadialGradient id={gradientId}>
              <Stop offset={0} stopColor={FIXED_COLORS.glow} stopOpacity={0.34} />
              <Stop offset={1} stopColor={FIXED_COLORS.glow} stopOpacity={0} />
            </RadialGradient>
          </Defs>
          <Ellipse cx="50%" cy="68%" rx="62%" ry="62%" fill={`url(#${gradientId})`} />
        </Svg>
      </View>
      {children}
    </PaintSurface>
  );
}

const styles = StyleSheet.create({
  glow: { position: 'absolute', left: 0, right: 0, bottom: 0, pointerEvents: 'none' },
});
