import { useIsFocused } from '@react-navigation/native';
import { createContext, use, type ReactElement, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { CARD_WIDTH, SPACE } from '@/constants/metrics';
import { useScreenRoom } from '@/hooks/ui/use-screen-room';
import { useAlarms } from '@/store/alarm/alarm-sync';
import { isCovered, useOverlays } from '@/store/ui/confirm';

import { CurrentToast } from './toast';

const TOAST_PX = 96;

/** The card of a ringing alarm, which the root hands down from the timer feature. */
export const AlarmCardContext = createContext<ReactNode>(null);

/** The most that messages take. Past it they scroll, so that the rest of the screen stays usable. */
function useMaxHeight(): number {
  const { height, hasKeyboard } = useScreenRoom();
  return height * (hasKeyboard ? 0.22 : 0.42);
}

/** Every page, sheet and dialog leaves this room in its own layout, so that a message covers no control. */
function Messages({ maxHeight }: { maxHeight?: number }): ReactElement {
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      style={[styles.area, { maxHeight }]}
      contentContainerStyle={styles.content}
    >
      <View role="status">
        <CurrentToast />
      </View>
      {use(AlarmCardContext)}
    </ScrollView>
  );
}

/** With `fullHeight` it lies inside something that scrolls, and need not leave room for the rest. */
export function PageMessageArea({ fullHeight }: { fullHeight?: boolean }): ReactElement | null {
  const isFocused = useIsFocused();
  const isUnderSheet = useOverlays(isCovered);
  const maxHeight = useMaxHeight();
  return isFocused && !isUnderSheet ? <Messages maxHeight={fullHeight ? undefined : maxHeight} /> : null;
}

/** A toast's room is kept free, so that its coming and going moves nothing under a finger. */
export function OverlayMessageArea({ isInFront }: { isInFront: boolean }): ReactElement {
  const isRinging = useAlarms((state) => state.ringing !== null);
  const maxHeight = useMaxHeight();
  const minHeight = Math.min(TOAST_PX, maxHeight);
  return (
    <View style={[styles.kept, { minHeight }]}>
      {isInFront && <Messages maxHeight={isRinging ? maxHeight : minHeight} />}
    </View>
  );
}

const styles = StyleSheet.create({
  area: { flexGrow: 0, flexShrink: 0 },
  kept: { pointerEvents: 'box-none' },
  content: { width: '100%', maxWidth: CARD_WIDTH, alignSelf: 'center', paddingHorizontal: SPACE.lg },
});
