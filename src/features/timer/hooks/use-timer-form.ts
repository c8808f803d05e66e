import { useState } from 'react';

import { MINUTE, SECOND } from '@/constants/time';
import { useSubmit } from '@/hooks/ui/use-submit';
import { useNow } from '@/hooks/use-now';
import { suggestedLead } from '@/lib/alarm/lead';
import { currentTimer, hasTimeLeft } from '@/lib/records/lookup';
import { toMs, type Timer } from '@/lib/records/records';
import { tryRule } from '@/lib/util/errors';
import { useData } from '@/store/persistence/state';
import { usePosition } from '@/store/position/position';
import { confirmDiscard } from '@/store/ui/confirm';

import { expiryOf, previewTimer, type TimerDraft } from '../lib/timer-draft';
import { addTimeWithToast, setTimerWithToast } from '../lib/timer-feedback';

export interface TimerForm {
  timer: Timer | undefined;
  now: number;
  draft: TimerDraft;
  leadMin: number;
  preview: Timer | null | undefined;
  errorMessage: string | null;
  edit: (patch: Partial<TimerDraft>) => void;
  /** A duration that has been entered in place of the time left. */
  replacingMin: number | null;
  addInstead: () => Promise<void>;
  addMinutes: (minutes: number) => Promise<unknown>;
  submit: () => Promise<void>;
  close: () => Promise<void>;
}

export function useTimerForm(spotId: string, onClose: () => void): TimerForm {
  const data = useData((all) => all);
  const timer = currentTimer(data, spotId);
  const now = useNow(SECOND);
  const fix = usePosition((state) => state.fix);
  const [draft, setDraft] = useState<TimerDraft>({ mode: hasTimeLeft(timer, now) ? 'end-time' : 'duration' });
  const { value: preview, errorMessage } = tryRule(() =>
    previewTimer(data, spotId, draft, now, fix ?? undefined),
  );
  const expiry = preview && expiryOf(draft, timer, now);
  const replacingMin = expiry && 'minutes' in expiry && !expiry.from ? expiry.minutes : null;
  const isTimeEdited = draft.mode === 'duration' ? !!draft.duration : !!draft.endsAt && !draft.isSuggestion;

  const edit = (patch: Partial<TimerDraft>): void => setDraft((old) => ({ ...old, ...patch }));

  /** Stored at once, on top of the end that the sheet shows. */
  async function addMinutes(minutes: number): Promise<void> {
    const isAdded = await (isTimeEdited && preview
      ? setTimerWithToast(spotId, { at: toMs(preview.expiresAt) + minutes * MINUTE }, draft.leadMin)
      : addTimeWithToast(spotId, minutes));
    if (isAdded) setDraft(({ mode, leadMin }) => ({ mode, leadMin }));
  }

  const closeIf = (isDone: boolean): boolean => {
    if (isDone) onClose();
    return isDone;
  };
  const submit = useSubmit(async () =>
    closeIf(!!expiry && (await setTimerWithToast(spotId, expiry, draft.leadMin))),
  );
  const addInstead = useSubmit(async () =>
    closeIf(!!replacingMin && (await addTimeWithToast(spotId, replacingMin))),
  );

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
    replacingMin,
    addInstead,
    addMinutes,
    submit,
    close: async () => {
      if ((!isTimeEdited && leadMin === suggested) || (await confirmDiscard())) onClose();
    },
  };
}
