import { LinearGradient } from 'expo-linear-gradient';
import type { ReactNode } from 'react';
import { type DimensionValue, type StyleProp, StyleSheet, type ViewStyle } from 'react-native';

import { RADII } from '@/theme/metrics';
import { getCatalogBackdropGradient } from '@/theme/paint';
import { useIsDarkMode } from '@/theme/useTheme';

import { Rings } from '../base/Rings';
import { type VehicleAppearance, VehicleArtwork } from './VehicleArtwork';

type VehicleThumbnailProps = VehicleAppearance & {
  height: number;
  artworkWidth?: DimensionValue;
  /** Leaves only the backdrop. */
  isArtworkHidden?: boolean;
  style?: StyleProp<ViewStyle>;
  /** Drawn over the artwork, such as a badge. */
  children?: ReactNode;
};

/** A drawing on a pale backdrop of its own paint. */
export function VehicleThumbnail({
  bodyType,
  color,
  height,
  artworkWidth = '96%',
  isArtworkHidden,
  style,
  children,
}: VehicleThumbnailProps): ReactNode {
  const isDarkMode = useIsDarkMode();
  return (
    <LinearGradient
      colors={getCatalogBackdropGradient(color, isDarkMode)}
      style={[styles.backdrop, { height }, style]}
    >
      <Rings
        diameters={[height * 1.5, height * 0.95]}
        y="88%"
        color={isDarkMode ? undefined : 'rgba(255, 255, 255, 0.32)'}
      />
      {!isArtworkHidden && (
        <VehicleArtwork bodyType={bodyType} color={color} width={artworkWidth} />
      )}
      {children}
    </LinearGradient>
  );
}

const styles = StyleSheet.create({
  backdrop: {
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RADII.thumbnail,
    overflow: 'hidden',
  },
});
