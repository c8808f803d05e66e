import { useDeferredValue, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { SPACE } from '@/constants/metrics';
import type { Spot } from '@/lib/records/records';

import { HistoryRow, type HistoryRowProps } from './history-row';
import { monthHeading } from '../lib/months';

interface HistoryItemProps extends HistoryRowProps {
  above: Spot | undefined;
  /** Out of sight while the filters are in reach, so a filter need not wait for it. */
  isFarDown: boolean;
}

/** A row, under a heading if it is the first of its month. */
export function HistoryItem({ spot, above, isFarDown, now, onOpen }: HistoryItemProps): ReactElement {
  const deferred = useDeferredValue(spot);
  const month = monthHeading(spot, above);
  return (
    <>
      {month && (
        <AppText kind="overline" color="quiet" role="heading" aria-level={2} style={styles.month}>
          {month}
        </AppText>
      )}
      <HistoryRow spot={isFarDown ? deferred : spot} now={now} onOpen={onOpen} />
    </>
  );
}

const styles = StyleSheet.create({ month: { marginTop: SPACE.lg } });
