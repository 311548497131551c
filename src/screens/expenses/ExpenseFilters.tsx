import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { SelectChip } from '@/components/forms/Select';
import { CATEGORY_LABELS, EXPENSE_CATEGORIES, type ExpenseFilter } from '@/domain/expense';
import { getChartMonths } from '@/domain/expenseTotals';
import type { Vehicle } from '@/domain/vehicle';
import { SPACING } from '@/theme/metrics';
import { formatMonth } from '@/utils/months';

/** The picker's value for a filter field that is null. */
const ALL = 'all';

const VEHICLE_ICONS = { car: 'car-hatchback', bike: 'motorbike', other: 'truck' } as const;

const CATEGORY_OPTIONS = [
  { value: ALL, label: 'All categories' },
  ...EXPENSE_CATEGORIES.map((category) => ({ value: category, label: CATEGORY_LABELS[category] })),
] as const;

type ExpenseFiltersProps = {
  filter: ExpenseFilter;
  onChange: (changes: Partial<ExpenseFilter>) => void;
  vehicles: Vehicle[];
  expenseMonths: string[];
  currentMonth: string;
};

export function ExpenseFilters(props: ExpenseFiltersProps): ReactNode {
  const { filter, onChange, vehicles, expenseMonths, currentMonth } = props;
  const vehicle = vehicles.find(({ id }) => id === filter.vehicleId);
  const months = new Set([
    ...getChartMonths(currentMonth, currentMonth),
    ...expenseMonths,
    filter.month ?? currentMonth,
  ]);
  const monthOptions = [...months]
    .sort()
    .reverse()
    .map((month) => ({ value: month, label: formatMonth(month) }));
  const vehicleOptions = vehicles.map(({ id, nickname }) => ({ value: id, label: nickname }));

  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      style={styles.bar}
      contentContainerStyle={styles.content}
    >
      <View style={styles.vehicleChip}>
        <SelectChip
          label="Vehicle"
          options={[{ value: ALL, label: 'All vehicles' }, ...vehicleOptions]}
          value={filter.vehicleId ?? ALL}
          onChange={(value) => onChange({ vehicleId: value === ALL ? null : value })}
          icon={vehicle && VEHICLE_ICONS[vehicle.type]}
          isSelected={vehicle !== undefined}
        />
      </View>
      <SelectChip
        label="Month"
        options={[{ value: ALL, label: 'All time' }, ...monthOptions]}
        value={filter.month ?? ALL}
        onChange={(value) => onChange({ month: value === ALL ? null : value })}
        isSelected={filter.month !== currentMonth}
      />
      <SelectChip
        label="Category"
        options={CATEGORY_OPTIONS}
        value={filter.category ?? ALL}
        onChange={(value) => onChange({ category: value === ALL ? null : value })}
        text={filter.category === null ? 'Category' : undefined}
        isSelected={filter.category !== null}
      />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  bar: { flexGrow: 0, flexShrink: 0 },
  vehicleChip: { maxWidth: 180 },
  content: { gap: 8, paddingHorizontal: SPACING.gutter, paddingVertical: 2 },
});
