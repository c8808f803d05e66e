import type { ReactElement } from 'react';

import { Pill } from '@/components/pill';
import { Row, TextColumn } from '@/components/stack';
import { Words } from '@/components/words';
import { MINUTE } from '@/constants/time';
import { useNow } from '@/hooks/use-now';
import { useShownPosition } from '@/hooks/use-shown-position';
import { isAccurate } from '@/lib/fix';
import { usePosition } from '@/store/position';
import { useData } from '@/store/state';

import { correctsStart, describeStart, startAtFix, type CrosshairStart } from '../lib/crosshair-start';

interface StartNoteProps {
  start: CrosshairStart;
  onRestart: (start: CrosshairStart) => void;
}

/** Says where the crosshair starts. A position that comes later is offered, and never moves it unasked. */
export function StartNote({ start, onRestart }: StartNoteProps): ReactElement {
  const now = useNow(MINUTE);
  const units = useData((data) => data.settings.units);
  const isCorrected = useShownPosition(({ lastKnownFix: fix }) => fix !== null && correctsStart(start, fix));
  const goToPosition = (): void => {
    const fix = usePosition.getState().lastKnownFix;
    if (fix) onRestart(startAtFix(fix, Date.now()));
  };
  const isSure = start.kind === 'pin' || (start.kind === 'position' && isAccurate(start.place));
  return (
    <Row wrap>
      <TextColumn width={120}>
        <Words kind="caption" color={isSure ? 'secondary' : 'warning'} aria-live="polite">
          {describeStart(start, now, units)}
          {isCorrected && ' A position has been found since.'}
        </Words>
      </TextColumn>
      {isCorrected && <Pill label="Go to my position" onPress={goToPosition} />}
    </Row>
  );
}
