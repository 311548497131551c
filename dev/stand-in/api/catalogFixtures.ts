import { FUEL_LABELS } from '@/domain/vehicle';
import type { ModelDetail, Variant } from '@/services/api/catalogApi';

const PRICE_DATE = '2026-10-01';

const NO_FIGURES: Variant['figures'] = {
  engineCc: null,
  batteryKwh: null,
  powerBhp: null,
  torqueNm: null,
  mileageKmpl: null,
  mileageKmPerKg: null,
  rangeKm: null,
  fuelTankL: null,
  fuelTankKg: null,
  seats: null,
  airbags: null,
  bootL: null,
  lengthMm: null,
  groundClearanceMm: null,
  kerbWeightKg: null,
  seatHeightMm: null,
};

type VariantRow = [
  name: string,
  fuel: Variant['fuel'],
  exShowroom: number,
  powerBhp: number,
  efficiency: number,
];

type ModelOptions = Partial<Omit<ModelDetail, 'ranks' | 'variants'>> & {
  ranks?: Partial<ModelDetail['ranks']>;
  variants?: VariantRow[];
};

function toSlug(text: string): string {
  return text.toLowerCase().replace(/\W+/g, '-').replace(/-$/, '');
}

function describeEfficiency(fuel: Variant['fuel']) {
  if (fuel === 'electric') return { label: 'Range', figure: 'rangeKm', unit: 'km' } as const;
  return fuel === 'cng'
    ? ({ label: 'Mileage', figure: 'mileageKmPerKg', unit: 'km/kg' } as const)
    : ({ label: 'Mileage', figure: 'mileageKmpl', unit: 'km/L' } as const);
}

function buildVariant(
  modelId: string,
  [name, fuel, exShowroom, powerBhp, efficiency]: VariantRow,
): Variant {
  const { label, figure, unit } = describeEfficiency(fuel);
  const transmission = fuel === 'electric' ? 'Automatic' : 'Manual';
  return {
    id: `${modelId}--${toSlug(name)}`,
    modelId,
    name,
    fuel,
    transmission,
    exShowroom,
    priceDate: PRICE_DATE,
    specs: {
      Fuel: FUEL_LABELS[fuel],
      Transmission: transmission,
      Power: `${powerBhp} bhp`,
      [label]: `${efficiency} ${unit}`,
    },
    figures: { ...NO_FIGURES, powerBhp, [figure]: efficiency },
  };
}

/** The id is the slug of the brand and name. A variant's is `<model id>--<slug of its name>`. */
export function buildModelDetail(
  brand: string,
  name: string,
  { ranks: givenRanks, variants: rows = [], ...overrides }: ModelOptions = {},
): ModelDetail {
  const id = toSlug(`${brand} ${name}`);
  const ranks = {
    popular: null,
    mostSearched: null,
    upcoming: null,
    recommended: null,
    ...givenRanks,
  };
  const variants = rows.map((row) => buildVariant(id, row));
  const prices = variants.map((variant) => variant.exShowroom);
  const [firstRow] = rows;
  return {
    id,
    brand,
    name,
    ranks,
    variants,
    segment: 'car',
    bodyType: 'suv',
    imageUrls: [],
    brandUrl: `https://${toSlug(brand)}.example`,
    testDriveUrl: null,
    tags: (['popular', 'most_searched', 'upcoming', 'recommended'] as const).filter(
      (tag) => ranks[tag === 'most_searched' ? 'mostSearched' : tag] !== null,
    ),
    isSearchRankMeasured: false,
    recommendedReason: null,
    launchDate: null,
    priceMin: firstRow ? Math.min(...prices) : null,
    priceMax: firstRow ? Math.max(...prices) : null,
    priceDate: firstRow ? PRICE_DATE : null,
    rating: null,
    reviewCount: 0,
    efficiency: firstRow
      ? { value: firstRow[4], unit: describeEfficiency(firstRow[1]).unit }
      : null,
    keyFeatures: [],
    offers: [],
    reviews: [],
    ...overrides,
  };
}

/** A small sample catalogue, by brand and name as the API lists it. */
export const modelDetails: ModelDetail[] = [
  buildModelDetail('Hero', 'Splendor+', {
    segment: 'bike',
    bodyType: 'commuter',
    ranks: { popular: 1, mostSearched: 2 },
    variants: [['Drum', 'petrol', 74_000, 8, 70]],
  }),
  buildModelDetail('Honda', 'City', {
    bodyType: 'sedan',
    ranks: { popular: 5 },
    variants: [['VX Petrol', 'petrol', 1_400_000, 119, 17.8]],
  }),
  buildModelDetail('Hyundai', 'Creta', {
    ranks: { popular: 1, mostSearched: 2 },
    testDriveUrl: 'https://hyundai.example/test-drive',
    variants: [
      ['E Petrol', 'petrol', 1_100_000, 113, 17.4],
      ['SX Petrol', 'petrol', 1_500_000, 113, 17.4],
      ['SX Diesel', 'diesel', 1_900_000, 114, 21.8],
    ],
    keyFeatures: ['6 airbags as standard', 'Panoramic sunroof available'],
    rating: 4.5,
    reviewCount: 2,
    offers: [
      {
        id: '1',
        modelId: 'hyundai-creta',
        text: 'Sample: Exchange bonus',
        validUntil: '2027-02-24',
      },
    ],
    reviews: [
      { id: '1', modelId: 'hyundai-creta', rating: 5, text: 'Sample review: A quiet cabin.' },
      { id: '2', modelId: 'hyundai-creta', rating: 4, text: 'Sample review: A long wait.' },
    ],
  }),
  buildModelDetail('Kia', 'Seltos', {
    ranks: { popular: 3 },
    variants: [
      ['HTE Petrol', 'petrol', 1_120_000, 113, 17],
      ['HTX Diesel', 'diesel', 1_700_000, 114, 20.7],
    ],
  }),
  buildModelDetail('Mahindra', 'Vision S', { ranks: { upcoming: 2 } }),
  buildModelDetail('Maruti Suzuki', 'Swift', {
    bodyType: 'hatchback',
    ranks: { popular: 2, mostSearched: 1, recommended: 1 },
    recommendedReason: 'Low running costs in the city',
    variants: [
      ['LXi', 'petrol', 600_000, 80, 24.8],
      ['VXi CNG', 'cng', 820_000, 69, 32.8],
    ],
  }),
  buildModelDetail('Royal Enfield', 'Classic 350', {
    segment: 'bike',
    bodyType: 'cruiser',
    ranks: { popular: 2, mostSearched: 1 },
    variants: [
      ['Redditch', 'petrol', 185_000, 20.2, 35],
      ['Chrome', 'petrol', 217_000, 20.2, 35],
    ],
  }),
  buildModelDetail('Royal Enfield', 'Himalayan 750', {
    segment: 'bike',
    bodyType: 'adventure',
    ranks: { upcoming: 1 },
    launchDate: '2027-03-01',
  }),
  buildModelDetail('Tata', 'Avinya', { ranks: { upcoming: 1 }, launchDate: '2027-04-01' }),
  buildModelDetail('Tata', 'Nexon EV', {
    bodyType: 'compact-suv',
    ranks: { popular: 4 },
    variants: [['Creative 45', 'electric', 1_399_000, 143, 489]],
  }),
];
