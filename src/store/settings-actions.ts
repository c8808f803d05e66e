import { withSettings, type Settings } from '@/lib/records';

import { change, type Change } from './change';
import { deleteHistory } from './history-actions';
import { currentData } from './state';

export const updateSettings = (patch: Partial<Settings>): Promise<Change> =>
  change((data) => withSettings(data, patch));

export async function applyRetention(): Promise<void> {
  const { retentionDays } = currentData().settings;
  if (retentionDays !== null) await deleteHistory(retentionDays);
}

export async function setRetention(retentionDays: number | null): Promise<void> {
  await updateSettings({ retentionDays });
  await applyRetention();
}
