import { listNames, writeValue } from '@/device/storage';
import type { Decoded } from '@/lib/decode';
import { reportAs } from '@/device/system/report-error';

import { useStore } from './state';

const FOLDER = 'damaged/';

/** Damaged values that have no copy yet, because storage would not take one. */
const uncopied = new Map<string, string>();

export async function countDamagedCopies(): Promise<void> {
  const copies = (await listNames(FOLDER)).length;
  useStore.setState({ damagedCopies: copies + uncopied.size });
}

/** Writes a value, refusing to replace a damaged one until its copy is safe. */
export async function replaceValue(name: string, text: string): Promise<void> {
  const damaged = uncopied.get(name);
  if (damaged !== undefined) await writeValue(`${FOLDER}${name}/${Date.now()}`, damaged);
  uncopied.delete(name);
  await writeValue(name, text);
}

/** The usable part of a stored value. A damaged value is copied aside whole before it is replaced. */
export async function salvage<T>(
  name: string,
  text: string | null,
  decode: (text: string | null) => Decoded<T>,
): Promise<T> {
  const { value, damaged } = decode(text);
  if (damaged && text !== null) {
    uncopied.set(name, text);
    // With storage full the app must still open, so that the driver can make room.
    await replaceValue(name, JSON.stringify(value)).catch(reportAs('copy a damaged value'));
    await countDamagedCopies();
  }
  return value;
}
