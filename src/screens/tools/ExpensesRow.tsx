import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { useCardStyle } from '@/components/base/Card';
import { IconSquare } from '@/components/base/IconSquare';
import { ListRow } from '@/components/controls/ListRow';
import { useCurrency } from '@/hooks/useCurrency';
import { useExpenseSummaryQuery } from '@/hooks/useExpenses';
import { SPACING } from '@/theme/metrics';
import { formatCount } from '@/utils/text';

export function ExpensesRow({ onPress }: { onPress: () => void }): ReactNode {
  const { formatPaise } = useCurrency();
  const summary = useExpenseSummaryQuery().data;
  const subtitle = summary?.monthCount
    ? `${formatPaise(summary.monthPaise)} this month · ${formatCount(summary.monthCount, 'expense')}`
    : 'Track fuel, service and tolls';
  return (
    <ListRow
      title="Expenses"
      subtitle={subtitle}
      accessibilityLabel={`Expenses, ${subtitle}`}
      leading={<IconSquare icon="chart-bar" tone="neutral" size={44} />}
      onPress={onPress}
      style={[useCardStyle(), styles.row]}
    />
  );
}

const styles = StyleSheet.create({
  row: { minHeight: 78, paddingHorizontal: SPACING.cardPadding },
});
