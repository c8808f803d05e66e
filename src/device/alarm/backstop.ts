import type { Notification } from '@notifee/react-native';
import { Platform } from 'react-native';

import { androidAlarm } from './alarm-module';
import type { Backstop } from './contracts';
import { alarmContent } from './notification-content';

/** What Backstop.kt keeps in its file. */
interface StoredEntry {
  dueAt: number;
  postAt: number;
  until?: number;
  isDone: boolean;
  notification: Notification;
}

const androidBackstop: Backstop = {
  async waitingIds() {
    const entries = JSON.parse(await androidAlarm().readBackstop()) as StoredEntry[];
    return entries.filter(({ isDone }) => !isDone).flatMap(({ notification }) => notification.id ?? []);
  },
  replace(entries) {
    const stored = entries.map(({ alarm, ...times }): StoredEntry => ({
      ...times,
      dueAt: alarm.at,
      notification: alarmContent(alarm),
    }));
    return androidAlarm().setBackstop(JSON.stringify(stored));
  },
};

export const backstop: Backstop | null = Platform.OS === 'android' ? androidBackstop : null;
