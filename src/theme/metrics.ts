export const SPACING = {
  gutter: 16,
  contentTop: 4,
  cardPadding: 16,
  cardGap: 12,
  fieldGap: 16,
} as const;

export const RADII = { field: 16, thumbnail: 18, tile: 20, card: 24, hero: 32, pill: 999 } as const;

export const MIN_TARGET_SIZE = 44;
export const HEADER_HEIGHT = 56;

export const CARD_SHADOW = '0 6px 20px rgba(15, 23, 42, 0.05)';
export const FLOATING_SHADOW = '0 8px 20px rgba(5, 6, 8, 0.22)';

export const SPRING = { damping: 20, stiffness: 220, mass: 0.6 } as const;
