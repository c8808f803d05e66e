import { leftAt } from '@/lib/spots/spots';

import { toInstant, toMs, type Car, type AppData, type Spot } from './records';

/**
 * A deletion that spans several values happens in one write, which leaves a mark in place of a deleted
 * record. A mark is always shorter than that record, so full storage takes it.
 */
export interface Marks {
  cars: Car[];
  spots: Spot[];
}

export const NO_MARKS: Marks = { cars: [], spots: [] };

// A mark holds only the required fields, at their shortest. Nothing reads the others.
const SHORTEST_INSTANT = '1970';

/** Stands for the car and all of its spots. */
export function carMark({ id }: Car): Car {
  const mark: Partial<Car> = {
    id,
    name: '',
    color: '#000',
    autoMode: 'off',
    createdAt: SHORTEST_INSTANT,
    deleted: true,
  };
  return mark as Car;
}

/** Stands for the spots left before the cut-off, on every archive page that comes before the mark. */
export function ageMark({ id, carId }: Spot, cutOff: number): Spot {
  const mark: Partial<Spot> = {
    id,
    carId,
    lat: 0,
    lng: 0,
    source: 'tap',
    status: 'picked_up',
    savedAt: SHORTEST_INSTANT,
    deletedBefore: toInstant(cutOff),
  };
  return mark as Spot;
}

export const hasMarks = ({ cars, spots }: Marks): boolean => cars.length + spots.length > 0;

export function splitMarks(stored: AppData): { data: AppData; marks: Marks } {
  const { cars, spots } = stored;
  return {
    data: {
      ...stored,
      cars: cars.filter((car) => !car.deleted),
      spots: spots.filter((spot) => !spot.deletedBefore),
    },
    marks: { cars: cars.filter((car) => car.deleted), spots: spots.filter((spot) => spot.deletedBefore) },
  };
}

export const isOfDeletedCar = (spot: Spot, marks: Marks): boolean =>
  marks.cars.some(({ id }) => id === spot.carId);

const latestCutOff = (spots: Spot[], earlier: number): number =>
  spots.reduce(
    (latest, { deletedBefore }) => (deletedBefore ? Math.max(latest, toMs(deletedBefore)) : latest),
    earlier,
  );

/** The archive's pages, in order, as they will be once every deletion has been carried through. */
export function survivingPages(pages: Spot[][], marks: Marks): Spot[][] {
  let cutOff = latestCutOff(marks.spots, -Infinity);
  const survives = (spot: Spot): boolean =>
    !spot.deletedBefore && !isOfDeletedCar(spot, marks) && (cutOff === -Infinity || leftAt(spot) >= cutOff);
  return [...pages]
    .reverse()
    .map((page) => {
      const survivors = page.filter(survives);
      cutOff = latestCutOff(page, cutOff);
      return survivors;
    })
    .reverse();
}
