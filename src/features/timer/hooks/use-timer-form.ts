import { useState } from 'react';

import { MINUTE, SECOND } from '@/constants/time';
import { useSubmit } from '@/hooks/ui/use-submit';
import { useNow } from '@/hooks/use-now';
import { nextClockTime } from '@/lib/alarm/expiry';
import { suggestedLead } from '@/lib/alarm/lead';
import { currentTimer, hasTimeLeft } from '@/lib/records/lookup';
import { toMs, type Timer } from '@/lib/records/records';
import { tryRule } from '@/lib/util/errors';
import { addTime, setTimer } from '@/store/alarm/timer-actions';
import type { Change } from '@/store/persistence/change';
import { useData } from '@/store/persistence/state';
import { confirmDiscard } from '@/store/ui/confirm';

import { expiryOf, previewTimer, type TimerDraft } from '../lib/timer-draft';
import { changeTimerWithToast } from '../lib/timer-feedback';

interface TimerForm {
  timer: Timer | undefined;
  now: number;
  draft: TimerDraft;
  leadMin: number;
  preview: Timer | null | undefined;
  errorMessage: string | null;
  edit: (patch: Partial<TimerDraft>) => void;
  /** Given while the time picked has passed. */
  moveToTomorrow?: () => void;
  addMinutes: (minutes: number) => Promise<unknown>;
  submit: () => Promise<void>;
  close: () => Promise<void>;
}

export function useTimerForm(spotId: string, onClose: () => void): TimerForm {
  const data = useData((all) => all);
  const timer = currentTimer(data, spotId);
  const now = useNow(SECOND);
  const [draft, setDraft] = useState<TimerDraft>({ mode: hasTimeLeft(timer, now) ? 'end-time' : 'duration' });
  const { value: preview, errorMessage } = tryRule(() => previewTimer(data, spotId, draft, now));
  const isTimeEdited = draft.mode === 'duration' ? !!draft.duration : !!draft.endsAt && !draft.isSuggestion;
  const passed =
    draft.mode === 'end-time' && draft.endsAt && draft.endsAt <= now ? new Date(draft.endsAt) : undefined;

  const edit = (patch: Partial<TimerDraft>): void => setDraft((old) => ({ ...old, ...patch }));

  /** Stored at once, on top of the end that the sheet shows. */
  async function add(minutes: number): Promise<Change> {
    const result = await (isTimeEdited && preview
      ? setTimer(spotId, { at: toMs(preview.expiresAt) + minutes * MINUTE }, draft.leadMin)
      : addTime(spotId, minutes));
    setDraft(({ mode, leadMin }) => ({ mode, leadMin }));
    return result;
  }

  const submit = useSubmit(async () => {
    const expiry = preview && expiryOf(draft, timer, now);
    if (!expiry) return false;
    const isSet = await changeTimerWithToast(spotId, () => setTimer(spotId, expiry, draft.leadMin), 'set');
    if (isSet) onClose();
    return isSet;
  });

  const suggested = suggestedLead(data, timer, now);
  const leadMin = draft.leadMin ?? suggested;
  return {
    timer,
    now,
    draft,
    leadMin,
    preview,
    errorMessage,
    edit,
    moveToTomorrow:
      passed && (() => edit({ endsAt: nextClockTime(passed.getHours(), passed.getMinutes(), now) })),
    addMinutes: (minutes) => changeTimerWithToast(spotId, () => add(minutes), 'added'),
    submit,
    close: async () => {
      if ((!isTimeEdited && leadMin === suggested) || (await confirmDiscard())) onClose();
    },
  };
}
