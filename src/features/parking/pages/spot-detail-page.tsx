import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';

import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { Dot, StatusBadge } from '@/components/marks';
import { MissingPage } from '@/components/missing-page';
import { Page } from '@/components/page';
import { Column, Row } from '@/components/stack';
import { Words } from '@/components/words';
import { SpotPhoto } from '@/features/photos';
import { TimerCard } from '@/features/timer';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useSpot } from '@/hooks/use-spot';
import { formatPlace } from '@/lib/format';
import { liveTimer } from '@/lib/lookup';
import type { Routes } from '@/lib/routes';
import { useData } from '@/store/state';

import { SpotActions } from '../components/spot-actions';
import { SpotFacts } from '../components/spot-facts';

export function SpotDetailPage({
  route: { params },
}: NativeStackScreenProps<Routes, 'SpotDetail'>): ReactElement {
  const navigation = useAppNavigation();
  const { spot, car } = useSpot(params.spotId);
  const timer = useData((data) => liveTimer(data, params.spotId));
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
          <Words kind="heading" selectable>
            {formatPlace(spot)}
          </Words>
        </Card>
        {timer && <TimerCard spot={spot} timer={timer} />}
        {spot.photoPath && <SpotPhoto spot={spot} />}
        <SpotFacts spot={spot} />
      </Column>
      <SpotActions spot={spot} />
    </Page>
  );
}
