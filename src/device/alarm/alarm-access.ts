import notifee, {
  AndroidImportance,
  AndroidNotificationSetting,
  AuthorizationStatus,
  IOSNotificationSetting,
  type NotificationSettings,
} from '@notifee/react-native';
import { Linking, Platform } from 'react-native';

import { parkingSignals } from '@/device/system/android-module';
import type { AlarmProblem } from '@/lib/alarm/alarm-problems';

import type { AlarmAccess } from './contracts';
import { ALARM_CHANNEL } from './notification-content';

const ALARM_CAVEAT: string =
  Platform.OS === 'ios'
    ? 'The silent switch mutes this alarm.'
    : 'It rings at alarm volume, in silent mode too.';

const isAllowed = (settings: NotificationSettings): boolean =>
  settings.authorizationStatus >= AuthorizationStatus.AUTHORIZED;

const hasNotifications = async (): Promise<boolean> => isAllowed(await notifee.getNotificationSettings());
const requestNotifications = async (): Promise<boolean> => isAllowed(await notifee.requestPermission());

async function readProblems(): Promise<AlarmProblem[]> {
  const settings = await notifee.getNotificationSettings();
  const found: Partial<Record<AlarmProblem, boolean>> = { 'notifications-off': !isAllowed(settings) };
  if (Platform.OS === 'ios') {
    found.muted = isAllowed(settings) && settings.ios.sound !== IOSNotificationSetting.ENABLED;
  } else {
    // Null before Android 8, which has no channels.
    const channel = await notifee.getChannel(ALARM_CHANNEL.id);
    const { restricted, volumeOff } = await parkingSignals().readAlarmLimits();
    found['channel-blocked'] = channel?.blocked;
    found.muted =
      !!channel &&
      !channel.blocked &&
      (!channel.soundURI || (channel.importance ?? 0) < AndroidImportance.DEFAULT);
    found['volume-off'] = volumeOff;
    found.inexact = settings.android.alarm === AndroidNotificationSetting.DISABLED;
    found.restricted = restricted;
  }
  return (Object.keys(found) as AlarmProblem[]).filter((problem) => found[problem]);
}

async function openRemedy(problem: AlarmProblem): Promise<void> {
  if (problem === 'failed' || problem === 'crowded') return;
  if (problem === 'notifications-off' && (await requestNotifications())) return;
  if (Platform.OS === 'ios' || problem === 'restricted') return Linking.openSettings();
  if (problem === 'inexact') return notifee.openAlarmPermissionSettings();
  if (problem === 'volume-off') return Linking.sendIntent('android.settings.SOUND_SETTINGS');
  return notifee.openNotificationSettings(problem === 'notifications-off' ? undefined : ALARM_CHANNEL.id);
}

export const alarmAccess: AlarmAccess = {
  caveat: ALARM_CAVEAT,
  hasNotifications,
  requestNotifications,
  readProblems,
  openRemedy,
};
