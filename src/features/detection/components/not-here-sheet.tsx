import type { ReactElement } from 'react';

import { Sheet } from '@/components/layout/sheet';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { ListRow, RowCard } from '@/components/ui/list-row';
import { MINUTE } from '@/constants/time';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useNow } from '@/hooks/use-now';
import { otherPlaces } from '@/lib/detection/guesses';
import { distanceM } from '@/lib/geo/geo';
import { toMs, type Guess, type Spot } from '@/lib/records/records';
import { formatDistance, joinLines } from '@/lib/util/format';
import { formatDateTime } from '@/lib/util/format-time';
import { useData } from '@/store/persistence/state';
import { usePosition } from '@/store/position/position';
import { saveWithToast } from '@/store/ui/parking-feedback';

function PlaceRow({ place, onSaved }: { place: Spot | Guess; onSaved: () => void }): ReactElement {
  const now = useNow(MINUTE);
  const units = useData((data) => data.settings.units);
  const { carId, lat, lng, source } = place;
  const distance = usePosition(
    ({ fix }) =>
      fix && lat !== null && lng !== null && `${formatDistance(distanceM(fix, { lat, lng }), units)} away`,
  );
  const at = toMs(place.savedAt);
  return (
    <ListRow
      title={
        'id' in place ? joinLines(place.note) || place.address || 'An earlier spot' : 'Where a ride ended'
      }
      caption={[formatDateTime(at, now), distance].filter(Boolean).join(' · ')}
      onPress={() =>
        saveWithToast('id' in place ? { carId, spotId: place.id } : { carId, place, source, at }, onSaved)
      }
    />
  );
}

export function NotHereSheet({ carId, onClose }: { carId: string; onClose: () => void }): ReactElement {
  const navigation = useAppNavigation();
  const places = otherPlaces(
    useData((data) => data),
    carId,
  );
  const placeByHand = (): void => {
    onClose();
    navigation.navigate('PlaceOnMap', { carId });
  };
  return (
    <Sheet
      title="Where is the car?"
      onClose={onClose}
      footer={<Button label="Place on map" onPress={placeByHand} />}
    >
      {places.length === 0 ? (
        <AppText color="secondary">No other place is known for this car.</AppText>
      ) : (
        <RowCard>
          {places.map((place) => (
            <PlaceRow key={place.savedAt} place={place} onSaved={onClose} />
          ))}
        </RowCard>
      )}
    </Sheet>
  );
}
