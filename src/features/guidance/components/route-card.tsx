import type { ReactElement } from 'react';

import { SignalWarning } from '@/components/feedback/signal-warning';
import { AppText, SpokenText } from '@/components/ui/app-text';
import { Card } from '@/components/ui/card';
import { SECOND } from '@/constants/time';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { useNow } from '@/hooks/use-now';
import { routeProgress, type RouteCache } from '@/lib/geo/walking-route';
import { formatDistance, formatMinutes } from '@/lib/util/format';
import { formatTime } from '@/lib/util/format-time';
import { useData } from '@/store/persistence/state';

export function RouteCard({ route }: { route: RouteCache }): ReactElement | null {
  const units = useData((data) => data.settings.units);
  const fix = useShownPosition((state) => state.fix);
  const now = useNow(15 * SECOND);
  const progress = fix && routeProgress(route, fix);
  if (!progress) return null;
  const { instruction, remainingM, remainingS } = progress;
  return (
    <Card>
      <SpokenText kind="heading">{instruction}</SpokenText>
      <AppText kind="figure" testID="distance">
        {formatDistance(remainingM, units)}
      </AppText>
      <AppText color="secondary">{`${formatMinutes(Math.ceil(remainingS / 60))} · ETA ${formatTime(now + remainingS * SECOND)}`}</AppText>
      <SignalWarning />
    </Card>
  );
}
