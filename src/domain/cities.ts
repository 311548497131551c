import cities from '@assets/data/cities.json';

export type City = {
  id: string;
  name: string;
  state: string;
  stateCode: string;
  lat: number;
  lon: number;
  formerNames: string[];
};

/** Largest first. */
export const CITIES: City[] = cities;

export function findCity(cityId: string | null): City | undefined {
  return CITIES.find((city) => city.id === cityId);
}
