import type { ReactElement } from 'react';

import { Row, TextColumn } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Card } from '@/components/ui/card';
import { SpotPhoto } from '@/features/photos';
import { TimerStatus } from '@/features/timer';
import { currentTimer } from '@/lib/records/lookup';
import type { Spot } from '@/lib/records/records';
import { formatPlace } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';

const PHOTO_PX = 72;

/** What the arrow cannot say: the floor and bay, and how long there is to get there. */
export function SpotClues({ spot }: { spot: Spot }): ReactElement | null {
  const timer = useData((data) => currentTimer(data, spot.id));
  const hasClues = Boolean(spot.note || spot.address || spot.photoPath);
  if (!hasClues && !timer) return null;
  return (
    <Card compact>
      {hasClues && (
        <Row wrap gap="md">
          <TextColumn width={120}>
            <AppText kind="strong">{spot.note || formatPlace(spot)}</AppText>
          </TextColumn>
          {spot.photoPath && <SpotPhoto spot={spot} size={PHOTO_PX} />}
        </Row>
      )}
      {timer && <TimerStatus timer={timer} />}
    </Card>
  );
}
