import type { ReactElement } from 'react';

import { Pill, PillScroller } from '@/components/ui/pill';
import { PRESETS_MIN } from '@/constants/limits';
import { formatMinutes } from '@/lib/util/format';
import { setTimer } from '@/store/alarm/timer-actions';

import { changeTimerWithToast } from '../lib/timer-feedback';

export function TimerPresets({
  spotId,
  onOpenSheet,
}: {
  spotId: string;
  onOpenSheet: () => void;
}): ReactElement {
  return (
    <PillScroller>
      {PRESETS_MIN.map((minutes) => (
        <Pill
          key={minutes}
          label={formatMinutes(minutes)}
          onPress={() => changeTimerWithToast(spotId, () => setTimer(spotId, { minutes }), 'set')}
        />
      ))}
      <Pill label="Set timer" onPress={onOpenSheet} />
    </PillScroller>
  );
}
