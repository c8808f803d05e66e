import type { AlarmProblem } from '@/lib/alarm/alarm-problems';
import type { Message, MessageEvent } from '@/lib/alarm/notifications';

export interface Notifications {
  /** How many alerts may wait at once. */
  pendingLimit: number;
  hasCountdown: boolean;
  /** Creates the channels or categories that notifications need. */
  prepare(): Promise<void>;
  scheduleAlarm(message: Message, at: number, exact: boolean): Promise<void>;
  showCountdown(message: Message, endsAt: number): Promise<void>;
  show(message: Message): Promise<void>;
  /** On Android this is notifee's own table, which can list alarms that the system has lost. */
  pendingIds(): Promise<string[]>;
  shownIds(): Promise<string[]>;
  /** Removes them whether they are pending or showing. */
  remove(ids: string[]): Promise<void>;
  onEvent(handle: (event: MessageEvent) => Promise<void>): void;
  /** The tap that opened the app. It can be an old one, reported again. */
  openingTap(): Promise<MessageEvent | null>;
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
