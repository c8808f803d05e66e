import { deviceLocale } from '@/device/system/locale';
import { readValue } from '@/device/system/storage';
import { withSettings, type Settings } from '@/lib/records/records';
import { StorageFull } from '@/lib/util/errors';
import { plural } from '@/lib/util/format';
import { change, type Change } from '@/store/persistence/change';
import { currentData } from '@/store/persistence/state';
import { deleteHistory } from '@/store/spots/history-actions';
import { showToast, useToast } from '@/store/ui/toast';

export const updateSettings = (patch: Partial<Settings>): Promise<Change> =>
  change((data) => withSettings(data, patch));

export const selectCar = (selectedCarId: string): Promise<Change> => updateSettings({ selectedCarId });

/** For a new driver. One who has only deleted every car keeps the units stored before. */
export async function adoptRegionUnits(): Promise<void> {
  if ((await readValue('settings')) === null) await updateSettings({ units: deviceLocale.units() });
}

/** Deletes old spots and says how many, unless that would take an Undo away. */
export async function clearHistory(olderThanDays: number): Promise<void> {
  const count = await deleteHistory(olderThanDays);
  if (count === 0 || useToast.getState().toast?.action) return;
  const detail = `Picked up more than ${olderThanDays} days ago.`;
  showToast({ tone: 'success', title: `${plural(count, 'old spot')} deleted`, detail });
}

export async function applyRetention(): Promise<void> {
  const { retentionDays } = currentData().settings;
  if (retentionDays !== null) await clearHistory(retentionDays);
}

/** The limit is stored first, so that after a kill the next start does the deleting. */
export async function setRetention(retentionDays: number | null): Promise<void> {
  const { before } = await updateSettings({ retentionDays }).catch(async (error: unknown) => {
    if (!(error instanceof StorageFull) || retentionDays === null) throw error;
    await clearHistory(retentionDays);
    return updateSettings({ retentionDays });
  });
  await applyRetention().catch(async (error: unknown) => {
    // Nothing was deleted and the driver is told so, which the next start must not undo.
    await updateSettings({ retentionDays: before.settings.retentionDays });
    throw error;
  });
}
