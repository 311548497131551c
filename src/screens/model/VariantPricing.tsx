import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';

import { ListCard } from '@/components/base/Card';
import { IconSquare } from '@/components/base/IconSquare';
import { CityPickerSheet } from '@/components/city/CityPickerSheet';
import { ListRow } from '@/components/controls/ListRow';
import { Skeleton } from '@/components/feedback/Skeleton';
import { SkeletonCard } from '@/components/feedback/SkeletonCard';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { MIN_COMPARED_VARIANTS } from '@/domain/compareTray';
import { useCompareTray } from '@/hooks/useCompareTray';
import { useOnRoadPricesQuery } from '@/hooks/useOnRoadPrices';
import { useCity } from '@/hooks/useSettings';
import type { Model, VariantSummary } from '@/services/api/catalogApi';

import { EmiCard } from './EmiCard';
import { PriceCard } from './PriceCard';
import { VariantList } from './VariantList';

type VariantPricingProps = {
  model: Model;
  variant: VariantSummary;
  onSelectVariant: (variantId: string) => void;
};

/** The variants, then the selected one's price and EMI. */
export function VariantPricing({
  model,
  variant,
  onSelectVariant,
}: VariantPricingProps): ReactNode {
  const city = useCity();
  const query = useOnRoadPricesQuery(model.variants.map(({ id }) => id));
  const [isChoosingCity, setIsChoosingCity] = useState(false);
  const openCityPicker = (): void => setIsChoosingCity(true);
  const prices = query.data ?? [];
  const price = prices.find(({ variantId }) => variantId === variant.id);
  const onRoadTotal = price?.status === 'estimated' ? price.total : undefined;
  const hasEstimates = prices.some(({ status }) => status === 'estimated');

  return (
    <>
      <SectionHeader
        title="Variants"
        note={city && hasEstimates ? `On-road in ${city.name}` : undefined}
        action={city ? undefined : { label: 'See on-road prices', onPress: openCityPicker }}
      />
      <VariantList
        variants={model.variants}
        prices={prices}
        selectedId={variant.id}
        onSelect={onSelectVariant}
      />
      <PriceCard variant={variant} price={price} query={query} onChooseCity={openCityPicker} />
      {query.isLoading ? (
        <Skeleton>
          <SkeletonCard rowCount={2} />
        </Skeleton>
      ) : (
        <EmiCard
          price={onRoadTotal ?? variant.exShowroom}
          isOnRoad={onRoadTotal !== undefined}
          segment={model.segment}
        />
      )}
      <ComparisonLinks model={model} />
      <CityPickerSheet isVisible={isChoosingCity} onClose={() => setIsChoosingCity(false)} />
    </>
  );
}

function ComparisonLinks({ model }: { model: Model }): ReactNode {
  const navigation = useNavigation();
  const trayCount = useCompareTray(model.segment).variantIds.length;
  const canCompareVariants = model.variants.length >= MIN_COMPARED_VARIANTS;
  const canOpenTray = trayCount >= MIN_COMPARED_VARIANTS;
  if (!canCompareVariants && !canOpenTray) return null;

  return (
    <ListCard>
      {canCompareVariants && (
        <ListRow
          leading={<IconSquare icon="view-column-outline" tone="violet" />}
          title="Variants side by side"
          subtitle="See what differs between them"
          onPress={() => navigation.navigate('ModelVariants', { modelId: model.id })}
        />
      )}
      {canOpenTray && (
        <ListRow
          leading={<IconSquare icon="compare-horizontal" tone="blue" />}
          title="Your comparison"
          subtitle={`${trayCount} variants added`}
          onPress={() => navigation.navigate('Compare', { segment: model.segment })}
        />
      )}
    </ListCard>
  );
}
