import { reportAs } from '@/device/system/report-error';
import { listNames, writeValue } from '@/device/system/storage';
import type { Decoded } from '@/lib/records/decode';

import { useStore } from './state';

const FOLDER = 'damaged/';

interface Salvager {
  countDamagedCopies(): Promise<void>;
  /** Writes a value, refusing to replace a damaged one until its copy is safe. */
  replaceValue(name: string, text: string): Promise<void>;
  /** The usable part of a stored value. A damaged value is copied aside whole before it is replaced. */
  salvage<T>(name: string, text: string | null, decode: (text: string | null) => Decoded<T>): Promise<T>;
}

function createSalvager(): Salvager {
  /** Damaged values that have no copy yet, because storage would not take one. */
  const uncopied = new Map<string, string>();

  async function countDamagedCopies(): Promise<void> {
    const copies = (await listNames(FOLDER)).length;
    useStore.setState({ damagedCopies: copies + uncopied.size });
  }

  async function replaceValue(name: string, text: string): Promise<void> {
    const damaged = uncopied.get(name);
    if (damaged !== undefined) await writeValue(`${FOLDER}${name}/${Date.now()}`, damaged);
    uncopied.delete(name);
    await writeValue(name, text);
  }

  async function salvage<T>(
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

  return { countDamagedCopies, replaceValue, salvage };
}

export const { countDamagedCopies, replaceValue, salvage } = createSalvager();
