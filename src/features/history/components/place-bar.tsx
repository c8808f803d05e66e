import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Row, TextColumn } from '@/components/layout/stack';
import { SpokenText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { SPACE } from '@/constants/metrics';
import { plural } from '@/lib/util/format';

/** Says that the list is narrowed to one place, and leads back. */
export function PlaceBar({ count, onShowAll }: { count: number; onShowAll: () => void }): ReactElement {
  return (
    <Card tone="accent" style={styles.bar}>
      <Row wrap>
        <TextColumn width={140}>
          <SpokenText kind="strong">{`${plural(count, 'spot')} at this place`}</SpokenText>
        </TextColumn>
        <Button kind="quiet" label="Show all" onPress={onShowAll} />
      </Row>
    </Card>
  );
}

const styles = StyleSheet.create({ bar: { padding: SPACE.xs, paddingStart: SPACE.md } });
