import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';

import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { VehicleArtwork } from '@/components/vehicle/VehicleArtwork';
import { toggleValue } from '@/domain/catalogFilters';
import type { BodyType, PaintColor } from '@/domain/vehicle';
import { playHaptic } from '@/services/device/haptics';
import { RADII, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import type { MultipleChoiceProps } from './FilterSection';

const TILE_GAP = 8;
const MIN_TILE_WIDTH = 76;
const TILE_COLORS: PaintColor[] = [
  'red',
  'grey',
  'orange',
  'blue',
  'teal',
  'green',
  'yellow',
  'violet',
];

export function BodyTypeTiles({
  options,
  values,
  onChange,
}: MultipleChoiceProps<BodyType>): ReactNode {
  const colors = useColors();
  const { width: windowWidth, fontScale } = useWindowDimensions();
  const rowWidth = windowWidth - 2 * SPACING.gutter + TILE_GAP;
  const columnCount = Math.floor(rowWidth / (MIN_TILE_WIDTH * fontScale + TILE_GAP));
  const width = Math.floor(rowWidth / Math.max(columnCount, 2)) - TILE_GAP;

  return (
    <Row wrap gap={TILE_GAP} align="stretch">
      {options.map(({ value, label }, index) => {
        const isSelected = values.includes(value);
        const backgroundColor = isSelected ? colors.surface : colors.surfaceInset;
        return (
          <Touchable
            key={value}
            role="checkbox"
            aria-label={label}
            aria-checked={isSelected}
            onPress={() => {
              playHaptic('selection');
              onChange(toggleValue(values, value));
            }}
            style={[
              styles.tile,
              { width, backgroundColor, borderColor: isSelected ? colors.action : backgroundColor },
            ]}
          >
            <VehicleArtwork bodyType={value} color={TILE_COLORS[index] ?? 'blue'} width={72} />
            <Text variant="caption" font={isSelected ? 'extraBold' : 'semiBold'} align="center">
              {label}
            </Text>
          </Touchable>
        );
      })}
    </Row>
  );
}

const styles = StyleSheet.create({
  tile: {
    alignItems: 'center',
    justifyContent: 'center',
    minHeight: 72,
    paddingVertical: 6,
    borderRadius: RADII.field,
    borderWidth: 2,
  },
});
