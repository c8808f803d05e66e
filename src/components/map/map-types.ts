import type { MapCamera } from '@/hooks/position/use-map-view';
import type { LatLng } from '@/lib/geo/geo';

export interface MapMarker extends LatLng {
  id: string;
  label: string;
  /** The spoken name. */
  name: string;
  /** Tells pins of one car apart. */
  detail?: string;
  color: string;
  /** The car has left, so the pin is drawn faint. */
  isPast?: boolean;
  /** Set on a cluster. */
  count?: number;
  onPress: () => unknown;
}

export interface MapRendererProps {
  camera: MapCamera;
  /** The first lies on top. */
  markers: MapMarker[];
  route?: LatLng[];
  /** Shows the driver's position and heading. */
  live: boolean;
  satellite: boolean;
}
