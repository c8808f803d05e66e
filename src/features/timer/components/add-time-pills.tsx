import type { ReactElement, ReactNode } from 'react';

import { Pill, PillScroller } from '@/components/ui/pill';
import { ADD_TIME_MIN } from '@/constants/limits';
import { formatMinutes } from '@/lib/util/format';
import { addTime } from '@/store/alarm/timer-actions';

import { changeTimerWithToast } from '../lib/timer-feedback';

export function AddTimePills({ spotId, children }: { spotId: string; children?: ReactNode }): ReactElement {
  return (
    <PillScroller>
      {[ADD_TIME_MIN, 60].map((minutes) => (
        <Pill
          key={minutes}
          label={`+${formatMinutes(minutes)}`}
          name={`Add ${formatMinutes(minutes)} to the timer`}
          onPress={() => changeTimerWithToast(spotId, () => addTime(spotId, minutes), 'added')}
        />
      ))}
      {children}
    </PillScroller>
  );
}
