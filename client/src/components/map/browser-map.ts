import type {
  GeoJSONSource,
  Map as GlMap,
  MapMouseEvent,
  MapOptions,
  StyleSpecification,
} from 'maplibre-gl';
import { basemapStyle } from './basemap-style';
import { lineData, markerData, pressedMarker, pressedPart } from './map-data';
import {
  lineLayer,
  lineSourceId,
  LOWEST_MARKER_LAYER,
  MARKER_SOURCE,
  markerLayers,
} from './map-layers';
import type { BasemapAddress, MapLine, MapMarker, Viewpoint } from './map-types';
import type { MapColors } from './useMapColors';

export function mapOptions(
  container: HTMLElement,
  colors: MapColors,
  at: Viewpoint,
  basemap: BasemapAddress,
): MapOptions {
  const ground = basemapStyle(colors, basemap);
  return {
    container,
    ...at,
    style: {
      ...ground,
      sources: { ...ground.sources, [MARKER_SOURCE]: { type: 'geojson', data: markerData([]) } },
      layers: [...ground.layers, ...markerLayers(colors)],
    },
    attributionControl: false,
    dragRotate: false,
    touchPitch: false,
  };
}

/** Half of a 44 px target, as on the phone. */
const REACH_PX = 22;

/** The marker and the part of a line that a click is meant for. */
export function pressedAt(map: GlMap, { point: { x, y }, lngLat }: MapMouseEvent) {
  const touched = map.queryRenderedFeatures([
    [x - REACH_PX, y - REACH_PX],
    [x + REACH_PX, y + REACH_PX],
  ]);
  const markers = touched.filter(({ source }) => source === MARKER_SOURCE);
  return {
    markerId: pressedMarker(markers, lngLat.toArray()),
    partId: pressedPart(touched, lngLat.toArray()),
  };
}

/** The part of a style that draws the basemap. */
function groundOf({ sources, layers }: StyleSpecification) {
  const tiled = Object.entries(sources).flatMap(([id, source]) =>
    source.type === 'vector' ? [{ id, address: source.tiles?.[0] }] : [],
  );
  const sourceIds = tiled.map(({ id }) => id);
  return {
    sourceIds,
    addresses: tiled.map(({ address }) => address).join(' '),
    layers: layers.filter((layer) => !('source' in layer) || sourceIds.includes(layer.source)),
  };
}

/** Keeps a loaded maplibre-gl map in step with the props, sending it only what changed. */
export function createMapPainter(map: GlMap, colors: MapColors) {
  let drawn = new Map<string, MapLine>();
  const source = (id: string) => map.getSource<GeoJSONSource>(id);

  function drawLine(line: MapLine) {
    const { id, kind, parts, color } = line;
    const before = drawn.get(id);
    if (!before) {
      map.addSource(lineSourceId(id), { type: 'geojson', data: lineData(line) });
      map.addLayer(lineLayer(id, kind, colors), LOWEST_MARKER_LAYER);
    } else if (before.parts !== parts || before.color !== color || before.colors !== line.colors) {
      void source(lineSourceId(id))?.setData(lineData(line));
    }
  }

  return {
    map,
    drawLines(lines: readonly MapLine[]) {
      const wanted = new Map(lines.map((line) => [line.id, line]));
      for (const { id, kind } of drawn.values()) {
        if (wanted.get(id)?.kind === kind) continue;
        map.removeLayer(lineSourceId(id)).removeSource(lineSourceId(id));
        drawn.delete(id);
      }
      lines.forEach(drawLine);
      drawn = wanted;
    },
    drawBasemap(basemap: BasemapAddress) {
      const [shown, next] = [map.getStyle(), basemapStyle(colors, basemap)];
      const old = groundOf(shown);
      if (old.addresses === groundOf(next).addresses) return;
      // The sources are replaced, because `setTiles` leaves failed tiles loading for ever.
      for (const { id } of old.layers) map.removeLayer(id);
      for (const id of old.sourceIds) map.removeSource(id);
      if (next.glyphs !== shown.glyphs) map.setGlyphs(next.glyphs);
      for (const [id, ground] of Object.entries(next.sources)) map.addSource(id, ground);
      const [lowestOfOurs] = map.getLayersOrder();
      for (const layer of next.layers) map.addLayer(layer, lowestOfOurs);
    },
    drawMarkers(markers: readonly MapMarker[]) {
      void source(MARKER_SOURCE)?.setData(markerData(markers));
    },
    moveTo(viewpoint: Viewpoint, glideMs: number) {
      map.easeTo({ ...viewpoint, duration: glideMs, easing: (progress) => progress });
    },
  };
}

export type MapPainter = ReturnType<typeof createMapPainter>;
