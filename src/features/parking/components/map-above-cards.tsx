import { useRef, type ReactElement, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View, type LayoutChangeEvent } from 'react-native';

import { PageMessageArea } from '@/components/feedback/message-area';
import { SPACE } from '@/constants/metrics';
import { useAlarms } from '@/store/alarm/alarm-sync';
import { useToast } from '@/store/ui/toast';

/** The map takes the spare height. Where there is none it is scrolled away, so that the cards stay in sight. */
export function MapAboveCards({ map, children }: { map: ReactNode; children: ReactNode }): ReactElement {
  const scroller = useRef<ScrollView>(null);
  const heights = useRef({ map: 0, messages: 0 });
  const showCards = (): void => {
    // Only an alarm or a failure may push the cards from under a finger.
    const isUrgent = useAlarms.getState().ringing || useToast.getState().toast?.tone === 'danger';
    scroller.current?.scrollTo({
      y: heights.current.map + (isUrgent ? 0 : heights.current.messages),
      animated: false,
    });
  };
  const measure = (part: 'map' | 'messages', { nativeEvent }: LayoutChangeEvent): void => {
    heights.current[part] = nativeEvent.layout.height;
    showCards();
  };
  return (
    <ScrollView
      ref={scroller}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
      onLayout={showCards}
    >
      <View style={styles.map} onLayout={(event) => measure('map', event)}>
        {map}
      </View>
      <View onLayout={(event) => measure('messages', event)}>
        <PageMessageArea fullHeight />
      </View>
      <View style={styles.cards} onLayout={showCards}>
        {children}
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1 },
  map: { flexGrow: 1, paddingHorizontal: SPACE.lg, paddingBottom: SPACE.xs },
  cards: { gap: SPACE.sm, paddingHorizontal: SPACE.lg, paddingVertical: SPACE.xs },
});
