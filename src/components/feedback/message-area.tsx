import { useIsFocused } from '@react-navigation/native';
import { createContext, use, type ReactElement, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { CARD_WIDTH, SPACE } from '@/constants/metrics';
import { usePagesHidden } from '@/hooks/ui/use-modal-layer';

import { CurrentToast } from './toast';

/** The card of a ringing alarm, which the root hands down from the timer feature. */
export const AlarmCardContext = createContext<ReactNode>(null);

interface MessageAreaProps {
  isInFront: boolean;
  /** Inside something that scrolls, it need not leave room for the rest. */
  fullHeight?: boolean;
}

/**
 * Room for the toast and a ringing alarm. Every page, sheet and dialog leaves it in its own layout, so that
 * a message covers no control. Only the one in front shows them.
 */
export function MessageArea({ isInFront, fullHeight }: MessageAreaProps): ReactElement {
  const alarmCard = use(AlarmCardContext);
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      style={[styles.area, !fullHeight && styles.capped]}
      contentContainerStyle={styles.content}
    >
      <View role="status">{isInFront && <CurrentToast />}</View>
      {isInFront && alarmCard}
    </ScrollView>
  );
}

export function PageMessageArea(props: Omit<MessageAreaProps, 'isInFront'>): ReactElement {
  const isFocused = useIsFocused();
  const { inert } = usePagesHidden();
  return <MessageArea {...props} isInFront={isFocused && !inert} />;
}

const styles = StyleSheet.create({
  area: { flexGrow: 0, flexShrink: 0 },
  capped: { maxHeight: '45%' },
  content: { width: '100%', maxWidth: CARD_WIDTH, alignSelf: 'center', paddingHorizontal: SPACE.lg },
});
