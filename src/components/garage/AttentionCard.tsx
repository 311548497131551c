import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';

import { type AttentionItem, compareUrgency } from '@/domain/attention';
import type { DocumentKind } from '@/domain/validity';
import type { GarageVehicle } from '@/domain/vehicle';
import { useGarageAttention, type VehicleAttention } from '@/hooks/useGarageAttention';
import { useVehiclesQuery } from '@/hooks/useVehicles';
import { RADII } from '@/theme/metrics';

import { Banner } from '../feedback/Banner';
import { Skeleton, SkeletonBlock } from '../feedback/Skeleton';
import { ATTENTION_CARD_HEIGHT, AttentionCardFrame } from './AttentionCardFrame';
import { DocumentSheet } from './DocumentSheet';
import { useDescribeAttention } from './useDescribeAttention';

/** The most urgent item across the Garage, with its action. */
export function AttentionCard(): ReactNode {
  const query = useVehiclesQuery();
  if (query.data) return <MostUrgentCard vehicles={query.data} />;
  return query.isError ? (
    <Banner
      tone="red"
      icon="database-alert"
      title="Couldn’t read your Garage"
      action={{ label: 'Retry', isBusy: query.isFetching, onPress: () => void query.refetch() }}
    />
  ) : (
    <Skeleton>
      <SkeletonBlock height={ATTENTION_CARD_HEIGHT} radius={RADII.card} />
    </Skeleton>
  );
}

function MostUrgentCard({ vehicles }: { vehicles: GarageVehicle[] }): ReactNode {
  const navigation = useNavigation();
  const describeAttention = useDescribeAttention();
  // Names its vehicle, because a new date can put another vehicle on the card behind the sheet.
  const [sheet, setSheet] = useState<{ vehicleId: string; kind: DocumentKind } | null>(null);
  const [mostUrgent, ...others] = [...useGarageAttention(vehicles)].sort((first, second) =>
    compareUrgency(first.items[0], second.items[0]),
  );
  if (!mostUrgent) return <NoVehicleCard />;

  const { vehicle, items } = mostUrgent;
  const [item, nextItem] = items;
  const description = describeAttention(item);
  const sheetVehicle = vehicles.find(({ id }) => id === sheet?.vehicleId);
  const openVehicle = (): void => navigation.navigate('VehicleDetail', { vehicleId: vehicle.id });

  function runAction(): void {
    if ('document' in item) setSheet({ vehicleId: vehicle.id, kind: item.document.kind });
    else if (isRegistryItem(item) && vehicle.regNo) {
      navigation.navigate('LookupResult', { regNo: vehicle.regNo });
    } else openVehicle();
  }

  return (
    <>
      <AttentionCardFrame
        vehicle={vehicle}
        caption={formatCaption(others)}
        {...description}
        detail={nextItem ? `Also: ${describeAttention(nextItem).title}` : description.detail}
        onOpen={openVehicle}
        onAction={runAction}
      />
      {sheet && sheetVehicle && (
        <DocumentSheet vehicle={sheetVehicle} kind={sheet.kind} onClose={() => setSheet(null)} />
      )}
    </>
  );
}

function NoVehicleCard(): ReactNode {
  const navigation = useNavigation();
  const openGarage = (): void => navigation.navigate('Tabs', { screen: 'Garage' });
  return (
    <AttentionCardFrame
      caption="Your Garage"
      tone="blue"
      icon="calendar-clock"
      title="Never miss a renewal"
      detail="Insurance, PUC and fines"
      actionLabel="Start"
      onOpen={openGarage}
      onAction={openGarage}
    />
  );
}

function isRegistryItem(item: AttentionItem): boolean {
  return 'summary' in item || item.type === 'inactiveRegistration';
}

function formatCaption(otherVehicles: VehicleAttention[]): string {
  const urgentCount = otherVehicles.filter(
    ({ items: [item] }) => 'document' in item || isRegistryItem(item),
  ).length;
  return urgentCount > 0 ? `1 of ${urgentCount + 1} that need attention` : 'Your Garage';
}
