import type { ReactElement, ReactNode } from 'react';

import { AppText } from '@/components/ui/app-text';

import { Column } from './stack';

export function Section({
  title,
  hint,
  children,
}: {
  title: string;
  hint?: string;
  children: ReactNode;
}): ReactElement {
  return (
    <Column>
      <Column gap="xs">
        <AppText kind="heading" role="heading" aria-level={2}>
          {title}
        </AppText>
        {hint ? <AppText kind="hint">{hint}</AppText> : null}
      </Column>
      {children}
    </Column>
  );
}

interface LabelledProps {
  label: string;
  grow?: boolean;
  children: ReactNode;
}

export function Labelled({ label, grow, children }: LabelledProps): ReactElement {
  return (
    <Column gap="sm" grow={grow}>
      <AppText kind="overline">{label}</AppText>
      {children}
    </Column>
  );
}
