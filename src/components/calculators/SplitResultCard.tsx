import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { CHART_COLORS, heroPalette } from '@/theme/colors';

import { CountUpText } from '../base/CountUpText';
import { HeroCard } from '../base/HeroSurface';
import { SplitBar } from '../base/SplitBar';
import { Column, Row } from '../base/Stack';
import { Stat } from '../base/Stat';
import { Text } from '../base/Text';

const PART_COLORS = [CHART_COLORS.service, CHART_COLORS.toll];
const EMPTY_BAR_PARTS = [{ value: 1, color: heroPalette.surfaceMuted }];
/** The most characters that fit a small phone in the numeral style. */
const MAX_NUMERAL_LENGTH = 11;

/** `value` is undefined while the calculator's input is invalid. */
type Figure = { label: string; value: number | undefined };

type SplitResultCardProps = {
  result: Figure;
  /** The two shares of the bar. */
  parts: [Figure, Figure];
  total?: Figure;
  format: (value: number) => string;
};

/** A calculator's result, over a bar that splits an amount in two. */
export function SplitResultCard({ result, parts, total, format }: SplitResultCardProps): ReactNode {
  const barParts = PART_COLORS.map((color, index) => ({ color, value: parts[index]?.value ?? 0 }));
  return (
    <HeroCard>
      <Column accessible aria-live="polite">
        <Text variant="caption" color="secondary">
          {result.label}
        </Text>
        <View style={styles.result}>
          {result.value === undefined ? (
            <Text variant="title2" color="secondary">
              Check the figures below
            </Text>
          ) : (
            <CountUpText
              variant={format(result.value).length > MAX_NUMERAL_LENGTH ? 'title1' : 'numeral'}
              value={result.value}
              // Paise would make a whole amount change its length while it counts.
              format={(value) => format(value === result.value ? value : Math.round(value))}
            />
          )}
        </View>
      </Column>
      <SplitBar parts={barParts.some((part) => part.value > 0) ? barParts : EMPTY_BAR_PARTS} />
      <Row wrap gap={10} justify="space-between">
        {(total ? [...parts, total] : parts).map(({ label, value }, index) => (
          <Stat
            key={label}
            label={label}
            value={value === undefined ? '–' : format(value)}
            dotColor={PART_COLORS[index]}
            style={styles.stat}
          />
        ))}
      </Row>
    </HeroCard>
  );
}

const styles = StyleSheet.create({
  result: { minHeight: 46, justifyContent: 'center' },
  stat: { flexGrow: 0, flexBasis: 'auto' },
});
