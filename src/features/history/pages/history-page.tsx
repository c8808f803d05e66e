import { useState, type ReactElement } from 'react';
import { FlatList, StyleSheet, useWindowDimensions, View } from 'react-native';

import { DamageBanner } from '@/components/feedback/damage-banner';
import { EmptyState } from '@/components/feedback/empty-state';
import { Page } from '@/components/layout/page';
import { Column } from '@/components/layout/stack';
import { ErrorText } from '@/components/ui/field';
import { Pill } from '@/components/ui/pill';
import { PillScroller } from '@/components/ui/pill-scroller';
import { SPACE } from '@/constants/metrics';
import { MINUTE } from '@/constants/time';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useNow } from '@/hooks/use-now';
import { hasPin } from '@/lib/records/lookup';
import type { Spot } from '@/lib/records/records';
import { plural } from '@/lib/util/format';
import { useData, useStore } from '@/store/persistence/state';

import { HistoryItem } from '../components/history-item';
import { HistoryMap } from '../components/history-map';
import { PlaceBar } from '../components/place-bar';
import { useHistory } from '../hooks/use-history';

const MAP_SHARE = 0.36;
const MIN_MAP_PX = 248;
const FIRST_ROWS = 6;

export function HistoryPage(): ReactElement {
  const navigation = useAppNavigation();
  const { height } = useWindowDimensions();
  const now = useNow(MINUTE);
  const cars = useData((data) => data.cars);
  const hasUnreadable = useStore((state) => state.unreadablePages > 0);
  const [carId, setCarId] = useState<string | null>(null);
  const { spots, isComplete } = useHistory(carId);
  const [placeIds, setPlaceIds] = useState<Set<string> | null>(null);
  const atPlace = placeIds ? spots.filter(({ id }) => placeIds.has(id)) : [];
  const listed = atPlace.length > 0 ? atPlace : spots;
  const listPlace = (stays: Spot[]): void => setPlaceIds(new Set(stays.map(({ id }) => id)));
  const chooseCar = (id: string | null): void => {
    setCarId(id);
    setPlaceIds(null);
  };
  const open = ({ id }: Spot): void => navigation.navigate('SpotDetail', { spotId: id });

  const header = (
    <Column gap="sm">
      <PillScroller>
        <Pill label="All cars" selected={carId === null} onPress={() => chooseCar(null)} />
        {cars.map(({ id, name, color }) => (
          <Pill key={id} label={name} dot={color} selected={id === carId} onPress={() => chooseCar(id)} />
        ))}
      </PillScroller>
      <DamageBanner />
      {hasUnreadable && (
        <ErrorText>Some older spots could not be read from storage. They have been left untouched.</ErrorText>
      )}
      {spots.length > 0 ? (
        <View style={{ minHeight: Math.max(MIN_MAP_PX, height * MAP_SHARE) }}>
          <HistoryMap spots={spots.filter(hasPin)} carId={carId} onOpen={open} onList={listPlace} />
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
      {atPlace.length > 0 && <PlaceBar count={atPlace.length} onShowAll={() => setPlaceIds(null)} />}
    </Column>
  );

  return (
    <Page layout="list" overline={isComplete ? plural(spots.length, 'spot') : 'Loading'} title="History">
      <FlatList
        testID="history-list"
        data={listed}
        initialNumToRender={FIRST_ROWS}
        windowSize={5}
        // By place in the list, so that a filter rewrites the rows and need not rebuild them.
        keyExtractor={(_spot, index) => String(index)}
        contentContainerStyle={styles.list}
        ListHeaderComponent={header}
        renderItem={({ item, index }) => (
          <HistoryItem
            spot={item}
            above={listed[index - 1]}
            isFarDown={index >= FIRST_ROWS}
            now={now}
            onOpen={open}
          />
        )}
      />
    </Page>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SPACE.lg, paddingBottom: SPACE.lg },
});
