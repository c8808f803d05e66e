import type { ReactElement } from 'react';

import { Sheet } from '@/components/layout/sheet';
import { Icon } from '@/components/ui/icon';
import { ListRow, RowCard } from '@/components/ui/list-row';
import { usePalette } from '@/hooks/ui/use-palette';
import { useAppNavigation } from '@/hooks/use-app-navigation';

const ENTRIES = [
  ['History', 'time-outline'],
  ['Cars', 'car-outline'],
  ['Settings', 'settings-outline'],
] as const;

export function MenuSheet({ onClose }: { onClose: () => void }): ReactElement {
  const navigation = useAppNavigation();
  const palette = usePalette();
  return (
    <Sheet title="Menu" onClose={onClose}>
      <RowCard>
        {ENTRIES.map(([name, icon]) => (
          <ListRow
            key={name}
            title={name}
            lead={<Icon name={icon} color={palette.accent} />}
            onPress={() => {
              onClose();
              navigation.navigate(name);
            }}
          />
        ))}
      </RowCard>
    </Sheet>
  );
}
