import type { ReactElement } from 'react';

import { Cell, Grid } from '@/components/ui/tiles';
import { MINUTE } from '@/constants/time';
import { useNow } from '@/hooks/use-now';
import { toMs, type Spot } from '@/lib/records/records';
import { formatCoordinates, formatDistance, SOURCE_LABELS } from '@/lib/util/format';
import { formatDateTime } from '@/lib/util/format-time';
import { useData } from '@/store/persistence/state';

export function SpotFacts({ spot }: { spot: Spot }): ReactElement {
  const units = useData((data) => data.settings.units);
  const now = useNow(MINUTE);
  const unmeasured = spot.source === 'manual' ? 'Placed by hand' : 'Not measured';
  return (
    <Grid>
      <Cell icon="time-outline" label="Saved" value={formatDateTime(toMs(spot.savedAt), now)} />
      {spot.pickedUpAt && (
        <Cell
          icon="checkmark-circle-outline"
          label="Picked up"
          value={formatDateTime(toMs(spot.pickedUpAt), now)}
        />
      )}
      <Cell icon="location-outline" label="Position" value={formatCoordinates(spot)} />
      <Cell icon="hand-left-outline" label="Source" value={SOURCE_LABELS[spot.source]} />
      <Cell
        icon="locate-outline"
        label="Accuracy"
        value={spot.accuracyM === null ? unmeasured : `±${formatDistance(spot.accuracyM, units)}`}
      />
    </Grid>
  );
}
