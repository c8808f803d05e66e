import type { ReactElement } from 'react';

import { Page } from '@/components/layout/page';
import { Section } from '@/components/layout/section';
import { AppText } from '@/components/ui/app-text';
import { Card } from '@/components/ui/card';
import { RadioGroup, type RadioOption } from '@/components/ui/list-row';
import { appVersion } from '@/device/system/app-info';
import { AlarmCheck, WalkSwitch } from '@/features/timer';
import type { ScreenProps } from '@/hooks/use-app-navigation';
import type { Settings } from '@/lib/records/records';
import { useData } from '@/store/persistence/state';
import { updateSettings } from '@/store/settings/settings-actions';
import { runWithErrorToast } from '@/store/ui/toast';

import { RetentionSection } from '../components/retention-section';

interface SettingProps<Name extends keyof Settings> {
  name: Name;
  title: string;
  hint: string;
  choices: RadioOption<Settings[Name]>[];
}

function Setting<Name extends 'mapType' | 'units' | 'theme'>({
  name,
  title,
  hint,
  choices,
}: SettingProps<Name>): ReactElement {
  const chosen = useData((data) => data.settings[name]);
  return (
    <Section title={title} hint={hint}>
      <RadioGroup
        label={title}
        choices={choices}
        chosen={chosen}
        onChoose={(value) => runWithErrorToast(() => updateSettings({ [name]: value }))}
      />
    </Section>
  );
}

export function SettingsPage({ route }: ScreenProps<'Settings'>): ReactElement {
  return (
    <Page overline="Preferences" title="Settings" startsAtEnd={route.params?.showsHistory}>
      <Section title="Alarm check" hint="Whether a parking alarm can ring on time.">
        <Card>
          <AlarmCheck />
        </Card>
        <WalkSwitch />
      </Section>
      <Setting
        name="mapType"
        title="Map type"
        hint="Used on every map."
        choices={[
          { value: 'standard', title: 'Normal' },
          { value: 'satellite', title: 'Satellite' },
        ]}
      />
      <Setting
        name="units"
        title="Units"
        hint="Used for every distance."
        choices={[
          { value: 'metric', title: 'Metric' },
          { value: 'imperial', title: 'Imperial' },
        ]}
      />
      <Setting
        name="theme"
        title="Appearance"
        hint="Follow the device, or keep one look."
        choices={[
          { value: 'system', title: 'System' },
          { value: 'dark', title: 'Dark' },
          { value: 'light', title: 'Light' },
        ]}
      />
      <RetentionSection />
      <AppText kind="hint" centered>{`Parked Car Locator ${appVersion()}`}</AppText>
    </Page>
  );
}
