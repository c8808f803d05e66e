import type { ReactElement } from 'react';

import { Column, Row } from '@/components/layout/stack';
import { Field } from '@/components/ui/field';
import { Pill, PillScroller } from '@/components/ui/pill';
import { nextClockTime } from '@/lib/alarm/timers';
import { runWithErrorToast } from '@/store/ui/toast';

import { TimeField } from './time-field';
import type { TimerInput } from '../lib/timer-input';

interface ExpiryFieldsProps {
  input: TimerInput;
  onChange: (patch: Partial<TimerInput>) => void;
}

export function ExpiryFields({ input, onChange }: ExpiryFieldsProps): ReactElement {
  const pick = (hour: number, minute: number): void =>
    void runWithErrorToast(async () => onChange({ endsAt: nextClockTime(hour, minute, Date.now()) }));
  const number = { grow: true, inputMode: 'numeric', selectTextOnFocus: true } as const;
  return (
    <Column>
      <PillScroller>
        <Pill
          label="Duration"
          selected={input.mode === 'duration'}
          onPress={() => onChange({ mode: 'duration' })}
        />
        <Pill
          label="Time on ticket"
          selected={input.mode === 'end-time'}
          onPress={() => onChange({ mode: 'end-time' })}
        />
      </PillScroller>
      {input.mode === 'duration' ? (
        <Row gap="md">
          <Field
            {...number}
            label="Hours"
            value={input.hours}
            onChangeText={(hours) => onChange({ hours })}
          />
          <Field
            {...number}
            label="Minutes"
            value={input.minutes}
            onChangeText={(minutes) => onChange({ minutes })}
          />
        </Row>
      ) : (
        <TimeField value={input.endsAt} onPick={pick} />
      )}
    </Column>
  );
}
