import type { ReactElement } from 'react';

import { Page } from '@/components/layout/page';
import { Column, Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Icon, type IconName } from '@/components/ui/icon';
import { reportAs } from '@/device/system/report-error';
import { usePalette } from '@/hooks/ui/use-palette';
import { askForLocation } from '@/store/position/position';
import { adoptRegionUnits } from '@/store/settings/settings-actions';
import { runWithErrorToast } from '@/store/ui/toast';

import { AppMark } from './app-mark';

const PERMISSIONS: { icon: IconName; name: string; why: string }[] = [
  {
    icon: 'location-outline',
    name: 'Location',
    why: 'Saves where you park and leads you back. Asked next, for while you use the app.',
  },
  {
    icon: 'alarm-outline',
    name: 'Notifications',
    why: 'Ring before the meter runs out. Asked when you set your first timer.',
  },
  {
    icon: 'camera-outline',
    name: 'Camera',
    why: 'Records the floor or bay. Asked when you take your first photo.',
  },
];

export function Welcome({ onDone }: { onDone: () => void }): ReactElement {
  const palette = usePalette();
  const ask = (): void => {
    // The form does not wait for the answer, so a refusal cannot block it.
    void runWithErrorToast(askForLocation);
    adoptRegionUnits().catch(reportAs('store the region’s units'));
    onDone();
  };
  return (
    <Page
      root
      layout="fill"
      overline="Welcome"
      title="Parked Car Locator"
      footer={<Button kind="primary" label="Continue" onPress={ask} />}
    >
      <AppMark>
        One tap saves the spot, an alarm warns before the meter runs out, and an arrow leads you back.
      </AppMark>
      <Card>
        {PERMISSIONS.map(({ icon, name, why }) => (
          <Row key={name} gap="lg">
            <Icon name={icon} size={26} color={palette.accent} />
            <Column grow gap="xs">
              <AppText kind="strong">{name}</AppText>
              <AppText kind="hint">{why}</AppText>
            </Column>
          </Row>
        ))}
      </Card>
      <AppText kind="hint" centered>
        There is no account. Your spots, notes and photos are stored only on this device.
      </AppText>
    </Page>
  );
}
