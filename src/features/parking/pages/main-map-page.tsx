import type { ReactElement } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { DamageBanner } from '@/components/feedback/damage-banner';
import { EmptyState } from '@/components/feedback/empty-state';
import { LocationBanner } from '@/components/feedback/location-banner';
import { Screen } from '@/components/layout/page';
import { SPACE } from '@/constants/metrics';
import { DetectionBanner } from '@/features/detection';
import { AlarmProblems } from '@/features/timer';
import { runningTimers } from '@/lib/alarm/alert-plan';
import { activeSpot, currentTimer, selectedCar } from '@/lib/records/lookup';
import { useData } from '@/store/persistence/state';

import { BottomBar } from '../components/bottom-bar';
import { CarChips } from '../components/car-chips';
import { ParkedCard } from '../components/parked-card';
import { ParkedCarsMap } from '../components/parked-cars-map';

export function MainMapPage(): ReactElement | null {
  const carId = useData((data) => selectedCar(data)?.id);
  const spot = useData((data) => activeSpot(data, carId));
  const onlyOthersAreTimed = useData(
    (data) => !currentTimer(data, spot?.id) && runningTimers(data).length > 0,
  );
  if (!carId) return null;
  return (
    <Screen>
      <View role="heading" aria-level={1} aria-label="Main map" style={styles.unseenTitle} />
      <View style={styles.chips}>
        <CarChips selectedId={carId} />
      </View>
      <ScrollView contentContainerStyle={styles.body}>
        <LocationBanner />
        <DamageBanner />
        <DetectionBanner />
        {onlyOthersAreTimed && <AlarmProblems />}
        {/* Above the map, so that a small screen never scrolls an alarm problem out of sight. */}
        {spot && <ParkedCard key={spot.id} spot={spot} />}
        <ParkedCarsMap selectedId={carId} />
        {!spot && (
          <EmptyState icon="car-outline" title="No active spot" hint="Tap the car button when you park" />
        )}
      </ScrollView>
      <BottomBar carId={carId} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  unseenTitle: { height: 1 },
  chips: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm },
  body: { flexGrow: 1, gap: SPACE.sm, paddingHorizontal: SPACE.lg, paddingBottom: SPACE.sm },
});
