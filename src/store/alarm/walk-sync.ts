import { SECOND } from '@/constants/time';
import { detector } from '@/device/detection/detector';
import { isForeground } from '@/device/system/lifecycle';
import { reportAs } from '@/device/system/report-error';
import { measureWalks } from '@/lib/alarm/leave-time';
import { isDriving, nextTravel, shouldFollow, timersToWalkTo, type Travel } from '@/lib/alarm/travel';
import { canLocate } from '@/lib/geo/fix';
import type { AppData, Fix } from '@/lib/records/records';
import { coalesce, withinTime } from '@/lib/util/async';
import { change } from '@/store/persistence/change';
import { currentData } from '@/store/persistence/state';
import { retainSensor, usePosition } from '@/store/position/position';

const POLL_MS = 30 * SECOND;

interface WalkSync {
  /** Keeps each timer's walk in step with the driver's position, on whichever screen is open. */
  syncWalks(): Promise<void>;
  noteWalkFix(fix: Fix): Promise<void>;
  /** Begins to follow with the phone in a pocket. From the foreground, the while-in-use permission is enough. */
  startFollowingWalk(): void;
  /** Resolves once there is no walk to follow. */
  followWalk(): Promise<void>;
}

function createWalkSync(): WalkSync {
  let travel: Travel | null = null;
  let startedAt = -Infinity;
  let releaseSensor: (() => void) | undefined;
  let wake: (() => void) | undefined;

  const isFollowing = (): boolean => shouldFollow(currentData(), travel, startedAt, Date.now());
  const measure = (data: AppData): AppData =>
    measureWalks(data, travel?.fix, Date.now(), !!travel && isDriving(travel));

  async function syncWalks(): Promise<void> {
    const release = releaseSensor;
    releaseSensor =
      timersToWalkTo(currentData(), Date.now()).length > 0 ? retainSensor('position') : undefined;
    release?.();
    if (!isFollowing()) wake?.();
    // After a failed write the last walk stands, and the next fix tries again.
    if (measure(currentData()) !== currentData()) await change(measure).catch(reportAs('store a walk time'));
  }

  function noteWalkFix(fix: Fix): Promise<void> {
    travel = nextTravel(travel, fix);
    return syncWalks();
  }

  const followWalk = coalesce(async (): Promise<void> => {
    const { walk } = detector;
    if (!walk || !isFollowing()) return;
    await walk.start().catch(reportAs('start following the walk'));
    while (isFollowing()) {
      walk.poll?.().then(noteWalkFix, reportAs('get a position'));
      await withinTime(new Promise<void>((resolve) => (wake = resolve)), POLL_MS);
    }
    startedAt = -Infinity;
    await walk.stop?.().catch(reportAs('stop following the walk'));
  });

  function startFollowingWalk(): void {
    if (!isForeground() || !canLocate(usePosition.getState().access)) return;
    startedAt = Date.now();
    void followWalk();
  }

  return { syncWalks, noteWalkFix, startFollowingWalk, followWalk };
}

export const { syncWalks, noteWalkFix, startFollowingWalk, followWalk } = createWalkSync();
