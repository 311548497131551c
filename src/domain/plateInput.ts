import {
  formatRegistrationNumber,
  joinPlateGroups,
  normalizeSeparators,
  parseRegistrationNumber,
  removeSpaces,
} from './registration';

/** The groups of a plate that may still be incomplete. A group not typed yet is empty. */
export type PlateGroups =
  | { kind: 'state'; stateCode: string; office: string; series: string; serial: string }
  | { kind: 'bharat'; year: string; marker: string; serial: string; series: string };

export function splitPlateInput(input: string): PlateGroups | null {
  const text = normalizeSeparators(input);

  const bharatMatch = /^([0-9]{2})(BH?)([0-9]*)(.*)$/.exec(removeSpaces(text));
  if (bharatMatch) {
    const [, year = '', marker = '', serial = '', series = ''] = bharatMatch;
    return { kind: 'bharat', year, marker, serial, series };
  }

  const stateMatch = /^([A-Z] ?[A-Z]?) ?([0-9]{0,2})([A-Z ]*)(.*)$/.exec(text);
  if (!stateMatch) return null;
  const [stateCode = '', office = '', series = '', serial = ''] = stateMatch
    .slice(1)
    .map(removeSpaces);
  return { kind: 'state', stateCode, office, series, serial };
}

/** Spaces `input` while it is typed. It adds no trailing space, so backspace always deletes. */
export function formatPlateInput(input: string): string {
  const text = normalizeSeparators(input);
  // A whole key, from a paste or a link, is grouped from its end: DL31234 is office 3.
  const parsed = parseRegistrationNumber(text);
  if (parsed.isValid && parsed.regNo === text) return formatRegistrationNumber(text);

  const groups = splitPlateInput(text);
  if (!groups) return removeSpaces(text);
  if (groups.kind === 'bharat') {
    return joinPlateGroups([groups.year, groups.marker, groups.serial, groups.series]);
  }

  const formattedText = joinPlateGroups([
    groups.stateCode,
    groups.office,
    groups.series,
    groups.serial,
  ]);
  // A separator after a one-digit office is kept, or the next digit would join the office.
  return /^[A-Z]{2} ?[0-9] $/.test(text) ? `${formattedText} ` : formattedText;
}

/**
 * Whether `nextText` comes from typing one character or deleting before the end of `text`.
 * Regrouping after such an edit would move the caret, and digits from one group into another.
 */
export function isInteriorEdit(text: string, nextText: string): boolean {
  if (nextText.startsWith(text) || text.startsWith(nextText)) return false;
  const prefixLength = [...nextText].findIndex((character, index) => character !== text[index]);
  const remainder = nextText.slice(prefixLength);
  return [remainder, remainder.slice(1)].some((suffix) => suffix !== '' && text.endsWith(suffix));
}
