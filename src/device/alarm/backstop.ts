import type { Notification } from '@notifee/react-native';
import { Platform } from 'react-native';

import type { BackstopTerms } from '@/lib/alarm/backstop-plan';

import { androidAlarm } from './alarm-module';
import type { Backstop } from './contracts';
import {
  alarmContent,
  countdownContent,
  RINGER_CHANNEL,
  SILENCE_LABEL,
  SOUNDING_CHANNEL,
} from './notification-content';

interface StoredRing {
  lengthMs: number;
  channelId: string;
  soundingChannelId: string;
  silenceLabel: string;
}

/** What Backstop.kt keeps in its file. It adds `hasRung`. */
interface StoredEntry extends BackstopTerms {
  dueAt: number;
  notification: Notification;
  countdown?: Notification;
  ring?: StoredRing;
}

const ringOf = (lengthMs: number): StoredRing => ({
  lengthMs,
  channelId: RINGER_CHANNEL.id,
  soundingChannelId: SOUNDING_CHANNEL.id,
  silenceLabel: SILENCE_LABEL,
});

const androidBackstop: Backstop = {
  canRing: () => androidAlarm().canRing(RINGER_CHANNEL.id),
  replace(entries, hasRinger) {
    const stored = entries.map(({ alarm, countdown, ringMs, ...terms }): StoredEntry => ({
      ...terms,
      dueAt: alarm.at,
      notification: alarmContent(alarm, hasRinger),
      countdown: countdown && countdownContent(countdown, alarm.at),
      ring: hasRinger ? ringOf(ringMs) : undefined,
    }));
    return androidAlarm().setBackstop(JSON.stringify(stored));
  },
};

export const backstop: Backstop | null = Platform.OS === 'android' ? androidBackstop : null;
