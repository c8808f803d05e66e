import { useIsFocused } from '@react-navigation/native';
import { useLayoutEffect, type ReactElement, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';

import { AppText } from '@/components/ui/app-text';
import { RoundButton } from '@/components/ui/round-button';
import { CARD_WIDTH, PINNED_TEXT_SCALE, RADIUS, SPACE } from '@/constants/metrics';
import { themedStyles } from '@/hooks/ui/use-palette';
import { useScreenRoom } from '@/hooks/ui/use-screen-room';
import { useOverlays } from '@/store/ui/confirm';
import { dismissErrorToast } from '@/store/ui/toast';

import { riseIn } from './entering';
import { Footer } from './footer';
import { Overlay } from './overlay';
import { Row } from './stack';

const CLOSE_DRAG_PX = 80;

interface SheetProps {
  title: string;
  onClose: () => unknown;
  footer?: ReactNode;
  children: ReactNode;
}

const countSheets = (step: number): void => useOverlays.setState(({ sheets }) => ({ sheets: sheets + step }));

function Panel({ title, onClose, footer, children }: SheetProps): ReactElement {
  const styles = useStyles();
  const { bottom, isCramped } = useScreenRoom();
  const dragged = useSharedValue(0);
  const following = useAnimatedStyle(() => ({ transform: [{ translateY: dragged.get() }] }));
  const drag = Gesture.Pan()
    .runOnJS(true)
    .activeOffsetY(SPACE.sm)
    .onUpdate(({ translationY }) => dragged.set(Math.max(0, translationY)))
    .onEnd(({ translationY }) => {
      dragged.set(withTiming(0));
      if (translationY > CLOSE_DRAG_PX) onClose();
    });

  return (
    <Animated.View entering={riseIn()} style={styles.holder}>
      <Animated.View style={[styles.sheet, { paddingBottom: bottom }, following]}>
        <GestureDetector gesture={drag}>
          <View collapsable={false} style={styles.head}>
            <View style={styles.handle} />
            <Row>
              <AppText
                kind="heading"
                role="heading"
                aria-level={2}
                maxFontSizeMultiplier={PINNED_TEXT_SCALE}
                style={styles.title}
              >
                {title}
              </AppText>
              <RoundButton label="Close" icon="close" onPress={onClose} />
            </Row>
          </View>
        </GestureDetector>
        <ScrollView tabIndex={0} keyboardShouldPersistTaps="handled" contentContainerStyle={styles.body}>
          {children}
          {isCramped && footer}
        </ScrollView>
        <Footer>{!isCramped && footer}</Footer>
      </Animated.View>
    </Animated.View>
  );
}

function OpenSheet(props: SheetProps): ReactElement {
  const onClose = (): void => {
    dismissErrorToast();
    props.onClose();
  };
  useLayoutEffect(() => {
    countSheets(1);
    return () => countSheets(-1);
  }, []);
  return <Overlay sheet={{ title: props.title, onClose, body: <Panel {...props} onClose={onClose} /> }} />;
}

/** Open for as long as it is mounted. While an alarm opens a screen over its own, it waits out of sight. */
export function Sheet(props: SheetProps): ReactElement | null {
  return useIsFocused() ? <OpenSheet {...props} /> : null;
}

const useStyles = themedStyles((palette) => ({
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
}));
