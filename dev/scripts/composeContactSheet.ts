import { existsSync, mkdirSync, readdirSync } from 'node:fs';
import path from 'node:path';
import { parseArgs } from 'node:util';

import sharp, { type OverlayOptions } from 'sharp';

import { runScript, SetupError } from './commands';
import { screenshotDirectory } from './paths';
import { viewport, viewportName } from './viewport';

const COLUMN_COUNT = 4;
const MAX_ROW_COUNT = 2;
const GAP_PX = 24;
const CAPTION_HEIGHT_PX = 28;
const CELL_WIDTH_PX = viewport.width + GAP_PX;
const CELL_HEIGHT_PX = viewport.height + CAPTION_HEIGHT_PX + GAP_PX;

const captureDirectory = path.join(screenshotDirectory, viewportName);
const sheetDirectory = path.join(screenshotDirectory, 'sheets');

async function buildCellOverlays(fileName: string, index: number): Promise<OverlayOptions[]> {
  const left = GAP_PX + (index % COLUMN_COUNT) * CELL_WIDTH_PX;
  const top = GAP_PX + Math.floor(index / COLUMN_COUNT) * CELL_HEIGHT_PX;
  const capture = await sharp(path.join(captureDirectory, fileName)).resize(viewport).toBuffer();
  const caption = { text: path.parse(fileName).name, font: 'sans 15', rgba: true };
  return [
    { input: { text: caption }, left, top },
    { input: capture, left, top: top + CAPTION_HEIGHT_PX },
  ];
}

async function writeContactSheet(fileNames: string[], outputPath: string): Promise<void> {
  const width = GAP_PX + COLUMN_COUNT * CELL_WIDTH_PX;
  const height = GAP_PX + Math.ceil(fileNames.length / COLUMN_COUNT) * CELL_HEIGHT_PX;
  const overlays = await Promise.all(fileNames.map(buildCellOverlays));
  await sharp({ create: { width, height, channels: 3, background: '#d8dce3' } })
    .composite(overlays.flat())
    .toFile(outputPath);
}

runScript(async () => {
  const { values, positionals } = parseArgs({
    options: { scheme: { type: 'string', default: '' } },
    allowPositionals: true,
  });
  if (!existsSync(captureDirectory)) {
    throw new SetupError(`${captureDirectory} does not exist: run "npm run screenshots" first.`);
  }
  const namePrefixes = positionals.length > 0 ? positionals : [''];
  const allFileNames = readdirSync(captureDirectory).sort();
  const fileNames = namePrefixes.flatMap((prefix) =>
    allFileNames.filter((name) => name.startsWith(prefix) && name.endsWith(`${values.scheme}.png`)),
  );
  if (fileNames.length === 0) {
    throw new SetupError(`No capture in ${captureDirectory} matches "${positionals.join(' ')}".`);
  }

  mkdirSync(sheetDirectory, { recursive: true });
  const sheetName = [positionals[0] ?? 'all', values.scheme, viewportName]
    .filter(Boolean)
    .join('-');
  const capturesPerSheet = COLUMN_COUNT * MAX_ROW_COUNT;
  for (let start = 0; start < fileNames.length; start += capturesPerSheet) {
    const outputPath = path.join(
      sheetDirectory,
      `${sheetName}-${start / capturesPerSheet + 1}.png`,
    );
    await writeContactSheet(fileNames.slice(start, start + capturesPerSheet), outputPath);
    console.log(outputPath);
  }
});
