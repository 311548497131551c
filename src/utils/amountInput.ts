import { parseAmountToPaise } from './currency';

/**
 * Typing or deleting a digit of "1,00,000" misplaces its commas, so that edit removes them. Pasted
 * text and typed commas are kept, because "32,5" must stay an error.
 */
export function ungroupEditedAmount(previousText: string, text: string): string {
  const isDigitEdit =
    findInsertedCharacter(text, previousText) !== undefined ||
    /[0-9]/.test(findInsertedCharacter(previousText, text) ?? '');
  return isDigitEdit && parseAmountToPaise(previousText) !== null ? text.replaceAll(',', '') : text;
}

/** Returns undefined unless `longerText` is `shorterText` with one more character. */
function findInsertedCharacter(shorterText: string, longerText: string): string | undefined {
  return longerText
    .split('')
    .find((_, index) => longerText.slice(0, index) + longerText.slice(index + 1) === shorterText);
}
