import {
  Camera,
  GeoJSONSource,
  Layer,
  LogManager,
  Map as NativeMap,
  Marker,
  type CameraStop,
} from '@maplibre/maplibre-react-native';
import { memo, useMemo, useState } from 'react';
import { BadgeFace } from './BadgeFace';
import { basemapStyle } from './basemap-style';
import { lineData, markerData, pressedMarker, pressedPart, pressedPlace } from './map-data';
import {
  lineLayer,
  lineSourceId,
  LOWEST_MARKER_LAYER,
  MARKER_SOURCE,
  markerLayers,
} from './map-layers';
import type { MapLine, MapSurfaceProps } from './map-types';
import { PinFace } from './PinFace';
import { doubtServer } from './useBasemap';
import { useMapColors, type MapColors } from './useMapColors';
import { WHOLE_WORLD } from './viewpoint';

// With no signal every tile fails, and MapLibre asks again by itself. Its messages would show as
// errors, and they name the tile, which is the rider's position.
LogManager.onLog(({ tag, message }) => {
  const hasFailed = /Failed to load (tile|glyph)/.test(message);
  if (hasFailed) doubtServer();
  return hasFailed || tag === 'Mbgl-HttpRequest';
});

type LineProps = MapLine & { theme: MapColors; onPress: MapSurfaceProps['onLinePress'] };

const Line = memo(function Line({ id, kind, theme, onPress, ...line }: LineProps) {
  return (
    <GeoJSONSource
      id={lineSourceId(id)}
      data={lineData(line)}
      onPress={
        onPress &&
        (({ nativeEvent: { features, lngLat } }) => {
          const partId = pressedPart(features, lngLat);
          if (partId !== undefined) onPress(partId);
        })
      }
    >
      <Layer {...lineLayer(id, kind, theme)} beforeId={LOWEST_MARKER_LAYER} />
    </GeoJSONSource>
  );
});

export function MapSurface(props: MapSurfaceProps) {
  const { viewpoint, glideMs, basemap, lines, markers, onViewChange, onUserMove, onMarkerPress } =
    props;
  const colors = useMapColors();
  const [firstViewpoint] = useState(viewpoint ?? WHOLE_WORLD);
  const style = useMemo(() => basemapStyle(colors, basemap), [colors, basemap]);
  const dots = useMemo(
    () => markerLayers(colors).map((layer) => <Layer key={layer.id} {...layer} />),
    [colors],
  );
  const stop: CameraStop = viewpoint
    ? { ...viewpoint, duration: glideMs, easing: glideMs > 0 ? 'linear' : undefined }
    : {};

  return (
    <NativeMap
      mapStyle={style}
      // Android's default surface ignores clipping and lags behind a scrolling screen.
      androidView="texture"
      attribution={false}
      logo={false}
      compass={false}
      touchRotate={false}
      touchPitch={false}
      onLongPress={({ nativeEvent }) => props.onLongPress?.(pressedPlace(nativeEvent.lngLat))}
      onRegionWillChange={({ nativeEvent }) => {
        if (nativeEvent.userInteraction) onUserMove?.();
      }}
      onRegionDidChange={({ nativeEvent: { center, zoom } }) => onViewChange({ center, zoom })}
    >
      <Camera initialViewState={firstViewpoint} {...stop} />
      <GeoJSONSource
        id={MARKER_SOURCE}
        data={markerData(markers)}
        onPress={({ nativeEvent: { features, lngLat } }) => {
          const id = pressedMarker(features, lngLat);
          if (id !== undefined) onMarkerPress?.(id);
        }}
      >
        {dots}
      </GeoJSONSource>
      {lines.map((line) => (
        <Line key={line.id} {...line} theme={colors} onPress={line.partIds && props.onLinePress} />
      ))}
      {props.badges.map((badge) => (
        <Marker
          key={badge.id}
          id={badge.id}
          lngLat={[badge.at.lon, badge.at.lat]}
          onPress={() => props.onBadgePress?.(badge.id)}
        >
          <BadgeFace badge={badge} />
        </Marker>
      ))}
      {props.pins.map((pin, rank) => (
        <Marker
          key={pin.id}
          id={pin.id}
          lngLat={[pin.at.lon, pin.at.lat]}
          style={{ zIndex: props.pins.length - rank }}
          onPress={() => props.onPinPress?.(pin.id)}
        >
          <PinFace pin={pin} />
        </Marker>
      ))}
    </NativeMap>
  );
}
