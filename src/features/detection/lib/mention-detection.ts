import { reportAs } from '@/device/system/report-error';
import type { Spot } from '@/lib/records/records';
import { currentData } from '@/store/persistence/state';
import { updateSettings } from '@/store/settings/settings-actions';
import { useDestination } from '@/store/ui/destination';
import { showToast, useToast } from '@/store/ui/toast';

const TAPS_BEFORE = 3;

/** Adds a line to the message of the third save by tap. */
export function mentionDetectionOnce({ carId }: Spot): void {
  const { cars, spots, settings } = currentData();
  const { toast } = useToast.getState();
  const isKnown = settings.toldOfDetection || cars.some(({ autoMode }) => autoMode !== 'off');
  if (!toast || isKnown || spots.filter(({ source }) => source === 'tap').length < TAPS_BEFORE) return;
  showToast({
    ...toast,
    detail: `${toast.detail ?? ''} Your phone can do this by itself when you park.`.trim(),
    action: {
      label: 'Set it up',
      run: () => useDestination.setState({ destination: { name: 'CarSettings', params: { carId } } }),
    },
  });
  updateSettings({ toldOfDetection: true }).catch(reportAs('store that detection was mentioned'));
}
