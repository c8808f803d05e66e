import { useState, type ReactElement } from 'react';

import { Grid, Tile } from '@/components/ui/tiles';
import { TimerSheet } from '@/features/timer';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import type { Spot } from '@/lib/records/records';
import { deleteSpot } from '@/store/spots/history-actions';
import { confirm } from '@/store/ui/confirm';
import { pickUpWithToast, resumeWithToast, toastSpotEnded } from '@/store/ui/parking-feedback';
import { shareSpot } from '@/store/ui/share-spot';
import { runWithErrorToast } from '@/store/ui/toast';

import { NoteSheet } from './note-sheet';

export function SpotActions({ spot }: { spot: Spot }): ReactElement {
  const navigation = useAppNavigation();
  const [sheet, setSheet] = useState<'timer' | 'note' | null>(null);
  const closeSheet = (): void => setSheet(null);
  const isActive = spot.status === 'active';
  const params = { spotId: spot.id };

  const remove = async (): Promise<void> => {
    const body = 'Its note, photo and timer go with it. This cannot be undone.';
    if (!(await confirm({ title: 'Delete this spot?', body, yes: 'Delete', destructive: true }))) return;
    toastSpotEnded('Spot deleted', spot.carId, await deleteSpot(spot.id));
    navigation.goBack();
  };

  return (
    <Grid>
      {isActive ? (
        <Tile label="Set timer" icon="alarm-outline" onPress={() => setSheet('timer')} />
      ) : (
        <Tile label="Still parked here" icon="car-outline" onPress={() => resumeWithToast(spot)} />
      )}
      <Tile
        label={spot.photoPath ? 'Replace photo' : 'Add photo'}
        icon="camera-outline"
        onPress={() => navigation.navigate('Camera', params)}
      />
      <Tile label="Edit note" icon="create-outline" onPress={() => setSheet('note')} />
      <Tile
        label="Share"
        icon="share-social-outline"
        onPress={() => runWithErrorToast(() => shareSpot(spot))}
      />
      <Tile label="Move pin" icon="move" onPress={() => navigation.navigate('PlaceOnMap', params)} />
      {isActive && (
        <Tile
          label="Mark as picked up"
          icon="checkmark-circle-outline"
          onPress={() => pickUpWithToast(spot, () => navigation.goBack())}
        />
      )}
      <Tile danger label="Delete" icon="trash-outline" onPress={() => runWithErrorToast(remove)} />
      {sheet === 'timer' && <TimerSheet spotId={spot.id} onClose={closeSheet} />}
      {sheet === 'note' && <NoteSheet spot={spot} onClose={closeSheet} />}
    </Grid>
  );
}
