export type Tone = 'blue' | 'green' | 'amber' | 'red' | 'violet' | 'teal' | 'neutral';

export type ToneColors = {
  /** Meets WCAG AA on `tint`, `surface` and `background`. */
  text: string;
  tint: string;
  /** The fill behind a white icon. */
  solid: string;
};

export type Palette = {
  background: string;
  surface: string;
  surfaceMuted: string;
  surfaceInset: string;
  border: string;
  borderStrong: string;
  cardBorder: string;
  textPrimary: string;
  textSecondary: string;
  action: string;
  actionGradientTop: string;
  onAction: string;
  heroGradient: readonly [string, string, string];
  tones: Record<Tone, ToneColors>;
};

/** Colours that are the same in every theme. */
export const FIXED_COLORS = {
  white: '#FFFFFF',
  ink: '#0B0D12',
  navy: '#1B2440',
  glow: '#C3CEF0',
  brandYellow: '#FFC531',
  star: '#E08700',
  destructive: '#BE1B2C',
  scrim: 'rgba(5, 6, 8, 0.58)',
} as const;

export const PLATE_COLORS = {
  standardGradient: ['#FFFFFF', '#ECEEF2'],
  electricGradient: ['#0E8546', '#096B37'],
  strip: '#1746C8',
  placeholder: '#6A7180',
  electricPlaceholder: '#BFE6CF',
  focusRing: '#9DB6FA',
  errorRing: '#D92D3F',
} as const;

export const OVER_LIMIT_GRADIENT = ['#D3172B', '#8E0B1B'] as const;

/** Series colours for bars drawn on the hero gradient. */
export const CHART_COLORS = {
  fuel: '#3FCB88',
  service: '#7FA3FF',
  repair: '#B9A4FF',
  insurance: '#D8FF5A',
  fine: '#FF8F98',
  parking: '#5FD3DC',
  toll: '#FFC061',
  accessory: '#FF9BC2',
  other: '#A6ADBB',
} as const;

export const lightPalette: Palette = {
  background: '#F4F5F7',
  surface: '#FFFFFF',
  surfaceMuted: '#EBEDF1',
  surfaceInset: '#F4F5F7',
  border: '#E3E5EA',
  borderStrong: '#858C9A',
  cardBorder: '#FFFFFF',
  textPrimary: '#0B0D12',
  textSecondary: '#565D6B',
  action: '#0B0D12',
  actionGradientTop: '#1B2440',
  onAction: '#FFFFFF',
  heroGradient: ['#26355C', '#111830', '#07090F'],
  tones: {
    blue: { text: '#1746C8', tint: '#E6EDFE', solid: '#2563EB' },
    green: { text: '#0B7040', tint: '#E1F4E9', solid: '#14894F' },
    amber: { text: '#9A4A00', tint: '#FFEFD6', solid: '#D96800' },
    red: { text: '#BE1B2C', tint: '#FDE8EA', solid: '#D92D3F' },
    violet: { text: '#5B34D6', tint: '#EEE9FE', solid: '#7047EB' },
    teal: { text: '#0A6C75', tint: '#DDF3F4', solid: '#0E8590' },
    neutral: { text: '#565D6B', tint: '#EBEDF1', solid: '#2A3040' },
  },
};

export const darkPalette: Palette = {
  background: '#050608',
  surface: '#15171C',
  surfaceMuted: '#23262E',
  surfaceInset: '#1F2229',
  border: '#2A2D36',
  borderStrong: '#737B8A',
  cardBorder: '#20232A',
  textPrimary: '#F7F8FA',
  textSecondary: '#A6ADBB',
  action: '#FFFFFF',
  actionGradientTop: '#EDF2FF',
  onAction: '#0B0D12',
  heroGradient: ['#26355C', '#151D38', '#10152A'],
  tones: {
    blue: { text: '#8FB0FF', tint: '#131E3C', solid: '#2563EB' },
    green: { text: '#55D691', tint: '#0E271B', solid: '#14894F' },
    amber: { text: '#FFC061', tint: '#2F210B', solid: '#D96800' },
    red: { text: '#FF8F98', tint: '#361418', solid: '#D92D3F' },
    violet: { text: '#B9A4FF', tint: '#1F183D', solid: '#7047EB' },
    teal: { text: '#5FD3DC', tint: '#0B272A', solid: '#0E8590' },
    neutral: { text: '#A6ADBB', tint: '#23262E', solid: '#3A4152' },
  },
};

/** Lets a gradient show through the tint. */
function makeTranslucent(tone: ToneColors): ToneColors {
  return { ...tone, tint: `${tone.solid}3D` };
}

/** For content on the hero gradient, in both themes. */
export const heroPalette: Palette = {
  ...darkPalette,
  surface: 'rgba(255, 255, 255, 0.12)',
  surfaceMuted: 'rgba(255, 255, 255, 0.12)',
  surfaceInset: 'rgba(255, 255, 255, 0.08)',
  border: 'rgba(255, 255, 255, 0.16)',
  cardBorder: 'transparent',
  textPrimary: '#FFFFFF',
  textSecondary: '#B9C2D8',
  tones: {
    blue: makeTranslucent(darkPalette.tones.blue),
    green: makeTranslucent(darkPalette.tones.green),
    amber: makeTranslucent(darkPalette.tones.amber),
    red: makeTranslucent(darkPalette.tones.red),
    violet: makeTranslucent(darkPalette.tones.violet),
    teal: makeTranslucent(darkPalette.tones.teal),
    neutral: { ...darkPalette.tones.neutral, text: '#DADDE5', tint: 'rgba(255, 255, 255, 0.12)' },
  },
};

/** For content on a backdrop in a vehicle's paint. */
export const paintPalette: Palette = { ...heroPalette, textSecondary: '#DADDE5' };

/** For content on a saturated colour, where only white text meets WCAG AA. */
export const saturatedPalette: Palette = {
  ...heroPalette,
  surface: 'rgba(0, 0, 0, 0.2)',
  surfaceMuted: 'rgba(0, 0, 0, 0.2)',
  surfaceInset: 'rgba(0, 0, 0, 0.16)',
  textSecondary: '#FFFFFF',
};
