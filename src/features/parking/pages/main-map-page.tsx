import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { DamageBanner } from '@/components/feedback/damage-banner';
import { EmptyState } from '@/components/feedback/empty-state';
import { LocationBanner } from '@/components/feedback/location-banner';
import { Screen } from '@/components/layout/page';
import { SPACE } from '@/constants/metrics';
import { DetectionBanner } from '@/features/detection';
import { AlarmProblems, OtherTimers } from '@/features/timer';
import { runningTimers } from '@/lib/alarm/alert-plan';
import { activeSpot, selectedCar } from '@/lib/records/lookup';
import { useData } from '@/store/persistence/state';

import { BottomBar } from '../components/bottom-bar';
import { CarChips } from '../components/car-chips';
import { MapAboveCards } from '../components/map-above-cards';
import { NotHere } from '../components/not-here';
import { ParkedCard } from '../components/parked-card';
import { ParkedCarsMap } from '../components/parked-cars-map';

export function MainMapPage(): ReactElement | null {
  const car = useData(selectedCar);
  const spot = useData((data) => activeSpot(data, car?.id));
  const hasAnyTimer = useData((data) => runningTimers(data).length > 0);
  if (!car) return null;
  return (
    <Screen>
      <View role="heading" aria-level={1} aria-label="Main map" style={styles.unseenTitle} />
      <View style={styles.chips}>
        <CarChips selectedId={car.id} />
      </View>
      <MapAboveCards map={<ParkedCarsMap selectedId={car.id} />}>
        {hasAnyTimer && <AlarmProblems />}
        <LocationBanner />
        <DamageBanner />
        <DetectionBanner />
        <OtherTimers exceptCarId={car.id} />
        {spot ? (
          <ParkedCard key={spot.id} car={car} spot={spot} />
        ) : (
          <EmptyState icon="car-outline" title="No active spot" hint="Tap the car button when you park">
            <NotHere carId={car.id} />
          </EmptyState>
        )}
      </MapAboveCards>
      <BottomBar carId={car.id} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  unseenTitle: { height: 1 },
  chips: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm },
});
