import { useState, type ReactElement } from 'react';

import { Labelled } from '@/components/layout/section';
import { Sheet } from '@/components/layout/sheet';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { ErrorText } from '@/components/ui/field';
import { Pill, PillScroller } from '@/components/ui/pill';
import { LEADS_MIN } from '@/constants/limits';
import { SECOND } from '@/constants/time';
import { useSubmit } from '@/hooks/ui/use-submit';
import { useNow } from '@/hooks/use-now';
import { NOT_PAYMENT } from '@/lib/alarm/alert-kinds';
import { leadFits, preferredLead, timerTerms } from '@/lib/alarm/timers';
import { currentTimer } from '@/lib/records/lookup';
import { tryRule } from '@/lib/util/errors';
import { cancelTimer, setTimer } from '@/store/alarm/timer-actions';
import { currentData, useData } from '@/store/persistence/state';
import { runWithErrorToast, showToast } from '@/store/ui/toast';

import { AddTimePills } from './add-time-pills';
import { AlarmCheck } from './alarm-check';
import { ExpiryFields } from './expiry-fields';
import { TimerSummary } from './timer-summary';
import { changeTimerWithToast } from '../lib/timer-feedback';
import { expiryOf, openingInput, type TimerInput } from '../lib/timer-input';

export function TimerSheet({ spotId, onClose }: { spotId: string; onClose: () => void }): ReactElement {
  const timer = useData((data) => currentTimer(data, spotId));
  const now = useNow(5 * SECOND);
  const [edits, setEdits] = useState<Partial<TimerInput>>({});
  const [wantedLead, setWantedLead] = useState(() => preferredLead(currentData()));

  const input = { ...openingInput(timer, now), ...edits };
  const { value: terms, errorMessage } = tryRule(() => timerTerms(expiryOf(input), wantedLead, now));

  const start = useSubmit(async () => {
    const isSet = await changeTimerWithToast(
      spotId,
      () => setTimer(spotId, expiryOf(input), wantedLead),
      'set',
    );
    if (isSet) onClose();
    return isSet;
  });
  const cancel = async (): Promise<void> => {
    await cancelTimer(spotId);
    showToast({ tone: 'success', title: 'Timer cancelled' });
    onClose();
  };

  return (
    <Sheet
      title={timer ? 'Change timer' : 'Parking timer'}
      onClose={onClose}
      footer={
        <>
          {terms ? <TimerSummary terms={terms} now={now} /> : <ErrorText>{errorMessage}</ErrorText>}
          <Button
            kind="primary"
            label={timer ? 'Update timer' : 'Start timer'}
            disabled={!terms}
            onPress={start}
          />
        </>
      }
    >
      <ExpiryFields key={timer?.id} input={input} onChange={(patch) => setEdits({ ...input, ...patch })} />
      <Labelled label="Warn me before">
        <PillScroller>
          {LEADS_MIN.map((lead) => (
            <Pill
              key={lead}
              label={`${lead} min`}
              name={`${lead} min before`}
              selected={lead === (terms?.leadMin ?? wantedLead)}
              disabled={!!terms && !leadFits(lead, terms.expiresAt - now)}
              onPress={() => setWantedLead(lead)}
            />
          ))}
        </PillScroller>
      </Labelled>
      {timer && (
        <Labelled label="Running timer">
          <AddTimePills spotId={spotId}>
            <Pill label="Cancel timer" onPress={() => runWithErrorToast(cancel)} />
          </AddTimePills>
          <AppText kind="caption" color="secondary">
            {NOT_PAYMENT}
          </AppText>
        </Labelled>
      )}
      <Labelled label="Alarm check">
        <AlarmCheck />
      </Labelled>
    </Sheet>
  );
}
