import { reportError } from '@/device/system/report-error';
import { readValue, writeValue } from '@/device/system/storage';
import { decodeList, decodeObject, type Decoded } from '@/lib/records/decode';
import { splitMarks, type Marks } from '@/lib/records/deletion';
import {
  carSchema,
  detectionSchema,
  settingsSchema,
  spotSchema,
  timerSchema,
  type AppData,
} from '@/lib/records/records';
import { UserFacingError } from '@/lib/util/errors';

import { countDamagedCopies, replaceValue, salvage } from './damage';

const FORMAT = 1;
const COLLECTION_NAMES = ['format', 'cars', 'spots', 'timers', 'settings', 'detection'];

/** The five collections as storage holds them. */
export interface Collections {
  data: AppData;
  marks: Marks;
  hasFormat: boolean;
}

const decodeFormat = (text: string | null): Decoded<number> => ({
  value: FORMAT,
  damaged: text !== null && Number(text) !== FORMAT,
});

export async function readCollections(): Promise<Collections> {
  const [format = null, cars = null, spots = null, timers = null, settings = null, detection = null] =
    await Promise.all(COLLECTION_NAMES.map(readValue)).catch((error: unknown) => {
      reportError('read the collections', error);
      throw new UserFacingError(
        'Your saved parking could not be read from storage. Nothing has been changed.',
      );
    });
  if (Number(format) > FORMAT) {
    throw new UserFacingError(
      'Your parking was saved by a newer version of this app. Update the app to open it. Nothing has been changed.',
    );
  }
  await countDamagedCopies();
  await salvage('format', format, decodeFormat);
  return {
    hasFormat: format !== null,
    ...splitMarks({
      cars: await salvage('cars', cars, (text) => decodeList(carSchema, text)),
      spots: await salvage('spots', spots, (text) => decodeList(spotSchema, text)),
      timers: await salvage('timers', timers, (text) => decodeList(timerSchema, text)),
      settings: await salvage('settings', settings, (text) => decodeObject(settingsSchema, text)),
      detection: await salvage('detection', detection, (text) => decodeObject(detectionSchema, text)),
    }),
  };
}

/**
 * Writes what differs, and updates `stored` key by key. iOS cannot write several keys at once, so the
 * order keeps every step valid: a timer lives only while its spot is active, which makes the write of
 * `spots` the moment that a change happens. For a deleted car, that moment is the write of its mark.
 */
export async function writeCollections(
  stored: Collections,
  before: AppData,
  next: AppData,
  marks: Marks,
): Promise<void> {
  async function write<Name extends keyof AppData>(name: Name, value: AppData[Name]): Promise<void> {
    const list = name === 'cars' ? 'cars' : name === 'spots' ? 'spots' : null;
    const hasSameMarks =
      !list || marks[list].length + stored.marks[list].length === 0 || marks[list] === stored.marks[list];
    if (value === stored.data[name] && hasSameMarks) return;
    if (!stored.hasFormat) await writeValue('format', String(FORMAT));
    stored.hasFormat = true;
    await replaceValue(name, JSON.stringify(list ? [...next[list], ...marks[list]] : value));
    stored.data = { ...stored.data, [name]: value };
    if (list && !hasSameMarks) stored.marks = { ...stored.marks, [list]: marks[list] };
  }

  const { timers, spots } = stored.data;
  const added = next.timers.filter((timer) => !timers.some(({ id }) => id === timer.id));
  let hasHappened = marks.cars.length > stored.marks.cars.length;
  if (hasHappened) await write('cars', next.cars);
  else if (next.spots !== spots && added.length > 0) await write('timers', [...timers, ...added]);
  for (const name of ['spots', 'cars', 'timers', 'settings', 'detection'] as const) {
    // What follows from a change that has already happened goes with the next change if it fails.
    await write(name, next[name]).catch((error: unknown) => {
      if (!hasHappened) throw error;
    });
    hasHappened ||= name === 'timers' ? added.length > 0 : next[name] !== before[name];
  }
}
