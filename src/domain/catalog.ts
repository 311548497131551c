import { type BodyType, type Fuel, FUEL_LABELS, FUELS } from './vehicle';

export const SEGMENTS = ['car', 'bike'] as const;
export type Segment = (typeof SEGMENTS)[number];

export function getOtherSegment(segment: Segment): Segment {
  return segment === 'car' ? 'bike' : 'car';
}

export type CatalogVariant = { id: string; fuel: Fuel; exShowroom: number };

/** The fields of a listed model that the catalogue's rules read. */
export type CatalogModel = {
  id: string;
  segment: Segment;
  brand: string;
  name: string;
  bodyType: BodyType;
  ranks: Record<'popular' | 'mostSearched' | 'upcoming' | 'recommended', number | null>;
  isSearchRankMeasured: boolean;
  launchDate: string | null;
  priceMin: number | null;
  variants: CatalogVariant[];
};

export function formatModelName({ brand, name }: { brand: string; name: string }): string {
  return `${brand} ${name}`;
}

/** The API gives each variant an id of the form "<model id>--<name>". */
export function getModelIdOfVariant(variantId: string): string {
  return variantId.replace(/--.*/, '');
}

export function isUpcoming(model: Pick<CatalogModel, 'ranks'>): boolean {
  return model.ranks.upcoming !== null;
}

/** "2027-03". Null without a date, and once that month has passed with no launch. */
export function getExpectedMonth(launchDate: string | null, currentDate: string): string | null {
  const month = launchDate?.slice(0, 7);
  return month && month >= currentDate.slice(0, 7) ? month : null;
}

/** "Petrol, diesel, CNG". */
export function formatFuels(variants: Pick<CatalogVariant, 'fuel'>[]): string {
  return FUELS.filter((fuel) => variants.some((variant) => variant.fuel === fuel))
    .map((fuel, index) => (index === 0 || fuel === 'cng' ? FUEL_LABELS[fuel] : fuel))
    .join(', ');
}

/** The variant whose ex-showroom price is nearest to `price`; 0 finds the cheapest. */
export function findVariantNearPrice<Variant extends CatalogVariant>(
  variants: Variant[],
  price: number,
): Variant | undefined {
  const getDistance = (variant: Variant): number => Math.abs(variant.exShowroom - price);
  return [...variants].sort((first, second) => getDistance(first) - getDistance(second))[0];
}
