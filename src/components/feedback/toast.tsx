import { useEffect, type ReactElement } from 'react';
import { AccessibilityInfo, Platform, StyleSheet, View } from 'react-native';
import Animated, { Easing, useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';

import { Row, TextColumn } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { SPACE } from '@/constants/metrics';
import { SECOND } from '@/constants/time';
import { usePalette } from '@/hooks/ui/use-palette';
import { hideToast, useToast, type Toast } from '@/store/ui/toast';

function ToastCard({ tone, title, detail, action }: Toast): ReactElement {
  const palette = usePalette();
  const shownMs = (tone === 'danger' ? 15 : action ? 8 : detail ? 5 : 2.5) * SECOND;
  const left = useSharedValue(1);
  const draining = useAnimatedStyle(() => ({ transform: [{ scaleX: left.get() }] }));

  useEffect(() => {
    // Elsewhere the live region announces it.
    if (Platform.OS === 'ios') AccessibilityInfo.announceForAccessibility(`${title} ${detail ?? ''}`);
    left.set(withTiming(0, { duration: shownMs, easing: Easing.linear }));
    const timeout = setTimeout(hideToast, shownMs);
    return () => clearTimeout(timeout);
  }, [detail, left, shownMs, title]);

  const act = (): void => {
    hideToast();
    action?.run();
  };

  return (
    <Card style={[styles.card, { borderColor: palette.borderStrong, borderLeftColor: palette[tone] }]}>
      <Row wrap style={styles.through}>
        <TextColumn width={150} style={styles.text}>
          <AppText kind="strong">{title}</AppText>
          {detail ? (
            <AppText kind="caption" color="secondary">
              {detail}
            </AppText>
          ) : null}
        </TextColumn>
        {action && <Button label={action.label} onPress={act} />}
      </Row>
      <Animated.View style={[styles.bar, { backgroundColor: palette[tone] }, draining]} />
    </Card>
  );
}

/** Only its button takes touches. */
export function ToastHost(): ReactElement {
  const { toast, serial } = useToast();
  return (
    <View role="status" aria-live="polite" style={styles.through}>
      {toast && <ToastCard key={serial} {...toast} />}
    </View>
  );
}

const styles = StyleSheet.create({
  through: { pointerEvents: 'box-none' },
  card: { pointerEvents: 'box-none', borderLeftWidth: 4, paddingVertical: SPACE.md },
  text: { pointerEvents: 'none' },
  bar: {
    position: 'absolute',
    left: 0,
    right: 0,
    bottom: 0,
    height: 3,
    transformOrigin: 'left',
    pointerEvents: 'none',
  },
});
