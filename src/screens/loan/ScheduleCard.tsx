import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { ListCard } from '@/components/base/Card';
import { Row } from '@/components/base/Stack';
import { Text, type TextProps } from '@/components/base/Text';
import type { ScheduleYear } from '@/domain/loan';
import { useCurrency } from '@/hooks/useCurrency';

const COLUMN_TITLES = ['Loan repaid', 'Interest', 'Balance'];
/** Exact amounts from ₹1 crore do not fit three columns. */
const MIN_SHORTENED_RUPEES = 10_000_000;

export function ScheduleCard({ schedule }: { schedule: ScheduleYear[] }): ReactNode {
  const { formatRupees, formatShortRupees } = useCurrency();
  const formatCell = (rupees: number): string =>
    rupees < MIN_SHORTENED_RUPEES ? formatRupees(rupees) : formatShortRupees(rupees);

  return (
    <ListCard>
      <ScheduleRow title="Year" cells={COLUMN_TITLES} variant="caption" color="secondary" />
      {schedule.map(({ year, principalPaid, interestPaid, closingBalance }) => {
        const cells = [principalPaid, interestPaid, closingBalance].map(formatCell);
        const descriptions = cells.map((cell, index) => `${COLUMN_TITLES[index]} ${cell}`);
        return (
          <ScheduleRow
            key={year}
            title={String(year)}
            cells={cells}
            label={[`Year ${year}`, ...descriptions].join(', ')}
            variant="footnote"
            font="bold"
          />
        );
      })}
    </ListCard>
  );
}

type ScheduleRowProps = Pick<TextProps, 'variant' | 'color' | 'font'> & {
  title: string;
  cells: string[];
  label?: string;
};

function ScheduleRow({ title, cells, label, ...textProps }: ScheduleRowProps): ReactNode {
  const cellProps = { ...textProps, isTabular: true, numberOfLines: 1, adjustsFontSizeToFit: true };
  return (
    <Row accessible aria-label={label} gap={4} style={styles.row}>
      <Text {...cellProps} color="secondary" style={styles.title}>
        {title}
      </Text>
      {cells.map((cell, index) => (
        <Text key={COLUMN_TITLES[index]} {...cellProps} align="right" style={styles.cell}>
          {cell}
        </Text>
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: 44 },
  title: { width: 32 },
  cell: { flex: 1 },
});
