import type { ReactNode } from 'react';

import { ListCard } from '@/components/base/Card';
import { SectionHeader } from '@/components/layout/SectionHeader';
import { RecentLookupRow } from '@/components/lookup/RecentLookupRow';
import { useServices } from '@/hooks/useServices';
import { useVehiclesQuery } from '@/hooks/useVehicles';
import type { StoredLookup } from '@/services/cache/storedLookups';
import { showToast } from '@/store/toastStore';

type LookupsProps = { lookups: StoredLookup[] };

/** The result of a saved vehicle cannot be removed here: the Garage reads its fines from it. */
export function StoredLookups({ lookups }: LookupsProps): ReactNode {
  const { data: vehicles = [], isPending } = useVehiclesQuery();
  if (isPending) return null;

  const isInGarage = ({ result }: StoredLookup): boolean =>
    vehicles.some((vehicle) => vehicle.regNo === result.regNo);
  const recentLookups = lookups.filter((lookup) => !isInGarage(lookup));
  const garageLookups = lookups.filter(isInGarage);
  return (
    <>
      {recentLookups.length > 0 && <RecentLookups lookups={recentLookups} />}
      {garageLookups.length > 0 && <GarageLookups lookups={garageLookups} />}
    </>
  );
}

function RecentLookups({ lookups }: LookupsProps): ReactNode {
  const { cache } = useServices();
  function removeLookups(removedLookups: StoredLookup[]): void {
    cache
      .removeLookups(removedLookups.map(({ result }) => result.regNo))
      .catch(() => showToast({ message: 'Couldn’t remove. Try again.' }));
  }

  return (
    <>
      <SectionHeader
        title="Recent"
        action={{
          label: 'Clear',
          accessibilityLabel: 'Clear recent',
          onPress: () => removeLookups(lookups),
        }}
      />
      <ListCard>
        {lookups.map((lookup) => (
          <RecentLookupRow
            key={lookup.result.regNo}
            lookup={lookup}
            onRemove={() => removeLookups([lookup])}
          />
        ))}
      </ListCard>
    </>
  );
}

function GarageLookups({ lookups }: LookupsProps): ReactNode {
  return (
    <>
      <SectionHeader title="In your Garage" />
      <ListCard>
        {lookups.map((lookup) => (
          <RecentLookupRow key={lookup.result.regNo} lookup={lookup} />
        ))}
      </ListCard>
    </>
  );
}
