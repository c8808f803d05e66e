import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Row, TextColumn } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Card } from '@/components/ui/card';
import { Icon } from '@/components/ui/icon';
import { SECOND } from '@/constants/time';
import { useDistanceTo } from '@/hooks/position/use-distance-to';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { usePalette } from '@/hooks/ui/use-palette';
import { useNow } from '@/hooks/use-now';
import { routeProgress, type RouteCache } from '@/lib/geo/walking-route';
import type { Spot } from '@/lib/records/records';
import { formatDistance, formatMinutes, formatTime } from '@/lib/util/format';
import { useData } from '@/store/persistence/state';

import { CompassArrow } from './compass-arrow';
import { SignalWarning } from './signal-warning';

function Distance({ children }: { children: string | null }): ReactElement {
  return (
    <AppText kind="figure" testID="distance">
      {children}
    </AppText>
  );
}

export function CompassCard({ spot }: { spot: Spot }): ReactElement {
  const { distance, direction } = useDistanceTo(spot);
  return (
    <Card>
      <Row wrap gap="lg" style={styles.centred}>
        {distance && <CompassArrow target={spot} />}
        <TextColumn width={104}>
          <AppText kind="overline" color="quiet">
            Compass mode
          </AppText>
          {distance && <Distance>{distance}</Distance>}
          <AppText color="secondary">{direction ? `Head ${direction}` : 'Waiting for your position'}</AppText>
          <SignalWarning />
        </TextColumn>
      </Row>
    </Card>
  );
}

export function RouteCard({ route }: { route: RouteCache }): ReactElement | null {
  const units = useData((data) => data.settings.units);
  const fix = useShownPosition((state) => state.fix);
  const now = useNow(15 * SECOND);
  const progress = fix && routeProgress(route, fix);
  if (!progress) return null;
  const { instruction, remainingM, remainingS } = progress;
  return (
    <Card>
      <AppText kind="heading" aria-live="polite">
        {instruction}
      </AppText>
      <Distance>{formatDistance(remainingM, units)}</Distance>
      <AppText color="secondary">{`${formatMinutes(Math.ceil(remainingS / 60))} · ETA ${formatTime(now + remainingS * SECOND)}`}</AppText>
      <SignalWarning />
    </Card>
  );
}

export function ArrivedCard({ spot }: { spot: Spot }): ReactElement {
  const palette = usePalette();
  const { distance, direction } = useDistanceTo(spot);
  return (
    <Card tone="success">
      <Row>
        <Icon name="checkmark-circle" size={28} color={palette.success} />
        <AppText kind="heading" color="success" aria-live="polite">
          {"You've arrived"}
        </AppText>
      </Row>
      <Row wrap>
        <Distance>{distance}</Distance>
        {direction && <AppText color="secondary">{direction}</AppText>}
      </Row>
      <SignalWarning />
    </Card>
  );
}

const styles = StyleSheet.create({
  centred: { justifyContent: 'center' },
});
