import type { ReactElement } from 'react';

import { Row, TextColumn } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Pill } from '@/components/ui/pill';
import { SECOND } from '@/constants/time';
import { useNow } from '@/hooks/use-now';
import { distanceM } from '@/lib/geo/geo';
import type { Spot } from '@/lib/records/records';
import { undoTarget } from '@/lib/spots/undo';
import { formatDistance } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';
import { undoSaveWithToast } from '@/store/ui/parking-feedback';

export function UndoSave({ spot }: { spot: Spot }): ReactElement | null {
  const now = useNow(15 * SECOND);
  const earlier = useData((data) => undoTarget(data, spot, now));
  const units = useData((data) => data.settings.units);
  if (!earlier) return null;
  return (
    <Row wrap>
      <TextColumn width={120}>
        <AppText kind="caption" color="secondary">
          {`Replaced a spot ${formatDistance(distanceM(earlier, spot), units)} away`}
        </AppText>
      </TextColumn>
      <Pill label="Undo" onPress={() => undoSaveWithToast(spot)} />
    </Row>
  );
}
