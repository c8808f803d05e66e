import { useState, type ReactElement } from 'react';

import { Button } from '@/components/button';
import { Problem } from '@/components/field';
import { Pill, PillScroller } from '@/components/pill';
import { Labelled } from '@/components/section';
import { Sheet } from '@/components/sheet';
import { Words } from '@/components/words';
import { LEADS_MIN } from '@/constants/limits';
import { SECOND } from '@/constants/time';
import { useNow } from '@/hooks/use-now';
import { useSubmit } from '@/hooks/use-submit';
import { attempt, showToast } from '@/hooks/use-toast';
import { liveTimer } from '@/lib/lookup';
import { NOT_PAYMENT } from '@/lib/alert-kinds';
import { tryRule } from '@/lib/refusal';
import { leadFits, preferredLead, timerTerms } from '@/lib/timers';
import { currentData, useData } from '@/store/state';
import { cancelTimer, setTimer } from '@/store/timer-actions';

import { timeAndTell } from '../lib/timer-feedback';
import { expiryOf, openingInput, type TimerInput } from '../lib/timer-input';
import { AddTimePills } from './add-time-pills';
import { AlarmCheck } from './alarm-check';
import { ExpiryFields } from './expiry-fields';
import { TimerSummary } from './timer-summary';

export function TimerSheet({ spotId, onClose }: { spotId: string; onClose: () => void }): ReactElement {
  const timer = useData((data) => liveTimer(data, spotId));
  const now = useNow(5 * SECOND);
  const [edits, setEdits] = useState<Partial<TimerInput>>({});
  const [wantedLead, setWantedLead] = useState(() => preferredLead(currentData()));

  const input = { ...openingInput(timer, now), ...edits };
  const { value: terms, refusal } = tryRule(() => timerTerms(expiryOf(input), wantedLead, now));

  const start = useSubmit(async () => {
    const isSet = await timeAndTell(spotId, () => setTimer(spotId, expiryOf(input), wantedLead), 'set');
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
          {terms ? <TimerSummary terms={terms} now={now} /> : <Problem>{refusal}</Problem>}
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
            <Pill label="Cancel timer" onPress={() => attempt(cancel)} />
          </AddTimePills>
          <Words kind="caption" color="secondary">
            {NOT_PAYMENT}
          </Words>
        </Labelled>
      )}
      <Labelled label="Alarm check">
        <AlarmCheck />
      </Labelled>
    </Sheet>
  );
}
