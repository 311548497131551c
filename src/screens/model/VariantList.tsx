import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { ListCard } from '@/components/base/Card';
import { Icon } from '@/components/base/Icon';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Touchable } from '@/components/base/Touchable';
import { FUEL_LABELS } from '@/domain/vehicle';
import { useCurrency } from '@/hooks/useCurrency';
import type { Variant, VariantSummary } from '@/services/api/catalogApi';
import type { OnRoadPrice } from '@/services/api/pricingApi';
import { playHaptic } from '@/services/device/haptics';
import { joinDetails } from '@/utils/text';

/** The model list's variants have no `specs`. */
type ListedVariant = VariantSummary & Partial<Pick<Variant, 'specs'>>;

type VariantListProps = {
  variants: ListedVariant[];
  prices: OnRoadPrice[];
  selectedId: string;
  onSelect: (variantId: string) => void;
};

export function VariantList({
  variants,
  prices,
  selectedId,
  onSelect,
}: VariantListProps): ReactNode {
  return (
    <View role="radiogroup" aria-label="Variants">
      <ListCard>
        {variants.map((variant) => (
          <VariantRow
            key={variant.id}
            variant={variant}
            price={prices.find(({ variantId }) => variantId === variant.id)}
            isSelected={variant.id === selectedId}
            onSelect={onSelect}
          />
        ))}
      </ListCard>
    </View>
  );
}

type VariantRowProps = Pick<VariantListProps, 'onSelect'> & {
  variant: ListedVariant;
  price: OnRoadPrice | undefined;
  isSelected: boolean;
};

function VariantRow({ variant, price, isSelected, onSelect }: VariantRowProps): ReactNode {
  const { formatShortRupees } = useCurrency();
  const exShowroom = formatShortRupees(variant.exShowroom);
  const onRoad = price?.status === 'estimated' ? formatShortRupees(price.total) : null;
  const drivetrain = joinDetails([FUEL_LABELS[variant.fuel], variant.transmission]);
  const { Power, Mileage, Range } = variant.specs ?? {};
  const performance = joinDetails([Power, Mileage, Range && `${Range} range`]);
  const label = [
    variant.name,
    drivetrain,
    performance,
    onRoad && `${onRoad} on-road`,
    `${exShowroom} ex-showroom`,
  ];

  return (
    <Touchable
      role="radio"
      aria-label={label.filter(Boolean).join(', ')}
      aria-checked={isSelected}
      onPress={() => {
        playHaptic('selection');
        onSelect(variant.id);
      }}
      style={styles.row}
    >
      <Icon
        name={isSelected ? 'radiobox-marked' : 'radiobox-blank'}
        color={isSelected ? 'primary' : 'secondary'}
      />
      <Column fill gap={2}>
        <Row gap={8} align="flex-start">
          <Text variant="label" style={styles.name}>
            {variant.name}
          </Text>
          <Text variant="label" font="extraBold">
            {onRoad ?? exShowroom}
          </Text>
        </Row>
        <Row wrap justify="space-between" style={styles.details}>
          <Text variant="caption" font="medium" color="secondary">
            {drivetrain}
          </Text>
          <Text variant="caption" color="secondary">
            {onRoad ? `${exShowroom} ex-showroom` : 'ex-showroom'}
          </Text>
        </Row>
        {performance !== '' && (
          <Text variant="caption" font="medium" color="secondary">
            {performance}
          </Text>
        )}
      </Column>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 10, minHeight: 64, paddingVertical: 10 },
  name: { flex: 1 },
  details: { columnGap: 8, rowGap: 2 },
});
