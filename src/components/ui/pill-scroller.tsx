import { Children, useEffect, useRef, useState, type ReactElement, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { SPACE } from '@/constants/metrics';
import { clamp } from '@/lib/util/clamp';

interface PillScrollerProps {
  /** The pill to bring into view. */
  selectedIndex?: number;
  children: ReactNode;
}

export function PillScroller({ selectedIndex, children }: PillScrollerProps): ReactElement {
  const scroller = useRef<ScrollView>(null);
  const row = useRef<View>(null);
  const selected = useRef<View>(null);
  const offset = useRef(0);
  const [shownWidth, setShownWidth] = useState(0);

  useEffect(() => {
    if (!row.current || shownWidth === 0) return;
    // By as little as it takes, so that a pill in full view stays under the finger.
    selected.current?.measureLayout(row.current, (x, _y, width) =>
      scroller.current?.scrollTo({ x: clamp(offset.current, x + width - shownWidth, x), animated: false }),
    );
  }, [selectedIndex, shownWidth]);

  return (
    <ScrollView
      ref={scroller}
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      scrollEventThrottle={50}
      onScroll={({ nativeEvent }) => (offset.current = nativeEvent.contentOffset.x)}
      onLayout={({ nativeEvent }) => setShownWidth(nativeEvent.layout.width)}
      style={styles.scroller}
    >
      <View ref={row} collapsable={false} style={styles.row}>
        {Children.map(children, (pill, index) => (
          <View ref={index === selectedIndex ? selected : undefined} collapsable={false}>
            {pill}
          </View>
        ))}
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  scroller: { flexGrow: 0, flexShrink: 0 },
  row: { flexDirection: 'row', gap: SPACE.sm },
});
