import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { ReactElement } from 'react';

import { Button } from '@/components/button';
import { Page } from '@/components/page';
import { DetectionSettings } from '@/features/detection';
import { useSubmit } from '@/hooks/use-submit';
import { useUnsavedGuard } from '@/hooks/use-unsaved-guard';
import { findCar } from '@/lib/lookup';
import type { Routes } from '@/lib/routes';
import { useData } from '@/store/state';

import { CarFields } from '../components/car-fields';
import { DeleteCarButton } from '../components/delete-car-button';
import { useCarDraft } from '../hooks/use-car-draft';

export function CarSettingsPage({ route }: NativeStackScreenProps<Routes, 'CarSettings'>): ReactElement {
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
