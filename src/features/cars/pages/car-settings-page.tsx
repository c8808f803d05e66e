import type { ReactElement } from 'react';

import { Page } from '@/components/layout/page';
import { Button } from '@/components/ui/button';
import { DetectionSettings } from '@/features/detection';
import { useSubmit } from '@/hooks/ui/use-submit';
import { useUnsavedGuard } from '@/hooks/ui/use-unsaved-guard';
import type { ScreenProps } from '@/hooks/use-app-navigation';
import { findCar } from '@/lib/records/lookup';
import { useData } from '@/store/persistence/state';

import { CarFields } from '../components/car-fields';
import { DeleteCarButton } from '../components/delete-car-button';
import { useCarDraft } from '../hooks/use-car-draft';

export function CarSettingsPage({ route }: ScreenProps<'CarSettings'>): ReactElement {
  const { carId } = route.params;
  const car = useData((data) => findCar(data, carId));
  const form = useCarDraft(car);
  const leave = useUnsavedGuard(form.isDirty);
  const save = useSubmit(() => form.save(leave));
  return (
    <Page
      overline={car?.name ?? 'Cars'}
      title={carId ? 'Car settings' : 'New car'}
      footer={<Button kind="primary" label="Save car" onPress={save} />}
    >
      <CarFields form={form} onSubmit={save} />
      {car && <DetectionSettings car={car} />}
      {car && <DeleteCarButton car={car} onDeleted={leave} />}
    </Page>
  );
}
