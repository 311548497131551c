import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Divider } from '@/components/base/Card';
import { CountUpText } from '@/components/base/CountUpText';
import { HeroCard } from '@/components/base/HeroSurface';
import { Column, Row } from '@/components/base/Stack';
import { Stat } from '@/components/base/Stat';
import { Text } from '@/components/base/Text';
import { Button } from '@/components/controls/Button';
import type { Segment } from '@/domain/catalog';
import { getDefaultLoanTerms, summarizeLoan } from '@/domain/loan';
import { useCurrency } from '@/hooks/useCurrency';
import { SPACING } from '@/theme/metrics';

type EmiCardProps = {
  price: number;
  /** False when `price` is the ex-showroom price, because there is no on-road estimate. */
  isOnRoad: boolean;
  segment: Segment;
};

export function EmiCard({ price, isOnRoad, segment }: EmiCardProps): ReactNode {
  const navigation = useNavigation();
  const { formatRupees } = useCurrency();
  const terms = getDefaultLoanTerms(price, segment);
  return (
    <HeroCard style={styles.card}>
      <Row gap={8}>
        <Column accessible fill>
          <Text variant="caption" color="secondary">
            Approximate EMI, GST included
          </Text>
          <Row wrap align="baseline" style={styles.emi}>
            <CountUpText variant="display" value={summarizeLoan(terms).emi} format={formatRupees} />
            <Text variant="footnote" color="secondary">
              a month
            </Text>
          </Row>
        </Column>
        <Button
          size="small"
          label="Adjust"
          accessibilityLabel="Adjust EMI"
          onPress={() => navigation.navigate('Loan', { onRoadPrice: price, segment })}
        />
      </Row>
      <Divider />
      <Row wrap gap={10} justify="space-between">
        <Stat label="Down payment" value={formatRupees(terms.downPayment)} style={styles.stat} />
        <Stat label="Interest" value={`${terms.annualRatePercent}% a year`} style={styles.stat} />
        <Stat label="Tenure" value={`${terms.tenureMonths} months`} style={styles.stat} />
      </Row>
      {!isOnRoad && (
        <Text variant="caption" color="amber">
          On the ex-showroom price. Road tax and insurance will add to it.
        </Text>
      )}
    </HeroCard>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACING.cardPadding },
  emi: { columnGap: 5 },
  stat: { flexGrow: 0, flexBasis: 'auto' },
});
