import { type ReactNode, useState } from 'react';
import { type Control, useController } from 'react-hook-form';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import {
  NUMBER_INPUT_PROPS,
  useAmountInputProps,
} from '@/components/calculators/useAmountInputProps';
import { Slider } from '@/components/controls/Slider';
import { FieldError, useFieldBoxStyle } from '@/components/forms/Field';
import { TextInput } from '@/components/forms/TextInput';
import { LOAN_FIELD_PARSERS, type LoanFormValues } from '@/domain/calculatorForms';
import type { LoanTerms } from '@/domain/loan';
import { useCurrency } from '@/hooks/useCurrency';
import { MIN_TARGET_SIZE } from '@/theme/metrics';
import { getMaxFontScale } from '@/theme/typography';
import { useColors } from '@/theme/useTheme';

const BOX_WIDTH = 164;

type SliderFieldProps = {
  control: Control<LoanFormValues, unknown, LoanTerms>;
  name: keyof LoanFormValues;
  label: string;
  steps: number[];
  /** Follows the number, with its own leading space if any. Without it the value is in rupees. */
  unit?: string;
  onSlide?: (value: number) => void;
};

/** One loan term, which can be typed or set with a slider. */
export function SliderField({
  control,
  name,
  label,
  steps,
  unit,
  onSlide,
}: SliderFieldProps): ReactNode {
  // The down payment's limit depends on the price, so every edit validates it again.
  const { field, fieldState } = useController({ control, name, rules: { deps: 'downPayment' } });
  const { formatRupees, formatShortRupees } = useCurrency();
  const { surfaceInset } = useColors();
  const fontScale = Math.min(useWindowDimensions().fontScale, getMaxFontScale('headline'));
  const [isFocused, setIsFocused] = useState(false);
  const error = fieldState.error?.message;
  const boxStyle = useFieldBoxStyle({ isFocused, hasError: error !== undefined });
  const amountInputProps = useAmountInputProps(field.value, field.onChange);
  const isAmount = unit === undefined;

  // A number outside the limits leaves the thumb at the nearer end.
  const value = LOAN_FIELD_PARSERS[name](field.value) ?? 0;
  const formatValue = (figure = 0): string =>
    isAmount ? formatShortRupees(figure) : `${figure}${unit}`;

  function selectStep(step: number): void {
    onSlide?.(step);
    field.onChange(isAmount ? formatRupees(step) : String(step));
  }

  return (
    <Column>
      <Row gap={12}>
        <Text variant="label" style={styles.label}>
          {label}
        </Text>
        <View
          style={[
            boxStyle,
            styles.box,
            { width: BOX_WIDTH * fontScale, backgroundColor: surfaceInset },
            !isFocused && error === undefined && { borderColor: surfaceInset },
          ]}
        >
          <TextInput
            {...NUMBER_INPUT_PROPS}
            aria-label={label}
            value={field.value}
            onChangeText={isAmount ? amountInputProps.onChangeText : field.onChange}
            onFocus={() => setIsFocused(true)}
            onBlur={(event) => {
              setIsFocused(false);
              if (isAmount) amountInputProps.onBlur?.(event);
            }}
            style={styles.input}
          />
          {!isAmount && (
            <Text variant="headline" font="bold">
              {unit}
            </Text>
          )}
        </View>
      </Row>
      <Slider
        steps={steps}
        thumbs={[
          { label: `${label} slider`, value, valueText: formatValue(value), onChange: selectStep },
        ]}
      />
      <View style={styles.footer}>
        {error === undefined ? (
          <Row justify="space-between" aria-hidden>
            <Text variant="caption" color="secondary">
              {formatValue(steps[0])}
            </Text>
            <Text variant="caption" color="secondary">
              {formatValue(steps[steps.length - 1])}
            </Text>
          </Row>
        ) : (
          <FieldError message={error} />
        )}
      </View>
    </Column>
  );
}

const styles = StyleSheet.create({
  label: { flex: 1 },
  box: { minHeight: MIN_TARGET_SIZE + 4, maxWidth: '68%', gap: 0 },
  input: { textAlign: 'right' },
  footer: { marginTop: -6, pointerEvents: 'none' },
});
