/**
 * Subsets the Material Design Icons font to the names that appear as string literals in src/.
 * The whole font and its glyph map would add 1.5 MB to the app.
 */
import { readdir, readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';

import subsetFont from 'subset-font';

const ICON_PACKAGE_DIRECTORY = path.dirname(require.resolve('@mdi/font/package.json'));

async function listSourceLiterals(): Promise<Set<string>> {
  const fileNames = await readdir('src', { recursive: true });
  const sourceNames = fileNames.filter((name) => /(?<!\.test|\.d)\.tsx?$/.test(name));
  const sources = await Promise.all(
    sourceNames.map((name) => readFile(path.join('src', name), 'utf8')),
  );
  return new Set(sources.join('\n').match(/(?<=['"])[a-z0-9-]+(?=['"])/g));
}

async function generateIcons(): Promise<void> {
  const literals = await listSourceLiterals();
  const readPackageFile = (name: string): Promise<Buffer> =>
    readFile(path.join(ICON_PACKAGE_DIRECTORY, name));

  const stylesheet = String(await readPackageFile('css/materialdesignicons.css'));
  const glyphs = [...stylesheet.matchAll(/\.mdi-([a-z0-9-]+)::before \{\s+content: "\\(\w+)"/g)]
    .map(([, name = '', hexadecimal = '']) => [name, parseInt(hexadecimal, 16)] as const)
    .filter(([name]) => literals.has(name));

  const characters = String.fromCodePoint(...glyphs.map(([, codePoint]) => codePoint));
  const font = await readPackageFile('fonts/materialdesignicons-webfont.ttf');
  await writeFile(
    'assets/fonts/Icons.ttf',
    await subsetFont(font, characters, { targetFormat: 'sfnt' }),
  );
  await writeFile(
    'assets/fonts/iconGlyphs.json',
    `${JSON.stringify(Object.fromEntries(glyphs), null, 2)}\n`,
  );
}

void generateIcons();
