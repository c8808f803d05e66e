import type { ReactElement } from 'react';

import { AppText } from '@/components/ui/app-text';
import { SHOWN_FIX_MS } from '@/constants/limits';
import { SECOND } from '@/constants/time';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { useNow } from '@/hooks/use-now';
import { isAccurate, isFresh } from '@/lib/geo/fix';
import { toMs } from '@/lib/records/records';
import { formatDateTime } from '@/lib/util/format-time';

/** Goes beside every distance. Underground a watch turns vague and then quiet, and the distance stands still. */
export function SignalWarning({ centered }: { centered?: boolean }): ReactElement | null {
  const now = useNow(5 * SECOND);
  const warning = useShownPosition(({ fix }) => {
    if (fix && !isFresh(fix, now, SHOWN_FIX_MS))
      return `Old position, from ${formatDateTime(toMs(fix.at), now)}`;
    return fix && !isAccurate(fix) ? 'Weak GPS signal, so this may be off.' : null;
  });
  return warning === null ? null : (
    <AppText kind="caption" color="warning" centered={centered}>
      {warning}
    </AppText>
  );
}
