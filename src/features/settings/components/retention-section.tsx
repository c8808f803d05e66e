import type { ReactElement } from 'react';

import { Section } from '@/components/layout/section';
import { Button } from '@/components/ui/button';
import { RadioGroup } from '@/components/ui/list-row';
import { RETENTION_DAYS } from '@/constants/limits';
import { isOlderThan } from '@/lib/spots/parking';
import { plural } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';
import { setRetention } from '@/store/settings/settings-actions';
import { deleteHistory, loadAllSpots } from '@/store/spots/history-actions';
import { confirm } from '@/store/ui/confirm';
import { runWithErrorToast, showToast } from '@/store/ui/toast';

const CLEAR_DAYS = 30;

const CHOICES = [
  { value: null, title: 'Keep all' },
  { value: RETENTION_DAYS, title: `${RETENTION_DAYS} days` },
];

async function confirmLoss(title: string, days: number, yes: string): Promise<boolean> {
  const now = Date.now();
  const count = (await loadAllSpots()).filter((spot) => isOlderThan(spot, days, now)).length;
  const body = `${plural(count, 'spot')} picked up more than ${days} days ago will be deleted now, with any photos. Active spots stay.`;
  return confirm({ title, body, yes, destructive: count > 0 });
}

async function choose(days: number | null): Promise<void> {
  if (days === null || (await confirmLoss(`Keep ${days} days of history?`, days, `Keep ${days} days`)))
    await setRetention(days);
}

async function clear(): Promise<void> {
  if (!(await confirmLoss('Clear old history?', CLEAR_DAYS, 'Clear'))) return;
  await deleteHistory(CLEAR_DAYS);
  showToast({ tone: 'success', title: 'Old history cleared' });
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
