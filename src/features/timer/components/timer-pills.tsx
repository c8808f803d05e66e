import type { ReactElement } from 'react';

import { Pill } from '@/components/ui/pill';
import { ADD_TIME_MIN } from '@/constants/limits';
import { useClockValue } from '@/hooks/use-clock-value';
import type { Spot, Timer } from '@/lib/records/records';
import { formatMinutes } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';

import { presetMinutes, restartMinutes } from '../lib/presets';
import { addTimeWithToast, presetWithToast, setTimerWithToast } from '../lib/timer-feedback';

const ADDED_MIN = [ADD_TIME_MIN, 60];

export function AddTimePills({
  choices = ADDED_MIN,
  onAdd,
}: {
  choices?: number[];
  onAdd: (minutes: number) => unknown;
}): ReactElement[] {
  return choices.map((minutes) => (
    <Pill
      key={minutes}
      grow
      label={`+${formatMinutes(minutes)}`}
      name={`Add ${formatMinutes(minutes)} to the timer`}
      onPress={() => onAdd(minutes)}
    />
  ));
}

export function PresetPills({ onPick }: { onPick: (minutes: number) => unknown }): ReactElement[] {
  const lastDurationMin = useData((data) => data.settings.lastDurationMin);
  return presetMinutes(lastDurationMin).map((minutes) => (
    <Pill key={minutes} grow label={formatMinutes(minutes)} onPress={() => onPick(minutes)} />
  ));
}

interface TimerPillsProps {
  spot: Spot;
  timer: Timer | undefined;
  hasPresets: boolean;
  onOpenSheet: () => void;
}

/** The one-tap ways to set or change a spot's timer, for a wrapping row. */
export function TimerPills({ spot, timer, hasPresets, onOpenSheet }: TimerPillsProps): ReactElement {
  const restartMin = useClockValue((now) => restartMinutes(spot, timer, now));
  return (
    <>
      {restartMin && (
        <Pill
          grow
          label={`Restart ${formatMinutes(restartMin)}`}
          onPress={() => setTimerWithToast(spot.id, { minutes: restartMin })}
        />
      )}
      {timer && <AddTimePills onAdd={(minutes) => addTimeWithToast(spot.id, minutes)} />}
      {!timer && hasPresets && <PresetPills onPick={(minutes) => presetWithToast(spot, minutes)} />}
      <Pill grow={!!timer || hasPresets} label={timer ? 'Change timer' : 'Set timer'} onPress={onOpenSheet} />
    </>
  );
}
