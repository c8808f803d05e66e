import type { ReactElement } from 'react';

import { Offer } from '@/components/ui/offer';
import { SECOND } from '@/constants/time';
import { useNow } from '@/hooks/use-now';
import { distanceM } from '@/lib/geo/geo';
import { findSpot, hasPin } from '@/lib/records/lookup';
import type { AppData, Spot } from '@/lib/records/records';
import { leftAt } from '@/lib/spots/spots';
import { canUndo, lastSaveAt } from '@/lib/spots/way-back';
import { formatDistance, joinLines } from '@/lib/util/format';
import { formatTime } from '@/lib/util/format-time';
import { useData } from '@/store/persistence/state';
import { editNote } from '@/store/spots/spot-actions';
import { resumeWithToast, undoSaveWithToast } from '@/store/ui/parking-feedback';
import { runWithErrorToast } from '@/store/ui/toast';

import { earlierNote, mistakenPickUp } from '../lib/earlier-stays';

function describeLastSave(data: AppData, spot: Spot): string {
  const replaced = findSpot(data, spot.replacedSpotId);
  if (hasPin(replaced) && hasPin(spot))
    return `Replaced a spot ${formatDistance(distanceM(replaced, spot), data.settings.units)} away`;
  return `${spot.changedAt ? 'Changed' : 'Saved'} at ${formatTime(lastSaveAt(spot))}`;
}

/** What a driver may want for 15 min after a save. */
export function SecondThoughts({ spot }: { spot: Spot }): ReactElement | null {
  const now = useNow(15 * SECOND);
  const lastSave = useData((data) => describeLastSave(data, spot));
  const left = useData((data) => mistakenPickUp(data, spot, now));
  const note = useData((data) => !spot.note && !left && earlierNote(data, spot));
  if (!canUndo(spot, now)) return null;
  return (
    <>
      {left && (
        <Offer
          text={`Picked up by mistake at ${formatTime(leftAt(left))}?`}
          label="Still parked here"
          onPress={() => resumeWithToast(left)}
        />
      )}
      {note && (
        <Offer
          text={`Last time: ${joinLines(note)}`}
          label="Use this note"
          onPress={() => runWithErrorToast(() => editNote(spot.id, note))}
        />
      )}
      <Offer text={lastSave} label="Undo" onPress={() => undoSaveWithToast(spot)} />
    </>
  );
}
