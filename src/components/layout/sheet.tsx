import { useIsFocused } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { Portal } from 'react-native-paper';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { MessageArea } from '@/components/feedback/message-area';
import { AppText } from '@/components/ui/app-text';
import { RoundButton } from '@/components/ui/round-button';
import { PlainPressable } from '@/components/ui/spring-pressable';
import { CARD_WIDTH, RADIUS, SPACE } from '@/constants/metrics';
import { useModalLayer } from '@/hooks/ui/use-modal-layer';
import { themedStyles } from '@/hooks/ui/use-palette';
import { dismissErrorToast } from '@/store/ui/toast';

import { riseIn } from './entering';
import { Footer } from './footer';
import { Row } from './stack';

const CLOSE_DRAG_PX = 80;

interface SheetProps {
  title: string;
  onClose: () => unknown;
  footer?: ReactNode;
  children: ReactNode;
}

function OpenSheet({ title, onClose, footer, children }: SheetProps): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const close = (): void => {
    dismissErrorToast();
    onClose();
  };
  const hidden = useModalLayer(close);
  const dragged = useSharedValue(0);
  const following = useAnimatedStyle(() => ({ transform: [{ translateY: dragged.get() }] }));
  const drag = Gesture.Pan()
    .runOnJS(true)
    .activeOffsetY(SPACE.sm)
    .onUpdate(({ translationY }) => dragged.set(Math.max(0, translationY)))
    .onEnd(({ translationY }) => {
      dragged.set(withTiming(0));
      if (translationY > CLOSE_DRAG_PX) close();
    });

  return (
    <Portal>
      <KeyboardAvoidingView
        {...hidden}
        behavior="padding"
        style={[styles.layer, { paddingTop: insets.top + SPACE.lg }]}
      >
        <PlainPressable aria-hidden tabIndex={-1} onPress={close} style={styles.scrim} />
        <MessageArea isInFront={!hidden.inert} />
        <Animated.View entering={riseIn()} style={styles.holder}>
          <Animated.View
            role="dialog"
            aria-label={title}
            style={[styles.sheet, { paddingBottom: insets.bottom }, following]}
          >
            <GestureDetector gesture={drag}>
              <View collapsable={false} style={styles.head}>
                <View style={styles.handle} />
                <Row>
                  <AppText kind="heading" role="heading" aria-level={2} style={styles.title}>
                    {title}
                  </AppText>
                  <RoundButton label="Close" icon="close" onPress={close} />
                </Row>
              </View>
            </GestureDetector>
            <ScrollView tabIndex={0} keyboardShouldPersistTaps="handled" contentContainerStyle={styles.body}>
              {children}
            </ScrollView>
            <Footer>{footer}</Footer>
          </Animated.View>
        </Animated.View>
      </KeyboardAvoidingView>
    </Portal>
  );
}

/** Open for as long as it is mounted. While an alarm opens a screen over its own, it waits out of sight. */
export function Sheet(props: SheetProps): ReactElement | null {
  return useIsFocused() ? <OpenSheet {...props} /> : null;
}

const useStyles = themedStyles((palette) =>
  StyleSheet.create({
    layer: { flex: 1, justifyContent: 'flex-end' },
    scrim: { position: 'absolute', inset: 0, backgroundColor: palette.scrim },
    holder: { flexShrink: 1, width: '100%', maxWidth: CARD_WIDTH, alignSelf: 'center' },
    sheet: {
      flexShrink: 1,
      borderTopLeftRadius: RADIUS.sheet,
      borderTopRightRadius: RADIUS.sheet,
      borderWidth: 1,
      borderBottomWidth: 0,
      borderColor: palette.borderStrong,
      backgroundColor: palette.card,
    },
    head: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm },
    handle: {
      alignSelf: 'center',
      width: 40,
      height: 4,
      borderRadius: 2,
      backgroundColor: palette.borderStrong,
    },
    title: { flex: 1 },
    body: { gap: SPACE.lg, padding: SPACE.lg, paddingTop: SPACE.xs },
  }),
);
