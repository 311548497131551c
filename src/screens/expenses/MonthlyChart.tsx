import { lazy, type ReactNode, Suspense } from 'react';
import { StyleSheet, View } from 'react-native';

import { Divider } from '@/components/base/Card';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { CATEGORY_LABELS } from '@/domain/expense';
import {
  formatAxisLabel,
  getAxisMaximum,
  type MonthlyTotals,
  sumPaise,
} from '@/domain/expenseTotals';
import { useCurrency } from '@/hooks/useCurrency';
import { useSetting } from '@/hooks/useSettings';
import { playHaptic } from '@/services/device/haptics';
import { useColors } from '@/theme/useTheme';
import { formatMonth } from '@/utils/months';

// Keeps Skia, victory-native and d3 from being evaluated at app start.
const StackedBars = lazy(async () => {
  // eslint-disable-next-line @typescript-eslint/no-require-imports -- an inline require, which Metro defers
  const chartModule: typeof import('./StackedBars') = require('./StackedBars');
  return { default: chartModule.StackedBars };
});

const PLOT_HEIGHT = 124;
const PLOT_TOP = 8;
const AXIS_WIDTH = 32;
const LABEL_HEIGHT = 30;

type MonthlyChartProps = {
  months: MonthlyTotals[];
  selectedMonth: string | null;
  onSelectMonth: (month: string) => void;
};

/** The canvas is decorative: the month buttons over it carry the figures and take the taps. */
export function MonthlyChart({
  months,
  selectedMonth,
  onSelectMonth,
}: MonthlyChartProps): ReactNode {
  const currencyFormat = useSetting('currencyFormat');
  const maximumRupees = getAxisMaximum(
    Math.max(...months.map(({ categoryTotals }) => sumPaise(categoryTotals))),
  );
  return (
    <View style={styles.chart}>
      <Column aria-hidden justify="space-between" style={styles.grid}>
        {[maximumRupees, maximumRupees / 2, 0].map((rupees) => (
          <Row key={rupees} gap={4} style={styles.gridLine}>
            <Text variant="caption" color="secondary" allowFontScaling={false} style={styles.tick}>
              {formatAxisLabel(rupees, currencyFormat)}
            </Text>
            <Column fill>
              <Divider />
            </Column>
          </Row>
        ))}
      </Column>
      <Row role="radiogroup" aria-label="Monthly totals" align="stretch" style={styles.months}>
        {months.map((totals) => (
          <MonthButton
            key={totals.month}
            totals={totals}
            isSelected={totals.month === selectedMonth}
            onPress={() => onSelectMonth(totals.month)}
          />
        ))}
      </Row>
      <View aria-hidden style={styles.plot}>
        <Suspense>
          <StackedBars months={months} maximumRupees={maximumRupees} />
        </Suspense>
      </View>
    </View>
  );
}

type MonthButtonProps = { totals: MonthlyTotals; isSelected: boolean; onPress: () => void };

function MonthButton({ totals, isSelected, onPress }: MonthButtonProps): ReactNode {
  const { formatPaise } = useCurrency();
  const backgroundColor = useColors().surface;
  const { month, categoryTotals } = totals;
  const sentences = [
    `${formatMonth(month, 'MMMM YYYY')}, ${formatPaise(sumPaise(categoryTotals))}`,
    ...categoryTotals.map(
      ({ category, totalPaise }) => `${CATEGORY_LABELS[category]} ${formatPaise(totalPaise)}`,
    ),
  ];
  return (
    <Touchable
      role="radio"
      aria-label={sentences.join('. ')}
      aria-checked={isSelected}
      onPress={() => {
        playHaptic('selection');
        onPress();
      }}
      style={[styles.month, isSelected && { backgroundColor }]}
    >
      <Text
        variant="caption"
        font={isSelected ? 'extraBold' : 'semiBold'}
        color={isSelected ? 'primary' : 'secondary'}
        maxFontSizeMultiplier={1.3}
      >
        {formatMonth(month, 'MMM')}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  chart: { height: PLOT_TOP + PLOT_HEIGHT + LABEL_HEIGHT },
  // Each 16-high row is centred on its line.
  grid: { position: 'absolute', left: 0, right: 0, top: PLOT_TOP - 8, height: PLOT_HEIGHT + 16 },
  gridLine: { height: 16 },
  tick: { minWidth: AXIS_WIDTH },
  months: { flex: 1, marginLeft: AXIS_WIDTH },
  month: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'flex-end',
    paddingBottom: 6,
    borderRadius: 12,
  },
  plot: {
    position: 'absolute',
    left: AXIS_WIDTH,
    right: 0,
    top: PLOT_TOP,
    height: PLOT_HEIGHT,
    pointerEvents: 'none',
  },
});
