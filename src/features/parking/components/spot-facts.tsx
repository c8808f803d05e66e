import type { ReactElement } from 'react';

import { Cell, Grid } from '@/components/ui/tiles';
import { MINUTE } from '@/constants/time';
import { useDistanceTo } from '@/hooks/position/use-distance-to';
import { useSensor } from '@/hooks/position/use-sensor';
import { useNow } from '@/hooks/use-now';
import { toMs, type Spot } from '@/lib/records/records';
import { formatDistance, formatDateTime, SOURCE_LABELS } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';

function DistanceCell({ spot }: { spot: Spot }): ReactElement {
  useSensor('position');
  const { distance, direction } = useDistanceTo(spot);
  return (
    <Cell label="Distance" value={[distance ?? 'Position unknown', direction].filter(Boolean).join(' ')} />
  );
}

export function SpotFacts({ spot }: { spot: Spot }): ReactElement {
  const units = useData((data) => data.settings.units);
  const now = useNow(MINUTE);
  const unmeasured = spot.source === 'manual' ? 'Placed by hand' : 'Not measured';
  return (
    <Grid>
      {spot.note !== '' && <Cell wide label="Note" value={spot.note} />}
      <DistanceCell spot={spot} />
      <Cell label="Saved" value={formatDateTime(toMs(spot.savedAt), now)} />
      <Cell label="Source" value={SOURCE_LABELS[spot.source]} />
      <Cell
        label="Accuracy"
        value={spot.accuracyM === null ? unmeasured : `±${formatDistance(spot.accuracyM, units)}`}
      />
      {spot.pickedUpAt && <Cell label="Picked up" value={formatDateTime(toMs(spot.pickedUpAt), now)} />}
    </Grid>
  );
}
