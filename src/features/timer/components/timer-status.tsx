import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Column, Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { SPACE } from '@/constants/metrics';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { useClockValue } from '@/hooks/use-clock-value';
import { TIMER_ALERTS } from '@/lib/alarm/alert-kinds';
import { timeToLeave } from '@/lib/alarm/leave-time';
import type { Spot, Timer } from '@/lib/records/records';
import { formatDateTime } from '@/lib/util/format-time';
import { useAlarms } from '@/store/alarm/alarm-sync';

import { countdown, endText, timeLeftText } from '../lib/countdown';

export interface TimedSpot {
  spot: Spot;
  timer: Timer;
}

export function EndTime({ timer }: { timer: Timer }): ReactElement {
  return <AppText kind="clock">{useClockValue((now) => endText(timer, now))}</AppText>;
}

function TimeLeft({ timer }: { timer: Timer }): ReactElement {
  const tone = useClockValue((now) => countdown(timer, now).tone);
  return (
    <AppText kind="strong" color={tone}>
      {useClockValue((now) => timeLeftText(timer, now))}
    </AppText>
  );
}

/** Read from the plan that the phone is given, so that it names the alert that will ring. */
export function NextAlert({ timer }: { timer: Timer }): ReactElement {
  const next = useAlarms(({ coming }) => coming.find((alert) => alert.timer?.id === timer.id));
  const text = useClockValue((now) =>
    next?.timer ? `${TIMER_ALERTS[next.kind].name} at ${formatDateTime(next.at, now)}` : 'No more reminders',
  );
  return (
    <AppText kind="caption" color="secondary">
      {text}
    </AppText>
  );
}

export function LeaveBy({ spot, timer }: TimedSpot): ReactElement | null {
  const fix = useShownPosition((state) => state.fix);
  const text = useClockValue((now) => {
    const at = timeToLeave(timer, spot, fix, now);
    return at === null ? null : at > now ? `Leave by ${formatDateTime(at, now)}` : 'Leave now';
  });
  return text === null ? null : <AppText kind="label">{text}</AppText>;
}

/** The timer at a glance. */
export function TimerStatus({ spot, timer }: TimedSpot): ReactElement {
  return (
    <Column gap="xs" testID="timer-clock">
      <Row wrap style={styles.line}>
        <TimeLeft timer={timer} />
        <EndTime timer={timer} />
      </Row>
      <Row wrap style={styles.line}>
        <NextAlert timer={timer} />
        <LeaveBy spot={spot} timer={timer} />
      </Row>
    </Column>
  );
}

const styles = StyleSheet.create({
  line: { alignItems: 'baseline', justifyContent: 'space-between', gap: 0, columnGap: SPACE.sm },
});
