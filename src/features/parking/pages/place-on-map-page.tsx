import type { NativeStackScreenProps } from '@react-navigation/native-stack';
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
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useSpot } from '@/hooks/use-spot';
import { findCar, newestSpot } from '@/lib/records/lookup';
import type { Car, Spot } from '@/lib/records/records';
import { formatCoordinates } from '@/lib/util/format';
import type { RootStackParamList } from '@/lib/util/screen-params';
import { currentData, useData } from '@/store/persistence/state';
import { usePosition } from '@/store/position/position';
import { movePinWithToast, saveWithToast } from '@/store/ui/parking-feedback';

import { Crosshair } from '../components/crosshair';
import { StartNote } from '../components/start-note';
import { useCrosshair } from '../hooks/use-crosshair';
import { chooseStart, type CrosshairStart } from '../lib/crosshair-start';

const STEP_PX = 12;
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
      { pin: spot, fix: usePosition.getState().lastKnownFix, lastSaved: newestSpot(currentData().spots) },
      Date.now(),
    ),
  );
  const { camera, offset, point, isPlaced, moveTo, nudge } = useCrosshair(start.place);

  const recentre = (): void => camera.moveTo(null);
  const restart = (next: CrosshairStart): void => {
    setStart(next);
    recentre();
  };
  const oldPin = spot && [{ ...spotMarker(spot, car, recentre), label: 'Old pin', name: 'Old pin' }];

  const confirm = useSubmit(() =>
    spot
      ? movePinWithToast(spot, point, () => navigation.goBack())
      : saveWithToast({ carId: car.id, place: { ...point, accuracyM: null }, source: 'manual' }, ({ id }) =>
          navigation.replace('SpotDetail', { spotId: id }),
        ),
  );

  return (
    <Page
      layout="fill"
      overline={car.name}
      title={spot ? 'Move pin' : 'Place on map'}
      footer={<Button kind="primary" label="Confirm" disabled={!isPlaced} onPress={confirm} />}
    >
      <StartNote start={start} onRestart={restart} />
      <SpotMap live camera={camera} markers={oldPin} controls={<MapTypeToggle />}>
        <Crosshair offset={offset} color={car.color} onMove={moveTo} />
      </SpotMap>
      <AppText kind="caption" color="secondary" centered>
        Drag the crosshair or the map to the car.{'\n'}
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

export function PlaceOnMapPage({
  route: { params },
}: NativeStackScreenProps<RootStackParamList, 'PlaceOnMap'>): ReactElement {
  const { spot } = useSpot('spotId' in params ? params.spotId : undefined);
  const car = useData((data) => findCar(data, 'carId' in params ? params.carId : spot?.carId));
  if (!car) return <MissingPage what={'carId' in params ? 'car' : 'spot'} />;
  return <Placing key={spot?.id ?? car.id} car={car} spot={spot} />;
}

const styles = StyleSheet.create({
  // West stays on the left in a right-to-left language.
  nudges: { justifyContent: 'center', flexDirection: I18nManager.isRTL ? 'row-reverse' : 'row' },
});
