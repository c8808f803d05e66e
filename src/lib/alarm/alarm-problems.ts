interface ProblemText {
  title: string;
  meaning: string;
  /** The label of the button that mends it. */
  remedy: string;
  /** The app has no way to mend it, so it is said where a timer is set, and needs no button. */
  isPermanent?: boolean;
}

const TEXTS = {
  'notifications-off': {
    title: 'Notifications are off',
    meaning: 'The alarm cannot ring while the app is closed. Allow them, then come back to the app.',
    remedy: 'Allow notifications',
  },
  'channel-blocked': {
    title: 'Parking alarms are blocked',
    meaning: 'The phone is set to hide this app’s alarms.',
    remedy: 'Unblock alarms',
  },
  'ringer-blocked': {
    title: 'Alarm ringing is blocked',
    meaning: 'The alarm has only its backup sound, which some phones mute in vibrate and mute.',
    remedy: 'Unblock ringing',
  },
  'do-not-disturb': {
    title: 'Do Not Disturb blocks alarms',
    meaning: 'You will not hear the alarm while it is on.',
    remedy: 'Allow alarms',
  },
  'time-sensitive-off': {
    title: 'Time Sensitive Notifications are off',
    meaning: 'A Focus can hold back the alarm’s notifications.',
    remedy: 'Open app settings',
  },
  muted: {
    title: 'The alarm is muted',
    meaning: 'It will show, but make no sound.',
    remedy: 'Turn sound on',
  },
  'volume-off': {
    title: 'Alarm volume is at zero',
    meaning: 'The alarm will show, but you will not hear it.',
    remedy: 'Raise volume',
  },
  inexact: {
    title: 'Exact alarms are not allowed',
    meaning: 'The alarm can ring up to an hour late, and some phones mute it in vibrate and mute.',
    remedy: 'Allow exact alarms',
  },
  restricted: {
    title: 'Background use is restricted',
    meaning:
      'The phone can hold the alarm until you open the app. Set battery use to Optimised or Unrestricted.',
    remedy: 'Open app settings',
  },
  failed: {
    title: 'The alarm could not be scheduled',
    meaning: 'It may ring late, or only while the app is open.',
    remedy: 'Try again',
  },
  crowded: {
    title: 'Too many timers for extra reminders',
    meaning: 'Every warning and expiry will ring. Some leave and overdue reminders wait until a timer ends.',
    remedy: 'Check again',
  },
  'no-backstop': {
    title: 'The alarm is not fully set',
    meaning: 'A restart or an update could lose it.',
    remedy: 'Try again',
  },
  'buttons-hidden': {
    title: 'Notifications are off',
    meaning: 'The alarm will ring, but without its buttons to snooze or add time.',
    remedy: 'Allow notifications',
  },
  'alarms-refused': {
    title: 'The silent switch mutes the alarm',
    meaning: 'Allow alarms, and it rings on silent too.',
    remedy: 'Allow alarms',
  },
  'alarms-missing': {
    title: 'The silent switch mutes the alarm',
    meaning: 'Keep the ringer on. From iOS 26 it rings on silent too.',
    remedy: 'Check again',
    isPermanent: true,
  },
  'alarms-failed': {
    title: 'The silent switch can mute some alarms',
    meaning: 'The iPhone did not take them all. Keep the ringer on.',
    remedy: 'Try again',
  },
};

export type AlarmProblem = keyof typeof TEXTS;
export const ALARM_PROBLEMS: Record<AlarmProblem, ProblemText> = TEXTS;

/** Whether another try may mend it. */
export const isFailure = (problem: AlarmProblem): boolean =>
  problem === 'failed' || problem === 'no-backstop' || problem === 'alarms-failed';

/** Whether an iPhone refuses alarms until the driver turns something on in Settings. */
export const isPermission = (problem: AlarmProblem): boolean =>
  problem === 'notifications-off' || problem === 'buttons-hidden' || problem === 'alarms-refused';

export type SystemAlarmState = 'ringing' | 'refused' | 'missing' | 'failed';

/** An iPhone's problems. While AlarmKit rings, the notification settings cannot silence the alarm. */
export function withSystemAlarms(problems: AlarmProblem[], state: SystemAlarmState): AlarmProblem[] {
  if (state !== 'ringing') return [...problems, `alarms-${state}`];
  return problems
    .filter((problem) => problem !== 'muted')
    .map((problem) => (problem === 'notifications-off' ? 'buttons-hidden' : problem));
}
