import { forgetFuture, forgetFutureTest } from '@/lib/alarm/wrong-clock';
import { newCar, unusedColor } from '@/lib/cars/cars';
import { pickUp } from '@/lib/spots/spots';

import { findCar, findSpot, newestSpot, suspendedTimer } from './lookup';
import { toMs, type AppData, type Spot, type Timer } from './records';

const CANCELLED_KEPT = 10;

function settledTimer(data: AppData, timer: Timer, now: number): Timer {
  if (timer.state === 'cancelled') return timer;
  if (findSpot(data, timer.spotId)?.status !== 'active')
    return { ...timer, state: 'cancelled', endedWithSpot: true };
  const newest = data.timers.findLast(
    (other) => other.spotId === timer.spotId && other.state !== 'cancelled',
  );
  const state = newest !== timer ? 'cancelled' : toMs(timer.expiresAt) <= now ? 'fired' : 'scheduled';
  return forgetFuture(state === timer.state ? timer : { ...timer, state }, now);
}

/**
 * Makes timers follow their spots and the clock. It runs after every rule and at load, so a kill
 * between writing spots and writing timers changes nothing that the driver sees.
 */
export function settleTimers(data: AppData, now: number): AppData {
  const settled = data.timers
    .filter((timer) => findSpot(data, timer.spotId))
    .map((timer) => settledTimer(data, timer, now));
  const replaced = settled.filter((timer) => timer.state === 'cancelled' && !timer.endedWithSpot);
  const forgotten = replaced.slice(0, -CANCELLED_KEPT);
  // Otherwise a timer that the driver has cancelled could come back on older terms.
  const isOver = (timer: Timer): boolean =>
    !!timer.endedWithSpot && !suspendedTimer({ ...data, timers: settled }, timer.spotId);
  const timers = settled.filter((timer) => !forgotten.includes(timer) && !isOver(timer));
  const unchanged =
    timers.length === data.timers.length && timers.every((timer, index) => timer === data.timers[index]);
  return forgetFutureTest(unchanged ? data : { ...data, timers }, now);
}

/** Gives each of the spots a car, where damage has lost its own. */
export function recoverCars(loaded: AppData, spots: Spot[], now: number): AppData {
  let data = loaded;
  for (const carId of new Set(spots.map((spot) => spot.carId))) {
    if (findCar(data, carId)) continue;
    const car = newCar(carId, { name: 'Recovered car', color: unusedColor(data.cars) }, now);
    data = { ...data, cars: [...data.cars, car] };
  }
  return data;
}

/** Restores the rules that damage can break: every spot has a car, and a car has one active spot. */
export function repair(loaded: AppData, now: number): AppData {
  let data = recoverCars(loaded, loaded.spots, now);
  for (const { id: carId } of data.cars) {
    const active = data.spots.filter((spot) => spot.carId === carId && spot.status === 'active');
    const newest = newestSpot(active);
    for (const spot of active)
      if (newest && spot !== newest) data = pickUp(data, spot.id, toMs(newest.savedAt));
  }
  return settleTimers(data, now);
}
