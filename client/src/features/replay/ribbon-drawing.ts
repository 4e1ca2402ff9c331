import type { FillExtrusionLayerSpecification } from '@maplibre/maplibre-react-native';
import type { CameraPose } from '@moto/core/replay/camera';
import type { Ribbon } from '@moto/core/replay/ribbon';
import { LOWEST_LIFT_M } from '@moto/core/replay/timeline';
import type { FeatureCollection, Polygon } from 'geojson';
import type { BasemapAddress, MapLine, MapMarker } from '@/components/map/map-types';
import type { MapColors } from '@/components/map/useMapColors';

export const RIBBON_SOURCE = 'ribbon';
/** Slabs are a few metres wide, and simplifying would drop them. */
export const RIBBON_TILING = { tolerance: 0, maxzoom: 14 };
/** Soft, so that the many small faces of the ribbon read as one surface. */
export const RIBBON_LIGHT = { intensity: 0.15 };
/** Fainter than the band, which would otherwise be lost among its own hairpins. */
const FOOT_COLORS = { dark: '#17603a', light: '#8fcfa6' };

export interface RibbonDrawing {
  slabs: FeatureCollection<Polygon>;
  lines: MapLine[];
  markers: MapMarker[];
}

/** What the native surface and its web twin both take. */
export interface ReplaySurfaceProps {
  basemap: BasemapAddress;
  drawing: RibbonDrawing;
  /** Hands the surface's camera over, until the returned function is called. */
  follow: (moveTo: (pose: CameraPose) => void) => () => void;
}

export function ribbonDrawing(
  { slabs, solid, dashed }: Ribbon,
  scheme: MapColors['scheme'],
): RibbonDrawing {
  const [start, end] = [solid[0]?.[0], solid.at(-1)?.at(-1)];
  return {
    slabs: {
      type: 'FeatureCollection',
      features: slabs.map(({ ring, liftM }) => ({
        type: 'Feature',
        properties: { liftM },
        geometry: { type: 'Polygon', coordinates: [ring] },
      })),
    },
    lines: [
      { id: 'gaps', kind: 'gap', parts: dashed },
      { id: 'foot', kind: 'section', parts: solid, color: FOOT_COLORS[scheme] },
    ],
    markers:
      start && end
        ? [
            { id: 'start', kind: 'start', at: start },
            { id: 'end', kind: 'end', at: end },
          ]
        : [],
  };
}

/** A solid band at the ride's altitude, and a veil from there down to the road. */
export function ribbonLayers({ track }: MapColors): FillExtrusionLayerSpecification[] {
  const layer = (id: string, paint: FillExtrusionLayerSpecification['paint']) =>
    ({
      id,
      source: RIBBON_SOURCE,
      type: 'fill-extrusion',
      paint: { 'fill-extrusion-color': track, 'fill-extrusion-vertical-gradient': false, ...paint },
    }) as const;
  return [
    layer('ribbon-band', {
      'fill-extrusion-base': ['-', ['get', 'liftM'], LOWEST_LIFT_M],
      'fill-extrusion-height': ['get', 'liftM'],
    }),
    layer('ribbon-veil', {
      'fill-extrusion-height': ['-', ['get', 'liftM'], LOWEST_LIFT_M],
      'fill-extrusion-opacity': 0.22,
    }),
  ];
}
