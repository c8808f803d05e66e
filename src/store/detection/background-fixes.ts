import type { DetectorHandlers } from '@/device/detector-types';
import { createQueue } from '@/lib/async';
import { isWalk, stepsCountFrom } from '@/lib/detection/drive';
import { observeSpeed, restDrive, walkStarted } from '@/lib/detection/motion-rules';
import { toMs } from '@/lib/records';

import { change } from '../change';
import { syncAlarms } from '../followers/alarms';
import { syncDetection } from '../followers/detection';
import { applyOutcome } from './outcome';

const enqueue = createQueue();

/** iOS: speed shows the drive, and steps since the car stopped confirm the walk. */
export const handleBackgroundFixes: DetectorHandlers['onFixes'] = (fixes, countSteps) =>
  enqueue(async () => {
    const latest = fixes.at(-1);
    if (!latest) return;
    const at = toMs(latest.at);
    const { after } = await change((data) => restDrive(fixes.reduce(observeSpeed, data), at));
    const from = stepsCountFrom(after.detection.drive, at);
    if (from !== null && isWalk(await countSteps(from, at).catch(() => 0))) {
      await applyOutcome((data, moment) => walkStarted(data, at, latest, moment));
      await syncAlarms();
    }
    await syncDetection();
  });
