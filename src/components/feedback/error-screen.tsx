import { hide as hideSplash } from 'expo-splash-screen';
import { Component, type ReactElement, type ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { Screen } from '@/components/layout/page';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { SPACE } from '@/constants/metrics';
import { reportError } from '@/device/system/report-error';

interface ErrorScreenProps {
  title: string;
  problem: string;
  retryLabel?: string;
  onRetry: () => unknown;
}

/** It draws nothing from the store, which may be what failed. */
export function ErrorScreen({
  title,
  problem,
  retryLabel = 'Try again',
  onRetry,
}: ErrorScreenProps): ReactElement {
  return (
    <Screen>
      <ScrollView contentContainerStyle={styles.body}>
        <AppText kind="title" role="heading" aria-level={1}>
          {title}
        </AppText>
        <AppText color="secondary">{problem}</AppText>
        <Button kind="primary" label={retryLabel} onPress={onRetry} />
      </ScrollView>
    </Screen>
  );
}

export class ErrorBoundary extends Component<{ children: ReactNode }, { failed: boolean }> {
  state = { failed: false };

  static getDerivedStateFromError(): { failed: boolean } {
    return { failed: true };
  }

  componentDidCatch(error: unknown): void {
    reportError('draw a screen', error);
    // A failure on the first screen would otherwise stay behind the splash.
    hideSplash();
  }

  render(): ReactNode {
    if (!this.state.failed) return this.props.children;
    return (
      <ErrorScreen
        title="Something went wrong"
        problem="This screen could not be shown. Your saved spots and timers are safe."
        onRetry={() => this.setState({ failed: false })}
      />
    );
  }
}

const styles = StyleSheet.create({
  body: { flexGrow: 1, justifyContent: 'center', gap: SPACE.lg, padding: SPACE.xl },
});
