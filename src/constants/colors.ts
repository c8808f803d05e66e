export type Tone = 'accent' | 'success' | 'warning' | 'danger';

export interface Palette extends Record<Tone, string> {
  dark: boolean;
  page: string;
  card: string;
  raised: string;
  inset: string;
  border: string;
  borderStrong: string;
  text: string;
  secondary: string;
  quiet: string;
  placeholder: string;
  accentFill: string;
  /** The accent tint over the card colour. */
  selected: string;
  onFill: string;
  scrim: string;
  /** The stand-in map's ground in satellite mode. */
  terrain: string;
}

export const DARK: Palette = {
  dark: true,
  page: '#010102',
  card: '#0f1011',
  raised: '#141516',
  inset: '#18191a',
  border: '#23252a',
  borderStrong: '#34343a',
  text: '#f7f8f8',
  secondary: '#d0d6e0',
  quiet: '#8a8f98',
  placeholder: '#8a8f98',
  accentFill: '#5e6ad2',
  selected: '#1a1d2c',
  onFill: '#ffffff',
  accent: '#828fff',
  success: '#34D399',
  warning: '#FB923C',
  danger: '#F87171',
  scrim: '#000000b3',
  terrain: '#101d16',
};

export const LIGHT: Palette = {
  dark: false,
  page: '#E4E8F0',
  card: '#ffffff',
  raised: '#F5F7FA',
  inset: '#EEF1F6',
  border: '#0F172A12',
  borderStrong: '#0F172A1c',
  text: '#101318',
  secondary: '#202734',
  quiet: '#374151',
  placeholder: '#636c7e',
  accentFill: '#5e6ad2',
  onFill: '#ffffff',
  selected: '#eceef9',
  accent: '#4a56bb',
  success: '#046c4e',
  warning: '#92400e',
  danger: '#b91c1c',
  scrim: '#0F172A73',
  terrain: '#d5e3d2',
};

/** Over a filled button that is pressed or hovered. A lighter one would cost its label the contrast. */
export const FILL_SHADE = '#00000033';

/** Drawn over photos, so the same in both themes. */
export const VIEWFINDER = { ground: '#000000', control: '#00000073', mark: '#ffffff' } as const;

// The pins in assets/pins are drawn in these three.
export const WHITE = '#f8f8f8';
export const GREY = '#808080';
export const BLACK = '#1c1c1c';
/** Around a car's colour, so that white and black show in both themes. */
export const CAR_OUTLINE = '#808080b3';

/** One per possible car. */
export const CAR_COLORS = [
  { name: 'Blue', hex: '#2f7df6' },
  { name: 'Red', hex: '#ef3b3b' },
  { name: 'Green', hex: '#16a34a' },
  { name: 'Orange', hex: '#f97316' },
  { name: 'Purple', hex: '#9d4df0' },
  { name: 'Yellow', hex: '#d9a800' },
  { name: 'Cyan', hex: '#06aed4' },
  { name: 'White', hex: WHITE },
  { name: 'Grey', hex: GREY },
  { name: 'Black', hex: BLACK },
  { name: 'Pink', hex: '#ec4899' },
  { name: 'Lime', hex: '#6fb30f' },
  { name: 'Teal', hex: '#0fae9a' },
  { name: 'Indigo', hex: '#5548f0' },
  { name: 'Magenta', hex: '#d426d9' },
  { name: 'Amber', hex: '#e08c00' },
  { name: 'Sky', hex: '#1a9bf0' },
  { name: 'Crimson', hex: '#e11d53' },
  { name: 'Olive', hex: '#9aa30a' },
  { name: 'Emerald', hex: '#0cb072' },
] as const;
