import { CAR_COLORS } from '@/constants/colors';
import { MAX_CARS } from '@/constants/limits';
import {
  patchById,
  toInstant,
  withSettings,
  type Car,
  type AppData,
  type RuleContext,
} from '@/lib/records/records';
import { UserFacingError } from '@/lib/util/errors';
import { cleanName, readsAlike } from '@/lib/util/text';

const FIRST_COLORS = 10;

export type CarDraft = Pick<Car, 'name' | 'color'>;

export interface CarColor {
  name: string;
  hex: string;
}

export interface BondedDevice {
  address: string;
  name: string;
}

export type AutoChoice = { mode: 'off' | 'motion' } | { mode: 'bluetooth'; device: BondedDevice };

export function unusedColor(cars: Car[]): string {
  const used = new Set(cars.map((car) => car.color.toLowerCase()));
  return (CAR_COLORS.find(({ hex }) => !used.has(hex)) ?? CAR_COLORS[0]).hex;
}

/** A short palette until there are enough cars to need the rest. It always holds the colour that the car began with. */
export function offeredColors(carCount: number, own: string): CarColor[] {
  const listed: CarColor[] = CAR_COLORS.slice(0, carCount < FIRST_COLORS ? FIRST_COLORS : undefined);
  const ownColor = CAR_COLORS.find(({ hex }) => hex === own) ?? { name: 'Its own colour', hex: own };
  return listed.includes(ownColor) ? listed : [...listed, ownColor];
}

/** Alarms and pins tell cars apart by name. A car may keep its own, which an older record can share. */
export function freeName(typed: string, cars: Car[], carId?: string): string {
  const name = cleanName(typed);
  const holders = cars.filter((car) => readsAlike(car.name, name));
  if (holders[0] && !holders.some(({ id }) => id === carId))
    throw new UserFacingError(`You already have a car named ${holders[0].name}. Choose another name.`);
  return name;
}

export function newCar(id: string, { name, color }: CarDraft, now: number): Car {
  return {
    id,
    name,
    color,
    autoMode: 'off',
    btDeviceAddress: null,
    btDeviceName: null,
    createdAt: toInstant(now),
  };
}

export function checkRoomForCar(cars: Car[]): void {
  if (cars.length >= MAX_CARS)
    throw new UserFacingError(`You can keep ${MAX_CARS} cars. Delete one to add another.`);
}

export function addCar(data: AppData, draft: CarDraft, { now, newId }: RuleContext): AppData {
  checkRoomForCar(data.cars);
  const name = freeName(draft.name, data.cars);
  return { ...data, cars: [...data.cars, newCar(newId(), { ...draft, name }, now)] };
}

export function patchCar(data: AppData, carId: string, patch: Partial<Car>): AppData {
  return { ...data, cars: patchById(data.cars, carId, patch) };
}

export const editCar = (data: AppData, carId: string, { name, color }: CarDraft): AppData =>
  patchCar(data, carId, { name: freeName(name, data.cars, carId), color });

export function removeCar(data: AppData, carId: string): AppData {
  const rest = {
    ...data,
    cars: data.cars.filter((car) => car.id !== carId),
    spots: data.spots.filter((spot) => spot.carId !== carId),
  };
  return data.settings.selectedCarId === carId ? withSettings(rest, { selectedCarId: null }) : rest;
}

export const carUsingDevice = (cars: Car[], address: string): Car | undefined =>
  cars.find(
    (car) => car.autoMode === 'bluetooth' && car.btDeviceAddress?.toUpperCase() === address.toUpperCase(),
  );

export function setAutoMode(data: AppData, carId: string, choice: AutoChoice): AppData {
  const device = choice.mode === 'bluetooth' ? choice.device : null;
  const owner = device && carUsingDevice(data.cars, device.address);
  if (owner && owner.id !== carId)
    throw new UserFacingError(`${owner.name} already uses ${device.name}. Pick another device.`);
  return patchCar(data, carId, {
    autoMode: choice.mode,
    btDeviceAddress: device?.address ?? null,
    btDeviceName: device?.name ?? null,
    autoOffReason: null,
  });
}
