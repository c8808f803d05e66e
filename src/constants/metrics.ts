import { textSize } from './text-size';

export const SPACE = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32, huge: 48 } as const;
export const RADIUS = { sm: 8, md: 12, lg: 16, sheet: 20, xl: 24, pill: 999 } as const;
export const TOUCH = 48;
export const COLUMN_WIDTH = 800;
export const CARD_WIDTH = 480;
/** The most that text grows where it does not scroll away. */
export const PINNED_TEXT_SCALE = 1.4;

/** Sizes are in points at normal text size. `textStyle` makes a style of one. */
const TYPE = {
  title: { fontSize: 26, fontWeight: '600', letterSpacing: -0.5 },
  heading: { fontSize: 20, fontWeight: '600', letterSpacing: -0.3 },
  body: { fontSize: 16 },
  strong: { fontSize: 16, fontWeight: '600' },
  caption: { fontSize: 13 },
  hint: { fontSize: 13 },
  label: { fontSize: 13, fontWeight: '600' },
  overline: { fontSize: 12, fontWeight: '600', letterSpacing: 0.8, textTransform: 'uppercase' },
  figure: { fontSize: 32, fontWeight: '700', letterSpacing: -0.6 },
  clock: { fontSize: 26, fontWeight: '700', letterSpacing: -0.5 },
} as const;

export type TextKind = keyof typeof TYPE;

export function textStyle<Kind extends TextKind>(
  kind: Kind,
  maxScale?: number | null,
): Omit<(typeof TYPE)[Kind], 'fontSize'> & { fontSize: number } {
  return { ...TYPE[kind], fontSize: textSize(TYPE[kind].fontSize, maxScale) };
}
