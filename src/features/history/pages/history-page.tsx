import { useState, type ReactElement } from 'react';
import { FlatList, StyleSheet, useWindowDimensions, View } from 'react-native';

import { DamageBanner } from '@/components/feedback/damage-banner';
import { EmptyState } from '@/components/feedback/empty-state';
import { Page } from '@/components/layout/page';
import { Column } from '@/components/layout/stack';
import { ErrorText, Field } from '@/components/ui/field';
import { Offer } from '@/components/ui/offer';
import { Pill } from '@/components/ui/pill';
import { PillScroller } from '@/components/ui/pill-scroller';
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
import { searchSpots } from '../lib/search';

const MAP_SHARE = 0.32;
const MIN_MAP_PX = 236;
const FIRST_ROWS = 6;
const NOTHING_SAVED = { title: 'No parking saved yet.', hint: 'Each spot you save is listed here.' };
const NOTHING_FOUND = { title: 'No spot matches.', hint: 'Try another word from its note or address.' };

interface Filter {
  carId: string | null;
  groupIds?: Set<string>;
}

export function HistoryPage(): ReactElement {
  const navigation = useAppNavigation();
  const { height } = useWindowDimensions();
  const now = useNow(MINUTE);
  const cars = useData((data) => data.cars);
  const hasUnreadable = useStore((state) => state.unreadablePages > 0);
  const [filter, setFilter] = useState<Filter>({ carId: null });
  const [search, setSearch] = useState('');
  const { carId, groupIds } = filter;
  const { spots, isComplete } = useHistory(carId);
  const group = groupIds ? spots.filter(({ id }) => groupIds.has(id)) : [];
  const listed = searchSpots(group.length > 0 ? group : spots, search);
  const listGroup = (stays: Spot[]): void =>
    setFilter({ carId, groupIds: new Set(stays.map(({ id }) => id)) });
  const open = ({ id }: Spot): void => navigation.navigate('SpotDetail', { spotId: id });

  const header = (
    <Column gap="sm">
      <PillScroller>
        <Pill label="All cars" selected={carId === null} onPress={() => setFilter({ carId: null })} />
        {cars.map(({ id, name, color }) => (
          <Pill
            key={id}
            label={name}
            dot={color}
            selected={id === carId}
            onPress={() => setFilter({ carId: id })}
          />
        ))}
      </PillScroller>
      {spots.length > 0 && (
        <Field
          label="Search"
          placeholder="A note or an address"
          returnKeyType="search"
          autoCorrect={false}
          value={search}
          onChangeText={setSearch}
        />
      )}
      <DamageBanner />
      {hasUnreadable && (
        <ErrorText>Some older spots could not be read from storage. They have been left untouched.</ErrorText>
      )}
      {/* The map would push what is found under the keyboard. */}
      {spots.length > 0 && search === '' && (
        <View style={{ minHeight: Math.max(MIN_MAP_PX, height * MAP_SHARE) }}>
          <HistoryMap spots={spots} group={group} subject={filter} onOpen={open} onGroup={listGroup} />
        </View>
      )}
      {group.length > 0 && (
        <Offer
          isSpoken
          text={`${plural(group.length, 'spot')} at this place`}
          label="Show all"
          onPress={() => setFilter({ carId })}
        />
      )}
      {isComplete && listed.length === 0 && (
        <EmptyState icon="time-outline" {...(spots.length > 0 ? NOTHING_FOUND : NOTHING_SAVED)} />
      )}
    </Column>
  );

  return (
    <Page layout="list" overline={isComplete ? plural(listed.length, 'spot') : 'Loading'} title="History">
      <FlatList
        testID="history-list"
        data={listed}
        initialNumToRender={FIRST_ROWS}
        windowSize={5}
        // By place in the list, so that a filter rewrites the rows and need not rebuild them.
        keyExtractor={(_spot, index) => String(index)}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.list}
        ListHeaderComponent={header}
        renderItem={({ item, index }) => (
          <HistoryRow spot={item} above={listed[index - 1]} now={now} onOpen={open} />
        )}
      />
    </Page>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SPACE.lg, paddingBottom: SPACE.lg },
});
