import { useEffect, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { Easing, useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';

import { riseIn } from '@/components/layout/entering';
import { Row, TextColumn } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Icon, type IconName } from '@/components/ui/icon';
import type { Tone } from '@/constants/colors';
import { SPACE, TOUCH } from '@/constants/metrics';
import { SECOND } from '@/constants/time';
import { inputDevices } from '@/device/system/input';
import { usePalette } from '@/hooks/ui/use-palette';
import { clamp } from '@/lib/util/clamp';
import { hideToast, useToast, type Toast } from '@/store/ui/toast';

const ICONS: Record<Tone, IconName> = {
  accent: 'information-circle',
  success: 'checkmark-circle',
  warning: 'warning',
  danger: 'alert-circle',
};

const lifetimeOf = ({ tone, action, detail }: Toast): number =>
  (tone === 'danger' ? 15 : action ? 8 : detail ? 5 : 2.5) * SECOND;

/** For the root, because the card itself moves from page to page. */
export function useToastLifetime(): void {
  useEffect(() => {
    let timeout: ReturnType<typeof setTimeout> | undefined;
    return useToast.subscribe(({ toast }) => {
      clearTimeout(timeout);
      if (!toast) return;
      inputDevices.announce(`${toast.title} ${toast.detail ?? ''}`);
      timeout = setTimeout(hideToast, lifetimeOf(toast));
    });
  }, []);
}

function ToastCard({ toast, shownAt }: { toast: Toast; shownAt: number }): ReactElement {
  const { tone, title, detail, action } = toast;
  const palette = usePalette();
  const lifetime = lifetimeOf(toast);
  const left = useSharedValue(1);
  const draining = useAnimatedStyle(() => ({ transform: [{ scaleX: left.get() }] }));

  useEffect(() => {
    const duration = clamp(shownAt + lifetime - Date.now(), 0, lifetime);
    left.set(duration / lifetime);
    left.set(withTiming(0, { duration, easing: Easing.linear }));
  }, [left, lifetime, shownAt]);

  const act = (): void => {
    hideToast();
    action?.run();
  };

  return (
    <Animated.View entering={riseIn()}>
      <Card style={[styles.card, { borderColor: palette.borderStrong, borderLeftColor: palette[tone] }]}>
        <Row wrap>
          <Icon name={ICONS[tone]} color={palette[tone]} />
          <TextColumn width={100}>
            <AppText kind="strong">{title}</AppText>
            {detail ? <AppText kind="caption">{detail}</AppText> : null}
          </TextColumn>
          {action && <Button label={action.label} onPress={act} />}
        </Row>
        <Animated.View style={[styles.bar, { backgroundColor: palette[tone] }, draining]} />
      </Card>
    </Animated.View>
  );
}

export function CurrentToast(): ReactElement | null {
  const { toast, serial, shownAt } = useToast();
  return toast && <ToastCard key={serial} toast={toast} shownAt={shownAt} />;
}

const styles = StyleSheet.create({
  card: {
    justifyContent: 'center',
    minHeight: TOUCH,
    marginVertical: SPACE.xs,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
    borderLeftWidth: 4,
  },
  bar: { position: 'absolute', left: 0, right: 0, bottom: 0, height: 3, transformOrigin: 'left' },
});
