import type { ReactElement } from 'react';

import { Column } from '@/components/layout/stack';
import { Words } from '@/components/ui/app-text';
import { MINUTE } from '@/constants/time';
import type { TimerTerms } from '@/lib/alarm/timers';
import { formatMinutes, formatMoment } from '@/lib/util/format';

export function TimerSummary({
  terms: { expiresAt, leadMin },
  now,
}: {
  terms: TimerTerms;
  now: number;
}): ReactElement {
  const duration = formatMinutes(Math.round((expiresAt - now) / MINUTE));
  return (
    <Column gap="xs">
      <Words kind="strong">{`${duration}, ends at ${formatMoment(expiresAt, now)}`}</Words>
      <Words kind="caption" color="secondary">
        {leadMin === 0
          ? 'No warning before it ends'
          : `Warning at ${formatMoment(expiresAt - leadMin * MINUTE, now)}`}
      </Words>
    </Column>
  );
}
