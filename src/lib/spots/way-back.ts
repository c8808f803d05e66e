import { JUST_PARKED_MS } from '@/constants/limits';
import { reissueTimer } from '@/lib/alarm/timers';
import { decodeList } from '@/lib/records/decode';
import { activeSpot, currentTimer, findCar, findSpot, suspendedTimer } from '@/lib/records/lookup';
import {
  spotSchema,
  toInstant,
  toMs,
  type AppData,
  type RuleContext,
  type Spot,
  type Timer,
} from '@/lib/records/records';

import { leftAt, pickUp, putLast, removeSpots } from './spots';

const versionsOf = (spot: Spot): Spot[] => decodeList(spotSchema, spot.versions ?? null).value;

export const lastSaveAt = (spot: Spot): number => toMs(spot.changedAt ?? spot.savedAt);

export const isRecent = (at: number, now: number): boolean => Math.abs(now - at) <= JUST_PARKED_MS;

export const canUndo = (spot: Spot, now: number): boolean =>
  isRecent(lastSaveAt(spot), now) && (!spot.changedAt || versionsOf(spot).length > 0);

/** A changed spot that remembers what it was, for Undo. So does a spot that it takes the place of altogether. */
export function amended(spot: Spot, patch: Partial<Spot>, at: number, ...dropped: Spot[]): Spot {
  const versions = [...(canUndo(spot, at) ? versionsOf(spot) : []), ...dropped, spot];
  const bare = versions.map((version) => ({ ...version, note: '', photoPath: null, versions: undefined }));
  return {
    ...spot,
    replacedSpotId: null,
    ...patch,
    changedAt: toInstant(at),
    versions: JSON.stringify(bare),
  };
}

/** The one way back. The stay returns with its timer's latest terms, and the stay that it displaces goes to History. */
export function bringBack(
  data: AppData,
  spot: Spot,
  context: RuleContext,
  timer: Timer | undefined = suspendedTimer(data, spot.id),
): AppData {
  const vacated = pickUp(data, activeSpot(data, spot.carId)?.id, context.now);
  const timers = data.timers.filter(({ spotId, endedWithSpot }) => spotId !== spot.id || !endedWithSpot);
  const parked = putLast({ ...vacated, timers }, { ...spot, status: 'active', pickedUpAt: null });
  return timer ? reissueTimer(parked, timer, spot.id, context) : parked;
}

function putInHistory(data: AppData, spot: Spot): AppData {
  const spots = data.spots.filter(({ id }) => id !== spot.id);
  spots.splice(
    spots.findLastIndex((other) => other.pickedUpAt && leftAt(other) <= leftAt(spot)) + 1,
    0,
    spot,
  );
  return { ...data, spots };
}

/** Takes back a spot's last save. A new stay goes, unless it is to be kept or has been given anything. */
export function undoSave(data: AppData, spot: Spot, context: RuleContext, keep = false): AppData {
  const { id, note, photoPath, replacedSpotId } = spot;
  const versions = versionsOf(spot);
  const version = versions.pop();
  const dropped = versions.at(-1)?.id === replacedSpotId ? versions.pop() : undefined;
  const replaced = dropped ?? findSpot(data, replacedSpotId);
  if (version ? !findCar(data, version.carId) : spot.changedAt) return data;

  // A dropped spot stood at the same place, so the running timer stays with the car.
  const back =
    replaced?.carId === spot.carId
      ? bringBack(data, replaced, context, dropped && currentTimer(data, id))
      : data;
  if (version) {
    const was = {
      ...version,
      note,
      photoPath,
      ...(versions.length > 0 && { versions: JSON.stringify(versions) }),
    };
    return was.status === 'active' ? bringBack(back, was, context) : putInHistory(back, was);
  }
  const isKept = keep || note || photoPath || currentTimer(data, id);
  return isKept ? pickUp(back, id, context.now) : removeSpots(back, (other) => other.id === id);
}
