import type { ReactElement } from 'react';

import { Column } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Card } from '@/components/ui/card';
import { SECOND } from '@/constants/time';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { useNow } from '@/hooks/use-now';
import { timeToLeave } from '@/lib/alarm/leave-time';
import { toMs, type Spot, type Timer } from '@/lib/records/records';
import { formatDateTime } from '@/lib/util/format';

import { AlarmProblems } from './alarm-check';
import { CountdownRing } from './countdown-ring';

function Times({ spot, timer }: { spot: Spot; timer: Timer }): ReactElement {
  const now = useNow(15 * SECOND);
  const expiry = toMs(timer.expiresAt);
  const leave = useShownPosition(({ fix }) => {
    const at = timeToLeave(timer, spot, fix, now);
    return at === null ? null : at > now ? `Leave by ${formatDateTime(at, now)}` : 'Leave now';
  });
  return (
    <Column gap="xs">
      <AppText
        kind="strong"
        centered
      >{`${timer.state === 'fired' ? 'Ended' : 'Ends'} at ${formatDateTime(expiry, now)}`}</AppText>
      {leave && (
        <AppText color="accent" centered>
          {leave}
        </AppText>
      )}
    </Column>
  );
}

export function TimerCard({ spot, timer }: { spot: Spot; timer: Timer }): ReactElement {
  return (
    <Card>
      <CountdownRing key={timer.id} timer={timer} />
      <Times spot={spot} timer={timer} />
      <AlarmProblems />
    </Card>
  );
}
