import type { ReactElement } from 'react';
import { Platform } from 'react-native';

import { Column } from '@/components/layout/stack';
import { AppText, SpokenText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { alarmAccess } from '@/device/alarm/alarm-access';
import { ALARM_PROBLEMS, type AlarmProblem } from '@/lib/alarm/alarm-problems';
import { useAlarms } from '@/store/alarm/alarm-sync';
import { resolveAlarmProblem, testAlarm } from '@/store/alarm/timer-actions';
import { runWithErrorToast, showToast } from '@/store/ui/toast';

const hasRemedy = (problem: AlarmProblem): boolean => !ALARM_PROBLEMS[problem].isPermanent;

/** Whatever could keep the alarm from ringing on time and can be mended, each with its remedy. */
export function AlarmProblems(): ReactElement[] {
  const problems = useAlarms((state) => state.problems);
  return problems.filter(hasRemedy).map((problem) => (
    <Card key={problem} tone="warning" testID="alarm-problem" compact>
      <SpokenText kind="strong" color="warning">
        {ALARM_PROBLEMS[problem].title}
      </SpokenText>
      <AppText kind="caption">{ALARM_PROBLEMS[problem].meaning}</AppText>
      <Button
        label={ALARM_PROBLEMS[problem].remedy}
        onPress={() => runWithErrorToast(() => resolveAlarmProblem(problem))}
      />
    </Card>
  ));
}

export function BrowserCaveat(): ReactElement | null {
  if (Platform.OS !== 'web') return null;
  return <AppText kind="hint">{alarmAccess.caveat}</AppText>;
}

/** The limits of this device that no button can mend. */
export function AlarmNotes(): ReactElement {
  const problems = useAlarms((state) => state.problems);
  return (
    <>
      {problems
        .filter((problem) => !hasRemedy(problem))
        .map((problem) => (
          <AppText key={problem} kind="caption" color="warning">
            {`${ALARM_PROBLEMS[problem].title}. ${ALARM_PROBLEMS[problem].meaning}`}
          </AppText>
        ))}
      <BrowserCaveat />
    </>
  );
}

async function startTest(): Promise<void> {
  await testAlarm();
  showToast({ tone: 'accent', title: 'The test alarm rings in 10 s' });
}

export function TestAlarmButton(): ReactElement {
  const hasProblem = useAlarms((state) => state.problems.length > 0);
  return (
    <Button
      grow
      kind={hasProblem ? 'secondary' : 'quiet'}
      label="Test alarm"
      onPress={() => runWithErrorToast(startTest)}
    />
  );
}

export function AlarmCheck(): ReactElement {
  const isClear = useAlarms((state) => state.problems.length === 0);
  return (
    <Column gap="sm">
      <AlarmProblems />
      <AlarmNotes />
      {isClear && Platform.OS !== 'web' && (
        <AppText kind="caption">{`No problems found. ${alarmAccess.caveat}`}</AppText>
      )}
      <TestAlarmButton />
    </Column>
  );
}
