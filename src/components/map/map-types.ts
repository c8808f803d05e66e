import type { MapCamera } from '@/hooks/position/use-map-view';
import type { LatLng } from '@/lib/geo/geo';

export interface MapMarker extends LatLng {
  id: string;
  label: string;
  /** The spoken name. */
  name: string;
  color: string;
  /** Set on a cluster. */
  count?: number;
  onPress: () => unknown;
}

export interface MapRendererProps {
  camera: MapCamera;
  markers: MapMarker[];
  route?: LatLng[];
  /** Shows the driver's position and heading. */
  live: boolean;
  satellite: boolean;
}
