import { FlashList, type FlashListRef } from '@shopify/flash-list';
import type { UseQueryResult } from '@tanstack/react-query';
import { type ReactNode, useMemo, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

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
import type { GarageUpdate } from '@/hooks/useLookup';
import { useVehicleByRegNo } from '@/hooks/useVehicles';
import type { LookupResult } from '@/services/api/lookupApi';
import { HEADER_HEIGHT, SPACING } from '@/theme/metrics';
import { formatDateTime } from '@/utils/dates';

import { ChallanListHeader, ChallanRow } from './ChallanList';
import { Disclaimer } from './Disclaimer';
import { FinesSummary } from './FinesSummary';
import { GarageButton } from './GarageButton';
import { GarageUpdateBanner } from './GarageUpdateBanner';
import { LookupHeader } from './LookupHeader';
import { LookupTitle } from './LookupTitle';
import { NextSteps } from './NextSteps';
import { PurchaseChecksCard, PurchaseVerdictBadge } from './PurchaseChecksCard';
import { RecordDetails } from './RecordDetails';
import { StoredResultBanner } from './StoredResultBanner';

type LookupReportProps = {
  result: LookupResult;
  query: UseQueryResult<LookupResult>;
  garageUpdate: GarageUpdate | null;
};

/** A lookup result. The fines are the list's rows, since a vehicle can have hundreds. */
export function LookupReport({ result, query, garageUpdate }: LookupReportProps): ReactNode {
  const { regNo } = result;
  const currentDate = useCurrentDate();
  const garageVehicle = useVehicleByRegNo(regNo);
  const headerHeight = useSafeAreaInsets().top + HEADER_HEIGHT;
  const { isCollapsed, scrollProps } = useHeroScroll();
  const listRef = useRef<FlashListRef<Challan>>(null);
  const overviewRef = useRef<View>(null);
  const checksRef = useRef<View>(null);
  const finesRef = useRef<View>(null);
  const challans = useMemo(() => sortChallans(result.challans), [result.challans]);
  const purchaseChecks = useMemo(
    () => listPurchaseChecks(result, currentDate),
    [result, currentDate],
  );
  const isElectric = result.fuel === 'electric';

  // Each request counts against the gateway's limits, so a pull joins one that is under way.
  const refresh = (): Promise<unknown> => query.refetch({ cancelRefetch: false });

  function scrollToSection(section: View | null): void {
    if (!overviewRef.current) return;
    section?.measureLayout(overviewRef.current, (_x, y) =>
      listRef.current?.scrollToOffset({
        offset: y - headerHeight - SPACING.cardGap,
        animated: true,
      }),
    );
  }

  const overview = (
    <View ref={overviewRef} style={styles.stack}>
      <VehicleHero
        regNo={regNo}
        isElectric={isElectric}
        title={
          <LookupTitle
            title={formatMakeAndModel(result) || 'Vehicle'}
            subtitle={`Checked ${formatDateTime(query.dataUpdatedAt, currentDate)}`}
          />
        }
        badge={
          <PurchaseVerdictBadge
            checks={purchaseChecks}
            onPress={() => scrollToSection(checksRef.current)}
          />
        }
      >
        <HeroVehicle
          bodyType={garageVehicle?.bodyType ?? inferBodyType(result)}
          color={garageVehicle?.color ?? pickPaintColor(regNo)}
        />
      </VehicleHero>
      <StoredResultBanner query={query} />
      {garageUpdate && <GarageUpdateBanner update={garageUpdate} />}
      <ValidityCards
        documents={listDocuments(result, currentDate)}
        unknownCaption="Not on record"
      />
      <FinesSummary result={result} onShowFines={() => scrollToSection(finesRef.current)} />
      <RecordDetails result={result} />
      <Disclaimer sourceName={result.sourceName} />
      <View ref={checksRef} style={styles.stack}>
        <PurchaseChecksCard checks={purchaseChecks} />
      </View>
      <NextSteps result={result} receivedAt={query.dataUpdatedAt} />
      {challans.length > 0 && (
        <View ref={finesRef} style={styles.stack}>
          <ChallanListHeader result={result} />
        </View>
      )}
    </View>
  );

  return (
    <Screen overlayStatusBar="light">
      <LookupHeader
        collapsedContent={isCollapsed && <NumberPlate regNo={regNo} isElectric={isElectric} />}
        isRefreshing={query.isFetching}
        onRefresh={refresh}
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
          <PullToRefresh isOverHero onRefresh={refresh} progressViewOffset={headerHeight} />
        }
        {...scrollProps}
      />
      <ScreenFooter>
        <GarageButton regNo={regNo} label="Save to Garage" />
      </ScreenFooter>
    </Screen>
  );
}

const styles = StyleSheet.create({
  stack: { gap: SPACING.cardGap },
});
