import type { ReactElement } from 'react';

import { Labelled } from '@/components/layout/section';
import { Sheet } from '@/components/layout/sheet';
import { Column, Row } from '@/components/layout/stack';
import { Button } from '@/components/ui/button';
import { Offer } from '@/components/ui/offer';
import { SegmentedControl } from '@/components/ui/segmented-control';
import { LEADS_MIN } from '@/constants/limits';
import { hasTimeLeft } from '@/lib/records/lookup';
import type { Spot } from '@/lib/records/records';
import { formatMinutes } from '@/lib/util/format';

import { AlarmNotes, AlarmProblems, TestAlarmButton } from './alarm-check';
import { ExpiryFields } from './expiry-fields';
import { AddTimePills } from './timer-pills';
import { TimerSummary } from './timer-summary';
import { WalkSwitch } from './walk-switch';
import { useTimerForm } from '../hooks/use-timer-form';
import { timeLeftText } from '../lib/countdown';
import { cancelTimerWithToast } from '../lib/timer-feedback';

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
        <TimerSummary {...form} />
        <AlarmProblems />
        {/* At the top, away from the buttons that open this sheet. */}
        {timer && (
          <Row wrap>
            {hasTimeLeft(timer, now) && <AddTimePills onAdd={form.addMinutes} />}
            <Button
              isFinal
              kind="quietDanger"
              label="Cancel timer"
              onPress={async () => (await cancelTimerWithToast(spot.id)) && onClose()}
            />
          </Row>
        )}
        <ExpiryFields spot={spot} timer={timer} draft={form.draft} now={now} onChange={form.edit} />
        {hasTimeLeft(timer, now) && form.draft.mode === 'duration' && (
          <Offer
            text={`A new duration replaces the ${timeLeftText(timer, now)}.`}
            label={form.replacingMin ? `Add ${formatMinutes(form.replacingMin)} instead` : undefined}
            onPress={form.addInstead}
          />
        )}
      </Column>
      <Labelled label="Warn me before">
        <SegmentedControl
          look="boxes"
          choices={LEADS}
          chosen={form.leadMin}
          onChoose={(leadMin) => form.edit({ leadMin })}
        />
        <WalkSwitch />
        <AlarmNotes />
        <TestAlarmButton />
      </Labelled>
    </Sheet>
  );
}
