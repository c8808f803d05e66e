import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { SECOND } from '@/constants/time';
import { useNow } from '@/hooks/use-now';
import type { Timer } from '@/lib/records/records';

import { countdown } from '../lib/countdown';

export function TimerClock({ timer }: { timer: Timer }): ReactElement {
  const { tone, figure, caption } = countdown(timer, useNow(SECOND));
  return (
    <View testID="timer-clock" style={styles.clock}>
      <AppText kind="clock" color={tone === 'success' ? 'text' : tone}>
        {figure}
      </AppText>
      <AppText kind="caption" color={tone === 'success' ? 'secondary' : tone}>
        {caption}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  clock: { alignItems: 'flex-end', maxWidth: '100%' },
});
