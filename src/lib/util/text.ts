import { MAX_NAME_LENGTH, MAX_NOTE_LENGTH } from '@/constants/limits';

import { UserFacingError } from './errors';

// U+2800 is Braille's blank.
const INVISIBLE = /[\s\p{Cc}\p{Default_Ignorable_Code_Point}\u2800]/gu;
const ACCENT = /\p{M}/gu;

/** Code points, because Hermes has no Intl.Segmenter. */
export const textLength = (text: string): number => Array.from(text.trim().normalize('NFC')).length;

function limited(text: string, limit: number, what: string): string {
  const length = textLength(text);
  if (length > limit)
    throw new UserFacingError(`A ${what} can have ${limit} characters. This one has ${length}.`);
  return text.trim().normalize('NFC');
}

export function cleanName(typed: string): string {
  if (typed.replace(INVISIBLE, '').replace(ACCENT, '') === '')
    throw new UserFacingError('Give the car a name.');
  return limited(typed.replace(/\s+/g, ' '), MAX_NAME_LENGTH, 'name');
}

const folded = (text: string): string => text.normalize('NFKC').replace(INVISIBLE, '').toLowerCase();

/** Whether two names differ only in letter case, spacing or how their characters were typed. */
export const readsAlike = (one: string, other: string): boolean => folded(one) === folded(other);

export const cleanNote = (typed: string): string => limited(typed, MAX_NOTE_LENGTH, 'note');

const DIGIT = /\p{Nd}/u;

/** Unicode lays out every script's digits in runs from 0 to 9. */
function digitValue(digit: string): number {
  const code = digit.codePointAt(0) ?? 0;
  let below = 0;
  while (DIGIT.test(String.fromCodePoint(code - below - 1))) below++;
  return below % 10;
}

/** A whole number in the digits of any script. Blank is 0; anything else is null. */
export function parseCount(typed: string): number | null {
  const digits = Array.from(typed.replace(INVISIBLE, ' ').trim());
  return digits.every((digit) => DIGIT.test(digit)) ? Number(digits.map(digitValue).join('')) : null;
}

// Unicode does not part these from their accents.
const PLAIN_FORMS: Record<string, string> = { Ø: 'O', Ł: 'L', Đ: 'D', '’': "'" };

function plainForm(character: string): string {
  if (DIGIT.test(character)) return String(digitValue(character));
  return PLAIN_FORMS[character] ?? character.replace(ACCENT, '').replace(INVISIBLE, '');
}

/** Text as a search compares it: without letter case or accents, and with every script's digits alike. */
export const searchable = (text: string): string =>
  text
    .normalize('NFKD')
    .toUpperCase()
    .replace(/[^\s -~]/gu, plainForm);
