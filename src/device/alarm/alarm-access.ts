import untimedNotifee, {
  AndroidImportance,
  AndroidNotificationSetting,
  AuthorizationStatus,
  IOSNotificationSetting,
  type NotificationSettings,
} from '@notifee/react-native';
import { Linking, Platform } from 'react-native';

import { isFailure, type AlarmProblem } from '@/lib/alarm/alarm-problems';

import { androidAlarm, promptForAlarmKit } from './alarm-module';
import type { AlarmAccess } from './contracts';
import { ALARM_CHANNEL } from './notification-content';
import { withTimeLimit } from './time-limit';

const notifee = withTimeLimit(untimedNotifee);

const ALARM_CAVEAT: string =
  Platform.OS === 'ios'
    ? 'It rings through the silent switch.'
    : 'It rings at alarm volume, in silent mode too.';

const isAllowed = (settings: NotificationSettings): boolean =>
  settings.authorizationStatus >= AuthorizationStatus.AUTHORIZED;

const hasNotifications = async (): Promise<boolean> => isAllowed(await notifee.getNotificationSettings());
// It waits for the driver, so it has no time limit.
const requestNotifications = async (): Promise<boolean> =>
  isAllowed(await untimedNotifee.requestPermission());

async function requestAccess(): Promise<void> {
  await requestNotifications();
  if (Platform.OS === 'ios') await promptForAlarmKit();
}

async function readProblems(): Promise<AlarmProblem[]> {
  const settings = await notifee.getNotificationSettings();
  const found: Partial<Record<AlarmProblem, boolean>> = { 'notifications-off': !isAllowed(settings) };
  if (Platform.OS === 'ios') {
    found.muted = isAllowed(settings) && settings.ios.sound !== IOSNotificationSetting.ENABLED;
  } else {
    // Null if it could not be created, which is reported as a failure.
    const channel = await notifee.getChannel(ALARM_CHANNEL.id);
    const { restricted, volumeOff } = await androidAlarm().readAlarmLimits();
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
  if (isFailure(problem) || problem === 'crowded' || problem === 'alarms-missing') return;
  const needsNotifications = problem === 'notifications-off' || problem === 'buttons-hidden';
  if (needsNotifications && (await requestNotifications())) return;
  if (problem === 'alarms-refused' && (await promptForAlarmKit()) === 'granted') return;
  if (Platform.OS === 'ios' || problem === 'restricted') return Linking.openSettings();
  if (problem === 'inexact') return notifee.openAlarmPermissionSettings();
  if (problem === 'volume-off') return Linking.sendIntent('android.settings.SOUND_SETTINGS');
  return notifee.openNotificationSettings(needsNotifications ? undefined : ALARM_CHANNEL.id);
}

export const alarmAccess: AlarmAccess = {
  caveat: ALARM_CAVEAT,
  hasNotifications,
  requestNotifications,
  requestAccess,
  readProblems,
  openRemedy,
};
