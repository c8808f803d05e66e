import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Row, TextColumn } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { ErrorText } from '@/components/ui/field';
import { Pill } from '@/components/ui/pill';

import type { TimerForm } from '../hooks/use-timer-form';
import { endText } from '../lib/countdown';
import { likelierTime, summaryText } from '../lib/timer-draft';

export function TimerSummary({ preview, errorMessage, now, draft, edit }: TimerForm): ReactElement {
  const likelier = draft.mode === 'end-time' && draft.endsAt ? likelierTime(draft.endsAt, now) : undefined;
  return (
    <Row wrap testID="timer-summary" style={styles.summary}>
      <TextColumn width={140}>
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
      {likelier && <Pill label={likelier.label} onPress={() => edit({ endsAt: likelier.at })} />}
    </Row>
  );
}

const styles = StyleSheet.create({
  // As tall with an error as with a time, so that the fields stay where they are.
  summary: { minHeight: 68 },
});
