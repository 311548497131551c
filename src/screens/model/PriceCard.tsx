import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/base/Card';
import { CountUpText } from '@/components/base/CountUpText';
import { Column, Row } from '@/components/base/Stack';
import { Text } from '@/components/base/Text';
import { Button } from '@/components/controls/Button';
import { Banner } from '@/components/feedback/Banner';
import { Skeleton, SkeletonBlock } from '@/components/feedback/Skeleton';
import type { City } from '@/domain/cities';
import { useCurrency } from '@/hooks/useCurrency';
import { useIsOnline } from '@/hooks/useIsOnline';
import { useCity } from '@/hooks/useSettings';
import type { VariantSummary } from '@/services/api/catalogApi';
import type { OnRoadPrice } from '@/services/api/pricingApi';

import { CitySelect } from './CitySelect';
import { PriceBreakdown } from './PriceBreakdown';

type PriceCardProps = {
  variant: VariantSummary;
  price: OnRoadPrice | undefined;
  query: UseQueryResult<OnRoadPrice[]>;
  onChooseCity: () => void;
};

/** The on-road price of `variant`, or its ex-showroom price with the reason. */
export function PriceCard({ variant, price, query, onChooseCity }: PriceCardProps): ReactNode {
  const city = useCity();
  const isOnline = useIsOnline();
  const { formatRupees } = useCurrency();
  const estimate = price?.status === 'estimated' ? price : undefined;

  function renderDetails(): ReactNode {
    if (!city) {
      return (
        <>
          <Text variant="footnote" color="secondary">
            Road tax and insurance depend on where you register. Choose your city to see the on-road
            price.
          </Text>
          <Button size="small" icon="map-marker" label="Choose your city" onPress={onChooseCity} />
        </>
      );
    }
    if (price?.status === 'estimated') return <PriceBreakdown price={price} />;
    if (price) {
      return (
        <Banner
          tone="blue"
          icon="information-outline"
          title="No on-road estimate"
          message={`${describeMissingEstimate(price.reason, city)} A dealer can quote the full price.`}
        />
      );
    }
    if (query.isPending) return <BreakdownSkeleton />;
    return (
      <Banner
        tone="amber"
        icon={isOnline ? 'cloud-alert' : 'cloud-off-outline'}
        title="No on-road price yet"
        message={isOnline ? 'We couldn’t load it.' : 'Connect to load it.'}
        action={{
          label: 'Retry',
          accessibilityLabel: 'Retry on-road price',
          isBusy: query.isFetching,
          onPress: () => query.refetch(),
        }}
      />
    );
  }

  return (
    <Card gap={10}>
      <Row wrap justify="space-between" style={styles.top}>
        <Column accessible>
          <Text variant="caption" color="secondary">
            {estimate ? 'Estimated on-road price' : 'Ex-showroom price'}
          </Text>
          <CountUpText
            key={estimate ? 'onRoad' : 'exShowroom'}
            variant="display"
            value={estimate?.total ?? variant.exShowroom}
            format={formatRupees}
          />
        </Column>
        {city && (
          <View style={styles.city}>
            <CitySelect city={city} onSearch={onChooseCity} />
          </View>
        )}
      </Row>
      {renderDetails()}
    </Card>
  );
}

type UnavailableReason = Extract<OnRoadPrice, { status: 'unavailable' }>['reason'];

function describeMissingEstimate(reason: UnavailableReason, { state }: City): string {
  if (reason === 'no_state_rule') return `We don’t have the road tax rates for ${state}.`;
  if (reason === 'no_vehicle_rule') return `We don’t have ${state}’s road tax for this variant.`;
  return 'The charges depend on a specification that we don’t have for this variant.';
}

function BreakdownSkeleton(): ReactNode {
  return (
    <Skeleton style={styles.skeleton}>
      <SkeletonBlock height={10} />
      {[0, 1, 2, 3].map((index) => (
        <Row key={index} justify="space-between">
          <SkeletonBlock width={110} />
          <SkeletonBlock width={72} />
        </Row>
      ))}
    </Skeleton>
  );
}

const styles = StyleSheet.create({
  top: { columnGap: 8 },
  city: { maxWidth: '100%' },
  skeleton: { gap: 18, paddingBottom: 42 },
});
