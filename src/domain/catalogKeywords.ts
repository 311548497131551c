import type { CatalogModel, Segment } from './catalog';
import type { BodyType, Fuel } from './vehicle';

type ModelPredicate = (model: CatalogModel) => boolean;

/** A shorter prefix would list a whole category while a name is being typed. */
const MIN_PREFIX_LENGTH = 3;

const FUELS_BY_KEYWORD = new Map<string, Fuel>([
  ['petrol', 'petrol'],
  ['diesel', 'diesel'],
  ['cng', 'cng'],
  ['hybrid', 'hybrid'],
  ['electric', 'electric'],
  ['ev', 'electric'],
]);

/** The words that buyers search for besides names: lower case, singular and without separators. */
const PREDICATES_BY_KEYWORD = new Map<string, ModelPredicate>([
  ['car', matchSegment('car')],
  ['bike', matchSegment('bike')],
  ['hatchback', matchBodyTypes('hatchback')],
  ['sedan', matchBodyTypes('sedan')],
  ['suv', matchBodyTypes('compact-suv', 'suv', 'off-roader')],
  ['compact', matchBodyTypes('compact-suv')],
  ['mpv', matchBodyTypes('mpv')],
  ['muv', matchBodyTypes('mpv')],
  ['offroader', matchBodyTypes('off-roader')],
  ['coupe', matchBodyTypes('coupe')],
  ['pickup', matchBodyTypes('pickup')],
  ['commuter', matchBodyTypes('commuter')],
  ['scooter', matchBodyTypes('scooter', 'electric-scooter')],
  ['scooty', matchBodyTypes('scooter', 'electric-scooter')],
  ['escooter', matchBodyTypes('electric-scooter')],
  ['street', matchBodyTypes('naked')],
  ['sport', matchBodyTypes('sport')],
  ['cruiser', matchBodyTypes('cruiser')],
  ['adventure', matchBodyTypes('adventure')],
  ...[...FUELS_BY_KEYWORD].map(([keyword, fuel]) => [keyword, matchFuel(fuel)] as const),
  ['vw', (model) => model.brand === 'Volkswagen'],
]);

/** The predicate of the keyword that `term` is, in the singular or the plural. */
export function findKeyword(term: string): ModelPredicate | undefined {
  return PREDICATES_BY_KEYWORD.get(toSingular(term));
}

/** The predicate of the first keyword that starts with `prefix`. */
export function completeKeyword(prefix: string): ModelPredicate | undefined {
  if (prefix.length < MIN_PREFIX_LENGTH) return undefined;
  return [...PREDICATES_BY_KEYWORD].find(([keyword]) => keyword.startsWith(prefix))?.[1];
}

export function listNamedFuels(terms: string[]): Fuel[] {
  return terms.flatMap((term) => FUELS_BY_KEYWORD.get(toSingular(term)) ?? []);
}

function toSingular(term: string): string {
  return term.replace(/s$/, '');
}

function matchSegment(segment: Segment): ModelPredicate {
  return (model) => model.segment === segment;
}

function matchBodyTypes(...bodyTypes: BodyType[]): ModelPredicate {
  return (model) => bodyTypes.includes(model.bodyType);
}

function matchFuel(fuel: Fuel): ModelPredicate {
  return (model) => model.variants.some((variant) => variant.fuel === fuel);
}
