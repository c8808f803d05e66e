import { useState } from 'react';

import { unusedColor } from '@/lib/cars/cars';
import type { Car } from '@/lib/records/records';
import { tryRule } from '@/lib/util/errors';
import { cleanName } from '@/lib/util/text';
import { addCar, editCar } from '@/store/cars/car-actions';
import { currentData } from '@/store/persistence/state';
import { runWithErrorToast } from '@/store/ui/toast';

export interface CarForm {
  name: string;
  color: string;
  error: string | null;
  isDirty: boolean;
  setName: (name: string) => void;
  setColor: (color: string) => void;
  save: (onSaved?: () => void) => Promise<boolean>;
}

export function useCarDraft(car?: Car): CarForm {
  const [initial] = useState(() => car ?? { name: '', color: unusedColor(currentData().cars) });
  const [name, setName] = useState(initial.name);
  const [color, setColor] = useState(initial.color);
  const [wasSubmitted, setWasSubmitted] = useState(false);
  const { errorMessage } = tryRule(() => cleanName(name));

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
    error,
    isDirty: name !== initial.name || color !== initial.color,
    setName,
    setColor,
    save,
  };
}
