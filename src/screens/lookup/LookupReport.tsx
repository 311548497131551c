import { FlashList, type FlashListRef } from '@shopify/flash-list';
import type { UseQueryResult } from '@tanstack/react-query';
import { type ReactNode, useMemo, useRef } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Column } from '@/components/base/Stack';
import { Banner } from '@/components/feedback/Banner';
import { PullToRefresh } from '@/components/feedback/PullToRefresh';
import { Screen } from '@/components/layout/Screen';
import { ScreenFooter } from '@/components/layout/ScreenFooter';
import { useContentPadding } from '@/components/layout/ScreenScrollView';
import { NumberPlate } from '@/components/plate/NumberPlate';
import { ValidityCards } from '@/components/vehicle/ValidityCards';
import { HeroVehicle, VehicleHero } from '@/components/vehicle/VehicleHero';
import { inferBodyType } from '@/domain/bodyType';
import { type Challan, sortChallans } from '@/domain/challans';
import { pickPaintColor } from '@/domain/paint';
import { listPurchaseChecks } from '@/domain/purchaseChecks';
import { listDocuments } from '@/domain/validity';
import { formatMakeAndModel } from '@/domain/vehicle';
import { useCurrentDate } from '@/hooks/useCurrentDate';
import { useHeroScroll } from '@/hooks/useHeroScroll';
import { useVehicleByRegNo } from '@/hooks/useVehicles';
import type { LookupResult } from '@/services/api/lookupApi';
import { HEADER_HEIGHT, SPACING } from '@/theme/metrics';
import { formatDateTime } from '@/utils/dates';

import { ChallanListHeader, ChallanRow } from './ChallanList';
import { Disclaimer } from './Disclaimer';
import { FinesSummary } from './FinesSummary';
import { GarageButton } from './GarageButton';
import { LookupHeader } from './LookupHeader';
import { NextSteps } from './NextSteps';
import { PurchaseChecksCard, PurchaseVerdictBadge } from './PurchaseChecksCard';
import { RecordDetails } from './RecordDetails';
import { StoredResultBanner } from './StoredResultBanner';

/** The height of what `ChallanListHeader` draws above the first row. */
const CHALLAN_HEADER_HEIGHT = 150;

type LookupReportProps = {
  result: LookupResult;
  query: UseQueryResult<LookupResult>;
  garageChanges: string[];
};

/** A lookup result. The fines are the list's rows, since a vehicle can have hundreds. */
export function LookupReport({ result, query, garageChanges }: LookupReportProps): ReactNode {
  const { regNo } = result;
  const currentDate = useCurrentDate();
  const garageVehicle = useVehicleByRegNo(regNo);
  const headerHeight = useSafeAreaInsets().top + HEADER_HEIGHT;
  const { isCollapsed, scrollProps } = useHeroScroll();
  const listRef = useRef<FlashListRef<Challan>>(null);
  const challans = useMemo(() => sortChallans(result.challans), [result.challans]);
  const purchaseChecks = useMemo(
    () => listPurchaseChecks(result, currentDate),
    [result, currentDate],
  );
  const isElectric = result.fuel === 'electric';

  function scrollToFines(): void {
    const firstRowOffset = listRef.current?.getFirstItemOffset() ?? 0;
    const offset = firstRowOffset - CHALLAN_HEADER_HEIGHT - headerHeight;
    listRef.current?.scrollToOffset({ offset, animated: true });
  }

  const overview = (
    <Column gap={SPACING.cardGap}>
      <VehicleHero
        regNo={regNo}
        isElectric={isElectric}
        badge={<PurchaseVerdictBadge checks={purchaseChecks} />}
      >
        <HeroVehicle
          bodyType={garageVehicle?.bodyType ?? inferBodyType(result)}
          color={garageVehicle?.color ?? pickPaintColor(regNo)}
        />
      </VehicleHero>
      <StoredResultBanner query={query} />
      {garageChanges.length > 0 && (
        <Banner
          tone="blue"
          icon="garage-variant"
          title="Since your last check"
          message={garageChanges.join('\n')}
        />
      )}
      <ValidityCards
        documents={listDocuments(result, currentDate)}
        unknownCaption="Not on record"
      />
      <FinesSummary result={result} onShowFines={scrollToFines} />
      <RecordDetails result={result} />
      <Disclaimer sourceName={result.sourceName} />
      <PurchaseChecksCard checks={purchaseChecks} />
      <NextSteps result={result} receivedAt={query.dataUpdatedAt} />
      <ChallanListHeader result={result} />
    </Column>
  );

  return (
    <Screen overlayStatusBar="light">
      <LookupHeader
        title={formatMakeAndModel(result) || 'Vehicle'}
        subtitle={`Checked ${formatDateTime(query.dataUpdatedAt, currentDate)}`}
        collapsedContent={isCollapsed && <NumberPlate regNo={regNo} isElectric={isElectric} />}
        isRefreshing={query.isFetching}
        onRefresh={() => query.refetch()}
      />
      <FlashList
        ref={listRef}
        data={challans}
        keyExtractor={(challan, index) => `${index}:${challan.id}`}
        renderItem={({ item, index }) => (
          <ChallanRow
            challan={item}
            isLast={index === challans.length - 1}
            garageVehicleId={garageVehicle?.id}
          />
        )}
        ListHeaderComponent={overview}
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={useContentPadding({ hasFooter: true })}
        refreshControl={
          <PullToRefresh onRefresh={query.refetch} progressViewOffset={headerHeight} />
        }
        {...scrollProps}
      />
      <ScreenFooter>
        <GarageButton regNo={regNo} label="Save to Garage" />
      </ScreenFooter>
    </Screen>
  );
}
