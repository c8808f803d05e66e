import type { ReactElement, ReactNode } from 'react';

import { Words } from '@/components/ui/app-text';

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
        <Words kind="heading" role="heading" aria-level={2}>
          {title}
        </Words>
        {hint ? (
          <Words kind="caption" color="quiet">
            {hint}
          </Words>
        ) : null}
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
      <Words kind="overline" color="quiet">
        {label}
      </Words>
      {children}
    </Column>
  );
}
