import { useState, type ReactElement } from 'react';

import { Row } from '@/components/layout/stack';
import { Tile } from '@/components/ui/tile';
import { TimerSheet } from '@/features/timer';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { hasPin } from '@/lib/records/lookup';
import type { Spot } from '@/lib/records/records';
import { useData } from '@/store/persistence/state';
import { pickUpWithToast, resumeWithToast } from '@/store/ui/parking-feedback';

import { ChangeCarSheet } from './change-car-sheet';
import { NoteSheet } from './note-sheet';

interface SpotActionsProps {
  spot: Spot;
  hasTimer: boolean;
  onEditNote: () => void;
}

export function SpotActions({ spot, hasTimer, onEditNote }: SpotActionsProps): ReactElement {
  const navigation = useAppNavigation();
  const hasOtherCars = useData((data) => data.cars.length > 1);
  const [sheet, setSheet] = useState<'timer' | 'note' | 'car' | null>(null);
  const closeSheet = (): void => setSheet(null);
  const isActive = spot.status === 'active';
  const params = { spotId: spot.id };
  const editNote = (): void => {
    onEditNote();
    setSheet('note');
  };

  return (
    <Row wrap>
      {isActive ? (
        <>
          <Tile
            label={hasTimer ? 'Change timer' : 'Set timer'}
            icon="alarm-outline"
            onPress={() => setSheet('timer')}
          />
          <Tile
            isFinal
            label="Mark as picked up"
            icon="checkmark"
            onPress={() => pickUpWithToast(spot, () => navigation.goBack())}
          />
        </>
      ) : (
        <Tile label="Still parked here" icon="car-outline" onPress={() => resumeWithToast(spot)} />
      )}
      <Tile label="Edit note" icon="create-outline" onPress={editNote} />
      <Tile
        label={spot.photoPath ? 'Replace photo' : 'Add photo'}
        icon="camera-outline"
        onPress={() => navigation.navigate('Camera', params)}
      />
      {hasPin(spot) && (
        <Tile label="Move pin" icon="move" onPress={() => navigation.navigate('PlaceOnMap', params)} />
      )}
      {hasOtherCars && <Tile label="Change car" icon="swap-horizontal" onPress={() => setSheet('car')} />}
      {sheet === 'timer' && isActive && <TimerSheet spot={spot} onClose={closeSheet} />}
      {sheet === 'note' && <NoteSheet spot={spot} onClose={closeSheet} />}
      {sheet === 'car' && <ChangeCarSheet spot={spot} onClose={closeSheet} />}
    </Row>
  );
}
