export type AlarmProblem =
  | 'notifications-off'
  | 'channel-blocked'
  | 'muted'
  | 'volume-off'
  | 'inexact'
  | 'restricted'
  | 'failed'
  | 'crowded';

export const ALARM_PROBLEMS: Record<AlarmProblem, { title: string; meaning: string; remedy: string }> = {
  'notifications-off': {
    title: 'Notifications are off',
    meaning: 'The alarm cannot ring while the app is closed.',
    remedy: 'Allow notifications',
  },
  'channel-blocked': {
    title: 'Parking alarms are blocked',
    meaning: 'The phone is set to hide this app’s alarms.',
    remedy: 'Unblock alarms',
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
    meaning: 'The alarm can ring up to an hour late.',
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
    meaning: 'It will ring only while the app is open.',
    remedy: 'Try again',
  },
  crowded: {
    title: 'Too many timers for extra reminders',
    meaning: 'Every warning and expiry will ring. Some leave and overdue reminders wait until a timer ends.',
    remedy: 'Check again',
  },
};
