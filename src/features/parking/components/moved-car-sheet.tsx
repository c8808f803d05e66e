import type { ReactElement } from 'react';

import { Button } from '@/components/button';
import { Sheet } from '@/components/sheet';
import { Column } from '@/components/stack';
import { Words } from '@/components/words';
import { SECOND } from '@/constants/time';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useNow } from '@/hooks/use-now';
import { useSpot } from '@/hooks/use-spot';
import { formatDistance, formatSpan } from '@/lib/format';
import { distanceM } from '@/lib/geo';
import { toMs, type Fix, type Timer } from '@/lib/records';
import { useData } from '@/store/state';

interface MovedCarSheetProps {
  timer: Timer;
  fix: Fix;
  onMoved: () => unknown;
  onClose: () => void;
}

/** The question before the car button ends a timer that has time left. */
export function MovedCarSheet({ timer, fix, onMoved, onClose }: MovedCarSheetProps): ReactElement | null {
  const navigation = useAppNavigation();
  const units = useData((data) => data.settings.units);
  const { spot, car } = useSpot(timer.spotId);
  const left = formatSpan(toMs(timer.expiresAt) - useNow(15 * SECOND));
  if (!spot || !car) return null;

  const navigate = (): void => {
    onClose();
    navigation.navigate('Navigate', { spotId: spot.id });
  };
  return (
    <Sheet
      title="Did you move the car?"
      onClose={onClose}
      footer={
        // The harmless answer lies where the car button was, under a finger that taps again.
        <Column gap="sm">
          <Button label="I moved the car" onPress={onMoved} />
          <Button kind="primary" label="Navigate" onPress={navigate} />
        </Column>
      }
    >
      <Words color="secondary">
        {`${car.name} is parked ${formatDistance(distanceM(fix, spot), units)} away, and its timer has ${left} left. Saving here ends that timer.`}
      </Words>
    </Sheet>
  );
}
