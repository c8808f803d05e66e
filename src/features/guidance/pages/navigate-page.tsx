import { useIsFocused } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { useKeepAwake } from 'expo-keep-awake';
import type { ReactElement } from 'react';
import { Linking, Platform } from 'react-native';

import { LocationBanner } from '@/components/feedback/location-banner';
import { MissingPage } from '@/components/feedback/missing-page';
import { Page } from '@/components/layout/page';
import { Row } from '@/components/layout/stack';
import { SpotMap } from '@/components/map/spot-map';
import { spotMarker } from '@/components/map/spot-marker';
import { Button } from '@/components/ui/button';
import { reportPrivateError } from '@/device/system/report-error';
import { useFixReducer } from '@/hooks/position/use-fix-reducer';
import { useMapView } from '@/hooks/position/use-map-view';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useSpot } from '@/hooks/use-spot';
import { mapsAppLink } from '@/lib/geo/map-links';
import { routePoints, type RouteCache } from '@/lib/geo/walking-route';
import type { Car, Spot } from '@/lib/records/records';
import type { RootStackParamList } from '@/lib/util/screen-params';
import { pickUpWithToast } from '@/store/ui/parking-feedback';
import { showToast } from '@/store/ui/toast';

import { CompassCard } from '../components/compass-card';
import { RouteCard } from '../components/route-card';
import { SpotClues } from '../components/spot-clues';
import { useRoute } from '../hooks/use-route';
import { nextArrival, type Arrival } from '../lib/arrival';

interface Parked {
  spot: Spot;
  car: Car | undefined;
}

function KeepAwake(): null {
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
  return null;
}

function GuidanceMap({ spot, car, route }: Parked & { route: RouteCache | null }): ReactElement {
  const navigation = useAppNavigation();
  const anchor = useShownPosition((state) => state.anchor);
  const line = route ? routePoints(route) : undefined;
  const camera = useMapView([spot, ...(line ?? (anchor ? [anchor] : []))]);
  const marker = spotMarker(spot, car, () => navigation.popTo('SpotDetail', { spotId: spot.id }));
  return <SpotMap live compact camera={camera} route={line} markers={[marker]} />;
}

const openInMaps = (spot: Spot): Promise<unknown> =>
  Linking.openURL(mapsAppLink(spot, Platform.OS)).catch((error: unknown) => {
    reportPrivateError('open a maps app', error);
    showToast({ tone: 'danger', title: 'No maps app could be opened on this device.' });
  });

function Guidance({ spot, car }: Parked): ReactElement {
  const navigation = useAppNavigation();
  const isFocused = useIsFocused();
  const route = useRoute(spot);
  const arrival = useFixReducer<Arrival>((was, fix) => nextArrival(was, fix, spot), 'not-yet');
  const footer = (
    <Row wrap>
      {spot.status === 'active' && (
        <Button
          grow
          kind={arrival === 'arrived' ? 'primary' : 'secondary'}
          label="Mark as picked up"
          onPress={() => pickUpWithToast(spot, () => navigation.popToTop())}
        />
      )}
      <Button grow label="Open in Maps" onPress={() => openInMaps(spot)} />
    </Row>
  );
  return (
    <Page layout="fill" overline={car?.name ?? 'Car'} title="Navigate" footer={footer}>
      {isFocused && <KeepAwake />}
      <LocationBanner />
      {route && arrival === 'not-yet' ? (
        <RouteCard route={route} />
      ) : (
        <CompassCard spot={spot} arrival={arrival} />
      )}
      <SpotClues spot={spot} />
      <GuidanceMap spot={spot} car={car} route={route} />
    </Page>
  );
}

export function NavigatePage({
  route,
}: NativeStackScreenProps<RootStackParamList, 'Navigate'>): ReactElement {
  const { spot, car } = useSpot(route.params.spotId);
  return spot ? <Guidance key={spot.id} spot={spot} car={car} /> : <MissingPage what="spot" />;
}
