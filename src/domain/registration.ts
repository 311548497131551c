export type RegistrationParseResult =
  { isValid: true; regNo: string } | { isValid: false; suggestedRegNo?: string };

const STATE_SERIES = /^([A-Z]{2})([0-9]{1,2})([A-Z]{0,3})([0-9]{4})$/;
const BHARAT_SERIES = /^([0-9]{2})(BH)([0-9]{4})([A-Z]{1,2})$/;
const SEPARATORS = /[\s\-./\u2010-\u2015]+/g;
const ZERO_WIDTH_CHARACTERS = /[\u200B-\u200D\u2060\uFEFF]/g;

/** Upper-cases `input`, removes a leading IND and reduces each run of separators to one space. */
export function normalizeSeparators(input: string): string {
  return input
    .replace(ZERO_WIDTH_CHARACTERS, '')
    .toUpperCase()
    .replace(SEPARATORS, ' ')
    .replace(/^ ?(IND ?)?/, '');
}

/** Returns the vehicle's key, or a suggestion when `input` is a near miss. */
export function parseRegistrationNumber(input: string): RegistrationParseResult {
  const typedText = normalizeSeparators(input).trim();
  const correctedText = padSerial(replaceLookalikes(typedText));
  const suggestedRegNo = correctedText === typedText ? null : findKey(correctedText);
  if (suggestedRegNo) return { isValid: false, suggestedRegNo };

  const regNo = findKey(typedText);
  return regNo ? { isValid: true, regNo } : { isValid: false };
}

/** Spaces a key as it is printed on the plate: MH 12 AB 1234, DL 3C AB 1234, 22 BH 4821 AA. */
export function formatRegistrationNumber(regNo: string): string {
  const groups = (STATE_SERIES.exec(regNo) ?? BHARAT_SERIES.exec(regNo))?.slice(1);
  return groups ? joinPlateGroups(groups) : regNo;
}

/** Joins the groups of a plate with spaces. In Delhi the category letter stays with the office. */
export function joinPlateGroups(groups: string[]): string {
  return groups
    .filter(Boolean)
    .join(' ')
    .replace(/^(DL [0-9]{1,2}) ([A-Z])/, '$1$2 ')
    .replace(/ +/g, ' ')
    .trim();
}

export function removeSpaces(text: string): string {
  return text.replaceAll(' ', '');
}

function findKey(text: string): string | null {
  const compactText = removeSpaces(text);
  if (BHARAT_SERIES.test(compactText)) return compactText;

  const match = STATE_SERIES.exec(compactText);
  if (!match) return null;
  const [, stateCode, office = '', series, serial] = match;
  // The registry stores Delhi offices without a leading zero, and all others with one.
  const officeKey = stateCode === 'DL' ? String(Number(office)) : office.padStart(2, '0');
  return `${stateCode}${officeKey}${series}${serial}`;
}

/** Series never contain O or I, and state codes never contain a zero. */
function replaceLookalikes(text: string): string {
  const replaceLetters = (part: string): string => part.replaceAll('O', '0').replaceAll('I', '1');
  if (/^[0-9OI]{2} ?BH/.test(text)) return replaceLetters(text);
  return text.slice(0, 2).replaceAll('0', 'O') + replaceLetters(text.slice(2));
}

function padSerial(text: string): string {
  const compactText = removeSpaces(text);
  const match =
    /^([A-Z]{2}[0-9]{1,2}[A-Z]{1,3})([0-9]{1,3})()$/.exec(compactText) ??
    /^([0-9]{2}BH)([0-9]{1,3})([A-Z]{1,2})$/.exec(compactText) ??
    // With no series, only the typed separator shows where the office ends.
    /^([A-Z]{2} ?[0-9]{1,2}) ([0-9]{1,3})()$/.exec(text);
  if (!match) return text;
  const [, prefix, serial = '', suffix] = match;
  return `${prefix}${serial.padStart(4, '0')}${suffix}`;
}
