import { removeCar } from '@/lib/cars/cars';
import { ageMark, carMark, hasMarks, NO_MARKS, survivingPages } from '@/lib/records/deletion';
import { findCar } from '@/lib/records/lookup';
import type { Spot } from '@/lib/records/records';
import { removeSpots } from '@/lib/spots/spots';

import type { Archive } from './archive';
import { transact, type Change, type Commit } from './change';
import { currentData, useStore } from './state';

// Each deletion here happens in one write that needs no room. What follows it can be done at any time.

const unchanged = (): Change => ({ before: currentData(), after: currentData() });

const removeRecent = async (commit: Commit, shouldDelete: (spot: Spot) => boolean): Promise<Change> =>
  currentData().spots.some(shouldDelete) ? commit((data) => removeSpots(data, shouldDelete)) : unchanged();

/** Drops what the marks stand for, first page first, so that each mark outlasts the spots it hides. */
export async function finishDeletions(archive: Archive): Promise<void> {
  const stored = await archive.readPages();
  const { marks, unreadablePages } = useStore.getState();
  const surviving = survivingPages(
    stored.map(([, page]) => page),
    marks,
  );
  for (const [index, [number, page]] of stored.entries()) {
    const survivors = surviving[index] ?? page;
    if (survivors.length < page.length) await archive.writePage(number, survivors);
  }
  // A page that reads again one day must not bring a deleted car back.
  const cleared = unreadablePages > 0 ? { spots: NO_MARKS.spots } : NO_MARKS;
  if (hasMarks(marks)) await transact((commit) => commit((data) => data, cleared));
}

/** The copy that the driver sees goes last, so the others go unnoticed. */
export async function dropArchivedCopies(archive: Archive, spotId: string): Promise<void> {
  const stays = ({ id, deletedBefore }: Spot): boolean => id !== spotId || Boolean(deletedBefore);
  for (const [number, page] of await archive.readPages())
    if (!page.every(stays)) await archive.writePage(number, page.filter(stays));
}

export async function dropSpot(archive: Archive, spotId: string): Promise<Change> {
  await dropArchivedCopies(archive, spotId);
  return transact((commit) => removeRecent(commit, ({ id }) => id === spotId));
}

export function dropCar(carId: string): Promise<Change> {
  return transact(async (commit) => {
    const car = findCar(currentData(), carId);
    if (!car) return unchanged();
    const cars = [...useStore.getState().marks.cars, carMark(car)];
    return commit((data) => removeCar(data, carId), { cars });
  });
}

/** `isOld` holds for the spots left before `cutOff`. The mark goes in the last value that has one. */
export async function dropOldSpots(
  archive: Archive,
  isOld: (spot: Spot) => boolean,
  cutOff: number,
): Promise<Change> {
  await finishDeletions(archive);
  const [number, page] = (await archive.readPages()).findLast(([, spots]) => spots.some(isOld)) ?? [];
  const result = await transact((commit) => {
    const recent = currentData().spots.find(isOld);
    if (!recent || !page) return removeRecent(commit, isOld);
    return commit((data) => removeSpots(data, isOld), { spots: [ageMark(recent, cutOff)] });
  });
  const archived = page?.find(isOld);
  if (result.after === result.before && number !== undefined && page && archived)
    await archive.writePage(number, [...page.filter((spot) => !isOld(spot)), ageMark(archived, cutOff)]);
  return result;
}
