import { useIsFocused } from '@react-navigation/native';
import { useKeepAwake } from 'expo-keep-awake';
import type { ReactElement } from 'react';
import { Linking, Platform } from 'react-native';

import { EmptyState } from '@/components/feedback/empty-state';
import { LocationBanner } from '@/components/feedback/location-banner';
import { MissingPage } from '@/components/feedback/missing-page';
import { Page } from '@/components/layout/page';
import { SpotMap } from '@/components/map/spot-map';
import { spotMarker } from '@/components/map/spot-marker';
import { AppText } from '@/components/ui/app-text';
import { Button } from '@/components/ui/button';
import { reportPrivateError } from '@/device/system/report-error';
import { useFixReducer } from '@/hooks/position/use-fix-reducer';
import { useMapView } from '@/hooks/position/use-map-view';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { useAppNavigation, type ScreenProps } from '@/hooks/use-app-navigation';
import { useClockValue } from '@/hooks/use-clock-value';
import { useSpot } from '@/hooks/use-spot';
import { mapsAppLink } from '@/lib/geo/map-links';
import { routePoints, type RouteCache } from '@/lib/geo/walking-route';
import { hasPin } from '@/lib/records/lookup';
import type { Car, PinnedSpot, Spot } from '@/lib/records/records';
import { leftAt } from '@/lib/spots/spots';
import { formatAgo } from '@/lib/util/format';
import { usePosition } from '@/store/position/position';
import { pickUpWithToast } from '@/store/ui/parking-feedback';
import { showToast } from '@/store/ui/toast';

import { CompassCard } from '../components/compass-card';
import { RouteCard } from '../components/route-card';
import { SpotClues } from '../components/spot-clues';
import { useRoute } from '../hooks/use-route';
import { fadeArrival, nextArrival, type Arrival } from '../lib/arrival';

interface Parked {
  spot: PinnedSpot;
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

const openInMaps = (spot: PinnedSpot): Promise<unknown> =>
  Linking.openURL(mapsAppLink(spot, Platform.OS)).catch((error: unknown) => {
    reportPrivateError('open a maps app', error);
    showToast({ tone: 'danger', title: 'No maps app could be opened on this device.' });
  });

function Guidance({ spot, car }: Parked): ReactElement {
  const navigation = useAppNavigation();
  const isFocused = useIsFocused();
  const route = useRoute(spot);
  const seen = useFixReducer<Arrival>((was, fix) => nextArrival(was, fix, spot), 'not-yet');
  const arrival = useClockValue((now) => fadeArrival(seen, usePosition.getState().fix, now));
  const leftAgo = useClockValue((now) => spot.pickedUpAt && formatAgo(now - leftAt(spot)));
  const footer = spot.status === 'active' && (
    <Button
      kind={arrival === 'arrived' ? 'primary' : 'secondary'}
      isFinal
      label="Mark as picked up"
      onPress={() => pickUpWithToast(spot, () => navigation.popToTop())}
    />
  );
  return (
    <Page layout="fill" overline={car?.name ?? 'Car'} title="Navigate" footer={footer}>
      {isFocused && <KeepAwake />}
      <LocationBanner />
      {leftAgo && (
        <AppText
          kind="strong"
          color="warning"
        >{`This is a past stay. The car was picked up ${leftAgo}.`}</AppText>
      )}
      {route && arrival === 'not-yet' ? (
        <RouteCard route={route} />
      ) : (
        <CompassCard spot={spot} arrival={arrival} />
      )}
      <SpotClues spot={spot} />
      <GuidanceMap spot={spot} car={car} route={route} />
      <Button kind="quiet" icon="open-outline" label="Open in Maps" onPress={() => openInMaps(spot)} />
    </Page>
  );
}

/** An alarm can lead here. */
function NoPin({ spot, car }: { spot: Spot; car: Car | undefined }): ReactElement {
  const navigation = useAppNavigation();
  const footer = (
    <Button label="Place on map" onPress={() => navigation.navigate('PlaceOnMap', { spotId: spot.id })} />
  );
  return (
    <Page overline={car?.name ?? 'Car'} title="Navigate" footer={footer}>
      <SpotClues spot={spot} />
      <EmptyState
        icon="pin-outline"
        title="Saved without a pin"
        hint="There is no place for the arrow to point at."
      />
    </Page>
  );
}

export function NavigatePage({ route }: ScreenProps<'Navigate'>): ReactElement {
  const { spot, car } = useSpot(route.params.spotId);
  if (!spot) return <MissingPage what="spot" />;
  return hasPin(spot) ? <Guidance key={spot.id} spot={spot} car={car} /> : <NoPin spot={spot} car={car} />;
}
