import { MINUTE, SECOND } from '@/constants/time';
import { notifications } from '@/device/alarm/notifications';
import { detector } from '@/device/detection/detector';
import { reportAs, reportError } from '@/device/system/report-error';
import { carUsingDevice } from '@/lib/cars/cars';
import { bluetoothConnected, bluetoothDisconnected, droveOff } from '@/lib/detection/bluetooth-rules';
import { drivesOff } from '@/lib/detection/drive-off';
import { isRadioSwitchedOff, isRepeat, markHandled, type DetectionEvent } from '@/lib/detection/events';
import {
  isTracking,
  needsWalkerFix,
  observeFix,
  restDrive,
  startDrive,
  walkStarted,
} from '@/lib/detection/motion-rules';
import { saveFailedNotification, type Lookout, type Outcome } from '@/lib/detection/notifications';
import type { AppData, Fix, RuleContext } from '@/lib/records/records';
import { coalesce } from '@/lib/util/async';
import { syncAlarms } from '@/store/alarm/alarm-sync';
import { change, loadData } from '@/store/persistence/change';

import { locateParkedCar, pauseBetweenPolls, pollFix } from './locate';
import { applyOutcome } from './outcome';

const DRIVE_POLL_MS = 10 * SECOND;

// Any longer, and the clock has been set back.
const LONGEST_LOOKOUT_MS = 5 * MINUTE;

/** By the device whose event began it, with the fixes since. */
type Lookouts = Map<DetectionEvent['address'], Lookout & { fixes: Fix[] }>;

type EventRule = (data: AppData, context: RuleContext) => Outcome;

const ignore: EventRule = (data) => ({ data });

/** Reads the device first. The rule then runs on the newest data, so an edit made meanwhile is kept. */
async function ruleFor(event: DetectionEvent, known: AppData): Promise<EventRule> {
  const { type, at, address } = event;
  if (type === 'vehicle-entered') return (data, { now }) => ({ data: restDrive(startDrive(data, at), now) });
  if (type === 'walk-started') {
    const walker = needsWalkerFix(known, event, Date.now()) ? await pollFix(DRIVE_POLL_MS) : null;
    return (data, context) => walkStarted(walker ? observeFix(data, walker) : data, at, context);
  }

  if (!carUsingDevice(known.cars, address ?? '')) return ignore;
  const radioIsOff =
    type === 'link-disconnected' &&
    (await detector.signals?.isRadioOff().catch(reportAs('read the Bluetooth state', false)));
  if (isRadioSwitchedOff(event, radioIsOff === true, Date.now())) return ignore;
  const found = type === 'link-disconnected' ? await locateParkedCar(at) : null;
  return (data, context) => {
    const car = carUsingDevice(data.cars, address ?? '');
    if (!car) return { data };
    return found
      ? bluetoothDisconnected(data, car, at, found, context)
      : bluetoothConnected(data, car, at, context);
  };
}

async function handle(event: DetectionEvent, lookouts: Lookouts): Promise<void> {
  const known = await loadData();
  if (isRepeat(known, event, Date.now())) return;
  const rule = await ruleFor(event, known);
  const handled = await applyOutcome((data, context) => {
    const outcome = rule(data, context);
    return { ...outcome, data: markHandled(outcome.data, event) };
  });
  if (event.type === 'link-disconnected') lookouts.delete(event.address);
  if (handled?.lookout) lookouts.set(event.address, { ...handled.lookout, fixes: [] });
  void syncAlarms();
}

async function keepLookout(lookouts: Lookouts, fix: Fix | null): Promise<void> {
  for (const [address, lookout] of lookouts) {
    if (fix) lookout.fixes.push(fix);
    const leftMs = lookout.until - Date.now();
    const isOver = leftMs <= 0 || leftMs > LONGEST_LOOKOUT_MS;
    const hasLeft = !isOver && drivesOff(lookout.fixes, lookout.from);
    if (hasLeft) await applyOutcome((data, context) => droveOff(data, lookout, context));
    if (hasLeft || isOver) lookouts.delete(address);
  }
}

/** An event leaves the queue only after its result is stored, so a kill in between replays it. */
async function drain(lookouts: Lookouts): Promise<void> {
  for (const event of (await detector.signals?.readEvents()) ?? []) {
    await handle(event, lookouts);
    await detector.signals?.removeEvent(event.id);
  }
}

/** Android: handles the waiting events, and follows a drive or a lookout for as long as one lasts. */
export const handleQueuedEvents = coalesce(async (): Promise<void> => {
  if (!detector.signals) return;
  const lookouts: Lookouts = new Map();
  try {
    await drain(lookouts);
    while (lookouts.size > 0 || isTracking(await loadData())) {
      const fix = await pollFix(DRIVE_POLL_MS);
      await change((data, { now }) => restDrive(fix && isTracking(data) ? observeFix(data, fix) : data, now));
      await keepLookout(lookouts, fix);
      await pauseBetweenPolls();
      await drain(lookouts);
    }
  } catch (error) {
    reportError('handle a detection event', error);
    await notifications.show(saveFailedNotification(error));
  }
  await syncAlarms();
});
