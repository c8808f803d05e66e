import * as v from 'valibot';

export interface Decoded<T> {
  value: T;
  damaged: boolean;
}

const FLAT_OBJECT = /\{(?:[^{}"]|"(?:[^"\\]|\\.)*")*\}/g;

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

/** Every valid record in a stored array, even when the text around it is cut short. */
export function decodeList<T>(schema: v.GenericSchema<unknown, T>, text: string | null): Decoded<T[]> {
  if (text === null) return { value: [], damaged: false };
  const parsed = parseJson(text);
  const candidates: unknown[] = Array.isArray(parsed)
    ? parsed
    : (text.match(FLAT_OBJECT) ?? []).map(parseJson);
  const value: T[] = [];
  for (const candidate of candidates) {
    const result = v.safeParse(schema, candidate);
    if (result.success) value.push(result.output);
  }
  return { value, damaged: !Array.isArray(parsed) || value.length < candidates.length };
}

/** Every valid field of a stored object, with defaults for the rest. */
export function decodeObject<T>(schema: v.GenericSchema<unknown, T>, text: string | null): Decoded<T> {
  const parsed = text === null ? {} : parseJson(text);
  const isObject = typeof parsed === 'object' && parsed !== null && !Array.isArray(parsed);
  const fields = isObject ? Object.entries(parsed) : [];
  const valid = fields.filter(([name, field]) => v.is(schema, { [name]: field }));
  return {
    value: v.parse(schema, Object.fromEntries(valid)),
    damaged: !isObject || valid.length < fields.length,
  };
}
