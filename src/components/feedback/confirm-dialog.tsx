import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Dialog, Portal } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { singleTap } from '@/components/ui/single-tap';
import { CARD_WIDTH, RADIUS, SPACE } from '@/constants/metrics';
import { useModalLayer } from '@/hooks/ui/use-modal-layer';
import { themedStyles } from '@/hooks/ui/use-palette';
import { useConfirmDialog, type ConfirmOptions } from '@/store/ui/confirm';

import { MessageArea } from './message-area';

function OpenDialog({
  title,
  body,
  yes,
  no = 'Cancel',
  destructive,
  answer,
}: ConfirmOptions & { answer: (yes: boolean) => void }): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const decline = (): void => answer(false);
  const hidden = useModalLayer(decline);
  return (
    <Portal>
      <View {...hidden} style={[styles.layer, styles.scrim, { paddingTop: insets.top }]}>
        <MessageArea isInFront />
        <View role="dialog" aria-label={title} style={styles.layer}>
          <Dialog visible onDismiss={singleTap(decline)} style={styles.dialog}>
            <View style={styles.content}>
              <ScrollView tabIndex={0} contentContainerStyle={styles.text}>
                <AppText kind="heading" role="heading" aria-level={2}>
                  {title}
                </AppText>
                <AppText color="secondary">{body}</AppText>
              </ScrollView>
              <Row wrap>
                <Button grow label={no} onPress={decline} />
                <Button
                  grow
                  kind={destructive ? 'danger' : 'primary'}
                  label={yes}
                  onPress={() => answer(true)}
                />
              </Row>
            </View>
          </Dialog>
        </View>
      </View>
    </Portal>
  );
}

export function ConfirmDialog(): ReactElement | null {
  const asked = useConfirmDialog((state) => state.asked);
  return asked && <OpenDialog {...asked} />;
}

const useStyles = themedStyles((palette) =>
  StyleSheet.create({
    layer: { flex: 1 },
    scrim: { backgroundColor: palette.scrim },
    dialog: {
      alignSelf: 'center',
      width: '90%',
      maxWidth: CARD_WIDTH,
      maxHeight: '85%',
      marginHorizontal: 0,
      borderRadius: RADIUS.xl,
      borderWidth: 1,
      borderColor: palette.borderStrong,
      backgroundColor: palette.card,
    },
    content: { flexShrink: 1, gap: SPACE.lg, padding: SPACE.lg, paddingTop: 0 },
    text: { gap: SPACE.sm },
  }),
);
