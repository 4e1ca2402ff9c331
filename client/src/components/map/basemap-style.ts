import type {
  LayerSpecification,
  LineLayerSpecification,
  StyleSpecification,
  SymbolLayerSpecification,
} from '@maplibre/maplibre-react-native';
import { MAP_FONT, MAX_TILE_ZOOM } from '@moto/core/schemas/map.schemas';
import { layers as protomapsLayers, type Flavor } from '@protomaps/basemaps';
import type { RegionAddress } from '@/offline/tiles';
import { basemapFlavor } from './basemap-flavor';
import type { BasemapAddress, Expression } from './map-types';
import type { MapColors } from './useMapColors';

export const BASEMAP_SOURCE = 'basemap';

const tileUrl = ({ serverUrl, revision }: BasemapAddress) =>
  `${serverUrl}/api/map/tiles/{z}/{x}/{y}?v=${revision}`;

const ENGLISH_NAME: Expression = ['coalesce', ['get', 'name:en'], ['get', 'name']];
/** The name on the road signs. Protomaps sets `script` where that is not in Latin letters. */
const SIGNED_NAME: Expression = ['case', ['has', 'script'], ENGLISH_NAME, ['get', 'name']];

const bySize = (small: number, large: number): Expression => [
  'interpolate',
  ['linear'],
  ['coalesce', ['get', 'population_rank'], 0],
  4,
  small,
  13,
  large,
];

/** Where a label differs from Protomaps', which is sized for a desktop and leans on icons. */
const LABEL_LAYOUTS: Record<string, SymbolLayerSpecification['layout']> = {
  address_label: { 'text-field': ['get', 'addr_housenumber'] },
  roads_shields: { 'text-field': ['get', 'shield_text'], 'text-size': 11 },
  places_subplace: { 'text-size': 11 },
  places_region: { 'text-size': 11, 'text-field': ['step', ['zoom'], '', 6, SIGNED_NAME] },
  places_locality: {
    'text-size': ['interpolate', ['linear'], ['zoom'], 3, bySize(10, 12), 10, bySize(12, 17)],
    'text-variable-anchor': ['center'],
    'text-radial-offset': 0,
  },
  places_country: {
    'text-field': ENGLISH_NAME,
    'text-size': bySize(10, 11),
    'text-letter-spacing': 0.08,
    'text-max-width': 7,
  },
};

/** The server has one font and no sprite, so labels are plain text and icons are left out. */
function asPlainLabel(layer: SymbolLayerSpecification, flavor: Flavor): LayerSpecification[] {
  if (!layer.layout?.['text-field']) return [];
  const text = Object.entries(layer.layout).filter(([name]) => !name.startsWith('icon-'));
  const layout: SymbolLayerSpecification['layout'] = {
    ...Object.fromEntries(text),
    'text-font': [MAP_FONT],
    'text-field': SIGNED_NAME,
    ...LABEL_LAYOUTS[layer.id],
  };
  const paint = { 'text-halo-color': flavor.earth, ...layer.paint, 'text-halo-width': 1.5 };
  return [{ ...layer, layout, paint }];
}

/** The bundled world's sea. Its coasts are rough, so it fades as the rider zooms in. */
function seaLayer(flavor: Flavor): LayerSpecification {
  return {
    id: 'sea',
    type: 'fill',
    source: BASEMAP_SOURCE,
    'source-layer': 'sea',
    paint: {
      'fill-color': flavor.water,
      'fill-antialias': false,
      'fill-opacity': ['interpolate', ['linear'], ['zoom'], 10.5, 1, 12, 0],
    },
  };
}

/** Passes, which Protomaps' style leaves out. ")(" is the usual sign for one. */
function passLayer(flavor: Flavor): LayerSpecification {
  return {
    id: 'passes',
    type: 'symbol',
    source: BASEMAP_SOURCE,
    'source-layer': 'pois',
    filter: ['in', 'kind', 'mountain_pass', 'saddle'],
    layout: {
      'text-field': ['concat', ')(\n', SIGNED_NAME],
      'text-font': [MAP_FONT],
      'text-size': 11,
      'text-anchor': 'top',
      'text-offset': [0, -0.6],
      'symbol-sort-key': ['get', 'min_zoom'],
    },
    paint: {
      'text-color': flavor.city_label,
      'text-halo-color': flavor.earth,
      'text-halo-width': 1.5,
    },
  };
}

/** Protomaps' main roads fade to a hair at the zooms where a rider picks a day's route. */
const MAIN_ROAD_WIDTH: Expression = [
  'interpolate',
  ['exponential', 1.6],
  ['zoom'],
  6,
  0.5,
  9,
  1.1,
  12,
  1.8,
  15,
  3,
  18,
  13,
];

function forRiders(layer: LineLayerSpecification): LineLayerSpecification {
  if (layer.id === 'roads_rail') return { ...layer, filter: ['in', 'kind', 'rail', 'ferry'] };
  if (!/^roads_(tunnels_|bridges_)?major$/.test(layer.id)) return layer;
  return { ...layer, paint: { ...layer.paint, 'line-width': MAIN_ROAD_WIDTH } };
}

/** Twins lie next to their layer, so that one region's woods never cover another's roads. */
function withRegionTwins(
  layer: LayerSpecification,
  regions: readonly RegionAddress[],
): LayerSpecification[] {
  if (layer.type === 'background') return [layer];
  return [layer, ...regions.map(({ id }) => ({ ...layer, id: `${layer.id}-${id}`, source: id }))];
}

/** Made in the app, so a map starts with no network: its background is the colour of land. */
export function basemapStyle(
  { scheme, ground }: MapColors,
  address: BasemapAddress,
): StyleSpecification {
  const flavor = basemapFlavor(scheme, ground);
  const { serverUrl, regions = [] } = address;
  const layers = protomapsLayers(BASEMAP_SOURCE, flavor, { lang: 'en' }).flatMap((layer) => {
    if (layer.type === 'background') return [layer, seaLayer(flavor)];
    if (layer.type === 'line') return [forRiders(layer)];
    if (layer.type !== 'symbol') return [layer];
    const labels = asPlainLabel(layer, flavor);
    return layer.id === 'places_subplace' ? [...labels, passLayer(flavor)] : labels;
  });
  return {
    version: 8,
    glyphs: regions[0]?.glyphs ?? `${serverUrl}/api/map/fonts/{fontstack}/{range}`,
    sources: {
      [BASEMAP_SOURCE]: { type: 'vector', tiles: [tileUrl(address)], maxzoom: MAX_TILE_ZOOM },
      ...Object.fromEntries(regions.map(({ id, source }) => [id, source])),
    },
    layers: layers.flatMap((layer) => withRegionTwins(layer, regions)),
  };
}
