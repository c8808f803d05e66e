import type { ReactElement } from 'react';

import { Page } from '@/components/layout/page';

import { EmptyState } from './empty-state';

/** For a screen whose spot or car has gone, such as after a tap on an old notification. */
export function MissingPage({ what }: { what: 'spot' | 'car' }): ReactElement {
  return (
    <Page overline="Parked Car Locator" title="Not found">
      <EmptyState
        icon="trash-outline"
        title={`This ${what} has been deleted`}
        hint="Go back to see what is saved now."
      />
    </Page>
  );
}
