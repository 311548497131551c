import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/base/Icon';
import { SplitBar } from '@/components/base/SplitBar';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { useCurrency } from '@/hooks/useCurrency';
import type { EstimatedOnRoadPrice } from '@/services/api/pricingApi';
import { MIN_TARGET_SIZE } from '@/theme/metrics';
import { useColors } from '@/theme/useTheme';
import { formatDate } from '@/utils/dates';

export function PriceBreakdown({ price }: { price: EstimatedOnRoadPrice }): ReactNode {
  const { action, tones } = useColors();
  const { formatRupees } = useCurrency();
  const [isExpanded, setIsExpanded] = useState(false);
  const mainParts = [
    { label: 'Ex-showroom', value: price.exShowroom, color: action },
    { label: 'RTO tax', value: price.rtoTax, color: tones.blue.solid },
    { label: 'Insurance', value: price.insurance, color: tones.violet.solid },
  ];
  const otherPart = { label: 'Other charges', value: price.other, color: tones.amber.solid };

  return (
    <Column>
      <View style={styles.bar}>
        <SplitBar parts={[...mainParts, otherPart]} />
      </View>
      {mainParts.map(({ label, value, color }) => (
        <View key={label} accessible style={styles.part}>
          <PartRow
            label={label}
            color={color}
            text={value === 0 ? 'Exempt' : formatRupees(value)}
          />
        </View>
      ))}
      <Touchable
        aria-expanded={isExpanded}
        onPress={() => setIsExpanded(!isExpanded)}
        style={styles.expandablePart}
      >
        <PartRow label={otherPart.label} color={otherPart.color} text={formatRupees(price.other)}>
          <Icon name={isExpanded ? 'chevron-up' : 'chevron-down'} size={18} color="secondary" />
        </PartRow>
      </Touchable>
      {isExpanded &&
        price.otherCharges.map(({ name, amount }) => (
          <Row key={name} accessible gap={8} style={styles.charge}>
            <Text variant="footnote" color="secondary" style={styles.chargeName}>
              {name}
            </Text>
            <Text variant="footnote" color="secondary" isTabular>
              {formatRupees(amount)}
            </Text>
          </Row>
        ))}
      <Text variant="caption" font="medium" color="secondary" style={styles.note}>
        {price.isRuleSourced
          ? `Road tax rates as of ${formatDate(price.ruleDate, 'MMM YYYY')}.`
          : 'This state’s road tax rate is not confirmed.'}{' '}
        Your quote may differ.
      </Text>
    </Column>
  );
}

type PartRowProps = { label: string; text: string; color: string; children?: ReactNode };

function PartRow({ label, text, color, children }: PartRowProps): ReactNode {
  return (
    <Row gap={8}>
      <View style={[styles.dot, { backgroundColor: color }]} />
      <Row fill gap={2}>
        <Text variant="label" font="medium" color="secondary" style={styles.label}>
          {label}
        </Text>
        {children}
      </Row>
      <Text variant="label" isTabular>
        {text}
      </Text>
    </Row>
  );
}

const styles = StyleSheet.create({
  bar: { marginBottom: 8 },
  part: { minHeight: 32, justifyContent: 'center' },
  // The full touch target, spaced like the rows above it.
  expandablePart: { minHeight: MIN_TARGET_SIZE, marginVertical: -6, justifyContent: 'center' },
  label: { flexShrink: 1 },
  dot: { width: 8, height: 8, borderRadius: 4 },
  charge: { paddingLeft: 16, paddingVertical: 3 },
  chargeName: { flex: 1 },
  note: { marginTop: 6 },
});
