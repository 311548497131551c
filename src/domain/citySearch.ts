import { CITIES, type City } from './cities';

export type CityMatch = {
  city: City;
  /** Set when the query matched this name and not the current one. */
  formerName?: string;
};

/**
 * Ranks exact names, then prefixes, substrings and states, each with the largest city first. A
 * blank `query` lists every city, with `selectedCityId` first.
 */
export function searchCities(query: string, selectedCityId: string | null): CityMatch[] {
  const searchKey = toSearchKey(query);
  if (searchKey === '') {
    return [
      ...CITIES.filter((city) => city.id === selectedCityId),
      ...CITIES.filter((city) => city.id !== selectedCityId),
    ].map((city) => ({ city }));
  }

  const matchers: ((nameKey: string, stateKey: string) => boolean)[] = [
    (nameKey) => nameKey === searchKey,
    (nameKey, stateKey) => (nameKey + stateKey).startsWith(searchKey),
    (nameKey) => nameKey.includes(searchKey),
    (_, stateKey) => stateKey.startsWith(searchKey),
  ];
  const matchesByRank: CityMatch[][] = matchers.map(() => []);
  for (const city of CITIES) {
    const nameKeys = [city.name, ...city.formerNames].map(toSearchKey);
    const stateKey = toSearchKey(city.state);
    for (const [rank, isMatch] of matchers.entries()) {
      const nameIndex = nameKeys.findIndex((nameKey) => isMatch(nameKey, stateKey));
      if (nameIndex === -1) continue;
      matchesByRank[rank]?.push({ city, formerName: city.formerNames[nameIndex - 1] });
      break;
    }
  }
  return matchesByRank.flat();
}

function toSearchKey(text: string): string {
  return text.toLowerCase().replace(/[\s.,'’()-]/g, '');
}
