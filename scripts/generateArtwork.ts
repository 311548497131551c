/** Renders the SVG sources in artwork/ to the images that the app bundles. */
import { readdir, readFile } from 'node:fs/promises';
import path from 'node:path';

import sharp from 'sharp';

const SOURCE_PAINT = '#D7263D';
const VEHICLE_SIZE = { width: 1000, height: 500 };
const ICON_SIZE = 1024;

function renderPixels(svg: string, paint: string): Promise<Buffer> {
  return sharp(Buffer.from(svg.replaceAll(SOURCE_PAINT, paint)), { density: 144 })
    .resize(VEHICLE_SIZE)
    .ensureAlpha()
    .raw()
    .toBuffer();
}

/**
 * Splits a drawing into a mask, which the app tints with any paint, and the shading drawn over it.
 * Compositing is linear in the paint, so the difference between a white and a black rendering is
 * the share of each pixel that the paint contributes.
 */
async function writeVehicleLayers(fileName: string): Promise<void> {
  const svg = await readFile(path.join('artwork/vehicles', fileName), 'utf8');
  const black = await renderPixels(svg, '#000000');
  const white = await renderPixels(svg, '#FFFFFF');
  const mask = new Uint8ClampedArray(black.length).fill(255);
  const shading = new Uint8ClampedArray(black.length);

  for (let offset = 0; offset < black.length; offset += 4) {
    const alpha = black.readUInt8(offset + 3) / 255;
    const paintShare = (alpha * (white.readUInt8(offset) - black.readUInt8(offset))) / 255;
    const shadingAlpha = alpha - paintShare;
    for (const channel of [offset, offset + 1, offset + 2]) {
      shading[channel] = (black.readUInt8(channel) * alpha) / shadingAlpha;
    }
    shading[offset + 3] = shadingAlpha * 255;
    // The mask stays solid under opaque shading, so that scaling leaves no seams.
    mask[offset + 3] = alpha === 1 ? 255 : (paintShare / (1 - shadingAlpha)) * 255;
  }

  const raw = { ...VEHICLE_SIZE, channels: 4 as const };
  const outputPrefix = path.join('assets/vehicles', path.basename(fileName, '.svg'));
  await sharp(mask, { raw })
    .webp({ alphaQuality: 60, effort: 6 })
    .toFile(`${outputPrefix}-mask.webp`);
  await sharp(shading, { raw })
    .webp({ quality: 72, alphaQuality: 50, smartSubsample: true, effort: 6 })
    .toFile(`${outputPrefix}-shading.webp`);
}

async function writeIcons(): Promise<void> {
  const icon = await readFile('artwork/icon.svg', 'utf8');
  const foreground = icon.replace(/<rect [^>]*\/>/, '');
  // Android masks an adaptive icon to its central two thirds.
  const adaptiveForeground = foreground.replace(
    '<g id="foreground">',
    '<g transform="translate(174 174) scale(0.66)">',
  );
  const render = (svg: string, size: number): sharp.Sharp => sharp(Buffer.from(svg)).resize(size);

  await render(icon, ICON_SIZE).removeAlpha().toFile('assets/images/icon.png');
  await render(adaptiveForeground, ICON_SIZE).toFile('assets/images/adaptive-icon.png');
  await render(foreground, ICON_SIZE).toFile('assets/images/splash-icon.png');
  await render(foreground, 256).toFile('assets/images/logo.webp');
}

async function generateArtwork(): Promise<void> {
  await writeIcons();
  for (const fileName of await readdir('artwork/vehicles')) await writeVehicleLayers(fileName);
}

void generateArtwork();
