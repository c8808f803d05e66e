import type { ReactElement } from 'react';

import { RADIUS, SPACE, textStyle, TOUCH } from '@/constants/metrics';
import { usePalette } from '@/hooks/ui/use-palette';
import { twoDigits } from '@/lib/util/format-time';

import type { TimeFieldProps } from './time-field';

export function TimeField({ value, onPick }: TimeFieldProps): ReactElement {
  const palette = usePalette();
  const date = value === null ? null : new Date(value);
  return (
    <input
      type="time"
      aria-label="End time"
      // Not `value`, which would put a half-typed time back.
      ref={(input) => {
        if (input && date && input !== document.activeElement)
          input.value = `${twoDigits(date.getHours())}:${twoDigits(date.getMinutes())}`;
      }}
      onChange={({ target }) => {
        const [hour, minute] = target.value.split(':').map(Number);
        if (hour !== undefined && minute !== undefined) onPick(hour, minute);
      }}
      style={{
        ...textStyle('body'),
        fontFamily: 'system-ui',
        minHeight: TOUCH,
        padding: `0 ${SPACE.md}px`,
        borderRadius: RADIUS.md,
        border: `1px solid ${palette.borderStrong}`,
        background: palette.raised,
        color: palette.text,
        colorScheme: palette.dark ? 'dark' : 'light',
      }}
    />
  );
}
