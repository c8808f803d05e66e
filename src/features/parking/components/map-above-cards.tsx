import { useRef, type ReactElement, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { SPACE } from '@/constants/metrics';

/** The map takes the spare height. Where there is none it is scrolled away, so that the cards stay in sight. */
export function MapAboveCards({ map, children }: { map: ReactNode; children: ReactNode }): ReactElement {
  const scroller = useRef<ScrollView>(null);
  const heights = useRef({ map: 0, content: 0 });
  const showCards = (): void => scroller.current?.scrollTo({ y: heights.current.map, animated: false });
  return (
    <ScrollView
      ref={scroller}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
      onLayout={showCards}
      onContentSizeChange={(_width, height) => {
        if (height > heights.current.content) showCards();
        heights.current.content = height;
      }}
    >
      <View
        style={styles.map}
        onLayout={({ nativeEvent }) => {
          heights.current.map = nativeEvent.layout.height;
          showCards();
        }}
      >
        {map}
      </View>
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1 },
  map: { flexGrow: 1, paddingHorizontal: SPACE.lg, paddingBottom: SPACE.xs },
});
