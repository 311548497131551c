import type { ReactNode } from 'react';
import type { UseFormReturn } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Slider, type SliderThumb } from '@/components/controls/Slider';
import { ControlledTextField } from '@/components/forms/ControlledFields';
import type { PriceRange, PriceRangeInput } from '@/domain/priceRange';
import { useCurrency } from '@/hooks/useCurrency';
import { CHART_COLORS } from '@/theme/colors';
import { SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

import { FilterSection } from './FilterSection';
import { formatPriceText } from './priceText';

const HISTOGRAM_HEIGHT = 44;
const MIN_BAR_HEIGHT = 3;
const MAX_TEXT_LENGTH = 20;
const BOUND_LABELS = { minPrice: 'Min price', maxPrice: 'Max price' };

type PriceFilterProps = {
  form: UseFormReturn<PriceRangeInput, unknown, PriceRange>;
  /** The bounds as far as the typed text can be read. */
  range: PriceRange;
  steps: number[];
  /** The model count of each interval between two `steps`. */
  histogram: number[];
};

export function PriceFilter({ form, range, steps, histogram }: PriceFilterProps): ReactNode {
  const currency = useCurrency();
  const { surfaceMuted } = useColors();
  const largestCount = Math.max(...histogram, 1);

  function createThumb(name: keyof PriceRange, unlimitedStep = 0): SliderThumb {
    return {
      label: `${BOUND_LABELS[name]} slider`,
      value: range[name] ?? unlimitedStep,
      valueText: formatPriceText(range[name], currency) || 'Any',
      onChange(step) {
        form.setValue(name, formatPriceText(step === unlimitedStep ? null : step, currency));
        form.clearErrors();
      },
    };
  }

  function isIntervalSelected(index: number): boolean {
    const [start = 0, end = 0] = steps.slice(index);
    return end > (range.minPrice ?? 0) && start < (range.maxPrice ?? Infinity);
  }

  return (
    <FilterSection
      title="Price"
      trailing={
        <Text variant="caption" color="secondary">
          Ex-showroom
        </Text>
      }
    >
      <Row aria-hidden align="flex-end" gap={3} style={styles.histogram}>
        {histogram.map((count, index) => (
          <View
            key={steps[index]}
            style={[
              styles.bar,
              {
                height: Math.max((count / largestCount) * HISTOGRAM_HEIGHT, MIN_BAR_HEIGHT),
                backgroundColor:
                  count > 0 && isIntervalSelected(index) ? CHART_COLORS.service : surfaceMuted,
              },
            ]}
          />
        ))}
      </Row>
      <Slider
        steps={steps}
        thumbs={[createThumb('minPrice', steps[0]), createThumb('maxPrice', steps.at(-1))]}
      />
      <Row gap={SPACING.cardGap} align="flex-start">
        {(['minPrice', 'maxPrice'] as const).map((name) => (
          <ControlledTextField
            key={name}
            control={form.control}
            name={name}
            label={BOUND_LABELS[name]}
            placeholder="Any"
            maxLength={MAX_TEXT_LENGTH}
            autoCapitalize="none"
            autoCorrect={false}
            selectTextOnFocus
            returnKeyType="done"
            style={styles.field}
          />
        ))}
      </Row>
    </FilterSection>
  );
}

const styles = StyleSheet.create({
  // The inset is the radius of a thumb, so that each bar stands between its two stops.
  histogram: { height: HISTOGRAM_HEIGHT, marginBottom: -18, paddingHorizontal: 13 },
  bar: { flex: 1, borderTopLeftRadius: 4, borderTopRightRadius: 4 },
  field: { flex: 1, minWidth: 0 },
});
