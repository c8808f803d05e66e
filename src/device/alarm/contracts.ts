import type { AlarmProblem } from '@/lib/alarm/alarm-problems';
import type { Alarm, ArmedAlert } from '@/lib/alarm/alarms';
import type { BackstopEntry } from '@/lib/alarm/backstop-plan';
import type { AppNotification, NotificationEvent } from '@/lib/alarm/notifications';
import type { SystemAlarm, SystemAlarmAccess } from '@/lib/alarm/system-alarms';

export interface Delivery {
  isExact: boolean;
  /** Android's ringer or AlarmKit rings, and the notification carries the buttons. */
  hasRinger: boolean;
}

export interface Notifications {
  /** How many alerts the phone can hold. */
  capacity: number;
  /** How many the app keeps waiting. */
  pendingLimit: number;
  hasCountdown: boolean;
  /** Creates the channels or categories that notifications need. */
  prepare(): Promise<void>;
  scheduleAlarm(alarm: Alarm, delivery: Delivery): Promise<void>;
  showCountdown(notification: AppNotification, endsAt: number): Promise<void>;
  show(notification: AppNotification): Promise<void>;
  /** On Android this is notifee's own table, which can list alarms that the system has lost. */
  pendingIds(): Promise<string[]>;
  armedAlerts(): Promise<ArmedAlert[]>;
  shownIds(): Promise<string[]>;
  /** Removes them whether they are pending or showing. */
  remove(ids: string[]): Promise<void>;
  /** Leaves any that is showing. */
  removePending(ids: string[]): Promise<void>;
  onEvent(handle: (event: NotificationEvent) => Promise<void>): void;
  /** The tap that opened the app. It can be an old one, reported again. */
  openingTap(): Promise<NotificationEvent | null>;
}

/** Android only. */
export interface Backstop {
  canRing(): Promise<boolean>;
  replace(entries: BackstopEntry[], hasRinger: boolean): Promise<void>;
}

/** iPhone only. */
export interface AlarmKit {
  readAccess(): Promise<SystemAlarmAccess>;
  /** The alarms that are scheduled or ringing. */
  ids(): Promise<string[]>;
  schedule(alarm: SystemAlarm): Promise<void>;
  cancel(id: string): Promise<void>;
  keepAppRunning(seconds: number): Promise<void>;
}

export interface AlarmAccess {
  /** What the driver should know about how the alarm sounds here. */
  caveat: string;
  hasNotifications(): Promise<boolean>;
  requestNotifications(): Promise<boolean>;
  /** Asks for notifications and, on an iPhone, for AlarmKit. */
  requestAccess(): Promise<void>;
  readProblems(): Promise<AlarmProblem[]>;
  /** Opens the system's switch for a problem that has one. */
  openRemedy(problem: AlarmProblem): Promise<void>;
}
