import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import type { PaintColor } from '@/domain/vehicle';
import { heroPalette, paintPalette } from '@/theme/colors';
import { FLOATING_SHADOW, HEADER_HEIGHT, MIN_TARGET_SIZE, RADII, SPACING } from '@/theme/metrics';
import { getOwnedBackdropGradient } from '@/theme/paint';
import { PaletteContext } from '@/theme/useTheme';

import { Entrance } from '../base/Entrance';
import { Column } from '../base/Stack';
import { OverscrollFill } from '../layout/OverscrollFill';
import { NumberPlate } from '../plate/NumberPlate';
import { PLATE_SIZES } from '../plate/PlateFrame';
import { type VehicleAppearance, VehicleArtwork } from './VehicleArtwork';
import { PaintSurface, VehicleStage } from './VehicleStage';

const STAGE_HEIGHT = 212;
const PLATE_OVERHANG = PLATE_SIZES.medium.height / 2;

type VehicleHeroProps = {
  regNo: string | null;
  isElectric?: boolean;
  paint?: PaintColor;
  /** Centred between the header's buttons. It scrolls with the hero, which grows when it wraps. */
  title?: ReactNode;
  /** Centred above the vehicle. Null keeps its room, so that the hero does not grow later. */
  badge?: ReactNode;
  children: ReactNode;
};

/**
 * The top of a vehicle's screen, with the plate on its lower edge. It is the first item of
 * scrolling content with the standard padding, and leaves room for a `VehicleHeroHeader` over it.
 */
export function VehicleHero({
  regNo,
  isElectric,
  paint,
  title,
  badge,
  children,
}: VehicleHeroProps): ReactNode {
  const paddingTop = useSafeAreaInsets().top;
  return (
    <View style={styles.hero}>
      <OverscrollFill color={paint && getOwnedBackdropGradient(paint)[0]} />
      <VehicleStage paint={paint} style={[styles.stage, { paddingTop }]}>
        <Column justify="center" style={styles.title}>
          {title}
        </Column>
        {badge !== undefined && (
          <Column align="center" style={styles.badge}>
            {badge}
          </Column>
        )}
        <Column align="center" justify="center" style={styles.subject}>
          {children}
        </Column>
      </VehicleStage>
      {regNo !== null && (
        <View style={styles.plate}>
          <NumberPlate regNo={regNo} size="medium" isElectric={isElectric} />
        </View>
      )}
    </View>
  );
}

/** The vehicle of a `VehicleHero`, which drives in from the left. */
export function HeroVehicle(appearance: VehicleAppearance): ReactNode {
  return (
    <Entrance offset={{ x: -40, y: 0 }} durationMs={450} style={styles.vehicle}>
      <VehicleArtwork {...appearance} width="100%" />
    </Entrance>
  );
}

type VehicleHeroHeaderProps = { isCollapsed: boolean; paint?: PaintColor; children: ReactNode };

/** A header pinned over a `VehicleHero`. It gains its own backdrop once the hero scrolls away. */
export function VehicleHeroHeader({
  isCollapsed,
  paint,
  children,
}: VehicleHeroHeaderProps): ReactNode {
  const paddingTop = useSafeAreaInsets().top;
  return (
    <View style={[styles.header, { paddingTop }, isCollapsed && styles.collapsedHeader]}>
      {isCollapsed && (
        <Entrance offset={{ x: 0, y: 0 }} durationMs={120} style={StyleSheet.absoluteFill}>
          <PaintSurface paint={paint} style={styles.headerBackdrop} />
        </Entrance>
      )}
      <PaletteContext value={paint ? paintPalette : heroPalette}>{children}</PaletteContext>
    </View>
  );
}

const styles = StyleSheet.create({
  hero: { marginHorizontal: -SPACING.gutter, marginTop: -SPACING.contentTop },
  stage: { borderBottomLeftRadius: RADII.hero, borderBottomRightRadius: RADII.hero },
  title: { minHeight: HEADER_HEIGHT, paddingHorizontal: SPACING.gutter + MIN_TARGET_SIZE + 4 },
  // Tall enough for a pressable badge, whose target reaches down over the vehicle.
  badge: { minHeight: MIN_TARGET_SIZE, marginBottom: -24, zIndex: 1 },
  subject: { height: STAGE_HEIGHT, paddingBottom: PLATE_OVERHANG },
  vehicle: { width: '94%', maxWidth: 368 },
  plate: {
    alignSelf: 'center',
    marginTop: -PLATE_OVERHANG,
    borderRadius: PLATE_SIZES.medium.radius,
    boxShadow: FLOATING_SHADOW,
  },
  header: { position: 'absolute', top: 0, left: 0, right: 0, zIndex: 1 },
  collapsedHeader: { paddingBottom: 8 },
  headerBackdrop: {
    flex: 1,
    borderBottomLeftRadius: RADII.card,
    borderBottomRightRadius: RADII.card,
  },
});
