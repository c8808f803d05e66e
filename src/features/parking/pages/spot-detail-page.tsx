import type { ReactElement } from 'react';

import { MissingPage } from '@/components/feedback/missing-page';
import { Page } from '@/components/layout/page';
import { Column, Row } from '@/components/layout/stack';
import { SpotMap } from '@/components/map/spot-map';
import { spotMarker } from '@/components/map/spot-marker';
import { Button } from '@/components/ui/button';
import { TimerCard } from '@/features/timer';
import { useMapView } from '@/hooks/position/use-map-view';
import { useAppNavigation, type ScreenProps } from '@/hooks/use-app-navigation';
import { useSpot } from '@/hooks/use-spot';
import { currentTimer, hasPin } from '@/lib/records/lookup';
import type { Car, PinnedSpot, Spot } from '@/lib/records/records';
import { useData } from '@/store/persistence/state';
import { shareSpot } from '@/store/ui/share-spot';
import { runWithErrorToast } from '@/store/ui/toast';

import { DeleteSpotButton } from '../components/delete-spot-button';
import { QuickNote } from '../components/quick-note';
import { SpotActions } from '../components/spot-actions';
import { SpotFacts } from '../components/spot-facts';
import { SpotTitleCard } from '../components/spot-title-card';
import { NavigateButton } from '../components/way-back';
import { useQuickNote } from '../hooks/use-quick-note';

function SmallMap({ spot, car }: { spot: PinnedSpot; car: Car | undefined }): ReactElement {
  const navigation = useAppNavigation();
  const camera = useMapView([spot], `${spot.lat} ${spot.lng}`);
  const marker = spotMarker(spot, car, () => navigation.navigate('Navigate', { spotId: spot.id }));
  return <SpotMap live compact camera={camera} markers={[marker]} />;
}

function SpotDetail({ spot, car }: { spot: Spot; car: Car | undefined }): ReactElement {
  const timer = useData((data) => currentTimer(data, spot.id));
  const [isWriting, setIsWriting] = useQuickNote(spot);
  const stopWriting = (): void => setIsWriting(false);
  return (
    <Page
      layout="fill"
      overline={car?.name ?? 'Car'}
      title="Spot detail"
      footer={
        <Row wrap>
          <Button grow label="Share" onPress={() => runWithErrorToast(() => shareSpot(spot))} />
          <NavigateButton kind="primary" spot={spot} />
        </Row>
      }
    >
      <Column gap="sm">
        <SpotTitleCard
          spot={spot}
          car={car}
          noteField={isWriting && <QuickNote spot={spot} onDone={stopWriting} />}
        />
        {hasPin(spot) && <SmallMap spot={spot} car={car} />}
        {timer && <TimerCard timer={timer} />}
        <SpotActions spot={spot} hasTimer={!!timer} onEditNote={stopWriting} />
        <SpotFacts spot={spot} />
        <DeleteSpotButton spot={spot} />
      </Column>
    </Page>
  );
}

export function SpotDetailPage({ route }: ScreenProps<'SpotDetail'>): ReactElement {
  const { spot, car } = useSpot(route.params.spotId);
  return spot ? <SpotDetail key={spot.id} spot={spot} car={car} /> : <MissingPage what="spot" />;
}
