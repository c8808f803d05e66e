import type { ReactElement } from 'react';

import { Labelled } from '@/components/layout/section';
import { Sheet } from '@/components/layout/sheet';
import { Column, Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { SegmentedControl } from '@/components/ui/segmented-control';
import { LEADS_MIN } from '@/constants/limits';
import { NOT_PAYMENT } from '@/lib/alarm/alert-kinds';
import { hasTimeLeft } from '@/lib/records/lookup';
import type { Spot } from '@/lib/records/records';

import { AlarmNotes, AlarmProblems, TestAlarmButton } from './alarm-check';
import { ExpiryFields } from './expiry-fields';
import { AddTimePills } from './timer-pills';
import { TimerSummary } from './timer-summary';
import { useTimerForm } from '../hooks/use-timer-form';
import { cancelTimerWithToast, LEAVE_NOW_HINT } from '../lib/timer-feedback';

const LEADS = LEADS_MIN.map((value) => ({ value, label: `${value} min`, name: `${value} min before` }));

export function TimerSheet({ spot, onClose }: { spot: Spot; onClose: () => void }): ReactElement {
  const form = useTimerForm(spot.id, onClose);
  const { timer, now, preview } = form;
  return (
    <Sheet
      title={timer ? 'Change timer' : 'Parking timer'}
      onClose={form.close}
      footer={
        <Button
          kind="primary"
          label={timer ? 'Update timer' : 'Start timer'}
          disabled={!preview}
          onPress={form.submit}
        />
      }
    >
      <Column gap="sm">
        <TimerSummary
          preview={preview}
          errorMessage={form.errorMessage}
          now={now}
          onTomorrow={form.moveToTomorrow}
        />
        <AlarmProblems />
        {hasTimeLeft(timer, now) && (
          <>
            <Row wrap>
              <AddTimePills onAdd={form.addMinutes} />
            </Row>
            <AppText kind="caption" color="quiet">
              {NOT_PAYMENT}
            </AppText>
          </>
        )}
        <ExpiryFields spot={spot} timer={timer} draft={form.draft} now={now} onChange={form.edit} />
      </Column>
      <Labelled label="Warn me before">
        <SegmentedControl
          look="boxes"
          choices={LEADS}
          chosen={form.leadMin}
          onChoose={(leadMin) => form.edit({ leadMin })}
        />
        <AppText kind="caption" color="quiet">
          {LEAVE_NOW_HINT}
        </AppText>
        <AlarmNotes />
        <Row wrap>
          <TestAlarmButton />
          {timer && (
            <Button
              grow
              kind="quietDanger"
              label="Cancel timer"
              onPress={() => cancelTimerWithToast(spot.id, onClose)}
            />
          )}
        </Row>
      </Labelled>
    </Sheet>
  );
}
