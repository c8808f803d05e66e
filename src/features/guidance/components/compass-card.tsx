import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { SignalWarning } from '@/components/feedback/signal-warning';
import { Row, TextColumn } from '@/components/layout/stack';
import { AppText, SpokenText } from '@/components/ui/app-text';
import { Card } from '@/components/ui/card';
import { useDistanceTo } from '@/hooks/position/use-distance-to';
import { useFixReducer } from '@/hooks/position/use-fix-reducer';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { isAccurate } from '@/lib/geo/fix';
import type { PinnedSpot } from '@/lib/records/records';
import { formatDistance } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';

import { CompassArrow } from './compass-arrow';
import type { Arrival } from '../lib/arrival';
import { nextCourse } from '../lib/course';

const STATES = {
  'not-yet': { text: 'Compass mode', kind: 'overline', color: 'quiet' },
  maybe: { text: 'You may be close', kind: 'strong', color: 'warning' },
  arrived: { text: "You've arrived", kind: 'heading', color: 'success' },
} as const;

const NOTES = {
  uncalibrated: {
    text: 'The compass is not calibrated. Wave the phone in a figure of eight, away from metal.',
    color: 'warning',
  },
  missing: { text: 'No compass, so up is the way you are walking.', color: 'secondary' },
} as const;

function CompassNote({ isWalking }: { isWalking: boolean }): ReactElement | null {
  const note = useShownPosition(({ heading, isCompassCalibrated }) =>
    heading === null ? isWalking && NOTES.missing : !isCompassCalibrated && NOTES.uncalibrated,
  );
  if (!note) return null;
  return (
    <AppText kind="caption" color={note.color} centered>
      {note.text}
    </AppText>
  );
}

export function CompassCard({ spot, arrival }: { spot: PinnedSpot; arrival: Arrival }): ReactElement {
  const units = useData((data) => data.settings.units);
  const { distance, direction, walk } = useDistanceTo(spot);
  const course = useFixReducer(nextCourse, null)?.degrees ?? null;
  const { text, ...look } = STATES[arrival];
  const hasArrived = arrival === 'arrived';
  return (
    <Card tone={hasArrived ? 'success' : undefined} compact>
      <Row wrap centered>
        {distance && <CompassArrow target={spot} course={course} tone={hasArrived ? 'success' : 'accent'} />}
        <TextColumn width={120} style={styles.text}>
          <SpokenText {...look} centered>
            {text}
          </SpokenText>
          {distance ? (
            <AppText kind="figure" testID="distance" centered>
              {distance}
            </AppText>
          ) : (
            <AppText color="secondary" centered>
              Waiting for your position
            </AppText>
          )}
          {direction && <AppText color="secondary" centered>{`Head ${direction}`}</AppText>}
          {walk && arrival === 'not-yet' && (
            <AppText kind="caption" centered>
              {walk}
            </AppText>
          )}
        </TextColumn>
      </Row>
      <SignalWarning centered />
      <CompassNote isWalking={course !== null} />
      {hasArrived && spot.accuracyM !== null && !isAccurate(spot) && (
        <AppText kind="caption" color="warning" centered>
          {`The pin was saved with a weak signal, so the car can be ${formatDistance(spot.accuracyM, units)} from it.`}
        </AppText>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  text: { gap: 2 },
});
