import { reportAs } from '@/device/system/report-error';
import { fitting, overflow } from '@/lib/records/archive-pages';
import { hasTimeLeft, suspendedTimer } from '@/lib/records/lookup';
import type { AppData, Spot } from '@/lib/records/records';
import { removeSpots } from '@/lib/spots/spots';
import { coalesce } from '@/lib/util/async';

import { withArchive, type Archive } from './archive';
import { change, loadData } from './change';
import { finishDeletions } from './deletions';
import { currentData, useStore } from './state';

/** An archived spot has no timer, so one whose timer could still come back stays. */
const dueToMove = (data: AppData): Spot[] =>
  overflow(data.spots).filter(({ id }) => !hasTimeLeft(suspendedTimer(data, id), Date.now()));

/** Moves the oldest picked-up spots out a page at a time, each written there before it is dropped here. */
async function moveOverflow(archive: Archive): Promise<void> {
  // Such a mark covers every page, and must not meet spots that came after it.
  if (useStore.getState().marks.spots.length > 0) await finishDeletions(archive);
  let incoming = dueToMove(currentData());
  while (incoming.length > 0) {
    const last = (await archive.pageNumbers()).at(-1);
    const recent = new Set(currentData().spots.map(({ id }) => id));
    // A move that was cut short left its copies on the last page.
    const lastPage =
      last === undefined ? null : (await archive.readPage(last))?.filter(({ id }) => !recent.has(id));
    const hasRoom = last !== undefined && lastPage && fitting(lastPage, incoming).length > 0;
    const [number, page] = hasRoom ? [last, lastPage] : [(last ?? -1) + 1, []];
    const moving = fitting(page, incoming);
    await archive.writePage(number, [...page, ...moving]);
    // A spot that was changed meanwhile is a new object, and so stays.
    const moved = new Set(moving);
    await change((data) => removeSpots(data, (spot) => moved.has(spot)));
    incoming = incoming.slice(moving.length);
  }
}

async function moveIfLong(): Promise<void> {
  if (dueToMove(await loadData()).length > 0) await withArchive(moveOverflow);
}

/** A move that fails leaves the spots where they are until the next change. */
export const syncArchive = coalesce((): Promise<void> => moveIfLong().catch(reportAs('archive old spots')));
