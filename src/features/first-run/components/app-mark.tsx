import type { ReactElement } from 'react';
import { Image, StyleSheet, useWindowDimensions } from 'react-native';

import { Column } from '@/components/layout/stack';
import { AppText } from '@/components/ui/app-text';

import mark from '../../../../assets/splash.png';

const SHARE_OF_HEIGHT = 0.16;

/** The app's mark above a line of text. It takes the spare height of its page. */
export function AppMark({ children }: { children: string }): ReactElement {
  const size = Math.round(useWindowDimensions().height * SHARE_OF_HEIGHT);
  return (
    <Column gap="lg" style={styles.hero}>
      <Image aria-hidden testID="app-mark" source={mark} style={{ width: size, height: size }} />
      <AppText color="secondary" centered>
        {children}
      </AppText>
    </Column>
  );
}

const styles = StyleSheet.create({
  hero: { flexGrow: 1, alignItems: 'center', justifyContent: 'center' },
});
