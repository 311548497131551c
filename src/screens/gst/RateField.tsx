import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { NUMBER_INPUT_PROPS } from '@/components/calculators/useAmountInputProps';
import { Chip } from '@/components/controls/Chip';
import { Field } from '@/components/forms/Field';
import { TextField } from '@/components/forms/TextField';
import { CURRENT_GST_RATES, EARLIER_GST_RATES, GST_REVISION_DATE } from '@/domain/gst';
import { formatDate } from '@/utils/dates';

type RateFieldProps = { text: string; error?: string; onChange: (text: string) => void };

/** The offered rates as chips, and a text field for any other. */
export function RateField({ text, error, onChange }: RateFieldProps): ReactNode {
  const [isCustom, setIsCustom] = useState(false);

  function renderRateChip(rate: number, accessibilityLabel?: string): ReactNode {
    return (
      <Chip
        key={rate}
        role="radio"
        size="large"
        label={`${rate}%`}
        accessibilityLabel={accessibilityLabel}
        isSelected={!isCustom && text === String(rate)}
        onPress={() => {
          setIsCustom(false);
          onChange(String(rate));
        }}
        style={styles.chip}
      />
    );
  }

  return (
    <>
      <Field label="Rate">
        <Column role="radiogroup" aria-label="Rate" gap={8}>
          <Row gap={8}>
            {CURRENT_GST_RATES.map((rate) => renderRateChip(rate))}
            <Chip
              role="radio"
              size="large"
              label="Custom"
              isSelected={isCustom}
              onPress={() => setIsCustom(true)}
              style={styles.customChip}
            />
          </Row>
          <Row gap={8}>
            {EARLIER_GST_RATES.map((rate) => renderRateChip(rate, `${rate}%, earlier rate`))}
            <Text variant="caption" color="secondary" style={styles.note}>
              {`Earlier rates, used\nbefore ${formatDate(GST_REVISION_DATE)}`}
            </Text>
          </Row>
        </Column>
      </Field>
      {isCustom && (
        <TextField
          {...NUMBER_INPUT_PROPS}
          autoFocus
          label="Custom rate"
          suffix="%"
          value={text}
          onChangeText={onChange}
          error={error}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  chip: { minWidth: '21%' },
  customChip: { flex: 1 },
  note: { flex: 1, marginLeft: 4 },
});
