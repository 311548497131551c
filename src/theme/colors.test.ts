import {
  darkPalette,
  heroPalette,
  lightPalette,
  OVER_LIMIT_GRADIENT,
  paintPalette,
  saturatedPalette,
} from './colors';
import { getOwnedBackdropGradient, PAINTS } from './paint';

const WCAG_AA_CONTRAST = 4.5;

function getLuminance(color) {
  const channels = color.startsWith('#')
    ? color.match(/\w\w/g).map((hex) => parseInt(hex, 16))
    : color.match(/\d+/g).map(Number);
  const [red, green, blue] = channels
    .map((channel) => channel / 255)
    .map((value) => (value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4));
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

function findWeakPairs(textColors, backgrounds) {
  return textColors
    .flatMap((text) => backgrounds.map((background) => [text, background]))
    .filter((pair) => {
      const luminances = pair.map((color) => getLuminance(color) + 0.05);
      return Math.max(...luminances) / Math.min(...luminances) < WCAG_AA_CONTRAST;
    });
}

describe.each([
  ['light', lightPalette],
  ['dark', darkPalette],
])('the %s palette meets WCAG AA', (_name, palette) => {
  const tones = Object.values(palette.tones);
  const surfaces = [palette.background, palette.surface, palette.surfaceMuted];

  test('for text on every surface and tint', () => {
    const backgrounds = [...surfaces, ...tones.map((tone) => tone.tint)];

    expect(findWeakPairs([palette.textPrimary, palette.textSecondary], backgrounds)).toEqual([]);
  });

  test('for each tone on its tint and the surfaces', () => {
    expect(tones.flatMap((tone) => findWeakPairs([tone.text], [tone.tint, ...surfaces]))).toEqual(
      [],
    );
  });

  test('for secondary text on the hero gradient', () => {
    expect(findWeakPairs([heroPalette.textSecondary], palette.heroGradient)).toEqual([]);
  });
});

test('secondary text meets WCAG AA on the backdrop of every paint', () => {
  const backdrops = Object.keys(PAINTS).flatMap(getOwnedBackdropGradient);

  expect(findWeakPairs([paintPalette.textSecondary], backdrops)).toEqual([]);
});

test('secondary text meets WCAG AA on the over-limit screen', () => {
  expect(findWeakPairs([saturatedPalette.textSecondary], OVER_LIMIT_GRADIENT)).toEqual([]);
});
