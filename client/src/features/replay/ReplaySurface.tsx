import {
  Camera,
  GeoJSONSource,
  Layer,
  Map as NativeMap,
  type CameraRef,
} from '@maplibre/maplibre-react-native';
import { useEffect, useMemo, useRef, useState } from 'react';
import { basemapStyle } from '@/components/map/basemap-style';
import { lineData, markerData } from '@/components/map/map-data';
import { lineLayer, lineSourceId, MARKER_SOURCE, markerLayers } from '@/components/map/map-layers';
import { useMapColors } from '@/components/map/useMapColors';
import {
  RIBBON_LIGHT,
  RIBBON_SOURCE,
  RIBBON_TILING,
  ribbonLayers,
  type ReplaySurfaceProps,
} from './ribbon-drawing';

/** It takes no touches: the player alone moves its camera. */
export function ReplaySurface({ basemap, drawing, follow }: ReplaySurfaceProps) {
  const colors = useMapColors();
  const style = useMemo(() => basemapStyle(colors, basemap), [colors, basemap]);
  const camera = useRef<CameraRef>(null);
  const [isLoaded, setIsLoaded] = useState(false);
  useEffect(
    () => (isLoaded ? follow((pose) => camera.current?.jumpTo(pose)) : undefined),
    [isLoaded, follow],
  );

  // A source turns its data into text whenever it renders.
  const sources = useMemo(
    () => [
      ...drawing.lines.map((line) => (
        <GeoJSONSource key={line.id} id={lineSourceId(line.id)} data={lineData(line)}>
          <Layer {...lineLayer(line.id, line.kind, colors)} />
        </GeoJSONSource>
      )),
      <GeoJSONSource key={MARKER_SOURCE} id={MARKER_SOURCE} data={markerData(drawing.markers)}>
        {markerLayers(colors).map((layer) => (
          <Layer key={layer.id} {...layer} />
        ))}
      </GeoJSONSource>,
      <GeoJSONSource key={RIBBON_SOURCE} id={RIBBON_SOURCE} data={drawing.slabs} {...RIBBON_TILING}>
        {ribbonLayers(colors).map((layer) => (
          <Layer key={layer.id} {...layer} />
        ))}
      </GeoJSONSource>,
    ],
    [drawing, colors],
  );

  return (
    <NativeMap
      mapStyle={style}
      light={RIBBON_LIGHT}
      androidView="texture"
      attribution={false}
      logo={false}
      compass={false}
      onDidFinishLoadingStyle={() => setIsLoaded(true)}
    >
      <Camera ref={camera} />
      {sources}
    </NativeMap>
  );
}
