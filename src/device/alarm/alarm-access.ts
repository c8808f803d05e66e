import untimedNotifee, {
  AndroidImportance,
  AndroidNotificationSetting,
  AuthorizationStatus,
  IOSNotificationSetting,
  type NativeAndroidChannel,
  type NotificationSettings,
} from '@notifee/react-native';
import { Linking, Platform } from 'react-native';

import { isFailure, type AlarmProblem } from '@/lib/alarm/alarm-problems';

import { androidAlarm, iosAlarm, promptForAlarmKit } from './alarm-module';
import type { AlarmAccess } from './contracts';
import { ALERT_CHANNEL, RINGER_CHANNEL, SOUNDING_CHANNEL } from './notification-content';
import { withTimeLimit } from './time-limit';

const notifee = withTimeLimit(untimedNotifee);

const ALARM_CAVEAT: string =
  Platform.OS === 'ios'
    ? 'It rings through the silent switch.'
    : 'It rings at alarm volume, in vibrate and mute too.';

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

type Findings = Partial<Record<AlarmProblem, boolean>>;

async function checkIPhone(settings: NotificationSettings): Promise<Findings> {
  if (!isAllowed(settings)) return {};
  return {
    muted: settings.ios.sound !== IOSNotificationSetting.ENABLED,
    'time-sensitive-off': await iosAlarm().isTimeSensitiveOff(),
  };
}

async function checkAndroid(settings: NotificationSettings): Promise<Findings> {
  const channels = await notifee.getChannels();
  const { restricted, volumeOff, doNotDisturb } = await androidAlarm().readAlarmLimits();
  // One is missing if it could not be created, which is reported as a failure.
  const find = ({ id }: { id: string }): NativeAndroidChannel | undefined =>
    channels.find((one) => one.id === id);
  const inexact = settings.android.alarm === AndroidNotificationSetting.DISABLED;
  const isRingerBlocked = find(RINGER_CHANNEL)?.blocked;
  const hasRinger = !inexact && !isRingerBlocked;
  const channel = find(hasRinger ? ALERT_CHANNEL : SOUNDING_CHANNEL);
  const isSoundless = !channel?.soundURI || (channel.importance ?? 0) < AndroidImportance.DEFAULT;
  return {
    'channel-blocked': channel?.blocked,
    'ringer-blocked': isRingerBlocked,
    muted: !hasRinger && channel?.blocked === false && isSoundless,
    'do-not-disturb': doNotDisturb,
    // Do Not Disturb makes the volume read as zero.
    'volume-off': volumeOff && !doNotDisturb,
    inexact,
    restricted,
  };
}

async function readProblems(): Promise<AlarmProblem[]> {
  const settings = await notifee.getNotificationSettings();
  const found: Findings = {
    'notifications-off': !isAllowed(settings),
    ...(await (Platform.OS === 'ios' ? checkIPhone : checkAndroid)(settings)),
  };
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
  if (problem === 'do-not-disturb') return Linking.sendIntent('android.settings.ZEN_MODE_PRIORITY_SETTINGS');
  if (problem === 'ringer-blocked') return notifee.openNotificationSettings(RINGER_CHANNEL.id);
  return notifee.openNotificationSettings(problem === 'muted' ? SOUNDING_CHANNEL.id : undefined);
}

export const alarmAccess: AlarmAccess = {
  caveat: ALARM_CAVEAT,
  hasNotifications,
  requestNotifications,
  requestAccess,
  readProblems,
  openRemedy,
};
