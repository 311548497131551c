import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import {
  type DimensionValue,
  type StyleProp,
  StyleSheet,
  View,
  type ViewStyle,
} from 'react-native';

import type { BodyType, PaintColor } from '@/domain/vehicle';
import { PAINTS } from '@/theme/paint';

import { VEHICLE_LAYERS } from './vehicleLayers';

export type VehicleAppearance = { bodyType: BodyType; color: PaintColor };

type VehicleArtworkProps = VehicleAppearance & {
  /** The drawing is half as high as it is wide. */
  width: DimensionValue;
  style?: StyleProp<ViewStyle>;
};

/** A side profile in any paint: a tinted mask with the shading over it. */
export function VehicleArtwork({ bodyType, color, width, style }: VehicleArtworkProps): ReactNode {
  const { mask, shading } = VEHICLE_LAYERS[bodyType];
  const imageProps = { style: StyleSheet.absoluteFill, cachePolicy: 'memory' } as const;
  return (
    <View aria-hidden style={[styles.artwork, { width }, style]}>
      <Image source={mask} tintColor={PAINTS[color]} {...imageProps} />
      <Image source={shading} {...imageProps} />
    </View>
  );
}

const styles = StyleSheet.create({
  artwork: { aspectRatio: 2, pointerEvents: 'none' },
});
