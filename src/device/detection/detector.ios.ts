import * as Location from 'expo-location';
import { Pedometer } from 'expo-sensors';
import { defineTask } from 'expo-task-manager';

import { createBatchDater } from '@/lib/detection/fix-batch';
import { coalesce } from '@/lib/util/async';

import type { Detector } from './contracts';

const MOTION_TASK = 'parking-motion';

const ALWAYS_ON: Location.LocationTaskOptions = {
  pausesUpdatesAutomatically: false,
  showsBackgroundLocationIndicator: true,
};
const IDLE = { ...ALWAYS_ON, accuracy: Location.Accuracy.Balanced, distanceInterval: 200 };
const WALKING = { ...IDLE, distanceInterval: 50 };
const DRIVING = { ...ALWAYS_ON, accuracy: Location.Accuracy.Highest, distanceInterval: 0 };

const dateBatch = createBatchDater();

const countSteps = async (from: number, to: number): Promise<number> =>
  (await Pedometer.getStepCountAsync(new Date(from), new Date(to))).steps;

const uses = { motion: false, driving: false, walking: false };

/** Detection and the walk share one task, which runs as finely as either needs. */
const syncTask = coalesce(async (): Promise<void> => {
  const options = uses.driving ? DRIVING : uses.walking ? WALKING : uses.motion && IDLE;
  if (options) await Location.startLocationUpdatesAsync(MOTION_TASK, options);
  else if (await Location.hasStartedLocationUpdatesAsync(MOTION_TASK))
    await Location.stopLocationUpdatesAsync(MOTION_TASK);
});

function setUses(patch: Partial<typeof uses>): Promise<void> {
  Object.assign(uses, patch);
  return syncTask();
}

export const detector: Detector = {
  unavailable: { bluetooth: 'iPhone does not tell apps when a car’s hands-free link drops.' },
  register({ onFixes }) {
    defineTask<{ locations?: Location.LocationObject[] } | null>(MOTION_TASK, ({ data }) =>
      onFixes(dateBatch(data?.locations ?? [], Date.now()), countSteps),
    );
  },
  watch: ({ motion, driving }) => setUses({ motion, driving }),
  walk: { start: () => setUses({ walking: true }), stop: () => setUses({ walking: false }) },
};
