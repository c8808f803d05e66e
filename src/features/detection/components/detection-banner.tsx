import type { ReactElement } from 'react';
import { Linking } from 'react-native';

import { Banner } from '@/components/feedback/banner';
import { describeOffReason } from '@/lib/detection/events';
import { clearAutoOffReason } from '@/store/cars/car-actions';
import { useData } from '@/store/persistence/state';
import { runWithErrorToast } from '@/store/ui/toast';

/** Says why detection went off, for one car or else for the first that it did. */
export function DetectionBanner({ carId }: { carId?: string }): ReactElement | null {
  const car = useData((data) =>
    data.cars.find(({ id, autoOffReason }) => autoOffReason && id === (carId ?? id)),
  );
  if (!car?.autoOffReason) return null;
  const actions = [
    { label: 'Got it', onPress: () => runWithErrorToast(() => clearAutoOffReason(car.id)) },
    { label: 'Open settings', onPress: () => runWithErrorToast(() => Linking.openSettings()) },
  ];
  return <Banner actions={actions}>{`${car.name}: ${describeOffReason(car.autoOffReason)}`}</Banner>;
}
