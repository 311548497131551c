import { type CatalogModel, isUpcoming } from './catalog';

/** A shorter term has too many neighbours one edit away. */
const MIN_CORRECTABLE_LENGTH = 4;
const UNRANKED = 1_000_000;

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

export function buildSearchIndex<Model extends CatalogModel>(models: Model[]): SearchIndex<Model> {
  const keysByInitial: SearchIndex<Model>['keysByInitial'] = new Map();
  const entries = sortByProminence(models).map((model, entryIndex) => {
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

/**
 * Matches the start of words in the brand and name, in any order, ignoring case, spacing and
 * punctuation. A term that matches nothing may have one typing error. Exact names come first.
 */
export function searchModels<Model>(index: SearchIndex<Model>, query: string): Model[] {
  const terms = splitWords(query);
  const phrase = terms.join('');
  if (phrase === '') return [];

  const phraseMatches = findByPrefix(index, phrase);
  const termMatches = intersectSets(terms.map((term) => findByTerm(index, term)));
  const matches = new Set([...phraseMatches, ...termMatches]);
  const entryIndexes = matches.size > 0 ? matches : findWithOneEdit(index, phrase);

  const tiers: Model[][] = [[], [], [], []];
  for (const entryIndex of [...entryIndexes].sort((first, second) => first - second)) {
    const entry = index.entries[entryIndex];
    if (entry) tiers[getTier(entry, phrase, phraseMatches.has(entryIndex))]?.push(entry.model);
  }
  return tiers.flat();
}

function getTier(entry: SearchEntry<unknown>, phrase: string, isPhraseMatch: boolean): number {
  if (entry.nameKey === phrase || entry.fullKey === phrase) return 0;
  if (entry.nameKey.startsWith(phrase)) return 1;
  return isPhraseMatch ? 2 : 3;
}

/** Best sellers first and upcoming models last. */
export function sortByProminence<Model extends CatalogModel>(models: Model[]): Model[] {
  const getOrder = (model: Model): number =>
    model.ranks.popular ?? UNRANKED + Number(isUpcoming(model));
  return [...models].sort((first, second) => getOrder(first) - getOrder(second));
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

function findByTerm(index: SearchIndex<unknown>, term: string): Set<number> {
  const matches = findByPrefix(index, term);
  return matches.size > 0 ? matches : findWithOneEdit(index, term);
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
