import { useState } from 'react';

import { freeName, offeredColors, unusedColor, type CarColor } from '@/lib/cars/cars';
import type { Car } from '@/lib/records/records';
import { tryRule } from '@/lib/util/errors';
import { addCar, editCar } from '@/store/cars/car-actions';
import { currentData } from '@/store/persistence/state';
import { runWithErrorToast } from '@/store/ui/toast';

export interface CarForm {
  name: string;
  color: string;
  colors: CarColor[];
  /** The name of another car of this colour. */
  sameColorAs: string | undefined;
  error: string | null;
  isDirty: boolean;
  setName: (name: string) => void;
  setColor: (color: string) => void;
  save: (onSaved?: () => void) => Promise<boolean>;
}

export function useCarDraft(car?: Car): CarForm {
  // As they were when the form opened, so that a car just saved does not clash with itself.
  const [cars] = useState(() => currentData().cars);
  const [initial] = useState({
    id: car?.id,
    name: car?.name ?? '',
    color: car?.color.toLowerCase() ?? unusedColor(cars),
  });
  const [name, setName] = useState(initial.name);
  const [color, setColor] = useState(initial.color);
  const [wasSubmitted, setWasSubmitted] = useState(false);
  const { errorMessage } = tryRule(() => freeName(name, cars, initial.id));

  const save = async (onSaved?: () => void): Promise<boolean> => {
    setWasSubmitted(true);
    if (errorMessage) return false;
    return runWithErrorToast(() =>
      (car ? editCar(car.id, { name, color }) : addCar({ name, color })).then(onSaved),
    );
  };

  const error = wasSubmitted || name.trim() !== '' ? errorMessage : null;
  return {
    name,
    color,
    colors: offeredColors(cars.length, initial.color),
    sameColorAs: cars.find((other) => other.id !== initial.id && other.color.toLowerCase() === color)?.name,
    error,
    isDirty: name !== initial.name || color !== initial.color,
    setName,
    setColor,
    save,
  };
}
