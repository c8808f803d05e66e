import { useState, type ReactElement } from 'react';
import { FlatList, StyleSheet, useWindowDimensions, View } from 'react-native';

import { DamageBanner } from '@/components/feedback/damage-banner';
import { EmptyState } from '@/components/feedback/empty-state';
import { Page } from '@/components/layout/page';
import { Column } from '@/components/layout/stack';
import { ErrorText } from '@/components/ui/field';
import { Pill, PillScroller } from '@/components/ui/pill';
import { SPACE } from '@/constants/metrics';
import { MINUTE } from '@/constants/time';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useNow } from '@/hooks/use-now';
import type { Spot } from '@/lib/records/records';
import { plural } from '@/lib/util/format';
import { useData, useStore } from '@/store/persistence/state';

import { HistoryMap } from '../components/history-map';
import { HistoryRow } from '../components/history-row';
import { useHistory } from '../hooks/use-history';

const MAP_SHARE = 0.36;

export function HistoryPage(): ReactElement {
  const navigation = useAppNavigation();
  const { height } = useWindowDimensions();
  const now = useNow(MINUTE);
  const cars = useData((data) => data.cars);
  const hasUnreadable = useStore((state) => state.unreadablePages > 0);
  const [carId, setCarId] = useState<string | null>(null);
  const { spots, isComplete } = useHistory(carId);
  const open = ({ id }: Spot): void => navigation.navigate('SpotDetail', { spotId: id });

  const header = (
    <Column gap="sm">
      <PillScroller>
        <Pill label="All cars" selected={carId === null} onPress={() => setCarId(null)} />
        {cars.map(({ id, name, color }) => (
          <Pill key={id} label={name} dot={color} selected={id === carId} onPress={() => setCarId(id)} />
        ))}
      </PillScroller>
      <DamageBanner />
      {hasUnreadable && (
        <ErrorText>Some older spots could not be read from storage. They have been left untouched.</ErrorText>
      )}
      {spots.length > 0 ? (
        <View style={{ minHeight: height * MAP_SHARE }}>
          <HistoryMap spots={spots} carId={carId} onOpen={open} />
        </View>
      ) : (
        isComplete && (
          <EmptyState
            icon="time-outline"
            title="No parking saved yet."
            hint="Each spot you save is listed here."
          />
        )
      )}
    </Column>
  );

  return (
    <Page layout="list" overline={isComplete ? plural(spots.length, 'spot') : 'Loading'} title="History">
      <FlatList
        testID="history-list"
        data={spots}
        initialNumToRender={6}
        windowSize={5}
        // By place in the list, so that a filter rewrites the rows and need not rebuild them.
        keyExtractor={(_spot, index) => String(index)}
        contentContainerStyle={styles.list}
        ListHeaderComponent={header}
        renderItem={({ item }) => <HistoryRow spot={item} now={now} onOpen={open} />}
      />
    </Page>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SPACE.lg, paddingBottom: SPACE.lg },
});
