import type { ReactElement } from 'react';

import { Labelled } from '@/components/layout/section';
import { Column, Row } from '@/components/layout/stack';
import { Field } from '@/components/ui/field';
import { SegmentedControl } from '@/components/ui/segmented-control';
import { ticketTime } from '@/lib/alarm/expiry';
import type { Spot, Timer } from '@/lib/records/records';
import { formatTime } from '@/lib/util/format-time';
import { runWithErrorToast } from '@/store/ui/toast';

import { TimeField } from './time-field';
import { PresetPills } from './timer-pills';
import {
  earlierStart,
  runningEnd,
  shownDuration,
  toTypedDuration,
  type TimerDraft,
} from '../lib/timer-draft';

const MODES = [
  { value: 'duration', label: 'Duration' },
  { value: 'end-time', label: 'Time on ticket' },
] as const;
const NUMBER = { grow: true, inputMode: 'numeric', selectTextOnFocus: true } as const;

interface ExpiryFieldsProps {
  spot: Spot;
  timer: Timer | undefined;
  draft: TimerDraft;
  now: number;
  onChange: (patch: Partial<TimerDraft>) => void;
}

function DurationFields({ spot, timer, draft, now, onChange }: ExpiryFieldsProps): ReactElement {
  const endsAt = runningEnd(timer, now);
  const duration = shownDuration(draft, endsAt, now);
  const parkedAt = earlierStart(spot, now);
  // The time left makes no sense counted from parking, so the running timer's whole duration takes its place.
  const countFrom = (from: number | undefined): void =>
    onChange({
      from,
      duration:
        draft.duration ??
        (from && timer?.durationMin && endsAt ? toTypedDuration(timer.durationMin) : undefined),
    });
  return (
    <>
      <Row wrap>
        <PresetPills onPick={(minutes) => onChange({ duration: toTypedDuration(minutes) })} />
      </Row>
      <Row gap="md">
        <Field
          {...NUMBER}
          label="Hours"
          value={duration.hours}
          onChangeText={(hours) => onChange({ duration: { ...duration, hours } })}
        />
        <Field
          {...NUMBER}
          label="Minutes"
          value={duration.minutes}
          onChangeText={(minutes) => onChange({ duration: { ...duration, minutes } })}
        />
      </Row>
      {parkedAt !== undefined && (
        <Labelled label="Count from">
          <SegmentedControl
            look="boxes"
            chosen={draft.from}
            onChoose={countFrom}
            choices={[
              { value: undefined, label: 'Now' },
              { value: parkedAt, label: `When I parked, ${formatTime(parkedAt)}` },
            ]}
          />
        </Labelled>
      )}
    </>
  );
}

export function ExpiryFields(props: ExpiryFieldsProps): ReactElement {
  const { timer, draft, now, onChange } = props;
  const pick = (hour: number, minute: number, isSuggestion?: boolean): void =>
    void runWithErrorToast(async () =>
      onChange({ endsAt: ticketTime(hour, minute, Date.now()), isSuggestion }),
    );
  return (
    <Column>
      <SegmentedControl
        look="tabs"
        choices={MODES}
        chosen={draft.mode}
        onChoose={(mode) => onChange({ mode })}
      />
      {draft.mode === 'duration' ? (
        <DurationFields {...props} />
      ) : (
        <TimeField key={timer?.id} value={draft.endsAt ?? runningEnd(timer, now) ?? null} onPick={pick} />
      )}
    </Column>
  );
}
