import type { ReactNode } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { Icon } from '@/components/base/Icon';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Chip } from '@/components/controls/Chip';
import { Banner } from '@/components/feedback/Banner';
import { Field } from '@/components/forms/Field';
import { PlateInput } from '@/components/plate/PlateInput';
import { formatRegistrationNumber, parseRegistrationNumber } from '@/domain/registration';
import { describeIssuingOffice } from '@/domain/transportOffices';
import type { Vehicle } from '@/domain/vehicle';

import type { VehicleFormControl } from './useVehicleForm';

type PlateFieldProps = {
  control: VehicleFormControl;
  /** Another saved vehicle that has the typed plate. */
  duplicate: Vehicle | undefined;
  onOpenDuplicate: () => void;
};

export function PlateField({ control, duplicate, onOpenDuplicate }: PlateFieldProps): ReactNode {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController({ control, name: 'regNo' });
  const fuel = useWatch({ control, name: 'fuel' });
  const result = parseRegistrationNumber(value);
  const office = result.isValid && describeIssuingOffice(result.regNo);
  const suggestion =
    !result.isValid && result.suggestedRegNo && formatRegistrationNumber(result.suggestedRegNo);

  return (
    <Column gap={6}>
      <Field label="Registration number (optional)" error={error?.message}>
        <PlateInput
          ref={ref}
          value={value}
          onChangeText={onChange}
          onBlur={onBlur}
          hasError={error !== undefined}
          isElectric={fuel === 'electric'}
        />
      </Field>
      {error && suggestion && (
        <Chip
          label={`Use ${suggestion}`}
          icon="auto-fix"
          isTinted
          onPress={() => onChange(suggestion)}
          style={styles.suggestion}
        />
      )}
      {office && !duplicate && (
        <Row gap={5} aria-live="polite">
          <Icon name="check-circle" size={15} color="green" />
          <Text variant="caption" color="green" style={styles.office}>
            {office}
          </Text>
        </Row>
      )}
      {duplicate && (
        <Banner
          tone="blue"
          icon="garage-variant"
          title="Already in your Garage"
          message={`Saved as ${duplicate.nickname}`}
          action={{
            label: 'Open',
            accessibilityLabel: `Open ${duplicate.nickname}`,
            onPress: onOpenDuplicate,
          }}
        />
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  suggestion: { alignSelf: 'flex-start' },
  office: { flex: 1 },
});
