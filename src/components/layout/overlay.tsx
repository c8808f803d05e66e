import type { ReactElement, ReactNode } from 'react';
import { Modal, StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import { ConfirmDialog } from '@/components/feedback/confirm-dialog';
import { OverlayMessageArea } from '@/components/feedback/message-area';
import { PlainPressable } from '@/components/ui/spring-pressable';
import { usePalette } from '@/hooks/ui/use-palette';
import { useScreenRoom } from '@/hooks/ui/use-screen-room';
import { declineQuestion, useOverlays } from '@/store/ui/confirm';

interface LayerProps {
  isCovered?: boolean;
  onClose: () => void;
  children: ReactNode;
}

function Layer({ isCovered = false, onClose, children }: LayerProps): ReactElement {
  const backgroundColor = usePalette().scrim;
  const { top } = useScreenRoom();
  // `inert` keeps a browser's keyboard focus out.
  const hidden = { 'aria-hidden': isCovered, inert: isCovered };
  return (
    <View {...hidden} collapsable={false} style={[styles.layer, { paddingTop: top }]}>
      <PlainPressable
        aria-hidden
        tabIndex={-1}
        onPress={onClose}
        style={[styles.layer, { backgroundColor }]}
      />
      <OverlayMessageArea isInFront={!isCovered} />
      {children}
    </View>
  );
}

/** The window over the page. A question shares its sheet's, since iOS presents only one from each screen. */
export function Overlay({
  sheet,
}: {
  sheet?: { title: string; onClose: () => void; body: ReactNode };
}): ReactElement {
  const asked = useOverlays((state) => state.asked);
  const close = asked ? declineQuestion : sheet?.onClose;
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={(asked ?? sheet)?.title}
      onRequestClose={close}
    >
      {/* On Android a modal lies outside the app's own gesture root. */}
      <GestureHandlerRootView onAccessibilityEscape={close}>
        {sheet && (
          <Layer isCovered={!!asked} onClose={sheet.onClose}>
            {sheet.body}
          </Layer>
        )}
        {asked && (
          <Layer onClose={declineQuestion}>
            <ConfirmDialog {...asked} />
          </Layer>
        )}
      </GestureHandlerRootView>
    </Modal>
  );
}

/** For the root: a question that is asked with no sheet open. */
export function QuestionOverlay(): ReactElement | null {
  return useOverlays(({ asked, sheets }) => asked !== null && sheets === 0) ? <Overlay /> : null;
}

const styles = StyleSheet.create({
  layer: { position: 'absolute', inset: 0, justifyContent: 'space-between' },
});
