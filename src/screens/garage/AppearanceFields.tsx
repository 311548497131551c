import type { ReactNode } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { Row } from '@/components/base/Stack';
import { Touchable } from '@/components/base/Touchable';
import { ChipGroup } from '@/components/controls/Chip';
import { Field } from '@/components/forms/Field';
import { HeroVehicle } from '@/components/vehicle/VehicleHero';
import { VehicleStage } from '@/components/vehicle/VehicleStage';
import {
  BODY_TYPE_LABELS,
  BODY_TYPES_BY_VEHICLE_TYPE,
  PAINT_COLORS,
  type PaintColor,
} from '@/domain/vehicle';
import { playHaptic } from '@/services/device/haptics';
import { MIN_TARGET_SIZE, RADII } from '@/theme/metrics';
import { PAINTS } from '@/theme/paint';
import { useColors } from '@/theme/useTheme';
import { capitalize } from '@/utils/text';

import type { VehicleFormControl } from './useVehicleForm';

const SWATCHES_PER_ROW = 6;

/** The body type and colour, under a drawing that follows them. */
export function AppearanceFields({ control }: { control: VehicleFormControl }): ReactNode {
  const type = useWatch({ control, name: 'type' });
  const bodyTypeField = useController({ control, name: 'bodyType' }).field;
  const bodyType = bodyTypeField.value;
  const { value: color, onChange: setColor } = useController({ control, name: 'color' }).field;
  const bodyTypeOptions = BODY_TYPES_BY_VEHICLE_TYPE[type].map((value) => ({
    value,
    label: BODY_TYPE_LABELS[value],
  }));

  return (
    <>
      <VehicleStage paint={color} style={styles.stage}>
        <View style={styles.vehicle}>
          <HeroVehicle key={bodyType} bodyType={bodyType} color={color} />
        </View>
      </VehicleStage>
      <Field label="Body type">
        <ChipGroup
          label="Body type"
          options={bodyTypeOptions}
          value={bodyType}
          onChange={(value) => {
            // Marks the field as touched, which stops useBodyTypeInference.
            bodyTypeField.onBlur();
            bodyTypeField.onChange(value);
          }}
        />
      </Field>
      <Field label={`Colour: ${capitalize(color)}`}>
        <Row role="radiogroup" aria-label="Colour" wrap>
          {PAINT_COLORS.map((paint) => (
            <Swatch key={paint} paint={paint} isSelected={paint === color} onSelect={setColor} />
          ))}
        </Row>
      </Field>
    </>
  );
}

type SwatchProps = {
  paint: PaintColor;
  isSelected: boolean;
  onSelect: (paint: PaintColor) => void;
};

function Swatch({ paint, isSelected, onSelect }: SwatchProps): ReactNode {
  const colors = useColors();
  return (
    <Touchable
      role="radio"
      aria-label={capitalize(paint)}
      aria-checked={isSelected}
      onPress={() => {
        playHaptic('selection');
        onSelect(paint);
      }}
      style={styles.swatch}
    >
      <View style={[styles.ring, { borderColor: isSelected ? colors.action : 'transparent' }]}>
        <View
          style={[
            styles.paint,
            { backgroundColor: PAINTS[paint], borderColor: colors.borderStrong },
          ]}
        />
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  stage: { alignItems: 'center', paddingVertical: 8, borderRadius: RADII.card },
  vehicle: { width: 280, alignItems: 'center' },
  // Slightly under an equal share, so that rounding never wraps the last swatch of a row.
  swatch: { width: `${99.9 / SWATCHES_PER_ROW}%`, alignItems: 'center', paddingVertical: 2 },
  ring: {
    width: MIN_TARGET_SIZE,
    height: MIN_TARGET_SIZE,
    padding: 3,
    borderWidth: 2,
    borderRadius: MIN_TARGET_SIZE / 2,
  },
  paint: { flex: 1, borderRadius: MIN_TARGET_SIZE / 2, borderWidth: StyleSheet.hairlineWidth },
});
