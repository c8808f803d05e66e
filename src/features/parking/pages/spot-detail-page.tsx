import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';

import { MissingPage } from '@/components/feedback/missing-page';
import { Page } from '@/components/layout/page';
import { Column, Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Dot, StatusBadge } from '@/components/ui/badges';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { SpotPhoto } from '@/features/photos';
import { TimerCard } from '@/features/timer';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useSpot } from '@/hooks/use-spot';
import { currentTimer } from '@/lib/records/lookup';
import { formatPlace } from '@/lib/util/format';
import type { RootStackParamList } from '@/lib/util/screen-params';
import { useData } from '@/store/persistence/state';

import { SpotActions } from '../components/spot-actions';
import { SpotFacts } from '../components/spot-facts';

export function SpotDetailPage({
  route: { params },
}: NativeStackScreenProps<RootStackParamList, 'SpotDetail'>): ReactElement {
  const navigation = useAppNavigation();
  const { spot, car } = useSpot(params.spotId);
  const timer = useData((data) => currentTimer(data, params.spotId));
  if (!spot) return <MissingPage what="spot" />;
  return (
    <Page
      overline={car?.name ?? 'Car'}
      title="Spot detail"
      footer={
        <Button
          kind="primary"
          icon="navigate"
          label="Navigate"
          onPress={() => navigation.navigate('Navigate', params)}
        />
      }
    >
      <Column gap="sm">
        <Card>
          <Row>
            <Dot color={car?.color} size={14} />
            <StatusBadge status={spot.status} />
          </Row>
          <AppText kind="heading" selectable>
            {formatPlace(spot)}
          </AppText>
        </Card>
        {timer && <TimerCard spot={spot} timer={timer} />}
        {spot.photoPath && <SpotPhoto spot={spot} />}
        <SpotFacts spot={spot} />
      </Column>
      <SpotActions spot={spot} />
    </Page>
  );
}
