import type { ReactElement } from 'react';

import { Row, TextColumn } from '@/components/layout/stack';
import { SpokenText } from '@/components/ui/app-text';
import { Pill } from '@/components/ui/pill';
import { MINUTE } from '@/constants/time';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { useNow } from '@/hooks/use-now';
import { isAccurate } from '@/lib/geo/fix';
import { useData } from '@/store/persistence/state';
import { usePosition } from '@/store/position/position';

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
        <SpokenText kind="caption" color={isSure ? 'secondary' : 'warning'}>
          {describeStart(start, now, units) + (isCorrected ? ' A position has been found since.' : '')}
        </SpokenText>
      </TextColumn>
      {isCorrected && <Pill label="Go to my position" onPress={goToPosition} />}
    </Row>
  );
}
