import { hide as hideSplash } from 'expo-splash-screen';
import { Component, type ReactElement, type ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { Frame } from '@/components/layout/page';
import { Words } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { SPACE } from '@/constants/metrics';
import { reportError } from '@/device/system/report-error';

interface ProblemScreenProps {
  title: string;
  problem: string;
  onRetry: () => unknown;
}

export function ProblemScreen({ title, problem, onRetry }: ProblemScreenProps): ReactElement {
  return (
    <Frame>
      <ScrollView contentContainerStyle={styles.body}>
        <Words kind="title" role="heading" aria-level={1}>
          {title}
        </Words>
        <Words color="secondary">{problem}</Words>
        <Button kind="primary" label="Try again" onPress={onRetry} />
      </ScrollView>
    </Frame>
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
      <ProblemScreen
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
