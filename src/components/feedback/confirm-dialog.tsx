import { useEffect, useState, type ReactElement } from 'react';
import { Keyboard, ScrollView, View } from 'react-native';
import { Dialog } from 'react-native-paper';

import { Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { singleTap } from '@/components/ui/single-tap';
import { CARD_WIDTH, RADIUS, SPACE } from '@/constants/metrics';
import { themedStyles } from '@/hooks/ui/use-palette';
import { useScreenRoom } from '@/hooks/ui/use-screen-room';
import type { Question } from '@/store/ui/confirm';

export function ConfirmDialog({
  title,
  body,
  yes,
  no = 'Cancel',
  destructive,
  instead,
  answer,
}: Question): ReactElement {
  const styles = useStyles();
  const { top, bottom, height } = useScreenRoom();
  // In points. On an iPhone Paper wraps the dialog in a view of no set height, against which a percentage cuts it.
  const [maxHeight, setMaxHeight] = useState(height);
  const decline = (): void => answer(false);
  useEffect(() => Keyboard.dismiss(), []);
  return (
    <View
      style={styles.room}
      onLayout={({ nativeEvent }) => setMaxHeight(nativeEvent.layout.height - top - bottom - SPACE.lg)}
    >
      <Dialog visible onDismiss={singleTap(decline)} style={styles.dialog}>
        <ScrollView
          tabIndex={0}
          style={[styles.scroller, { maxHeight }]}
          contentContainerStyle={styles.content}
        >
          <AppText kind="heading" role="heading" aria-level={2}>
            {title}
          </AppText>
          <AppText color="secondary">{body}</AppText>
          <Row wrap>
            <Button grow label={no} onPress={decline} />
            <Button grow kind={destructive ? 'danger' : 'primary'} label={yes} onPress={() => answer(true)} />
          </Row>
          {instead && (
            <Button label={instead.label} onPress={() => [decline, instead.run].forEach((run) => run())} />
          )}
        </ScrollView>
      </Dialog>
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  room: { flex: 1 },
  dialog: {
    alignSelf: 'center',
    width: '90%',
    maxWidth: CARD_WIDTH,
    marginHorizontal: 0,
    marginVertical: 0,
    borderRadius: RADIUS.xl,
    borderWidth: 1,
    borderColor: palette.borderStrong,
    backgroundColor: palette.card,
  },
  scroller: { flexGrow: 0, marginTop: 0 },
  content: { gap: SPACE.md, padding: SPACE.lg },
}));
