import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { type Depreciation, DEPRECIATION_BANDS } from '@/domain/ageRules';
import { useColors } from '@/theme/useTheme';
import { formatDate } from '@/utils/dates';

import { RuleCard, RuleText } from './RuleCard';

export function DepreciationCard({
  depreciation,
}: {
  depreciation: Depreciation | null;
}): ReactNode {
  const colors = useColors();
  return (
    <RuleCard
      title="Insurer’s depreciation"
      badge={{
        label: depreciation ? `${depreciation.percent}% band` : 'By agreement',
        tone: 'blue',
      }}
    >
      <Row gap={4} align="stretch" aria-hidden>
        {DEPRECIATION_BANDS.map(({ maxAgeMonths, percent }) => {
          const isCurrent = percent === depreciation?.percent;
          const backgroundColor = isCurrent ? colors.action : colors.surfaceInset;
          const color = isCurrent ? 'onAction' : 'secondary';
          return (
            <Column key={percent} fill align="center" style={[styles.band, { backgroundColor }]}>
              <Text variant="label" font="extraBold" color={color} maxFontSizeMultiplier={1.2}>
                {percent}%
              </Text>
              <Text variant="caption" color={color} maxFontSizeMultiplier={1.2}>
                {maxAgeMonths < 12 ? `${maxAgeMonths} mo` : `${maxAgeMonths / 12} yr`}
              </Text>
            </Column>
          );
        })}
      </Row>
      <RuleText>
        {depreciation
          ? `Until ${formatDate(depreciation.endDate)}, insurers take ${depreciation.percent}% off the listed price to set the insured value (IDV).`
          : 'After 5 years there is no fixed band: you agree the insured value (IDV) with the insurer.'}{' '}
        This is not a resale price.
      </RuleText>
    </RuleCard>
  );
}

const styles = StyleSheet.create({
  band: { paddingVertical: 8, borderRadius: 12 },
});
