import { type ReactNode, useImperativeHandle, useRef } from 'react';
import { useController } from 'react-hook-form';
import { type TextInput as NativeTextInput, Pressable, StyleSheet, View } from 'react-native';

import { Card } from '@/components/base/Card';
import { Icon } from '@/components/base/Icon';
import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { FieldError } from '@/components/forms/Field';
import { Select } from '@/components/forms/Select';
import { TextInput } from '@/components/forms/TextInput';
import { NumberPlate } from '@/components/plate/NumberPlate';
import { VehicleArtwork } from '@/components/vehicle/VehicleArtwork';
import type { Vehicle } from '@/domain/vehicle';
import { MIN_TARGET_SIZE } from '@/theme/metrics';
import { getMaxFontScale, TEXT_STYLES } from '@/theme/typography';

import type { ExpenseFormControl } from './formControl';

/** Room for one more digit, so that the text does not scroll before the input has grown. */
const INPUT_SLACK = 32;
/** Longer amounts are set in a smaller style. */
const MAX_NUMERAL_LENGTH = 9;
const MAX_AMOUNT_LENGTH = 20;

type AmountCardProps = {
  control: ExpenseFormControl;
  vehicles: Vehicle[];
  vehicle: Vehicle;
  onSelectVehicle: (vehicleId: string) => void;
  isAutoFocused: boolean;
};

export function AmountCard(props: AmountCardProps): ReactNode {
  const { vehicles, vehicle } = props;
  const vehicleName = (
    <Row gap={4} justify="flex-end" style={styles.shrinking}>
      <Text variant="label" numberOfLines={1} style={styles.shrinking}>
        {vehicle.nickname}
      </Text>
      {vehicles.length > 1 && <Icon name="chevron-down" size={20} />}
    </Row>
  );
  return (
    <Card gap={4} style={styles.card}>
      <Row gap={12} justify="space-between" style={styles.vehicleRow}>
        {vehicle.regNo ? (
          <NumberPlate regNo={vehicle.regNo} isElectric={vehicle.fuel === 'electric'} />
        ) : (
          <VehicleArtwork bodyType={vehicle.bodyType} color={vehicle.color} width={88} />
        )}
        {vehicles.length > 1 ? (
          <Select
            label="Paid for"
            options={vehicles.map(({ id, nickname }) => ({ value: id, label: nickname }))}
            value={vehicle.id}
            onChange={props.onSelectVehicle}
          >
            {vehicleName}
          </Select>
        ) : (
          vehicleName
        )}
      </Row>
      <AmountInput control={props.control} isAutoFocused={props.isAutoFocused} />
    </Card>
  );
}

function AmountInput(props: Pick<AmountCardProps, 'control' | 'isAutoFocused'>): ReactNode {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController({ control: props.control, name: 'amount' });
  const inputRef = useRef<NativeTextInput>(null);
  const focusInput = (): void => inputRef.current?.focus();
  useImperativeHandle(ref, () => ({ focus: focusInput }), []);
  const variant = value.length > MAX_NUMERAL_LENGTH ? 'title1' : 'numeral';

  return (
    <Pressable accessible={false} tabIndex={-1} onPress={focusInput} style={styles.amount}>
      <Text variant="caption" color="secondary" align="center" aria-hidden>
        Amount
      </Text>
      <Row justify="center" style={styles.figure}>
        <Text variant={variant} color={value ? 'primary' : 'secondary'} aria-hidden>
          ₹
        </Text>
        <View style={styles.shrinking}>
          {/* An input does not size itself to its text, so an invisible copy of the text does. */}
          <Text variant={variant} numberOfLines={1} aria-hidden style={styles.sizer}>
            {value || '0'}
          </Text>
          <TextInput
            ref={inputRef}
            aria-label="Amount"
            placeholder="0"
            keyboardType="decimal-pad"
            autoFocus={props.isAutoFocused}
            maxLength={MAX_AMOUNT_LENGTH}
            maxFontSizeMultiplier={getMaxFontScale(variant)}
            value={value}
            onChangeText={onChange}
            onBlur={onBlur}
            style={[TEXT_STYLES[variant], StyleSheet.absoluteFill, styles.input]}
          />
        </View>
      </Row>
      {error?.message && <FieldError message={error.message} />}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  card: { paddingTop: 10 },
  vehicleRow: { minHeight: 44 },
  shrinking: { flexShrink: 1 },
  amount: { gap: 2 },
  figure: { paddingLeft: INPUT_SLACK },
  sizer: { opacity: 0, minHeight: MIN_TARGET_SIZE, paddingRight: INPUT_SLACK, paddingVertical: 4 },
  // iOS misplaces the text of an input that has a line height.
  input: { lineHeight: undefined, width: '100%', height: '100%' },
});
