import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Row } from '@/components/layout/stack';
import { Card } from '@/components/ui/card';
import { RoundButton } from '@/components/ui/round-button';
import { SPACE } from '@/constants/metrics';
import type { MapCamera } from '@/hooks/position/use-map-view';
import { useSensor } from '@/hooks/position/use-sensor';
import type { LatLng } from '@/lib/geo/geo';
import { useData } from '@/store/persistence/state';

import { GoogleMap } from './google-map';
import type { MapMarker } from './map-types';
import { StandInBar } from './stand-in-bar';
import { StandInMap } from './stand-in-map';

const NO_MARKERS: MapMarker[] = [];

interface SpotMapProps {
  camera: MapCamera;
  markers?: MapMarker[];
  route?: LatLng[];
  live?: boolean;
  /** Makes do with a strip when the screen has little height to spare. */
  compact?: boolean;
  /** A round button for the top corner. */
  controls?: ReactNode;
  /** Drawn over the map. */
  children?: ReactNode;
}

function LiveSensors(): null {
  useSensor('position');
  useSensor('heading');
  return null;
}

export function SpotMap({
  camera,
  markers = NO_MARKERS,
  route,
  live = false,
  compact = false,
  controls,
  children,
}: SpotMapProps): ReactElement {
  const satellite = useData((data) => data.settings.mapType === 'satellite');
  const Renderer = GoogleMap ?? StandInMap;
  return (
    <Card style={styles.card}>
      {live && <LiveSensors />}
      <View
        style={[styles.canvas, compact && styles.strip]}
        onLayout={({ nativeEvent }) => camera.resize(nativeEvent.layout)}
      >
        <Renderer camera={camera} markers={markers} route={route} live={live} satellite={satellite} />
        {children}
        <Row style={styles.controls}>
          {camera.isMoved && (
            <RoundButton label="Recentre" icon="locate" onPress={() => camera.moveTo(null)} />
          )}
          {controls}
        </Row>
      </View>
      {!GoogleMap && <StandInBar camera={camera} markers={markers} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1, padding: 0, gap: 0 },
  canvas: { flexGrow: 1, minHeight: 184, overflow: 'hidden' },
  strip: { minHeight: 96 },
  controls: { position: 'absolute', top: SPACE.sm, right: SPACE.sm, pointerEvents: 'box-none' },
});
