import { AppRegistry } from 'react-native';
import { BleManager, State } from 'react-native-ble-plx';

import { locator } from '@/device/location/location';
import { DETECTION_TASK, parkingSignals } from '@/device/system/android-module';
import { reportAs } from '@/device/system/report-error';
import { DETECTION_EVENTS, type DetectionEvent } from '@/lib/detection/events';

import type { Detector } from './contracts';

export const detector: Detector = {
  unavailable: {},
  // A rejected task would hold the service open until its timeout.
  register: ({ onEvents }) =>
    AppRegistry.registerHeadlessTask(
      DETECTION_TASK,
      () => async () => void (await onEvents().catch(reportAs('handle detection events'))),
    ),
  watch: ({ addresses, motion }) => parkingSignals().watch(addresses, motion),
  walk: {
    start: () => parkingSignals().startService('Measuring your walk back'),
    poll: () => locator.currentFix({ isCoarse: true }),
  },
  signals: {
    async readEvents() {
      const events = (await parkingSignals().readEvents()).map((text) => JSON.parse(text) as DetectionEvent);
      return events.filter(({ type }) => DETECTION_EVENTS.includes(type)).sort((a, b) => a.at - b.at);
    },
    removeEvent: (id) => parkingSignals().removeEvent(id),
    bondedDevices: () => parkingSignals().getBondedDevices(),
    // Resetting covers a radio that is on its way off.
    isRadioOff: async () => [State.PoweredOff, State.Resetting].includes(await new BleManager().state()),
  },
};
