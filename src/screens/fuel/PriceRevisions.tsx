import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { ListCard } from '@/components/base/Card';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { ListRow } from '@/components/controls/ListRow';
import { describeChange, formatPriceDate, formatShortDate } from '@/components/fuel/fuelText';
import { PriceChange } from '@/components/fuel/PriceChange';
import { SectionHeader } from '@/components/layout/SectionHeader';
import type { PriceTrend } from '@/domain/fuelPrices';
import { useCurrency } from '@/hooks/useCurrency';
import { useCurrentDate } from '@/hooks/useCurrentDate';

/** The days on which the price moved, newest first. It is the chart's content as text. */
export function PriceRevisions({ trend }: { trend: PriceTrend }): ReactNode {
  const { formatPaise } = useCurrency();
  const currentDate = useCurrentDate();
  if (trend.points.length < 2) return null;

  const rows = trend.points.slice(1).flatMap(({ date, pricePaise, changePaise }) => {
    if (!changePaise) return [];
    const dateText = formatPriceDate(date, currentDate);
    const price = formatPaise(pricePaise);
    return (
      <Row
        key={date}
        accessible
        aria-label={`${dateText}: ${price}, ${describeChange(changePaise, formatPaise)}`}
        gap={16}
        style={styles.row}
      >
        <Column fill>
          <Text variant="label">{dateText}</Text>
        </Column>
        <PriceChange changePaise={changePaise} />
        <Text variant="headline" align="right" isTabular style={styles.price}>
          {price}
        </Text>
      </Row>
    );
  });

  return (
    <>
      <SectionHeader title="Price changes" />
      <ListCard>
        {rows.length > 0 ? (
          rows.reverse()
        ) : (
          <ListRow title={`No change since ${formatShortDate(trend.first.date)}`} />
        )}
      </ListCard>
    </>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: 52 },
  price: { minWidth: 68 },
});
