import type { ReactElement } from 'react';

import { Column } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { MINUTE } from '@/constants/time';
import type { TimerTerms } from '@/lib/alarm/timers';
import { formatMinutes, formatDateTime } from '@/lib/util/format';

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
      <AppText kind="strong">{`${duration}, ends at ${formatDateTime(expiresAt, now)}`}</AppText>
      <AppText kind="caption" color="secondary">
        {leadMin === 0
          ? 'No warning before it ends'
          : `Warning at ${formatDateTime(expiresAt - leadMin * MINUTE, now)}`}
      </AppText>
    </Column>
  );
}
