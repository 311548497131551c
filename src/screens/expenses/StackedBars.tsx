import { Group, Path } from '@shopify/react-native-skia';
import type { ReactNode } from 'react';
import {
  CartesianChart,
  type ChartBounds,
  type PointsArray,
  type StackedBarOptionsFn,
  useStackedBarPaths,
} from 'victory-native';

import { EXPENSE_CATEGORIES, type ExpenseCategory } from '@/domain/expense';
import type { MonthlyTotals } from '@/domain/expenseTotals';
import { CHART_COLORS } from '@/theme/colors';

const BAR_WIDTH = 22;
const SEGMENT_GAP = 1;
const SERIES_COLORS = EXPENSE_CATEGORIES.map((category) => CHART_COLORS[category]);

const getBarOptions: StackedBarOptionsFn = ({ isTop }) =>
  isTop ? { roundedCorners: { topLeft: 5, topRight: 5 } } : {};

type StackedBarsProps = { months: MonthlyTotals[]; maximumRupees: number };
type Datum = { index: number } & Record<ExpenseCategory, number>;

/** Only the bars: each is centred in an equal share of the width, and the caller draws the axes. */
export function StackedBars({ months, maximumRupees }: StackedBarsProps): ReactNode {
  return (
    <CartesianChart
      data={months.map(toDatum)}
      xKey="index"
      yKeys={[...EXPENSE_CATEGORIES]}
      domain={{ x: [-0.5, months.length - 0.5], y: [0, maximumRupees] }}
      xAxis={{ lineWidth: 0, labelOffset: 0 }}
      yAxis={[{ lineWidth: 0, labelOffset: 0 }]}
      frame={{ lineWidth: 0 }}
    >
      {({ points, chartBounds }) => (
        <Segments
          points={EXPENSE_CATEGORIES.map((category) => points[category])}
          chartBounds={chartBounds}
        />
      )}
    </CartesianChart>
  );
}

function Segments(props: { points: PointsArray[]; chartBounds: ChartBounds }): ReactNode {
  const segments = useStackedBarPaths({
    ...props,
    barWidth: BAR_WIDTH + SEGMENT_GAP,
    colors: SERIES_COLORS,
    barOptions: getBarOptions,
  });
  return (
    <Group layer>
      {segments.map(({ key, path, color }) => (
        <Group key={key}>
          <Path path={path} color={color} />
          <Path path={path} style="stroke" strokeWidth={SEGMENT_GAP} blendMode="clear" />
        </Group>
      ))}
    </Group>
  );
}

function toDatum({ categoryTotals }: MonthlyTotals, index: number): Datum {
  const entries = EXPENSE_CATEGORIES.map((category) => {
    const total = categoryTotals.find((item) => item.category === category);
    return [category, (total?.totalPaise ?? 0) / 100];
  });
  return { index, ...Object.fromEntries(entries) };
}
