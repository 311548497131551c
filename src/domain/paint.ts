import type { PaintColor } from './vehicle';

const DRAWING_COLORS: PaintColor[] = [
  'blue',
  'red',
  'orange',
  'teal',
  'green',
  'white',
  'yellow',
  'grey',
  'violet',
];

/** Picks a stable paint for a vehicle whose real colour is unknown, from its id or plate. */
export function pickPaintColor(key: string): PaintColor {
  let hash = 0;
  for (const character of key) hash = (hash * 31 + character.charCodeAt(0)) % 1_000_003;
  return DRAWING_COLORS[hash % DRAWING_COLORS.length] ?? 'blue';
}
