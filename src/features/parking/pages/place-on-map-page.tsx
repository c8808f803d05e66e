import { useState, type ReactElement } from 'react';
import { I18nManager, StyleSheet } from 'react-native';

import { MissingPage } from '@/components/feedback/missing-page';
import { Page } from '@/components/layout/page';
import { Row } from '@/components/layout/stack';
import { MapTypeToggle } from '@/components/map/map-type-toggle';
import { SpotMap } from '@/components/map/spot-map';
import { spotMarker } from '@/components/map/spot-marker';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { RoundButton } from '@/components/ui/round-button';
import { useSubmit } from '@/hooks/ui/use-submit';
import { useAppNavigation, type ScreenProps } from '@/hooks/use-app-navigation';
import { useSpot } from '@/hooks/use-spot';
import { isLocationBlocked } from '@/lib/geo/fix';
import { metresPerPx } from '@/lib/geo/map-view';
import { activeSpot, findCar, hasPin, newestSpot } from '@/lib/records/lookup';
import type { Car, Place, Spot } from '@/lib/records/records';
import { formatCoordinates } from '@/lib/util/format';
import { currentData, useData } from '@/store/persistence/state';
import { usePosition } from '@/store/position/position';
import { movePinWithToast, saveWithToast } from '@/store/ui/parking-feedback';

import { Crosshair } from '../components/crosshair';
import { StartNote } from '../components/start-note';
import { useCrosshair } from '../hooks/use-crosshair';
import { chooseStart, type CrosshairStart } from '../lib/crosshair-start';

const STEP_PX = 12;
const LONGEST_STEP_M = 100;
// The same moves without dragging, for keyboards and screen readers.
const NUDGES = [
  ['Move west', 'arrow-back', { x: -STEP_PX, y: 0 }],
  ['Move north', 'arrow-up', { x: 0, y: -STEP_PX }],
  ['Move south', 'arrow-down', { x: 0, y: STEP_PX }],
  ['Move east', 'arrow-forward', { x: STEP_PX, y: 0 }],
] as const;

function Placing({ car, spot }: { car: Car; spot: Spot | undefined }): ReactElement {
  const navigation = useAppNavigation();
  const [start, setStart] = useState(() =>
    chooseStart(
      {
        pin: spot,
        guess: currentData().detection.guesses.findLast(({ carId }) => carId === car.id),
        fix: usePosition.getState().lastKnownFix,
        lastSaved: newestSpot(currentData().spots.filter(hasPin)),
      },
      Date.now(),
    ),
  );
  const { camera, offset, point, moveTo, nudge } = useCrosshair(start.place);
  const present = useData((data) => spot ?? activeSpot(data, car.id));
  const hasNoLocation = usePosition(({ access }) => isLocationBlocked(access));
  const isTooFarOut = metresPerPx(camera.view) * STEP_PX > LONGEST_STEP_M;

  const recentre = (): void => camera.moveTo(null);
  const restart = (next: CrosshairStart): void => {
    setStart(next);
    recentre();
  };
  const markers = hasPin(present)
    ? [
        {
          ...spotMarker(present, car, () => restart({ kind: 'pin', place: present })),
          label: 'Old pin',
          name: 'Old pin',
        },
      ]
    : [];

  const save = (place: Place | null): Promise<boolean> =>
    saveWithToast({ carId: car.id, place, source: 'manual' }, ({ id }) =>
      navigation.replace('SpotDetail', { spotId: id }),
    );
  // A stay without a pin is waiting for this one.
  const moved = spot ?? (hasPin(present) ? undefined : present);
  const confirm = useSubmit(() =>
    moved ? movePinWithToast(moved, point, () => navigation.goBack()) : save({ ...point, accuracyM: null }),
  );
  const footer = (
    <Row wrap>
      {hasNoLocation && !spot && <Button grow label="Save without a pin" onPress={() => save(null)} />}
      <Button grow kind="primary" label="Confirm" disabled={isTooFarOut} onPress={confirm} />
    </Row>
  );

  return (
    <Page
      layout="fill"
      overline={car.name}
      title={hasPin(spot) ? 'Move pin' : 'Place on map'}
      footer={footer}
    >
      <StartNote start={start} onRestart={restart} />
      <SpotMap live camera={camera} markers={markers} controls={<MapTypeToggle />}>
        <Crosshair offset={offset} onMove={moveTo} />
      </SpotMap>
      <AppText kind="caption" color={isTooFarOut ? 'warning' : 'secondary'} centered>
        {isTooFarOut ? 'Zoom in closer to place the car.\n' : 'Drag the crosshair or the map to the car.\n'}
        <AppText kind="strong" testID="crosshair-position">
          {formatCoordinates(point)}
        </AppText>
      </AppText>
      <Row gap="md" style={styles.nudges}>
        {NUDGES.map(([label, icon, by]) => (
          <RoundButton key={label} repeats label={label} icon={icon} onPress={() => nudge(by)} />
        ))}
      </Row>
    </Page>
  );
}

export function PlaceOnMapPage({ route: { params } }: ScreenProps<'PlaceOnMap'>): ReactElement {
  const { spot } = useSpot('spotId' in params ? params.spotId : undefined);
  const car = useData((data) => findCar(data, 'carId' in params ? params.carId : spot?.carId));
  if (!car) return <MissingPage what={'carId' in params ? 'car' : 'spot'} />;
  return <Placing key={spot?.id ?? car.id} car={car} spot={spot} />;
}

const styles = StyleSheet.create({
  // West stays on the left in a right-to-left language.
  nudges: { justifyContent: 'center', flexDirection: I18nManager.isRTL ? 'row-reverse' : 'row' },
});
