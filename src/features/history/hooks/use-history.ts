import { useEffect, useMemo } from 'react';

import { mergeSpots } from '@/lib/records/archive-pages';
import { toMs, type Spot } from '@/lib/records/records';
import { useData, useStore } from '@/store/persistence/state';
import { loadAllSpots } from '@/store/spots/history-actions';
import { runWithErrorToast } from '@/store/ui/toast';

function newestFirst(spots: Spot[]): Spot[] {
  return spots
    .map((spot) => ({ spot, at: toMs(spot.savedAt) }))
    .reverse()
    .sort((a, b) => b.at - a.at)
    .map(({ spot }) => spot);
}

/** The recent spots at once, joined by the archive when it has been read. */
export function useHistory(carId: string | null): { spots: Spot[]; isComplete: boolean } {
  const recent = useData((data) => data.spots);
  const archived = useStore((state) => state.archived);
  const isComplete = archived !== null;
  useEffect(() => {
    if (!isComplete) void runWithErrorToast(loadAllSpots);
  }, [isComplete]);
  const all = useMemo(() => newestFirst(mergeSpots([archived ?? [], recent])), [archived, recent]);
  const spots = useMemo(() => (carId ? all.filter((spot) => spot.carId === carId) : all), [all, carId]);
  return { spots, isComplete };
}
