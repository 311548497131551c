import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Card, ListCard } from '@/components/base/Card';
import { Icon } from '@/components/base/Icon';
import { Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Banner } from '@/components/feedback/Banner';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import type { Offer, Variant } from '@/services/api/catalogApi';
import { formatDate } from '@/utils/dates';

/** A stored response can outlive its offers, so their dates are checked here too. */
export function Offers({ offers }: { offers: Offer[] }): ReactNode {
  const currentDate = useCurrentDate();
  return offers
    .filter(({ validUntil }) => validUntil >= currentDate)
    .map(({ id, text, validUntil }) => (
      <Banner
        key={id}
        tone="green"
        icon="sale"
        title={text}
        message={`Offer ends ${validUntil === currentDate ? 'today' : formatDate(validUntil)}`}
      />
    ));
}

export function FeatureList({ title, features }: { title: string; features: string[] }): ReactNode {
  if (features.length === 0) return null;
  return (
    <>
      <SectionHeader title={title} />
      <Card gap={10}>
        {features.map((feature) => (
          <Row key={feature} gap={10} align="flex-start">
            <Icon name="check-circle" size={20} color="green" />
            <Text variant="label" font="semiBold" style={styles.fill}>
              {feature}
            </Text>
          </Row>
        ))}
      </Card>
    </>
  );
}

export function Specifications({ variant }: { variant: Variant }): ReactNode {
  return (
    <>
      <SectionHeader title="Specifications" note={variant.name} />
      <ListCard>
        {Object.entries(variant.specs).map(([label, value]) => (
          <Row key={label} accessible gap={16} style={styles.specification}>
            <Text variant="label" font="medium" color="secondary">
              {label}
            </Text>
            <Text variant="label" align="right" style={styles.fill}>
              {value}
            </Text>
          </Row>
        ))}
      </ListCard>
    </>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  specification: { minHeight: 46, paddingVertical: 8 },
});
