import { notifications } from '@/device/alarm/notifications';
import type { DetectorHandlers } from '@/device/detection/contracts';
import { reportAs, reportError } from '@/device/system/report-error';
import { isWalk, stepsCountFrom } from '@/lib/detection/drive';
import { motionCar, observeSpeed, restDrive, walkStarted } from '@/lib/detection/motion-rules';
import { saveFailedNotification } from '@/lib/detection/notifications';
import { toMs, type Drive } from '@/lib/records/records';
import { createQueue } from '@/lib/util/async';
import { syncAlarms } from '@/store/alarm/alarm-sync';
import { noteWalkFix } from '@/store/alarm/walk-sync';
import { change } from '@/store/persistence/change';

import { syncDetection } from './detection-sync';
import { applyOutcome } from './outcome';

/** iOS: speed shows the drive, and steps since the car stopped confirm the walk. */
export function createFixHandler(): DetectorHandlers['onFixes'] {
  const enqueue = createQueue();
  // Positions come every second, so a failure is told once for each drive.
  let hasToldFailure = false;

  return (fixes, countSteps) =>
    enqueue(async () => {
      const latest = fixes.at(-1);
      if (!latest) return;
      const at = toMs(latest.at);
      let drive: Drive | null = null;
      try {
        await noteWalkFix(latest);
        await change((data) => {
          // The fixes may be for the walk alone, which stores none.
          if (!motionCar(data)) return data;
          const followed = restDrive(fixes.reduce(observeSpeed, data), at);
          drive = followed.detection.drive;
          return followed;
        });
        const from = stepsCountFrom(drive, at);
        if (from !== null && isWalk(await countSteps(from, at).catch(reportAs('count steps', 0)))) {
          await applyOutcome((data, context) => walkStarted(data, at, context));
          await syncAlarms();
        }
      } catch (error) {
        reportError('follow a drive', error);
        if (drive && !hasToldFailure) await notifications.show(saveFailedNotification(error));
        hasToldFailure = true;
      }
      if (!drive) hasToldFailure = false;
      await syncDetection();
    });
}
