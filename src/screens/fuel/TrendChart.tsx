import { type ReactNode, useId, useState } from 'react';
import { type GestureResponderEvent, StyleSheet, View } from 'react-native';
import Svg, { Circle, Defs, Line, LinearGradient, Path, Stop } from 'react-native-svg';

import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { formatShortDate } from '@/components/fuel/fuelText';
import type { PricePoint, PriceTrend } from '@/domain/fuelPrices';
import { useCurrency } from '@/hooks/useCurrency';
import { useColors } from '@/theme/useTheme';

import { buildStepPath, createChartScale, findNearestPoint } from './chartGeometry';

const CHART_HEIGHT = 140;

type TrendChartProps = {
  trend: PriceTrend;
  color: string;
  accessibilityLabel: string;
  selectedPoint: PricePoint;
  /** Called with the day under a finger, and with null when the finger lifts. */
  onSelect: (point: PricePoint | null) => void;
};

/** A step line, because a price holds until the next revision. */
export function TrendChart({
  trend,
  color,
  accessibilityLabel,
  selectedPoint,
  onSelect,
}: TrendChartProps): ReactNode {
  const colors = useColors();
  const { formatPaise } = useCurrency();
  const gradientId = useId();
  const [width, setWidth] = useState(0);
  const scale = createChartScale(trend, width, CHART_HEIGHT);
  const linePath = buildStepPath(trend.points, scale);
  const selectedX = scale.getX(selectedPoint);
  const selectedY = scale.getY(selectedPoint);
  const gridPoints = [...new Set([trend.highest, trend.lowest])];

  const selectTouchedPoint = ({ nativeEvent }: GestureResponderEvent): void =>
    onSelect(findNearestPoint(trend.points, scale, nativeEvent.locationX));

  return (
    <View accessible role="img" aria-label={accessibilityLabel} style={styles.chart}>
      <View
        testID="trend-plot"
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
        onStartShouldSetResponder={() => true}
        onResponderGrant={selectTouchedPoint}
        onResponderMove={selectTouchedPoint}
        onResponderRelease={() => onSelect(null)}
        onResponderTerminate={() => onSelect(null)}
        style={styles.plot}
      >
        {width > 0 && (
          <Svg width={width} height={CHART_HEIGHT}>
            <Defs>
              <LinearGradient id={gradientId} x1="0" y1="0" x2="0" y2="1">
                <Stop offset="0" stopColor={color} stopOpacity={0.32} />
                <Stop offset="1" stopColor={color} stopOpacity={0} />
              </LinearGradient>
            </Defs>
            {gridPoints.map((point) => (
              <Path
                key={point.date}
                d={`M0 ${scale.getY(point)}H${width}`}
                stroke={colors.border}
                strokeDasharray="3 5"
              />
            ))}
            <Path
              d={`${linePath}V${CHART_HEIGHT}H${scale.getX(trend.first)}Z`}
              fill={`url(#${gradientId})`}
            />
            <Path
              d={linePath}
              fill="none"
              stroke={color}
              strokeWidth={2.5}
              strokeLinecap="round"
              strokeLinejoin="round"
            />
            <Line
              x1={selectedX}
              x2={selectedX}
              y1={selectedY}
              y2={CHART_HEIGHT}
              stroke={colors.border}
            />
            <Circle cx={selectedX} cy={selectedY} r={9} fill={color} opacity={0.25} />
            <Circle cx={selectedX} cy={selectedY} r={4.5} fill={colors.textPrimary} />
          </Svg>
        )}
        {gridPoints.map((point) => (
          <Text
            key={point.date}
            variant="caption"
            color="secondary"
            maxFontSizeMultiplier={1.2}
            style={[
              styles.gridLabel,
              { top: scale.getY(point) + (point === trend.highest ? -21 : 4) },
            ]}
          >
            {formatPaise(point.pricePaise)}
          </Text>
        ))}
      </View>
      <Row justify="space-between">
        {[trend.first, trend.latest].map(({ date }) => (
          <Text key={date} variant="caption" color="secondary">
            {formatShortDate(date)}
          </Text>
        ))}
      </Row>
    </View>
  );
}

const styles = StyleSheet.create({
  chart: { gap: 6 },
  // "box-only" keeps `locationX` relative to the plot instead of a child.
  plot: { height: CHART_HEIGHT, pointerEvents: 'box-only' },
  gridLabel: { position: 'absolute', left: 0 },
});
