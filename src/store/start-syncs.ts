import { isTracking } from '@/lib/detection/motion-rules';
import type { AppData } from '@/lib/records/records';
import { syncAlarms } from '@/store/alarm/alarm-sync';
import { noteWalkFix, startFollowingWalk, syncWalks } from '@/store/alarm/walk-sync';
import { syncDetection } from '@/store/detection/detection-sync';
import { syncArchive } from '@/store/persistence/archive-sync';
import { onDataChange, useStore } from '@/store/persistence/state';
import { usePosition } from '@/store/position/position';
import { fillAddresses } from '@/store/spots/address-sync';
import { notePhotoOwners, sweepPhotos } from '@/store/spots/photo-sync';

function releasedPhoto(after: AppData, before: AppData): boolean {
  const kept = new Set(after.spots.map(({ photoPath }) => photoPath));
  return before.spots.some(({ photoPath }) => photoPath !== null && !kept.has(photoPath));
}

/** After each change, makes the device match what is stored. */
export function startSyncs(): void {
  onDataChange((after, before) => {
    const carsChanged = after.cars !== before.cars;
    if (
      carsChanged ||
      after.timers !== before.timers ||
      after.settings.testAlarmAt !== before.settings.testAlarmAt
    )
      void syncAlarms();
    void syncWalks();
    if (after.timers.some(({ id }) => !before.timers.some((timer) => timer.id === id))) startFollowingWalk();
    if (carsChanged || isTracking(after) !== isTracking(before)) void syncDetection();
    if (after.spots === before.spots) return;
    void fillAddresses();
    if (after.spots.length >= before.spots.length) void syncArchive();
    notePhotoOwners(before.spots);
    if (releasedPhoto(after, before)) void sweepPhotos();
  });
  useStore.subscribe(({ archived }, previous) => {
    if (previous.archived && archived !== previous.archived) notePhotoOwners(previous.archived);
  });
  usePosition.subscribe(({ fix }, previous) => {
    if (fix && fix !== previous.fix) void noteWalkFix(fix);
  });
}
