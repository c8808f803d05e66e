import type { AlarmProblem } from '@/lib/alarm/alarm-problems';
import type { AppNotification, NotificationEvent } from '@/lib/alarm/notifications';

export interface Notifications {
  /** How many alerts may wait at once. */
  pendingLimit: number;
  hasCountdown: boolean;
  /** Creates the channels or categories that notifications need. */
  prepare(): Promise<void>;
  scheduleAlarm(notification: AppNotification, at: number, exact: boolean): Promise<void>;
  showCountdown(notification: AppNotification, endsAt: number): Promise<void>;
  show(notification: AppNotification): Promise<void>;
  /** On Android this is notifee's own table, which can list alarms that the system has lost. */
  pendingIds(): Promise<string[]>;
  shownIds(): Promise<string[]>;
  /** Removes them whether they are pending or showing. */
  remove(ids: string[]): Promise<void>;
  onEvent(handle: (event: NotificationEvent) => Promise<void>): void;
  /** The tap that opened the app. It can be an old one, reported again. */
  openingTap(): Promise<NotificationEvent | null>;
}

export interface AlarmAccess {
  /** What the driver should know about how the alarm sounds here. */
  caveat: string;
  hasNotifications(): Promise<boolean>;
  requestNotifications(): Promise<boolean>;
  readProblems(): Promise<AlarmProblem[]>;
  /** Opens the system's switch for a problem that has one. */
  openRemedy(problem: AlarmProblem): Promise<void>;
}
