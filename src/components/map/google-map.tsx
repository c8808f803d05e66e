import { useEffect, useRef, useState, type ComponentType, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import NativeMap, { Marker, Polyline, PROVIDER_GOOGLE, type Details, type Region } from 'react-native-maps';

import { singleTap } from '@/components/ui/single-tap';
import { hasMapsKey } from '@/device/system/app-info';
import { useShownPosition } from '@/hooks/position/use-shown-position';
import { usePalette } from '@/hooks/ui/use-palette';
import type { LatLng } from '@/lib/geo/geo';
import { zoomForSpan } from '@/lib/geo/map-view';

import type { MapRendererProps } from './map-types';
import clusterImage from '../../../assets/cluster.png';
import headingImage from '../../../assets/heading.png';
import positionImage from '../../../assets/position.png';

const CENTRE = { x: 0.5, y: 0.5 };
const coordinate = ({ lat, lng }: LatLng): { latitude: number; longitude: number } => ({
  latitude: lat,
  longitude: lng,
});

// Image markers and default pins only: custom views clip or vanish on the New Architecture.
function LiveMarker(): ReactElement | null {
  const fix = useShownPosition((state) => state.fix);
  const heading = useShownPosition((state) => state.heading);
  if (!fix) return null;
  return (
    <Marker
      flat
      tappable={false}
      accessibilityLabel="Your position"
      title="Your position"
      anchor={CENTRE}
      coordinate={coordinate(fix)}
      image={heading === null ? positionImage : headingImage}
      rotation={heading ?? 0}
    />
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
      {markers.map((marker) => (
        <Marker
          // Android reads pinColor only when a marker is made.
          key={marker.id + marker.color}
          testID="map-marker"
          accessibilityLabel={marker.name}
          // Android's screen reader is given only the title.
          title={marker.name}
          // Above the live marker, which takes taps on Android.
          zIndex={1}
          coordinate={coordinate(marker)}
          onPress={() => marker.onPress()}
          {...(marker.count ? { image: clusterImage, anchor: CENTRE } : { pinColor: marker.color })}
        />
      ))}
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
