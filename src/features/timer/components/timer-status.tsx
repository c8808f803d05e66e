import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Column, Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { PINNED_TEXT_SCALE, SPACE, type TextKind } from '@/constants/metrics';
import { useClockValue } from '@/hooks/use-clock-value';
import { timeToLeave } from '@/lib/alarm/leave-time';
import type { Timer } from '@/lib/records/records';
import { formatDateTime } from '@/lib/util/format-time';
import { useAlarms } from '@/store/alarm/alarm-sync';

import { countdown, endText, nextAlertText, timeLeftText } from '../lib/countdown';

export function EndTime({ timer }: { timer: Timer }): ReactElement {
  return <AppText kind="strong">{useClockValue((now) => endText(timer, now))}</AppText>;
}

export function TimeLeft({ timer, kind }: { timer: Timer; kind: TextKind }): ReactElement {
  const tone = useClockValue((now) => countdown(timer, now).tone);
  return (
    <AppText kind={kind} color={tone} maxFontSizeMultiplier={PINNED_TEXT_SCALE}>
      {useClockValue((now) => timeLeftText(timer, now))}
    </AppText>
  );
}

/** Read from the plan that the phone is given, so that it names the alert that will ring. */
export function NextAlert({ timer }: { timer: Timer }): ReactElement {
  const next = useAlarms(({ coming }) => coming.find((alert) => alert.timer?.id === timer.id));
  const text = useClockValue((now) => nextAlertText(next?.timer ? next : undefined, now));
  return <AppText kind="caption">{text}</AppText>;
}

export function LeaveBy({ timer }: { timer: Timer }): ReactElement | null {
  const text = useClockValue((now) => {
    const at = timeToLeave(timer, now);
    return at === null ? null : at > now ? `Leave by ${formatDateTime(at, now)}` : 'Leave now';
  });
  return text === null ? null : <AppText kind="label">{text}</AppText>;
}

/** The timer at a glance. */
export function TimerStatus({ timer }: { timer: Timer }): ReactElement {
  return (
    <Column gap="xs" testID="timer-clock">
      <Row wrap style={styles.line}>
        <TimeLeft timer={timer} kind="clock" />
        <EndTime timer={timer} />
      </Row>
      <Row wrap style={styles.line}>
        <NextAlert timer={timer} />
        <LeaveBy timer={timer} />
      </Row>
    </Column>
  );
}

const styles = StyleSheet.create({
  line: { alignItems: 'baseline', justifyContent: 'space-between', gap: 0, columnGap: SPACE.sm },
});
