import { useEffect, useRef, useState, type ComponentType, type ReactElement } from 'react';
import { Platform, StyleSheet } from 'react-native';
import NativeMap, { Marker, Polyline, PROVIDER_GOOGLE, type Details, type Region } from 'react-native-maps';

import { singleTap } from '@/components/ui/single-tap';
import { TOUCH } from '@/constants/metrics';
import { hasMapsKey } from '@/device/system/app-info';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { usePalette } from '@/hooks/ui/use-palette';
import type { LatLng } from '@/lib/geo/geo';
import { zoomForSpan } from '@/lib/geo/map-view';

import { COUNT_DROP_PX, CountMark, PositionMark } from './drawn-marks';
import type { MapMarker, MapRendererProps } from './map-types';
import { pinOpacity } from './mark-style';
import { pinLook } from './pin-look';

const CENTRE = { x: 0.5, y: 0.5 };
const COUNT_ANCHOR = { x: 0.5, y: 0.5 - COUNT_DROP_PX / TOUCH };
// The live marker is lowest, because it takes taps on Android.
const LAYER = { counts: 1, pins: 2 };

const coordinate = ({ lat, lng }: LatLng): { latitude: number; longitude: number } => ({
  latitude: lat,
  longitude: lng,
});

function LiveMarker(): ReactElement | null {
  const fix = useShownPosition((state) => state.fix);
  const heading = useShownPosition((state) => state.heading);
  if (!fix) return null;
  return (
    <Marker
      // Android does not notice a change inside a marker's view.
      key={String(heading === null)}
      flat
      tappable={false}
      accessibilityLabel="Your position"
      title="Your position"
      anchor={CENTRE}
      coordinate={coordinate(fix)}
      rotation={heading ?? 0}
    >
      <PositionMark hasHeading={heading !== null} />
    </Marker>
  );
}

function TiledMap({ camera, markers, route, live, satellite }: MapRendererProps): ReactElement {
  const palette = usePalette();
  const map = useRef<NativeMap>(null);
  const [isReady, setIsReady] = useState(false);
  const { lat, lng, zoom } = camera.view;

  useEffect(() => {
    if (isReady) map.current?.setCamera({ center: coordinate({ lat, lng }), zoom });
  }, [isReady, lat, lng, zoom]);

  const follow = (region: Region, { isGesture }: Details): void => {
    const span = (region.longitudeDelta + 360) % 360 || 360;
    if (isGesture)
      camera.moveTo({
        lat: region.latitude,
        lng: region.longitude,
        zoom: zoomForSpan(span, camera.size.width),
      });
  };

  const press = (marker: MapMarker): void => {
    // The iPhone centres on a pressed marker, whatever `moveOnMarkerPress` says.
    if (Platform.OS === 'ios') camera.moveTo({ lat: marker.lat, lng: marker.lng, zoom });
    marker.onPress();
  };

  return (
    <NativeMap
      ref={map}
      provider={PROVIDER_GOOGLE}
      mapType={satellite ? 'satellite' : 'standard'}
      userInterfaceStyle={palette.dark ? 'dark' : 'light'}
      initialCamera={{ center: coordinate(camera.view), zoom, heading: 0, pitch: 0 }}
      rotateEnabled={false}
      pitchEnabled={false}
      toolbarEnabled={false}
      moveOnMarkerPress={false}
      // A marker's press has no time or place, so the touch is noted here, and a second one misses the page that opens.
      onTouchStart={singleTap(() => undefined)}
      onMapReady={() => setIsReady(true)}
      onRegionChangeComplete={follow}
      style={StyleSheet.absoluteFill}
    >
      {route && (
        <Polyline coordinates={route.map(coordinate)} strokeColor={palette.accentFill} strokeWidth={5} />
      )}
      {markers.map((marker, index) => {
        const zIndex = marker.count ? LAYER.counts : LAYER.pins + markers.length - index;
        return (
          <Marker
            // Android reads the layer and draws the count only when a marker is made.
            key={[marker.id, zIndex, marker.count].join()}
            testID="map-marker"
            accessibilityLabel={marker.name}
            // Android's screen reader is given only the title and description.
            title={marker.name}
            description={marker.detail}
            zIndex={zIndex}
            opacity={pinOpacity(marker)}
            coordinate={coordinate(marker)}
            onPress={() => press(marker)}
            {...(marker.count ? { anchor: COUNT_ANCHOR } : pinLook(marker.color))}
          >
            {marker.count && <CountMark count={marker.count} />}
          </Marker>
        );
      })}
      {live && <LiveMarker />}
    </NativeMap>
  );
}

// Android reads the theme only when a map is made.
function ThemedMap(props: MapRendererProps): ReactElement {
  return <TiledMap key={usePalette().page} {...props} />;
}

/** Null without a Maps key, where the native map would crash. */
export const GoogleMap: ComponentType<MapRendererProps> | null = hasMapsKey() ? ThemedMap : null;
