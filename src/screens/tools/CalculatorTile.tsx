import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Icon, type IconName } from '@/components/base/Icon';
import { IconSquare } from '@/components/base/IconSquare';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import type { Tone } from '@/theme/colors';
import { RADII, SPACING } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';

export type Calculator = { title: string; subtitle: string; icon: IconName; tone: Tone };

type CalculatorTileProps = { calculator: Calculator; onPress: () => void };

export function CalculatorTile({ calculator, onPress }: CalculatorTileProps): ReactNode {
  const { title, subtitle, icon, tone } = calculator;
  const tileStyle = [styles.tile, { backgroundColor: useColors().tones[tone].tint }];
  return (
    <Touchable aria-label={`${title}, ${subtitle}`} onPress={onPress} style={tileStyle}>
      <Row align="flex-start" justify="space-between">
        <IconSquare icon={icon} tone={tone} size={44} />
        <Icon name="chevron-right" size={20} color="secondary" />
      </Row>
      <Column>
        <Text variant="headline">{title}</Text>
        <Text variant="footnote" color="secondary">
          {subtitle}
        </Text>
      </Column>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  tile: { flexGrow: 1, gap: 24, padding: SPACING.cardPadding, borderRadius: RADII.card },
});
