import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';

import { AppText } from '@/components/ui/app-text';
import { SECOND } from '@/constants/time';
import { usePalette } from '@/hooks/ui/use-palette';
import { useNow } from '@/hooks/use-now';
import type { Timer } from '@/lib/records/records';

import { countdown } from '../lib/countdown';

const SIZE = 168;
const STROKE = 14;
const CENTRE = SIZE / 2;
const RING = { cx: CENTRE, cy: CENTRE, r: CENTRE - STROKE / 2, strokeWidth: STROKE, fill: 'none' };
const LENGTH = 2 * Math.PI * RING.r;

export function CountdownRing({ timer }: { timer: Timer }): ReactElement {
  const palette = usePalette();
  const { tone, figure, word, share } = countdown(timer, useNow(SECOND));
  return (
    <View accessible role="timer" style={styles.ring}>
      <View aria-hidden style={styles.drawing}>
        <Svg width={SIZE} height={SIZE}>
          <Circle {...RING} stroke={palette.border} />
          <Circle
            {...RING}
            stroke={palette[tone]}
            strokeLinecap="round"
            strokeDasharray={[LENGTH * share, LENGTH]}
          />
        </Svg>
      </View>
      <AppText kind={figure.length > 7 ? 'heading' : 'figure'} maxFontSizeMultiplier={1.1} centered>
        {figure}
      </AppText>
      <AppText kind="label" color={tone} maxFontSizeMultiplier={1.4} centered>
        {word}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  ring: {
    width: SIZE,
    height: SIZE,
    padding: STROKE + 4,
    alignSelf: 'center',
    alignItems: 'center',
    justifyContent: 'center',
  },
  drawing: { position: 'absolute', inset: 0, transform: [{ rotate: '-90deg' }] },
});
