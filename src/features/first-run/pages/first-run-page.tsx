import { useState, type ReactElement } from 'react';

import { Button } from '@/components/button';
import { DamageNotice } from '@/components/damage-notice';
import { Page } from '@/components/page';
import { Column } from '@/components/stack';
import { CarFields, useCarDraft } from '@/features/cars';
import { useSubmit } from '@/hooks/use-submit';

import { Welcome } from '../components/welcome';

export function FirstRunPage(): ReactElement {
  const [isWelcomed, setIsWelcomed] = useState(false);
  const form = useCarDraft();
  const save = useSubmit(form.save);
  if (!isWelcomed) return <Welcome onDone={() => setIsWelcomed(true)} />;
  return (
    <Page
      root
      overline="Last step"
      title="Create your first car"
      footer={<Button kind="primary" label="Create car" onPress={save} />}
    >
      <Column>
        <DamageNotice />
        <CarFields form={form} onSubmit={save} />
      </Column>
    </Page>
  );
}
