import type { ReactElement } from 'react';

import { SignalWarning } from '@/components/feedback/signal-warning';
import { AppText } from '@/components/ui/app-text';
import { useDistanceTo } from '@/hooks/position/use-distance-to';
import { useClockValue } from '@/hooks/use-clock-value';
import { hasPin } from '@/lib/records/lookup';
import { toMs, type PinnedSpot, type Spot } from '@/lib/records/records';
import { formatAgo, joinLines } from '@/lib/util/format';

const SHORT_NOTE = 40;

export const useParkedAgo = (spot: Spot): string =>
  useClockValue((now) => `Parked ${formatAgo(now - toMs(spot.savedAt))}`);

/** What finds the car best: the note, else the address. */
export function Headline({ spot, lines }: { spot: Spot; lines?: number }): ReactElement {
  const parkedAgo = useParkedAgo(spot);
  const text = (lines ? joinLines(spot.note) : spot.note) || spot.address || parkedAgo;
  return (
    <AppText kind={text.length > SHORT_NOTE ? 'strong' : 'heading'} numberOfLines={lines} selectable={!lines}>
      {text}
    </AppText>
  );
}

/** Distance, direction and the walk: in one quiet line, or else with the distance standing out. */
export function Distance({ spot, isQuiet }: { spot: Spot; isQuiet?: boolean }): ReactElement {
  if (hasPin(spot)) return <PinDistance spot={spot} isQuiet={isQuiet} />;
  return <AppText kind="caption">Saved without a pin</AppText>;
}

function PinDistance({ spot, isQuiet }: { spot: PinnedSpot; isQuiet?: boolean }): ReactElement {
  const { distance, direction, walk } = useDistanceTo(spot);
  return (
    <>
      <AppText kind={isQuiet || !distance ? 'caption' : 'strong'} color={isQuiet ? 'secondary' : 'text'}>
        {direction ? `${distance} ${direction}` : distance ? 'Right here' : 'Distance unknown'}
      </AppText>
      {!isQuiet && walk && <AppText kind="caption">{walk}</AppText>}
      <SignalWarning />
    </>
  );
}
