import { Platform } from 'react-native';

import { DARK } from '@/constants/colors';
import { ACTION_LABELS } from '@/lib/alarm/notifications';

import { iosAlarm } from './alarm-module';
import type { AlarmKit } from './contracts';
import { ALARM_SOUND } from './notification-content';

const iosAlarmKit: AlarmKit = {
  readAccess: () => iosAlarm().readAlarmAccess(),
  ids: () => iosAlarm().listAlarms(),
  schedule: (alarm) =>
    iosAlarm().scheduleAlarm({
      ...alarm,
      stopLabel: ACTION_LABELS.stop,
      sound: ALARM_SOUND,
      color: DARK.accentFill,
    }),
  cancel: (id) => iosAlarm().cancelAlarm(id),
  keepAppRunning: (seconds) => iosAlarm().keepRunning(seconds),
};

export const alarmKit: AlarmKit | null = Platform.OS === 'ios' ? iosAlarmKit : null;
