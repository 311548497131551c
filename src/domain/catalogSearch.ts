import { parseBudgetQuery } from './budgetQuery';
import type { CatalogModel } from './catalog';
import { filterVariants, NO_FILTERS } from './catalogFilters';
import { sortModels } from './catalogGroups';
import { completeKeyword, findKeyword, listNamedFuels } from './catalogKeywords';
import type { PriceRange } from './priceRange';

/** A shorter term has too many neighbours one edit away. */
const MIN_CORRECTABLE_LENGTH = 4;
/** Common in queries, and one edit away from a name: "best" would find the Zest. */
const STOP_WORDS = ['best', 'cheap', 'lakh', 'mileage', 'model', 'new', 'price', 'top', 'under'];
/** They only lead up to a budget, as in "cars in my budget of 8 lakh". */
const BUDGET_WORDS = ['budget', 'for', 'in', 'my', 'of', 'rupees'];

type SearchEntry<Model> = { model: Model; nameKey: string; fullKey: string };

export type SearchIndex<Model> = {
  /** In the order of equally good matches. */
  entries: SearchEntry<Model>[];
  /**
   * First character, to key, to indexes of `entries`. A key is the brand and name from one word to
   * the end, without separators, so that a prefix of it matches whatever the spacing.
   */
  keysByInitial: Map<string, Map<string, number[]>>;
};

export type SearchResults<Model> = {
  /** With a budget, each has only its variants that are in the budget and of the named fuel. */
  models: Model[];
  /** The part of the query that `models` match, when no model matches all of it. */
  reducedQuery: string | null;
  budget: PriceRange | null;
};

export function buildSearchIndex<Model extends CatalogModel>(models: Model[]): SearchIndex<Model> {
  const keysByInitial: SearchIndex<Model>['keysByInitial'] = new Map();
  const entries = sortModels(models, 'popularity').map((model, entryIndex) => {
    const brandWords = splitWords(model.brand);
    const nameWords = splitWords(model.name);
    const words = [...brandWords, ...nameWords];
    const nameKey = nameWords.join('');
    // The last key is for "marutiswift", which omits the brand's second word.
    const keys = [...words.map((_, index) => words.slice(index).join('')), brandWords[0] + nameKey];
    for (const key of keys) {
      const bucket = keysByInitial.get(key.charAt(0)) ?? new Map<string, number[]>();
      const entryIndexes = bucket.get(key) ?? [];
      entryIndexes.push(entryIndex);
      keysByInitial.set(key.charAt(0), bucket.set(key, entryIndexes));
    }
    return { model, nameKey, fullKey: words.join('') };
  });
  return { entries, keysByInitial };
}

/** Searches by name and keyword, within the budget that `query` may name. */
export function searchModels<Model extends CatalogModel>(
  index: SearchIndex<Model>,
  query: string,
): SearchResults<Model> {
  const budgetQuery = parseBudgetQuery(query);
  if (!budgetQuery) return { ...searchTerms(index, splitWords(query)), budget: null };

  const { budget, remainingText } = budgetQuery;
  const terms = splitWords(remainingText).filter(
    (term) => !STOP_WORDS.includes(term) && !BUDGET_WORDS.includes(term),
  );
  const { models, reducedQuery } =
    terms.length > 0
      ? searchTerms(index, terms)
      : { models: index.entries.map(({ model }) => model), reducedQuery: null };
  const fuels = listNamedFuels(reducedQuery?.split(' ') ?? terms);
  const filters = { ...NO_FILTERS, ...budget, fuels };
  const modelsInBudget = models
    .map((model) => ({ ...model, variants: filterVariants(model.variants, filters) }))
    .filter(({ variants }) => variants.length > 0);
  return { models: modelsInBudget, reducedQuery, budget };
}

/**
 * Matches the start of words in the brand and name, and keywords such as "suv" and "diesel", in any
 * order, ignoring case, spacing and punctuation. A term that matches nothing may have one typing
 * error. Exact names come first. If no model matches, the terms that prevent a match are dropped.
 */
function searchTerms<Model extends CatalogModel>(
  index: SearchIndex<Model>,
  terms: string[],
): Omit<SearchResults<Model>, 'budget'> {
  const models = findModels(index, terms);
  if (models.length > 0) return { models, reducedQuery: null };

  const reducedTerms = reduceTerms(index, terms);
  return { models: findModels(index, reducedTerms), reducedQuery: reducedTerms.join(' ') || null };
}

function findModels<Model extends CatalogModel>(
  index: SearchIndex<Model>,
  terms: string[],
): Model[] {
  const phrase = terms.join('');
  if (phrase === '') return [];

  // A keyword's matches share one tier, so that "suv" does not start with a model named SUV.
  const phraseMatches = findKeyword(phrase)
    ? findByTerm(index, phrase)
    : findByPrefix(index, phrase);
  const termMatches = intersectSets(terms.map((term) => findByTerm(index, term)));
  const matches = new Set([...phraseMatches, ...termMatches]);
  const entryIndexes = matches.size > 0 ? matches : findByTerm(index, phrase);

  const tiers: Model[][] = [[], [], [], []];
  for (const entryIndex of [...entryIndexes].sort((first, second) => first - second)) {
    const entry = index.entries[entryIndex];
    if (entry) tiers[getTier(entry, phrase, phraseMatches.has(entryIndex))]?.push(entry.model);
  }
  return tiers.flat();
}

/** Keeps, from left to right, each word that leaves a match: "activa 6g" becomes "activa". */
function reduceTerms(index: SearchIndex<CatalogModel>, terms: string[]): string[] {
  const keptTerms: string[] = [];
  const keptMatches: Set<number>[] = [];
  for (const term of terms.filter(isSignificant)) {
    const matches = findByTerm(index, term);
    if (intersectSets([matches, ...keptMatches]).length === 0) continue;
    keptTerms.push(term);
    keptMatches.push(matches);
  }
  return keptTerms;
}

/** A number, one or two letters, or a word such as "best" says nothing about a model by itself. */
function isSignificant(term: string): boolean {
  return /^[a-z]{3,}$/.test(term) && !STOP_WORDS.includes(term);
}

function getTier(entry: SearchEntry<unknown>, phrase: string, isPhraseMatch: boolean): number {
  if (entry.nameKey === phrase || entry.fullKey === phrase) return 0;
  if (entry.nameKey.startsWith(phrase)) return 1;
  return isPhraseMatch ? 2 : 3;
}

/** Runs of letters or of digits: "XUV 3XO" is xuv, 3, xo and "H’ness" is hness. */
function splitWords(text: string): string[] {
  const plainText = text
    .normalize('NFD')
    .toLowerCase()
    .replace(/[\u0300-\u036f'’]/g, '')
    .replaceAll('+', ' plus ');
  return plainText.match(/[a-z]+|[0-9]+/g) ?? [];
}

/** A name takes precedence over an incomplete keyword, and both over a typing error. */
function findByTerm(index: SearchIndex<CatalogModel>, term: string): Set<number> {
  const matches = findByPrefix(index, term);
  const isKeywordMatch = findKeyword(term) ?? (matches.size > 0 ? null : completeKeyword(term));
  if (!isKeywordMatch) return matches.size > 0 ? matches : findWithOneEdit(index, term);

  index.entries.forEach(({ model }, entryIndex) => {
    if (isKeywordMatch(model)) matches.add(entryIndex);
  });
  return matches;
}

function findByPrefix(index: SearchIndex<unknown>, prefix: string): Set<number> {
  const bucket = index.keysByInitial.get(prefix.charAt(0));
  return collectEntries(bucket ? [bucket] : [], (key) => key.startsWith(prefix));
}

function findWithOneEdit(index: SearchIndex<unknown>, term: string): Set<number> {
  // Another digit is another model, not a typing error.
  if (term.length < MIN_CORRECTABLE_LENGTH || /[0-9]/.test(term)) return new Set();
  return collectEntries([...index.keysByInitial.values()], (key) => startsWithOneEdit(key, term));
}

function collectEntries(
  buckets: Map<string, number[]>[],
  isMatch: (key: string) => boolean,
): Set<number> {
  const matches = new Set<number>();
  for (const bucket of buckets) {
    bucket.forEach((entryIndexes, key) => {
      if (isMatch(key)) entryIndexes.forEach((entryIndex) => matches.add(entryIndex));
    });
  }
  return matches;
}

/** Whether `key` starts with `term` after one substitution, deletion, insertion or transposition. */
function startsWithOneEdit(key: string, term: string): boolean {
  let offset = 0;
  while (offset < term.length && key[offset] === term[offset]) offset += 1;
  const remainder = term.slice(offset + 1);
  const isTransposed = key[offset] === term[offset + 1] && key[offset + 1] === term[offset];
  return (
    key.startsWith(remainder, offset + 1) ||
    key.startsWith(remainder, offset) ||
    key.startsWith(term.slice(offset), offset + 1) ||
    (isTransposed && key.startsWith(remainder.slice(1), offset + 2))
  );
}

function intersectSets([firstSet, ...otherSets]: Set<number>[]): number[] {
  return [...(firstSet ?? [])].filter((value) => otherSets.every((set) => set.has(value)));
}
