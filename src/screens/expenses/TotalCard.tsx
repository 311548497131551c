import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Divider } from '@/components/base/Card';
import { HeroSurface } from '@/components/base/HeroSurface';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { CATEGORY_LABELS } from '@/domain/expense';
import { type CategoryTotal, sumPaise } from '@/domain/expenseTotals';
import { useCurrency } from '@/hooks/useCurrency';
import type { ExpenseOverview } from '@/hooks/useExpenseOverview';
import { CHART_COLORS, heroPalette } from '@/theme/colors';
import { RADII, SPACING } from '@/theme/metrics';
import { formatMonth, formatMonthName } from '@/utils/months';

import { MonthlyChart } from './MonthlyChart';

/** A longer total is set smaller, over a legend of two columns instead of three. */
const MAX_SHORT_TOTAL_LENGTH = 12;

type TotalCardProps = {
  overview: ExpenseOverview;
  currentMonth: string;
  onSelectMonth: (month: string) => void;
};

export function TotalCard({ overview, currentMonth, onSelectMonth }: TotalCardProps): ReactNode {
  const { formatPaise } = useCurrency();
  const { filter, categoryTotals, previousMonth, chartMonths } = overview;
  const subject = filter.category ? CATEGORY_LABELS[filter.category] : 'Spent';
  const period = filter.month ? `in ${formatMonthName(filter.month, currentMonth)}` : 'so far';
  const totalText = formatPaise(sumPaise(categoryTotals));
  const isLong = totalText.length > MAX_SHORT_TOTAL_LENGTH;
  const previousPaise = sumPaise(previousMonth?.categoryTotals ?? []);

  return (
    <HeroSurface style={styles.card}>
      <Column>
        <Row gap={8} justify="space-between" style={styles.titleRow}>
          <Text variant="caption" color="secondary" style={styles.shrinking}>
            {subject} {period}
          </Text>
          {previousMonth && previousPaise > 0 && (
            <Text variant="caption" font="bold" style={[styles.comparison, styles.shrinking]}>
              {formatMonth(previousMonth.month, 'MMMM')} {formatPaise(previousPaise)}
            </Text>
          )}
        </Row>
        <Text variant={isLong ? 'display' : 'numeral'}>{totalText}</Text>
      </Column>
      <MonthlyChart
        months={chartMonths}
        selectedMonth={filter.month}
        onSelectMonth={onSelectMonth}
      />
      {categoryTotals.length > 0 && filter.category === null && (
        <>
          <Divider />
          <Row wrap align="flex-start" style={styles.legend}>
            {categoryTotals.map((total) => (
              <LegendItem key={total.category} total={total} isWide={isLong} />
            ))}
          </Row>
        </>
      )}
    </HeroSurface>
  );
}

function LegendItem({ total, isWide }: { total: CategoryTotal; isWide: boolean }): ReactNode {
  const { category, totalPaise } = total;
  const { formatPaise } = useCurrency();
  return (
    <Column accessible style={[styles.legendItem, isWide && styles.wideLegendItem]}>
      <Row gap={6}>
        <Column style={[styles.dot, { backgroundColor: CHART_COLORS[category] }]} />
        <Text variant="caption" color="secondary">
          {CATEGORY_LABELS[category]}
        </Text>
      </Row>
      <Text variant="label" font="extraBold" isTabular style={styles.legendAmount}>
        {formatPaise(totalPaise)}
      </Text>
    </Column>
  );
}

const styles = StyleSheet.create({
  card: { borderRadius: RADII.card, padding: SPACING.cardPadding, paddingTop: 12, gap: 8 },
  titleRow: { minHeight: 24 },
  shrinking: { flexShrink: 1 },
  comparison: {
    paddingHorizontal: 9,
    paddingVertical: 4,
    borderRadius: 12,
    overflow: 'hidden',
    backgroundColor: heroPalette.surface,
  },
  legend: { rowGap: 10, paddingTop: 4 },
  legendItem: { minWidth: '33.3%', paddingRight: 4 },
  wideLegendItem: { minWidth: '50%' },
  legendAmount: { marginLeft: 14 },
  dot: { width: 8, height: 8, borderRadius: 4 },
});
