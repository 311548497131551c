import cities from '@assets/data/cities.json';

const EARTH_RADIUS_KM = 6371;

export type Coordinates = { lat: number; lon: number };

export type City = Coordinates & {
  id: string;
  name: string;
  state: string;
  stateCode: string;
  formerNames: string[];
};

/** Largest first. */
export const CITIES: City[] = cities;

export function findCity(cityId: string | null): City | undefined {
  return CITIES.find((city) => city.id === cityId);
}

/** A position further than this from every city selects none. */
export const MAX_CITY_DISTANCE_KM = 100;

export function findNearestCity(position: Coordinates): City | undefined {
  let nearestCity: City | undefined;
  let nearestDistanceKm = MAX_CITY_DISTANCE_KM;
  for (const city of CITIES) {
    const distanceKm = calculateDistanceKm(position, city);
    if (distanceKm <= nearestDistanceKm) {
      nearestCity = city;
      nearestDistanceKm = distanceKm;
    }
  }
  return nearestCity;
}

/** The great-circle distance, by the haversine formula. */
function calculateDistanceKm(origin: Coordinates, destination: Coordinates): number {
  const toRadians = (degrees: number): number => (degrees * Math.PI) / 180;
  const latitudeTerm = Math.sin(toRadians(destination.lat - origin.lat) / 2) ** 2;
  const longitudeTerm = Math.sin(toRadians(destination.lon - origin.lon) / 2) ** 2;
  const longitudeScale = Math.cos(toRadians(origin.lat)) * Math.cos(toRadians(destination.lat));
  return 2 * EARTH_RADIUS_KM * Math.asin(Math.sqrt(latitudeTerm + longitudeScale * longitudeTerm));
}
