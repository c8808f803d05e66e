import type { Units } from '@/lib/records/records';
import { METRES_PER_FOOT, METRES_PER_MILE } from '@/lib/util/format';

const LONGEST_PX = 80;

const SMALL_AND_LARGE = {
  metric: [
    { symbol: 'm', metres: 1 },
    { symbol: 'km', metres: 1000 },
  ],
  imperial: [
    { symbol: 'ft', metres: METRES_PER_FOOT },
    { symbol: 'mi', metres: METRES_PER_MILE },
  ],
} as const;

/** The longest bar that fits and measures 1, 2 or 5 times a power of ten. */
export function scaleBar(metresPerPx: number, units: Units): { widthPx: number; label: string } {
  const longestM = LONGEST_PX * metresPerPx;
  const [small, large] = SMALL_AND_LARGE[units];
  const unit = longestM < large.metres ? small : large;
  const longest = longestM / unit.metres;
  const power = Math.floor(Math.log10(longest));
  const digit = [5, 2].find((step) => step * 10 ** power <= longest) ?? 1;
  const length = Number(`${digit}e${power}`);
  return { widthPx: (length * unit.metres) / metresPerPx, label: `${length} ${unit.symbol}` };
}
