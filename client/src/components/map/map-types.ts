import type { Insets, Size } from '@moto/core/geo/fit-bounds';
import type { FilterSpecification } from '@maplibre/maplibre-react-native';
import type { LatLon } from '@moto/core/geo/distance';
import type { Bounds } from '@moto/core/geo/line';
import type { LucideIcon } from 'lucide-react-native';
import type { RegionAddress } from '@/offline/tiles';

/** A style expression, whose own type MapLibre's package does not export. */
export type Expression = Extract<
  FilterSpecification,
  ['case' | 'coalesce' | 'interpolate' | 'to-color', ...unknown[]]
>;

export type MapCamera =
  | { bounds: Bounds }
  | { center: LatLon; zoom: number }
  /** Glides after a moving rider. */
  | { follow: LatLon };

export type LineKind = 'track' | 'gap' | 'section';

export interface MapLine {
  /** Each id is a source of its own, sent to the map again only when `parts` or a colour is new. */
  id: string;
  /** Longitudes run on past ±180°, so that a line across the date line takes the short way. */
  parts: LatLon[][];
  kind: LineKind;
  /** In place of the track's green. */
  color?: string;
  /** One for each part, in place of `color`. */
  colors?: readonly string[];
  /** One for each part. A part with an id can be tapped. */
  partIds?: readonly string[];
}

export type MarkerKind = 'start' | 'end' | 'rider' | 'cursor' | 'stop' | 'photo';

export interface MapMarker {
  id: string;
  at: LatLon;
  kind: MarkerKind;
}

/** Another rider. Pins are views, so a name needs no font from the server, in any script. */
export interface MapPin {
  id: string;
  at: LatLon;
  name: string;
  /** `faded` is a position that may be old. */
  tone: 'plain' | 'faded' | 'alert';
  /** Drawn on top, and named before any other. */
  chosen?: boolean;
}

export interface PlacedPin extends MapPin {
  /** The name has room at this zoom. */
  named: boolean;
}

/** A few characters on the map. Of counts and chips that would overlap, only the first is drawn. */
export interface MapBadge {
  id: string;
  at: LatLon;
  /** A waypoint's `number`, a cluster's `count`, or a `chip` that floats just above its place. */
  kind: 'number' | 'count' | 'chip';
  text: string;
  icon?: LucideIcon;
}

/** What the map shows. Across 180° the longitudes run past ±180. */
export interface MapBox extends Bounds {
  zoom: number;
}

export type { Insets, Size };

/** Where the map looks, in MapLibre's terms. */
export interface Viewpoint {
  center: [lon: number, lat: number];
  zoom: number;
}

/** Where a map fetches its ground from. */
export interface BasemapAddress {
  serverUrl: string;
  /** Empty until the server has been reached once. */
  revision: string;
  /** Drawn together with whatever is cached of the server's tiles, while it is out of reach. */
  regions?: readonly RegionAddress[];
}

/** What the native map and its web twin both take. */
export interface MapSurfaceProps {
  /** Null leaves the map where the rider put it. */
  viewpoint: Viewpoint | null;
  glideMs: number;
  basemap: BasemapAddress;
  lines: readonly MapLine[];
  markers: readonly MapMarker[];
  /** The most important first. */
  pins: readonly PlacedPin[];
  badges: readonly MapBadge[];
  onViewChange: (viewpoint: Viewpoint) => void;
  onUserMove?: () => void;
  onMarkerPress?: (id: string) => void;
  onPinPress?: (id: string) => void;
  onBadgePress?: (id: string) => void;
  onLinePress?: (partId: string) => void;
  onLongPress?: (at: LatLon) => void;
}
