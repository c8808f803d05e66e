import { HOUR, MINUTE, SECOND } from '@/constants/time';
import { toInstant, type AppData } from '@/lib/records/records';

import { pastTime } from './clock';

export const DETECTION_EVENTS = [
  'link-connected',
  'link-disconnected',
  'vehicle-entered',
  'walk-started',
] as const;

export interface DetectionEvent {
  id: string;
  type: (typeof DETECTION_EVENTS)[number];
  at: number;
  address?: string | null;
}

export type DetectionPermission = 'location' | 'notifications' | 'bluetooth' | 'activity';

// A phone that runs flat never hears its link drop.
const LONGEST_LINK_MS = 6 * HOUR;

const sourceOf = (event: Pick<DetectionEvent, 'address'>): string => event.address?.toUpperCase() ?? 'motion';

export const lastEventAt = (data: AppData, address: DetectionEvent['address'], now: number): number =>
  pastTime(data.detection.lastEventAt[sourceOf({ address })], now);

/** Whether this event, or a later one from the same source, has been handled already. */
export function isRepeat(data: AppData, event: DetectionEvent, now: number): boolean {
  // A motion event's time is worked out from the phone's uptime at each delivery, so it drifts.
  const driftMs = event.address ? 0 : SECOND;
  return event.at <= lastEventAt(data, event.address, now) + driftMs;
}

/** The phone's present state says nothing about an event that has waited this long. */
export const isLate = (event: DetectionEvent, now: number): boolean => now - event.at > MINUTE;

/** Switching the radio off drops the link too, wherever the car is. */
export const isRadioSwitchedOff = (event: DetectionEvent, radioIsOff: boolean, now: number): boolean =>
  event.type === 'link-disconnected' && radioIsOff && !isLate(event, now);

export function markHandled(data: AppData, event: DetectionEvent): AppData {
  const source = sourceOf(event);
  const marks = { ...data.detection.lastEventAt, [source]: toInstant(event.at) };
  const others = data.detection.linked.filter((address) => address !== source);
  const linked = event.type === 'link-connected' ? [...others, source] : others;
  return { ...data, detection: { ...data.detection, lastEventAt: marks, linked } };
}

export const watchedAddresses = (data: AppData): string[] =>
  data.cars.flatMap((car) => (car.autoMode === 'bluetooth' && car.btDeviceAddress) || []);

/** Whether a Bluetooth car's link was up during this span, or has dropped since it began. */
export const wasLinked = (data: AppData, from: number, to: number, now: number): boolean =>
  watchedAddresses(data).some((address) => {
    const changedAt = lastEventAt(data, address, now);
    const isUp = data.detection.linked.includes(sourceOf({ address }));
    return isUp ? changedAt <= to && to - changedAt < LONGEST_LINK_MS : changedAt >= from;
  });

export type OffReason = DetectionPermission | 'start-failed';

const OFF_REASONS: Record<OffReason, string> = {
  'start-failed': 'the phone could not start it',
  location: 'precise location is not allowed all the time',
  notifications: 'notifications are off, so it could not tell you what it did',
  bluetooth: 'access to nearby Bluetooth devices is not allowed',
  activity: 'access to physical activity is not allowed',
};

/** Earlier releases stored the sentence itself. */
export const describeOffReason = (stored: string): string =>
  stored in OFF_REASONS ? `Automatic detection is off because ${OFF_REASONS[stored as OffReason]}.` : stored;

export const neededPermissions = (mode: 'bluetooth' | 'motion'): DetectionPermission[] => [
  'location',
  'notifications',
  mode === 'bluetooth' ? 'bluetooth' : 'activity',
];
