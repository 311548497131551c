import { useStoredLookups } from '@/hooks/useLookup';
import { useVehiclesQuery } from '@/hooks/useVehicles';

import { type AgeSubject, createLookupSubject, createVehicleSubject } from './ageSubject';

const MAX_RECENT_LOOKUPS = 4;

type AgeSubjects = { garageSubjects: AgeSubject[]; lookupSubjects: AgeSubject[] };

/** The Garage's vehicles, then the lookup of `namedRegNo` and recent dated ones of other plates. */
export function useAgeSubjects(namedRegNo: string | undefined): AgeSubjects {
  const vehicles = useVehiclesQuery().data ?? [];
  const results = useStoredLookups().map(({ result }) => result);
  const recentResults = results
    .filter(({ regNo, regDate }) => regDate && !vehicles.some((vehicle) => vehicle.regNo === regNo))
    .slice(0, MAX_RECENT_LOOKUPS);

  return {
    garageSubjects: vehicles.map((vehicle) =>
      createVehicleSubject(
        vehicle,
        results.find(({ regNo }) => regNo === vehicle.regNo),
      ),
    ),
    lookupSubjects: results
      .filter((result) => result.regNo === namedRegNo || recentResults.includes(result))
      .map(createLookupSubject),
  };
}
