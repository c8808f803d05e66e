import * as Location from 'expo-location';
import { Pedometer } from 'expo-sensors';
import { defineTask } from 'expo-task-manager';

import { createBatchDater } from '@/lib/detection/fix-batch';

import type { Detector } from './contracts';

const MOTION_TASK = 'parking-motion';

const ALWAYS_ON: Location.LocationTaskOptions = {
  pausesUpdatesAutomatically: false,
  showsBackgroundLocationIndicator: true,
};
const IDLE = { ...ALWAYS_ON, accuracy: Location.Accuracy.Balanced, distanceInterval: 200 };
const DRIVING = { ...ALWAYS_ON, accuracy: Location.Accuracy.Highest, distanceInterval: 0 };

const dateBatch = createBatchDater();

const countSteps = async (from: number, to: number): Promise<number> =>
  (await Pedometer.getStepCountAsync(new Date(from), new Date(to))).steps;

export const detector: Detector = {
  unavailable: { bluetooth: 'iPhone does not tell apps when a car’s hands-free link drops.' },
  register({ onFixes }) {
    defineTask<{ locations?: Location.LocationObject[] } | null>(MOTION_TASK, ({ data }) =>
      onFixes(dateBatch(data?.locations ?? [], Date.now()), countSteps),
    );
  },
  async watch({ motion, driving }) {
    if (motion) await Location.startLocationUpdatesAsync(MOTION_TASK, driving ? DRIVING : IDLE);
    else if (await Location.hasStartedLocationUpdatesAsync(MOTION_TASK))
      await Location.stopLocationUpdatesAsync(MOTION_TASK);
  },
};
