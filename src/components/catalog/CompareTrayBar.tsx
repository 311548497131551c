import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import type { Segment } from '@/domain/catalog';
import { MAX_COMPARED_VARIANTS } from '@/domain/compareTray';
import { useComparedVariants } from '@/hooks/useComparedVariants';
import { useOnRoadPricesQuery } from '@/hooks/useOnRoadPrices';
import { FIXED_COLORS } from '@/theme/colors';
import { FLOATING_SHADOW, RADII, SPACING } from '@/theme/metrics';

import { Entrance } from '../base/Entrance';
import { HeroSurface } from '../base/HeroSurface';
import { Column, Row } from '../base/Stack';
import { Text } from '../base/Text';
import { Button } from '../controls/Button';
import { useBottomInset } from '../layout/ScreenScrollView';
import { ModelImage } from './ModelImage';

const BAR_HEIGHT = 60;
const BAR_MARGIN = 10;
const THUMBNAIL_SIZE = 44;

/** The space that scrolling content leaves under itself while the bar shows. */
export const COMPARE_TRAY_CLEARANCE = BAR_HEIGHT + BAR_MARGIN;

type CompareTrayBarProps = { segment: Segment; variantIds: string[] };

/** Floats over the bottom of a `Screen` while the tray has a variant. */
export function CompareTrayBar({ segment, variantIds }: CompareTrayBarProps): ReactNode {
  const navigation = useNavigation();
  const bottom = useBottomInset() + BAR_MARGIN;
  const { variants } = useComparedVariants(variantIds);
  // Stores the prices now, so that Compare has them even if the connection is lost first.
  useOnRoadPricesQuery(variantIds);
  // A full tray overlaps its thumbnails further, to leave room for the count on a small phone.
  const overlap = variants.length === MAX_COMPARED_VARIANTS ? 20 : 12;
  if (variantIds.length === 0) return null;

  return (
    <Entrance style={[styles.position, { bottom }]}>
      <HeroSurface style={styles.bar}>
        <Row style={{ paddingLeft: overlap }}>
          {variants.map(({ id, model }) => (
            <ModelImage
              key={id}
              model={model}
              height={THUMBNAIL_SIZE}
              style={[styles.thumbnail, { marginLeft: -overlap }]}
            />
          ))}
        </Row>
        <Column fill accessible aria-live="polite">
          <Text variant="label" font="extraBold" numberOfLines={1} maxFontSizeMultiplier={1.2}>
            {`${variantIds.length} of ${MAX_COMPARED_VARIANTS}`}
          </Text>
          <Text variant="caption" color="secondary" numberOfLines={1} maxFontSizeMultiplier={1.2}>
            selected
          </Text>
        </Column>
        <Button
          label="Compare"
          size="small"
          onPress={() => navigation.navigate('Compare', { segment })}
        />
      </HeroSurface>
    </Entrance>
  );
}

const styles = StyleSheet.create({
  position: {
    position: 'absolute',
    left: SPACING.gutter,
    right: SPACING.gutter,
    borderRadius: RADII.pill,
    boxShadow: FLOATING_SHADOW,
  },
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    minHeight: BAR_HEIGHT,
    padding: 8,
    borderRadius: RADII.pill,
  },
  thumbnail: {
    width: THUMBNAIL_SIZE,
    borderRadius: THUMBNAIL_SIZE / 2,
    borderWidth: 2,
    borderColor: FIXED_COLORS.navy,
  },
});
