import { HOUR, MINUTE, SECOND } from '@/constants/time';
import { betterFix, isAccurate, isFresh } from '@/lib/geo/fix';
import { distanceM } from '@/lib/geo/geo';
import { isSamePlace } from '@/lib/geo/same-place';
import { toInstant, toMs, type Drive, type Fix } from '@/lib/records/records';

import { judgeRide } from './ride';
import { DRIVING_MPS, secondsBetween, speedOf, USABLE_ACCURACY_M } from './speed';
import { followStop, isRolling, type Stop } from './stop';

const LONG_STANDSTILL_MS = 10 * MINUTE;
const SHORTEST_DRIVE_MS = 2 * MINUTE;
const DRIVE_CAP_MS = 6 * HOUR;
const SIGNAL_GAP_S = 60;
const RECENT_S = 30;
const LONGEST_LIGHT_S = 180;
const WALK_STEPS = 25;
const SHORTEST_WALK_MS = 15 * SECOND;
/** How far a driver gets on foot before the phone reports the walk. */
export const WALK_NOTICED_M = 250;

export const newDrive = (at: number, recent: Fix[] = []): Drive => ({
  startedAt: toInstant(at),
  lastFastAt: null,
  tracking: true,
  stop: null,
  origin: null,
  ride: 'unproven',
  recent,
});

/** The car may have driven on unseen, unless the phone is still there, or has walked from more than a red light. */
function stopAfterGap(stop: Stop | null, before: Fix, after: Fix): Stop | null {
  if (!stop) return null;
  const hasWalked =
    secondsBetween(stop, before) > LONGEST_LIGHT_S && distanceM(stop, after) <= WALK_NOTICED_M;
  return hasWalked || isSamePlace(stop, after) ? stop : null;
}

export function followDrive(drive: Drive, fix: Fix): Drive {
  const previous = drive.recent.at(-1) ?? fix;
  if (!isAccurate(fix, USABLE_ACCURACY_M) || betterFix(previous, fix, toMs(fix.at)) !== fix) return drive;
  const seconds = Math.abs(secondsBetween(previous, fix));
  const speedMps = speedOf(fix, drive.recent);
  const stop =
    seconds > SIGNAL_GAP_S
      ? followStop(stopAfterGap(drive.stop, previous, fix), fix, fix.speedMps ?? 0, 0)
      : followStop(drive.stop, fix, speedMps, seconds);
  return {
    ...drive,
    stop,
    lastFastAt: stop && stop.at !== drive.stop?.at ? fix.at : drive.lastFastAt,
    origin: drive.origin ?? fix,
    ride: judgeRide(drive.ride, drive.recent, fix),
    recent: [
      ...drive.recent.filter(
        (other) => other === previous || Math.abs(secondsBetween(other, fix)) <= RECENT_S,
      ),
      fix,
    ],
  };
}

export const lastRolledAt = (drive: Drive): number => toMs(drive.lastFastAt ?? drive.startedAt);

/** A clock set back must not keep GPS on until it catches up. */
export const shouldRest = (drive: Drive, now: number): boolean =>
  Math.abs(now - lastRolledAt(drive)) > LONG_STANDSTILL_MS || now - toMs(drive.startedAt) > DRIVE_CAP_MS;

/** Where the phone was at this time, if it was being followed then. */
export function seenAt(drive: Drive, at: number): Fix | undefined {
  const latest = drive.recent.at(-1);
  return latest && at - toMs(latest.at) <= SIGNAL_GAP_S * SECOND ? latest : undefined;
}

/** The positions show a ride, or they began late or ended early enough to have missed one. */
export function mayHaveRidden({ ride, startedAt, origin, recent }: Drive, at: number): boolean {
  const latest = recent.at(-1);
  const followedMs = origin && latest ? secondsBetween(origin, latest) * SECOND : 0;
  return ride !== 'unproven' || at - toMs(startedAt) - followedMs >= SHORTEST_DRIVE_MS;
}

/** Only a reported speed shows this: the pace across a gap in the signal is history. */
export function isDrivingAt({ recent }: Drive, at: number): boolean {
  const latest = recent.at(-1);
  return latest !== undefined && isFresh(latest, at) && (latest.speedMps ?? 0) >= DRIVING_MPS;
}

export const parkedAt = ({ stop }: Drive): Stop | null => (stop && !isRolling(stop) ? stop : null);

/** From when steps would show that the driver has left the car, or null while it is too soon to tell. */
export const stepsCountFrom = (drive: Drive | null, now: number): number | null =>
  drive && now - lastRolledAt(drive) >= SHORTEST_WALK_MS ? lastRolledAt(drive) : null;

export const isWalk = (steps: number): boolean => steps >= WALK_STEPS;
