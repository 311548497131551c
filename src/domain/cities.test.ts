import fc from 'fast-check';

import { CITIES, findNearestCity } from './cities';
import { searchCities } from './citySearch';

function searchCityIds(query: string, selectedCityId: string | null = null) {
  return searchCities(query, selectedCityId).map(({ city }) => city.id);
}

describe('searchCities', () => {
  test.each([
    ['pune', 'pune'],
    ['  PUNE ', 'pune'],
    ['Pune, Maharashtra', 'pune'],
    ['bombay', 'mumbai'],
    ['Bangal', 'bengaluru'],
    ['newdelhi', 'delhi'],
    ['udaipur tripura', 'udaipur-tr'],
    ['tamil nadu', 'chennai'],
  ])('"%s" lists %s first', (query, expectedId) => {
    expect(searchCityIds(query)[0]).toBe(expectedId);
  });

  test('a blank query lists each city once, with the selected city first', () => {
    const cityIds = searchCityIds(' ', 'pune');

    expect(cityIds.slice(0, 3)).toEqual(['pune', 'mumbai', 'delhi']);
    expect(cityIds).toHaveLength(700);
  });

  test('a match carries the former name only when that name matched', () => {
    expect(searchCities('poona', null)[0]?.formerName).toBe('Poona');
    expect(searchCities('pune', null)[0]?.formerName).toBeUndefined();
  });

  test.each(['zzzz', '*', 'पुणे'])('"%s" matches nothing', (query) => {
    expect(searchCityIds(query)).toEqual([]);
  });

  test('a city is among the first three results for its own name', () => {
    fc.assert(
      fc.property(fc.constantFrom(...CITIES), (city) => {
        expect(searchCityIds(city.name).slice(0, 3)).toContain(city.id);
      }),
    );
  });
});

test.each([
  ['Shivajinagar', 18.53, 73.85, 'pune'],
  ['the sea 95 km south of Kavaratti', 9.71, 72.64, 'kavaratti'],
  ['the sea 105 km south of Kavaratti', 9.62, 72.64, undefined],
  ['London', 51.5, -0.12, undefined],
])('the nearest city to %s', (_, lat, lon, expectedId) => {
  expect(findNearestCity({ lat, lon })?.id).toBe(expectedId);
});
