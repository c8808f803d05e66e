import type { ReactElement } from 'react';

import { Section } from '@/components/layout/section';
import { Button } from '@/components/ui/button';
import { RadioGroup } from '@/components/ui/list-row';
import { RETENTION_DAYS } from '@/constants/limits';
import { isOlderThan } from '@/lib/spots/spots';
import { plural } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';
import { clearHistory, setRetention } from '@/store/settings/settings-actions';
import { loadAllSpots } from '@/store/spots/history-actions';
import { confirm } from '@/store/ui/confirm';
import { runWithErrorToast, showToast } from '@/store/ui/toast';

const CLEAR_DAYS = 30;

const CHOICES = [
  { value: null, title: 'Keep all' },
  { value: RETENTION_DAYS, title: `${RETENTION_DAYS} days` },
];

/** What a limit would delete at once, or null if nothing. */
async function describeLoss(days: number): Promise<string | null> {
  const now = Date.now();
  const count = (await loadAllSpots()).filter((spot) => isOlderThan(spot, days, now)).length;
  if (count === 0) return null;
  return `${plural(count, 'spot')} picked up more than ${days} days ago will be deleted now, with any photos.`;
}

async function confirmLimit(days: number): Promise<boolean> {
  const loss = await describeLoss(days);
  const later = `From now on, each spot will be deleted ${days} days after it is picked up, with its photo.`;
  return confirm({
    title: `Keep ${days} days of history?`,
    body: `${loss ?? 'No spot is that old yet.'} ${later} Active spots stay.`,
    yes: `Keep ${days} days`,
    destructive: loss !== null,
  });
}

async function choose(days: number | null): Promise<void> {
  if (days === null || (await confirmLimit(days))) await setRetention(days);
}

async function clear(): Promise<void> {
  const loss = await describeLoss(CLEAR_DAYS);
  if (loss === null) {
    const detail = `No spot was picked up more than ${CLEAR_DAYS} days ago.`;
    return showToast({ tone: 'accent', title: 'Nothing to clear', detail });
  }
  const body = `${loss} Active spots stay.`;
  if (await confirm({ title: 'Clear old history?', body, yes: 'Clear', destructive: true }))
    await clearHistory(CLEAR_DAYS);
}

export function RetentionSection(): ReactElement {
  const days = useData((data) => data.settings.retentionDays);
  return (
    <Section title="History" hint="How long a spot is kept after it is picked up.">
      <RadioGroup
        label="History"
        choices={CHOICES}
        chosen={days}
        onChoose={(next) => next !== days && runWithErrorToast(() => choose(next))}
      />
      <Button icon="trash-outline" label="Clear old history" onPress={() => runWithErrorToast(clear)} />
    </Section>
  );
}
