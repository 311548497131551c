/** Subsets the text fonts to the characters of English. Other scripts use the system's font. */
import { readFile, writeFile } from 'node:fs/promises';

import subsetFont from 'subset-font';

type CodePointRange = [first: number, last: number];

const ASCII: CodePointRange = [0x20, 0x7e];
const LATIN_1: CodePointRange = [0xa0, 0xff];
const PUNCTUATION: CodePointRange = [0x2010, 0x2026];
const SYMBOLS = '₹™←↑→↓−≈≤≥';

const FONT_SOURCES = {
  'Manrope-Medium': 'manrope/500Medium/Manrope_500Medium',
  'Manrope-SemiBold': 'manrope/600SemiBold/Manrope_600SemiBold',
  'Manrope-Bold': 'manrope/700Bold/Manrope_700Bold',
  'Manrope-ExtraBold': 'manrope/800ExtraBold/Manrope_800ExtraBold',
  'RobotoCondensed-Bold': 'roboto-condensed/700Bold/RobotoCondensed_700Bold',
};

function listCharacters([first, last]: CodePointRange): string {
  const codePoints = Array.from({ length: last - first + 1 }, (_, index) => first + index);
  return String.fromCodePoint(...codePoints);
}

async function generateFonts(): Promise<void> {
  const characters = [ASCII, LATIN_1, PUNCTUATION].map(listCharacters).join('') + SYMBOLS;
  for (const [name, source] of Object.entries(FONT_SOURCES)) {
    const font = await readFile(require.resolve(`@expo-google-fonts/${source}.ttf`));
    const subset = await subsetFont(font, characters, { targetFormat: 'sfnt' });
    await writeFile(`assets/fonts/${name}.ttf`, subset);
  }
}

void generateFonts();
