import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Divider } from '@/components/base/Card';
import { Text } from '@/components/base/Text';
import { ListRow } from '@/components/controls/ListRow';
import { FUEL_LABELS } from '@/domain/vehicle';
import { useCurrency } from '@/hooks/useCurrency';
import type { VariantSummary } from '@/services/api/catalogApi';
import { joinDetails } from '@/utils/text';

type VariantPickerProps = {
  variants: VariantSummary[];
  comparedIds: string[];
  onSelect: (variantId: string) => void;
};

export function VariantPicker({ variants, comparedIds, onSelect }: VariantPickerProps): ReactNode {
  const { formatShortRupees } = useCurrency();
  return (
    <View>
      <Text variant="footnote" color="secondary">
        Choose a variant. Prices are ex-showroom.
      </Text>
      {variants.map(({ id, name, fuel, transmission, exShowroom }, index) => {
        const isCompared = comparedIds.includes(id);
        const price = formatShortRupees(exShowroom);
        const details = joinDetails([FUEL_LABELS[fuel], transmission]);
        return (
          <View key={id}>
            {index > 0 && <Divider />}
            <ListRow
              title={name}
              titleColor={isCompared ? 'blue' : 'primary'}
              subtitle={isCompared ? 'In this comparison' : details}
              accessibilityLabel={`Choose ${name}, ${details}, ${price}`}
              trailing={
                <Text variant="label" font="extraBold">
                  {price}
                </Text>
              }
              trailingIcon={isCompared ? 'check' : 'chevron-right'}
              onPress={isCompared ? undefined : () => onSelect(id)}
            />
          </View>
        );
      })}
    </View>
  );
}
