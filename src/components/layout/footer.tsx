import type { ReactElement, ReactNode } from 'react';

import { SPACE } from '@/constants/metrics';
import { themedStyles } from '@/hooks/ui/use-palette';

import { Column } from './stack';

/** Pins the main action at the foot of a page or sheet. */
export function Footer({ children }: { children: ReactNode }): ReactElement | null {
  const styles = useStyles();
  return children ? (
    <Column gap="sm" style={styles.footer}>
      {children}
    </Column>
  ) : null;
}

const useStyles = themedStyles((palette) => ({
  footer: {
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.md,
    borderTopWidth: 1,
    borderColor: palette.border,
  },
}));
