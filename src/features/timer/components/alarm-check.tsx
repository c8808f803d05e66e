import type { ReactElement } from 'react';
import { Platform, StyleSheet } from 'react-native';

import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Column } from '@/components/stack';
import { Words } from '@/components/words';
import { SPACE } from '@/constants/metrics';
import { alarmAccess } from '@/device/alarm-access';
import { attempt, showToast } from '@/hooks/use-toast';
import { ALARM_PROBLEMS } from '@/lib/alarm-problems';
import { useAlarms } from '@/store/followers/alarms';
import { mendAlarmProblem, testAlarm } from '@/store/timer-actions';

/** Whatever could keep the alarm from ringing on time, each with its remedy. */
export function AlarmProblems(): ReactElement {
  const problems = useAlarms((state) => state.problems);
  return (
    <>
      {problems.map((problem) => (
        <Card key={problem} tone="warning" testID="alarm-problem" aria-live="polite" style={styles.problem}>
          <Words kind="strong" color="warning">
            {ALARM_PROBLEMS[problem].title}
          </Words>
          <Words kind="caption" color="secondary">
            {ALARM_PROBLEMS[problem].meaning}
          </Words>
          <Button
            label={ALARM_PROBLEMS[problem].remedy}
            onPress={() => attempt(() => mendAlarmProblem(problem))}
          />
        </Card>
      ))}
      {Platform.OS === 'web' && (
        <Words kind="caption" color="secondary">
          {alarmAccess.caveat}
        </Words>
      )}
    </>
  );
}

async function startTest(): Promise<void> {
  await testAlarm();
  showToast({ tone: 'accent', title: 'The test alarm rings in 10 s' });
}

export function AlarmCheck(): ReactElement {
  const isClear = useAlarms((state) => state.problems.length === 0);
  return (
    <Column gap="sm">
      <AlarmProblems />
      {isClear && Platform.OS !== 'web' && (
        <Words kind="caption" color="secondary">{`No problems found. ${alarmAccess.caveat}`}</Words>
      )}
      <Button icon="alarm-outline" label="Test alarm" onPress={() => attempt(startTest)} />
    </Column>
  );
}

const styles = StyleSheet.create({
  problem: { gap: SPACE.sm, padding: SPACE.md },
});
