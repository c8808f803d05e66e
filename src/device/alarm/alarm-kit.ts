import { Platform } from 'react-native';

import { DARK } from '@/constants/colors';

import { iosAlarm } from './alarm-module';
import type { AlarmKit } from './contracts';
import { ALARM_SOUND, SILENCE_LABEL } from './notification-content';

const iosAlarmKit: AlarmKit = {
  readAccess: () => iosAlarm().readAlarmAccess(),
  ids: () => iosAlarm().listAlarms(),
  schedule: (alarm) =>
    iosAlarm().scheduleAlarm({
      ...alarm,
      silenceLabel: SILENCE_LABEL,
      sound: ALARM_SOUND,
      color: DARK.accentFill,
    }),
  cancel: (id) => iosAlarm().cancelAlarm(id),
  keepAppRunning: (seconds) => iosAlarm().keepRunning(seconds),
};

export const alarmKit: AlarmKit | null = Platform.OS === 'ios' ? iosAlarmKit : null;
