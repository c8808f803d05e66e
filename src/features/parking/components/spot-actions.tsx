import { useState, type ReactElement } from 'react';

import { Grid, Tile } from '@/components/ui/tiles';
import { TimerSheet } from '@/features/timer';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import type { Spot } from '@/lib/records/records';
import { resumeWithToast } from '@/store/ui/parking-feedback';
import { shareSpot } from '@/store/ui/share-spot';
import { runWithErrorToast } from '@/store/ui/toast';

import { NoteSheet } from './note-sheet';

interface SpotActionsProps {
  spot: Spot;
  hasTimer: boolean;
  onEditNote: () => void;
}

export function SpotActions({ spot, hasTimer, onEditNote }: SpotActionsProps): ReactElement {
  const navigation = useAppNavigation();
  const [sheet, setSheet] = useState<'timer' | 'note' | null>(null);
  const closeSheet = (): void => setSheet(null);
  const isActive = spot.status === 'active';
  const params = { spotId: spot.id };
  const editNote = (): void => {
    onEditNote();
    setSheet('note');
  };

  return (
    <Grid>
      {isActive ? (
        <Tile
          label={hasTimer ? 'Change timer' : 'Set timer'}
          icon="alarm-outline"
          onPress={() => setSheet('timer')}
        />
      ) : (
        <Tile label="Still parked here" icon="car-outline" onPress={() => resumeWithToast(spot)} />
      )}
      <Tile
        label={spot.photoPath ? 'Replace photo' : 'Add photo'}
        icon="camera-outline"
        onPress={() => navigation.navigate('Camera', params)}
      />
      <Tile label="Edit note" icon="create-outline" onPress={editNote} />
      <Tile
        label="Share"
        icon="share-social-outline"
        onPress={() => runWithErrorToast(() => shareSpot(spot))}
      />
      <Tile label="Move pin" icon="move" onPress={() => navigation.navigate('PlaceOnMap', params)} />
      {sheet === 'timer' && isActive && <TimerSheet spot={spot} onClose={closeSheet} />}
      {sheet === 'note' && <NoteSheet spot={spot} onClose={closeSheet} />}
    </Grid>
  );
}
