import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';

import { MissingPage } from '@/components/feedback/missing-page';
import { Page } from '@/components/layout/page';
import { Column, Row } from '@/components/layout/stack';
import { Button } from '@/components/ui/button';
import { TimerCard } from '@/features/timer';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useSpot } from '@/hooks/use-spot';
import { currentTimer } from '@/lib/records/lookup';
import type { Car, Spot } from '@/lib/records/records';
import type { RootStackParamList } from '@/lib/util/screen-params';
import { useData } from '@/store/persistence/state';
import { pickUpWithToast } from '@/store/ui/parking-feedback';

import { DeleteSpotButton } from '../components/delete-spot-button';
import { QuickNote } from '../components/quick-note';
import { SpotActions } from '../components/spot-actions';
import { SpotFacts } from '../components/spot-facts';
import { SpotTitleCard } from '../components/spot-title-card';
import { useQuickNote } from '../hooks/use-quick-note';

function SpotDetail({ spot, car }: { spot: Spot; car: Car | undefined }): ReactElement {
  const navigation = useAppNavigation();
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
          {spot.status === 'active' && (
            <Button
              grow
              label="Mark as picked up"
              onPress={() => pickUpWithToast(spot, () => navigation.goBack())}
            />
          )}
          <Button
            grow
            kind="primary"
            label="Navigate"
            onPress={() => navigation.navigate('Navigate', { spotId: spot.id })}
          />
        </Row>
      }
    >
      <Column gap="sm">
        <SpotTitleCard
          spot={spot}
          car={car}
          noteField={isWriting && <QuickNote spot={spot} onDone={stopWriting} />}
        />
        {timer && <TimerCard spot={spot} timer={timer} />}
        <SpotActions spot={spot} hasTimer={!!timer} onEditNote={stopWriting} />
        <SpotFacts spot={spot} />
        <DeleteSpotButton spot={spot} />
      </Column>
    </Page>
  );
}

export function SpotDetailPage({
  route,
}: NativeStackScreenProps<RootStackParamList, 'SpotDetail'>): ReactElement {
  const { spot, car } = useSpot(route.params.spotId);
  return spot ? <SpotDetail key={spot.id} spot={spot} car={car} /> : <MissingPage what="spot" />;
}
