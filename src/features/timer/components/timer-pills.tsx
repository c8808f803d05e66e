import type { ReactElement } from 'react';

import { Pill } from '@/components/ui/pill';
import { ADD_TIME_MIN } from '@/constants/limits';
import { useClockValue } from '@/hooks/use-clock-value';
import { durationOf } from '@/lib/alarm/timers';
import type { Spot, Timer } from '@/lib/records/records';
import { isRecent, lastSaveAt } from '@/lib/spots/way-back';
import { formatMinutes } from '@/lib/util/format';
import { addTime, restartTimer, setTimer } from '@/store/alarm/timer-actions';
import { useData } from '@/store/persistence/state';

import { presetMinutes } from '../lib/presets';
import { changeTimerWithToast } from '../lib/timer-feedback';

export function AddTimePills({ onAdd }: { onAdd: (minutes: number) => unknown }): ReactElement[] {
  return [ADD_TIME_MIN, 60].map((minutes) => (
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
  const spotId = spot.id;
  const hasRestart = useClockValue(
    (now) => isRecent(lastSaveAt(spot), now) && (timer?.startedAt ?? '') < (spot.changedAt ?? ''),
  );
  return (
    <>
      {timer && hasRestart && (
        <Pill
          grow
          label={`Restart ${formatMinutes(durationOf(timer))}`}
          onPress={() => changeTimerWithToast(spotId, () => restartTimer(spotId), 'set')}
        />
      )}
      {timer && (
        <AddTimePills
          onAdd={(minutes) => changeTimerWithToast(spotId, () => addTime(spotId, minutes), 'added')}
        />
      )}
      {!timer && hasPresets && (
        <PresetPills
          onPick={(minutes) => changeTimerWithToast(spotId, () => setTimer(spotId, { minutes }), 'preset')}
        />
      )}
      <Pill grow={!!timer || hasPresets} label={timer ? 'Change timer' : 'Set timer'} onPress={onOpenSheet} />
    </>
  );
}
