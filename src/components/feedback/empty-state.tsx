import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Card } from '@/components/ui/card';
import { Icon, type IconName } from '@/components/ui/icon';
import { SPACE } from '@/constants/metrics';
import { usePalette } from '@/hooks/ui/use-palette';

interface EmptyStateProps {
  icon: IconName;
  title: string;
  hint: string;
  children?: ReactNode;
}

export function EmptyState({ icon, title, hint, children }: EmptyStateProps): ReactElement {
  const palette = usePalette();
  return (
    <Card style={[styles.card, { borderColor: palette.borderStrong }]}>
      <Icon name={icon} size={26} color={palette.quiet} />
      <AppText kind="strong" centered>
        {title}
      </AppText>
      <AppText kind="hint" centered>
        {hint}
      </AppText>
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { alignItems: 'center', gap: SPACE.xs, borderStyle: 'dashed' },
});
