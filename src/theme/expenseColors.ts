import type { ExpenseCategory } from '@/domain/expense';

import { lightPalette } from './colors';

const { tones } = lightPalette;

/** The fill behind a white icon, and the icon itself on a light surface. */
export const CATEGORY_COLORS: Record<ExpenseCategory, string> = {
  fuel: tones.green.solid,
  service: tones.blue.solid,
  repair: tones.violet.solid,
  insurance: '#5F7D00',
  fine: tones.red.solid,
  parking: tones.teal.solid,
  toll: tones.amber.solid,
  accessory: '#C2307A',
  other: tones.neutral.text,
};
