import type { ReactElement } from 'react';

import { Sheet } from '@/components/layout/sheet';
import { Column } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { SECOND } from '@/constants/time';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useNow } from '@/hooks/use-now';
import { useSpot } from '@/hooks/use-spot';
import { distanceM } from '@/lib/geo/geo';
import { toMs, type Fix, type Timer } from '@/lib/records/records';
import { formatDistance, formatSpan } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';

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
      <AppText color="secondary">
        {`${car.name} is parked ${formatDistance(distanceM(fix, spot), units)} away, and its timer has ${left} left. Saving here ends that timer.`}
      </AppText>
    </Sheet>
  );
}
