import { deviceLocale } from '@/device/system/locale';
import { readValue } from '@/device/system/storage';
import { withSettings, type Settings } from '@/lib/records/records';
import { StorageFull } from '@/lib/util/errors';
import { change, type Change } from '@/store/persistence/change';
import { currentData } from '@/store/persistence/state';
import { deleteHistory } from '@/store/spots/history-actions';

export const updateSettings = (patch: Partial<Settings>): Promise<Change> =>
  change((data) => withSettings(data, patch));

export const selectCar = (selectedCarId: string): Promise<Change> => updateSettings({ selectedCarId });

/** For a new driver. One who has only deleted every car keeps the units stored before. */
export async function adoptRegionUnits(): Promise<void> {
  if ((await readValue('settings')) === null) await updateSettings({ units: deviceLocale.units() });
}

export async function applyRetention(): Promise<void> {
  const { retentionDays } = currentData().settings;
  if (retentionDays !== null) await deleteHistory(retentionDays);
}

/** The limit is stored first, so that after a kill the next start does the deleting. */
export async function setRetention(retentionDays: number | null): Promise<void> {
  const { before } = await updateSettings({ retentionDays }).catch(async (error: unknown) => {
    if (!(error instanceof StorageFull) || retentionDays === null) throw error;
    await deleteHistory(retentionDays);
    return updateSettings({ retentionDays });
  });
  await applyRetention().catch(async (error: unknown) => {
    // Nothing was deleted and the driver is told so, which the next start must not undo.
    await updateSettings({ retentionDays: before.settings.retentionDays });
    throw error;
  });
}
