import { type ReactNode, useState } from 'react';

import { SelectChip } from '@/components/forms/Select';
import { CITIES, type City } from '@/domain/cities';
import { useUpdateSettings } from '@/hooks/useSettings';

const LARGEST_CITIES = CITIES.slice(0, 8);
const SEARCH_OPTION = { value: 'search', label: 'Another city…' };

type CitySelectProps = { city: City; onSearch: () => void };

/** Offers `city` and the largest cities. The last option leads to the full list. */
export function CitySelect({ city, onSearch }: CitySelectProps): ReactNode {
  const updateSettings = useUpdateSettings();
  const [draftValue, setDraftValue] = useState<string>();
  const cities = [city, ...LARGEST_CITIES.filter(({ id }) => id !== city.id)];

  function commitValue(value: string): void {
    setDraftValue(undefined);
    if (value === SEARCH_OPTION.value) onSearch();
    else updateSettings({ cityId: value });
  }

  return (
    <SelectChip
      label="City"
      icon="map-marker"
      options={[...cities.map(({ id, name }) => ({ value: id, label: name })), SEARCH_OPTION]}
      value={draftValue ?? city.id}
      onChange={setDraftValue}
      onCommit={commitValue}
    />
  );
}
