import { findCar, findSpot } from '@/lib/records/lookup';
import type { Car, Spot } from '@/lib/records/records';
import { useData, useStore } from '@/store/persistence/state';

/** A recent or archived spot with its car. Both are undefined once it has been deleted. */
export function useSpot(spotId: string | undefined): { spot: Spot | undefined; car: Car | undefined } {
  const spot = useStore(
    ({ data, archived }) => findSpot(data, spotId) ?? archived?.find(({ id }) => id === spotId),
  );
  const car = useData((data) => findCar(data, spot?.carId));
  return { spot, car };
}
