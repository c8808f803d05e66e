import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Words } from '@/components/ui/app-text';
import { SECOND } from '@/constants/time';
import { useNow } from '@/hooks/use-now';
import type { Timer } from '@/lib/records/records';

import { countdown } from '../lib/countdown';

export function StripClock({ timer }: { timer: Timer }): ReactElement {
  const { tone, figure, words } = countdown(timer, useNow(SECOND));
  return (
    <View testID="timer-clock" style={styles.clock}>
      <Words kind="clock" color={tone === 'success' ? 'text' : tone}>
        {figure}
      </Words>
      <Words kind="caption" color={tone === 'success' ? 'secondary' : tone}>
        {words}
      </Words>
    </View>
  );
}

const styles = StyleSheet.create({
  clock: { alignItems: 'flex-end', maxWidth: '100%' },
});
