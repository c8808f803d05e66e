import { useState, type ReactElement } from 'react';

import { Section } from '@/components/layout/section';
import { RadioGroup, type RadioOption } from '@/components/ui/list-row';
import { detector } from '@/device/detection/detector';
import type { Car } from '@/lib/records/records';
import { requestDetection, setAutoMode } from '@/store/cars/car-actions';
import { confirm } from '@/store/ui/confirm';
import { runWithErrorToast } from '@/store/ui/toast';

import { DetectionBanner } from './detection-banner';
import { DevicePicker } from './device-picker';

const ACCESS = { bluetooth: 'access to nearby devices', motion: 'access to physical activity' };

function modeChoices(car: Car): RadioOption<Car['autoMode']>[] {
  const { bluetooth, motion } = detector.unavailable;
  const link = car.btDeviceName
    ? `Saves when ${car.btDeviceName} disconnects. Tap to change.`
    : 'Saves when the car’s hands-free link drops.';
  return [
    { value: 'off', title: 'Off' },
    { value: 'bluetooth', title: 'Bluetooth', caption: bluetooth ?? link, disabled: !!bluetooth },
    {
      value: 'motion',
      title: 'Motion',
      caption: motion ?? 'Saves when a drive turns into a walk. Uses more battery.',
      disabled: !!motion,
    },
  ];
}

export function DetectionSettings({ car }: { car: Car }): ReactElement {
  const [isPicking, setIsPicking] = useState(false);

  const choose = async (mode: Car['autoMode']): Promise<unknown> => {
    if (mode === 'off') return setAutoMode(car.id, { mode });
    const agreed =
      mode === car.autoMode ||
      (await confirm({
        title: 'Allow detection with the app closed?',
        body: `The phone will ask for location (choose precise, and “all the time” or “always”), notifications, and ${ACCESS[mode]}. Your position stays on this device.`,
        yes: 'Continue',
      }));
    if (!agreed || !(await requestDetection(car.id, mode))) return;
    return mode === 'motion' ? setAutoMode(car.id, { mode }) : setIsPicking(true);
  };

  return (
    <Section
      title="Automatic detection"
      hint="Saves the spot for you, with the screen off. A change applies at once."
    >
      <DetectionBanner carId={car.id} />
      <RadioGroup
        label="Automatic detection"
        choices={modeChoices(car)}
        chosen={car.autoMode}
        onChoose={(mode) => runWithErrorToast(() => choose(mode))}
      />
      {isPicking && <DevicePicker car={car} onClose={() => setIsPicking(false)} />}
    </Section>
  );
}
