import type { PaintColor } from '@/domain/vehicle';

import { FIXED_COLORS } from './colors';

export const PAINTS: Record<PaintColor, string> = {
  white: '#F4F5F7',
  silver: '#BCC2CA',
  grey: '#666C76',
  black: '#282B32',
  navy: '#1F3770',
  blue: '#1F5FD6',
  teal: '#128C8C',
  green: '#1F6B45',
  yellow: '#F2B01E',
  orange: '#EE6A1F',
  red: '#D7263D',
  violet: '#6447C9',
};

const NEUTRAL_PAINTS: PaintColor[] = ['white', 'silver', 'black'];
const NEUTRAL_BACKDROP_TINT = '#5A6C96';

export function getOwnedBackdropGradient(color: PaintColor): [string, string, string] {
  const mixTint = (share: number): string => mixColors(getTint(color), FIXED_COLORS.ink, share);
  return [mixTint(0.42), mixTint(0.16), mixTint(0.1)];
}

export function getCatalogBackdropGradient(color: PaintColor, isDark: boolean): [string, string] {
  const tint = getTint(color);
  return isDark
    ? [mixColors(tint, '#15171C', 0.14), mixColors(tint, '#2C303A', 0.24)]
    : [mixColors(tint, '#F7F8FB', 0.08), mixColors(tint, '#EEF1F6', 0.17)];
}

function getTint(color: PaintColor): string {
  return NEUTRAL_PAINTS.includes(color) ? NEUTRAL_BACKDROP_TINT : PAINTS[color];
}

/** Mixes `share` of `tint` into `base`. Both are #RRGGBB. */
function mixColors(tint: string, base: string, share: number): string {
  const channels = [1, 3, 5].map((index) => {
    const readChannel = (color: string): number => parseInt(color.slice(index, index + 2), 16);
    return Math.round(readChannel(tint) * share + readChannel(base) * (1 - share));
  });
  return `rgb(${channels.join(', ')})`;
}
