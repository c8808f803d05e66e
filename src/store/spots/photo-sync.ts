import { photoFiles } from '@/device/photos/photo-files';
import { reportAs } from '@/device/system/report-error';
import type { Spot } from '@/lib/records/records';
import { coalesce } from '@/lib/util/async';
import { withArchive, type Archive } from '@/store/persistence/archive';
import { loadData } from '@/store/persistence/change';
import { useStore } from '@/store/persistence/state';

function unused(paths: string[], spots: Spot[]): string[] {
  const used = new Set(spots.map(({ photoPath }) => photoPath));
  return paths.filter((path) => !used.has(path));
}

interface PhotoSync {
  notePhotoOwners(spots: Spot[]): void;
  /** Deletes files that no spot uses. A file that will not go waits for the next sweep. */
  sweepPhotos(): Promise<void>;
}

function createPhotoSync(): PhotoSync {
  /** Paths that a readable record held while this process ran. */
  const onceOwned = new Set<string | null>();

  function notePhotoOwners(spots: Spot[]): void {
    for (const { photoPath } of spots) onceOwned.add(photoPath);
  }

  async function deleteUnused(archive: Archive): Promise<void> {
    // Files first: one that is being attached has its record by the time the write queue answers.
    const files = await photoFiles.list();
    const candidates = unused(files, (await loadData()).spots);
    if (candidates.length === 0) return;
    const orphans = unused(candidates, await archive.readSpots());
    const { damagedCopies, unreadablePages } = useStore.getState();
    // A record that cannot be read may be the one that owns a file, so only known leftovers go.
    const deletable =
      damagedCopies + unreadablePages > 0 ? orphans.filter((path) => onceOwned.has(path)) : orphans;
    for (const path of deletable) await photoFiles.remove(path);
  }

  const sweepPhotos = coalesce((): Promise<void> =>
    withArchive(deleteUnused).catch(reportAs('sweep photos')),
  );

  return { notePhotoOwners, sweepPhotos };
}

export const { notePhotoOwners, sweepPhotos } = createPhotoSync();
