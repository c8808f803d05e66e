import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Row, TextColumn } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { ErrorText } from '@/components/ui/field';
import { Pill } from '@/components/ui/pill';
import type { Timer } from '@/lib/records/records';

import { endText } from '../lib/countdown';
import { summaryText } from '../lib/timer-draft';

interface TimerSummaryProps {
  preview: Timer | null | undefined;
  errorMessage: string | null;
  now: number;
  /** Given while the time picked has passed. */
  onTomorrow?: () => void;
}

export function TimerSummary({ preview, errorMessage, now, onTomorrow }: TimerSummaryProps): ReactElement {
  return (
    <Row wrap testID="timer-summary" style={styles.summary}>
      <TextColumn width={110}>
        {preview ? (
          <>
            <AppText kind="figure" maxFontSizeMultiplier={1.4}>
              {endText(preview, now)}
            </AppText>
            <AppText color="secondary">{summaryText(preview, now)}</AppText>
          </>
        ) : errorMessage ? (
          <ErrorText>{errorMessage}</ErrorText>
        ) : (
          <AppText color="secondary">Pick the end time printed on the ticket.</AppText>
        )}
      </TextColumn>
      {onTomorrow && <Pill label="I meant tomorrow" onPress={onTomorrow} />}
    </Row>
  );
}

const styles = StyleSheet.create({
  // As tall with an error as with a time, so that the fields stay where they are.
  summary: { minHeight: 68 },
});
