import { toMs, type Car, type AppData, type PinnedSpot, type Spot, type Timer } from './records';

export const findCar = (data: AppData, carId: string | null | undefined): Car | undefined =>
  data.cars.find((car) => car.id === carId);

export const findSpot = (data: AppData, spotId: string | null | undefined): Spot | undefined =>
  data.spots.find((spot) => spot.id === spotId);

export const hasPin = (spot: Spot | undefined): spot is PinnedSpot =>
  !!spot && spot.lat !== null && spot.lng !== null;

export const carNameAt = (data: AppData, spotId: string | undefined): string | undefined =>
  findCar(data, findSpot(data, spotId)?.carId)?.name;

export const selectedCar = (data: AppData): Car | undefined =>
  findCar(data, data.settings.selectedCarId) ?? data.cars[0];

export const activeSpot = (data: AppData, carId: string | undefined): Spot | undefined =>
  data.spots.find((spot) => spot.carId === carId && spot.status === 'active');

/** Spots are listed in the order that they were last parked at or left, which no wrong clock can upset. */
export const newestSpot = <T extends Spot>(spots: T[]): T | undefined => spots.at(-1);

/** Where the car is, or else where it last was. */
export const lastSpot = (data: AppData, carId: string): Spot | undefined =>
  activeSpot(data, carId) ?? newestSpot(data.spots.filter((spot) => spot.carId === carId));

export const currentTimer = (data: AppData, spotId: string | undefined): Timer | undefined =>
  data.timers.find((timer) => timer.spotId === spotId && timer.state !== 'cancelled');

/** Names the paid time that a timer counts down. It lasts through added time and a change of spot. */
export const meterOf = (timer: Timer): string => timer.meterId ?? timer.id;

/** The timer that comes back if a picked-up spot does, as the driver last set it on any spot. */
export function suspendedTimer(data: AppData, spotId: string): Timer | undefined {
  const ended = data.timers.findLast((timer) => timer.spotId === spotId && timer.endedWithSpot);
  const latest = ended && data.timers.findLast((timer) => meterOf(timer) === meterOf(ended));
  return latest?.state === 'cancelled' && !latest.endedWithSpot ? undefined : latest;
}

const liveTimers = (data: AppData): Timer[] =>
  data.timers.filter(
    ({ state, spotId }) => state !== 'cancelled' && findSpot(data, spotId)?.status === 'active',
  );

/** The timer that a change has ended, if any. */
export const endedTimer = (before: AppData, after: AppData): Timer | undefined =>
  liveTimers(before).find((timer) => !liveTimers(after).some((kept) => meterOf(kept) === meterOf(timer)));

export const hasTimeLeft = (timer: Timer | undefined, now: number): timer is Timer =>
  timer !== undefined && toMs(timer.expiresAt) > now;
