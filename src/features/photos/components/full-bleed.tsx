import { StatusBar } from 'expo-status-bar';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import { PageMessageArea } from '@/components/feedback/message-area';
import { Row } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';
import { RoundButton } from '@/components/ui/round-button';
import { VIEWFINDER } from '@/constants/colors';
import { PINNED_TEXT_SCALE, RADIUS, SPACE } from '@/constants/metrics';
import { useAppNavigation } from '@/hooks/use-app-navigation';

interface FullBleedProps {
  title: string;
  controls?: ReactNode;
  children: ReactNode;
}

export function FullBleed({ title, controls, children }: FullBleedProps): ReactElement {
  const navigation = useAppNavigation();
  return (
    <View style={styles.ground}>
      <StatusBar style="light" />
      {children}
      <SafeAreaView style={styles.overlay}>
        <Row gap="md" style={styles.head}>
          <RoundButton overPhoto label="Close" icon="close" onPress={() => navigation.goBack()} />
          <AppText
            kind="strong"
            color="onFill"
            role="heading"
            aria-level={1}
            maxFontSizeMultiplier={PINNED_TEXT_SCALE}
            style={styles.title}
          >
            {title}
          </AppText>
        </Row>
        <PageMessageArea />
        <Row wrap gap="md" style={styles.controls}>
          {controls}
        </Row>
      </SafeAreaView>
    </View>
  );
}

const styles = StyleSheet.create({
  ground: { flex: 1, backgroundColor: VIEWFINDER.ground },
  overlay: { position: 'absolute', inset: 0, pointerEvents: 'box-none' },
  head: { padding: SPACE.lg, marginBottom: 'auto' },
  title: {
    padding: SPACE.md,
    borderRadius: RADIUS.pill,
    backgroundColor: VIEWFINDER.control,
    overflow: 'hidden',
  },
  controls: { justifyContent: 'center', padding: SPACE.lg },
});
