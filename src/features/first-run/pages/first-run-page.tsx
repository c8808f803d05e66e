import { useState, type ReactElement } from 'react';

import { DamageBanner } from '@/components/feedback/damage-banner';
import { Page } from '@/components/layout/page';
import { Column } from '@/components/layout/stack';
import { Button } from '@/components/ui/button';
import { CarFields, useCarDraft } from '@/features/cars';
import { useSubmit } from '@/hooks/ui/use-submit';

import { AppMark } from '../components/app-mark';
import { Welcome } from '../components/welcome';

export function FirstRunPage(): ReactElement {
  const [isWelcomed, setIsWelcomed] = useState(false);
  const form = useCarDraft();
  const save = useSubmit(form.save);
  if (!isWelcomed) return <Welcome onDone={() => setIsWelcomed(true)} />;
  return (
    <Page
      root
      layout="fill"
      overline="Last step"
      title="Create your first car"
      footer={<Button kind="primary" label="Create car" onPress={save} />}
    >
      <Column>
        <DamageBanner />
        <CarFields form={form} onSubmit={save} />
      </Column>
      <AppMark>The car’s pin takes its colour. You can add more cars from the menu.</AppMark>
    </Page>
  );
}
