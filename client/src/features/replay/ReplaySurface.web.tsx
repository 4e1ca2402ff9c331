import type * as MapLibreGl from 'maplibre-gl';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { DrawingProblem } from '@/components/DrawingProblem';
import { useLazyLibrary } from '@/components/lazy-library';
import { createMapPainter, mapOptions, type MapPainter } from '@/components/map/browser-map';
import { mapLibreGl } from '@/components/map/maplibre-gl';
import { retryFailedTiles } from '@/components/map/tile-retry';
import { useMapColors } from '@/components/map/useMapColors';
import { WHOLE_WORLD } from '@/components/map/viewpoint';
import { hasWebGl } from '@/components/webgl';
import {
  RIBBON_LIGHT,
  RIBBON_SOURCE,
  RIBBON_TILING,
  ribbonLayers,
  type ReplaySurfaceProps,
} from './ribbon-drawing';

type GlReplayProps = ReplaySurfaceProps & { library: typeof MapLibreGl };

function GlReplay({ library, basemap, drawing, follow }: GlReplayProps) {
  const colors = useMapColors();
  const container = useRef<HTMLDivElement>(null);
  const [painter, setPainter] = useState<MapPainter | null>(null);
  const currentBasemap = useEffectEvent(() => basemap);

  useEffect(() => {
    if (!container.current) return;
    const options = mapOptions(container.current, colors, WHOLE_WORLD, currentBasemap());
    const map = new library.Map({ ...options, interactive: false });
    const stopRetrying = retryFailedTiles(map);
    map.once('style.load', () => {
      const loaded = createMapPainter(map, colors);
      loaded.drawLines(drawing.lines);
      loaded.drawMarkers(drawing.markers);
      map.setLight(RIBBON_LIGHT);
      map.addSource(RIBBON_SOURCE, { type: 'geojson', data: drawing.slabs, ...RIBBON_TILING });
      for (const layer of ribbonLayers(colors)) map.addLayer(layer);
      setPainter(loaded);
    });
    return () => {
      setPainter(null);
      stopRetrying();
      map.remove();
    };
  }, [library, colors, drawing]);

  useEffect(() => painter?.drawBasemap(basemap), [painter, basemap]);
  useEffect(
    () => (painter ? follow((pose) => painter.map.jumpTo(pose)) : undefined),
    [painter, follow],
  );

  return <div ref={container} style={{ position: 'absolute', inset: 0 }} />;
}

export function ReplaySurface(props: ReplaySurfaceProps) {
  const { library, failed } = useLazyLibrary(mapLibreGl);
  const problem = hasWebGl() ? failed && 'download' : 'webgl';
  if (problem) return <DrawingProblem what="map" cause={problem} />;
  return library ? <GlReplay {...props} library={library} /> : null;
}
