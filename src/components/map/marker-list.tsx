import type { ReactElement } from 'react';
import { FlatList, StyleSheet } from 'react-native';

import { Pill } from '@/components/ui/pill';
import { SPACE } from '@/constants/metrics';
import { themedStyles } from '@/hooks/ui/use-palette';

import type { MapMarker } from './map-types';

/** Pins can overlap, so this list is how the stand-in's markers are reached by keyboard and screen reader. */
export function MarkerList({ markers }: { markers: MapMarker[] }): ReactElement {
  const styles = useStyles();
  return (
    <FlatList
      horizontal
      data={markers}
      windowSize={5}
      showsHorizontalScrollIndicator={false}
      style={styles.list}
      contentContainerStyle={styles.content}
      renderItem={({ item }) => (
        <Pill
          testID="map-marker"
          label={item.label}
          name={item.name}
          dot={item.color}
          onPress={item.onPress}
        />
      )}
    />
  );
}

const useStyles = themedStyles((palette) =>
  StyleSheet.create({
    list: { flexGrow: 0, flexShrink: 0, borderTopWidth: 1, borderColor: palette.border },
    content: { gap: SPACE.sm, padding: SPACE.sm },
  }),
);
