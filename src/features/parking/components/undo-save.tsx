import type { ReactElement } from 'react';

import { Pill } from '@/components/pill';
import { Row, TextColumn } from '@/components/stack';
import { Words } from '@/components/words';
import { SECOND } from '@/constants/time';
import { undoSaveAndTell } from '@/hooks/parking-feedback';
import { useNow } from '@/hooks/use-now';
import { formatDistance } from '@/lib/format';
import { distanceM } from '@/lib/geo';
import type { Spot } from '@/lib/records';
import { undoTarget } from '@/lib/way-back';
import { useData } from '@/store/state';

export function UndoSave({ spot }: { spot: Spot }): ReactElement | null {
  const now = useNow(15 * SECOND);
  const earlier = useData((data) => undoTarget(data, spot, now));
  const units = useData((data) => data.settings.units);
  if (!earlier) return null;
  return (
    <Row wrap>
      <TextColumn width={120}>
        <Words kind="caption" color="secondary">
          {`Replaced a spot ${formatDistance(distanceM(earlier, spot), units)} away`}
        </Words>
      </TextColumn>
      <Pill label="Undo" onPress={() => undoSaveAndTell(spot)} />
    </Row>
  );
}
