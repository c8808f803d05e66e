import { useIsFocused } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { useKeepAwake } from 'expo-keep-awake';
import type { ReactElement } from 'react';

import { LocationBanner } from '@/components/feedback/location-banner';
import { MissingPage } from '@/components/feedback/missing-page';
import { Page } from '@/components/layout/page';
import { SpotMap } from '@/components/map/spot-map';
import { spotMarker } from '@/components/map/spot-marker';
import { Button } from '@/components/ui/button';
import { Cell, Grid } from '@/components/ui/tiles';
import { useMapView } from '@/hooks/position/use-map-view';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { useAppNavigation } from '@/hooks/use-app-navigation';
import { useSpot } from '@/hooks/use-spot';
import { hasArrived, routePoints, type RouteCache } from '@/lib/geo/walking-route';
import type { Car, Spot } from '@/lib/records/records';
import type { RootStackParamList } from '@/lib/util/screen-params';
import { pickUpWithToast } from '@/store/ui/parking-feedback';

import { ArrivedCard, CompassCard, RouteCard } from '../components/guidance-cards';
import { useRoute } from '../hooks/use-route';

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
  return <SpotMap live camera={camera} route={line} markers={[marker]} />;
}

function Guidance({ spot, car }: Parked): ReactElement {
  const navigation = useAppNavigation();
  const isFocused = useIsFocused();
  const route = useRoute(spot);
  const isThere = useShownPosition(({ fix }) => hasArrived(fix, spot));
  const pickUp = isThere && spot.status === 'active' && (
    <Button
      kind="primary"
      label="Mark as picked up"
      onPress={() => pickUpWithToast(spot, () => navigation.popToTop())}
    />
  );
  return (
    <Page layout="fill" overline={car?.name ?? 'Car'} title="Navigate" footer={pickUp}>
      {isFocused && <KeepAwake />}
      <LocationBanner />
      {isThere ? (
        <ArrivedCard spot={spot} />
      ) : route ? (
        <RouteCard route={route} />
      ) : (
        <CompassCard spot={spot} />
      )}
      {spot.note !== '' && (
        <Grid>
          <Cell wide label="Note" value={spot.note} />
        </Grid>
      )}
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
