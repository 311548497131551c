import { BODY_TYPES_BY_VEHICLE_TYPE, type BodyType, type VehicleType } from './vehicle';

type RecordDescription = {
  make: string | null;
  model: string | null;
  fuel: string | null;
  vehicleType?: VehicleType | null;
  vehicleClass?: string | null;
};

/**
 * Common model names, discontinued ones included, since the registry records no body type. The
 * first match wins, so a longer name ("Swift Dzire") is listed before the name it contains.
 */
const BODY_TYPE_KEYWORDS: [BodyType, string][] = [
  ['pickup', 'hilux|v-cross|hi-lander|d-max|pik-?up|pick-?up|camper|yodha|xenon'],
  ['off-roader', 'thar|jimny|gurkha|gypsy|wrangler|defender|land cruiser'],
  ['coupe', 'mustang|cyberster|911|z4|f-type'],
  [
    'sedan',
    'dzire|city|amaze|verna|aura|xcent|accent|elantra|ciaz|sx4|esteem|slavia|virtus|vento|rapid|' +
      'octavia|superb|jetta|camry|corolla|etios(?! liva)|yaris|civic|accord|tigor|zest|indigo|' +
      'sunny|fiesta|aspire|ambassador|a4|a6|[ces][- ]class|[357] series',
  ],
  [
    'mpv',
    'innova|ertiga|xl6|carens|carnival|triber|eeco|omni|rumion|invicto|marazzo|xylo|tavera|' +
      'qualis|lodgy|mobilio|windsor|vellfire',
  ],
  [
    'compact-suv',
    'nexon|punch|brezza|fronx|venue|exter|sonet|syros|magnite|kiger|kylaq|taisor|ecosport|' +
      'xuv ?(?:3xo|300|400)|tuv|kuv|wr-v|bolero neo',
  ],
  [
    'suv',
    'creta|seltos|scorpio|bolero|xuv|xev|be 6|fortuner|endeavour|harrier|safari|sierra|curvv|' +
      'vitara|victoris|hyryder|elevate|hector|astor|zs|alcazar|tucson|compass|meridian|kushaq|' +
      'kodiaq|taigun|tiguan|duster|s-cross|sumo|range rover|discovery|q[3578]|x[1357]|gl[acbes]',
  ],
  ['hatchback', 'swift|alto|wagon|baleno|celerio|i10|i20|santro|tiago|altroz|kwid|polo|glanza'],
  [
    'scooter',
    'activa|dio|aviator|jupiter|ntorq|scooty|wego|access|burgman|avenis|fascino|ray ?zr|aerox|' +
      'pleasure|destini|maestro|xoom|vespa|chetak|iqube|ather|ola|vida|ampere',
  ],
  ['adventure', 'himalayan|xpulse|adventure|v-strom|versys|tiger|scram|scrambler|transalp|gs'],
  ['sport', 'r15|rc ?[0-9]+|rr|rs ?200|ninja|hayabusa|karizma|cbr|gixxer sf|continental gt'],
  [
    'cruiser',
    'classic|bullet|meteor|thunderbird|avenger|jawa|yezdi|harley|cb ?350|ronin|royal enfield',
  ],
  ['naked', 'pulsar|apache|duke|fz|fzs|mt-?15|gixxer|dominar|xtreme|hornet|raider'],
  ['commuter', 'splendor|passion|glamour|hf|shine|unicorn|platina|discover|radeon|rv ?400'],
  ['auto-rickshaw', 'three wheeler|rickshaw|e-cart'],
];

const BODY_TYPE_PATTERNS = BODY_TYPE_KEYWORDS.map(([bodyType, keywords]) => ({
  bodyType,
  pattern: new RegExp(`\\b(?:${keywords})(?![a-z])`, 'i'),
}));

export function inferVehicleType(record: RecordDescription): VehicleType {
  if (record.vehicleType) return record.vehicleType;
  const bodyType = findBodyType(record, BODY_TYPES_BY_VEHICLE_TYPE.bike);
  return bodyType ? 'bike' : 'car';
}

/** The likeliest drawing for a registry record. */
export function inferBodyType(record: RecordDescription): BodyType {
  const vehicleType = inferVehicleType(record);
  const candidates = BODY_TYPES_BY_VEHICLE_TYPE[vehicleType];
  const bodyType = findBodyType(record, candidates);

  const isElectricBike = vehicleType === 'bike' && record.fuel === 'electric';
  if (isElectricBike && (bodyType ?? 'scooter') === 'scooter') return 'electric-scooter';
  return bodyType ?? candidates[0];
}

function findBodyType(
  record: RecordDescription,
  candidates: readonly BodyType[],
): BodyType | undefined {
  const description = [record.make, record.model, record.vehicleClass].filter(Boolean).join(' ');
  return BODY_TYPE_PATTERNS.find(
    ({ bodyType, pattern }) => candidates.includes(bodyType) && pattern.test(description),
  )?.bodyType;
}
