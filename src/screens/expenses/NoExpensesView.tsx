import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/base/Card';
import { Column } from '@/components/base/Stack';
import { Button } from '@/components/controls/Button';
import { StatusMessage, StatusView } from '@/components/feedback/StatusView';
import { CATEGORY_LABELS } from '@/domain/expense';
import type { ExpenseOverview } from '@/hooks/useExpenseOverview';
import { CATEGORY_COLORS } from '@/theme/expenseColors';
import { formatMonthName } from '@/utils/months';

const ARTWORK_BARS = [
  { height: 26, backgroundColor: CATEGORY_COLORS.parking },
  { height: 54, backgroundColor: CATEGORY_COLORS.toll },
  { height: 38, backgroundColor: CATEGORY_COLORS.service },
  { height: 76, backgroundColor: CATEGORY_COLORS.fuel },
];

type NoExpensesViewProps = {
  overview: ExpenseOverview;
  currentMonth: string;
  /** False under the chart, which is artwork enough. */
  hasArtwork: boolean;
  onShowAll: () => void;
};

export function NoExpensesView(props: NoExpensesViewProps): ReactNode {
  const { overview, currentMonth, hasArtwork, onShowAll } = props;
  const { category, month } = overview.filter;
  const subject = category ? `${CATEGORY_LABELS[category].toLowerCase()} expenses` : 'expenses';
  const hasOtherExpenses = overview.expenseMonths.length > 0;
  const status = {
    title: `No ${subject} ${month ? `in ${formatMonthName(month, currentMonth)}` : 'yet'}`,
    message: hasOtherExpenses
      ? 'Add one, or try another month or category.'
      : 'Add a fuel stop or a service bill to see where the money goes.',
  };
  const showAllButton = hasOtherExpenses && (
    <Button label="Show all expenses" variant="outline" size="small" onPress={onShowAll} />
  );

  return (
    <Column gap={12} align="center" style={hasArtwork ? styles.illustrated : styles.compact}>
      {hasArtwork ? (
        <StatusView {...status} artwork={<ChartArtwork />} />
      ) : (
        <StatusMessage {...status} />
      )}
      {showAllButton}
    </Column>
  );
}

function ChartArtwork(): ReactNode {
  return (
    <Card aria-hidden gap={8} style={styles.artwork}>
      {ARTWORK_BARS.map((bar) => (
        <View key={bar.height} style={[styles.bar, bar]} />
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  illustrated: { paddingTop: 48 },
  compact: { paddingTop: 24 },
  artwork: { flexDirection: 'row', alignItems: 'flex-end', padding: 19 },
  bar: { width: 20, borderRadius: 6 },
});
