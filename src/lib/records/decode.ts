import type { Type } from '@badrap/valita';

export interface Decoded<T> {
  value: T;
  damaged: boolean;
}

const FLAT_OBJECT = /\{(?:[^{}"]|"(?:[^"\\]|\\.)*")*\}/g;
// An unknown field is never damage.
const LENIENT = { mode: 'strip' } as const;

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

/** Every valid record in a stored array, even when the text around it is cut short. */
export function decodeList<T>(schema: Type<T>, text: string | null): Decoded<T[]> {
  if (text === null) return { value: [], damaged: false };
  const parsed = parseJson(text);
  const candidates: unknown[] = Array.isArray(parsed)
    ? parsed
    : (text.match(FLAT_OBJECT) ?? []).map(parseJson);
  const value: T[] = [];
  for (const candidate of candidates) {
    const result = schema.try(candidate, LENIENT);
    if (result.ok) value.push(result.value);
  }
  return { value, damaged: !Array.isArray(parsed) || value.length < candidates.length };
}

/** Every valid field of a stored object, with defaults for the rest. */
export function decodeObject<T>(schema: Type<T>, text: string | null): Decoded<T> {
  const parsed = text === null ? {} : parseJson(text);
  const isObject = typeof parsed === 'object' && parsed !== null && !Array.isArray(parsed);
  const fields = isObject ? Object.entries(parsed) : [];
  const valid = fields.filter(([name, field]) => schema.try({ [name]: field }, LENIENT).ok);
  return {
    value: schema.parse(Object.fromEntries(valid), LENIENT),
    damaged: !isObject || valid.length < fields.length,
  };
}
