import type * as MapLibreGl from 'maplibre-gl';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { DrawingProblem } from '../DrawingProblem';
import { useLazyLibrary } from '../lazy-library';
import { hasWebGl } from '../webgl';
import { BadgeFace } from './BadgeFace';
import { BareMap } from './BareMap';
import { createMapPainter, mapOptions, pressedAt, type MapPainter } from './browser-map';
import { watchPresses } from './browser-presses';
import { BrowserPin } from './BrowserPin';
import { pressedPlace } from './map-data';
import type { MapSurfaceProps } from './map-types';
import { mapLibreGl } from './maplibre-gl';
import { PinFace } from './PinFace';
import { retryFailedTiles } from './tile-retry';
import { useMapColors, type MapColors } from './useMapColors';
import { WHOLE_WORLD } from './viewpoint';

// With no controls or popups on the map, this is all that it needs of maplibre-gl's stylesheet.
const CONTAINER = {
  position: 'absolute',
  inset: 0,
  isolation: 'isolate',
  touchAction: 'none',
  cursor: 'grab',
} as const;

interface GlMapProps extends MapSurfaceProps {
  library: typeof MapLibreGl;
  colors: MapColors;
}

function GlMap({
  library,
  colors,
  viewpoint,
  glideMs,
  basemap,
  lines,
  markers,
  pins,
  badges,
  onPinPress,
  onBadgePress,
  ...events
}: GlMapProps) {
  const container = useRef<HTMLDivElement>(null);
  const [painter, setPainter] = useState<MapPainter | null>(null);
  const currentViewpoint = useEffectEvent(() => viewpoint ?? WHOLE_WORLD);
  const currentBasemap = useEffectEvent(() => basemap);
  const onUserMove = useEffectEvent(() => events.onUserMove?.());
  const onPress = useEffectEvent(({ markerId, partId }: ReturnType<typeof pressedAt>) => {
    if (markerId !== undefined) events.onMarkerPress?.(markerId);
    else if (partId !== undefined) events.onLinePress?.(partId);
  });
  const onLongPress = useEffectEvent((at: [number, number]) => {
    events.onLongPress?.(pressedPlace(at));
    return events.onLongPress !== undefined;
  });
  const onViewChange = useEffectEvent(events.onViewChange);

  useEffect(() => {
    if (!container.current) return;
    const map = new library.Map(
      mapOptions(container.current, colors, currentViewpoint(), currentBasemap()),
    );
    const stopRetrying = retryFailedTiles(map);
    const reportView = () =>
      onViewChange({ center: map.getCenter().toArray(), zoom: map.getZoom() });
    map.touchZoomRotate.disableRotation();
    map.keyboard.disableRotation();
    map.on('movestart', ({ originalEvent }) => originalEvent && onUserMove());
    map.on('moveend', reportView);
    watchPresses(
      map,
      (press) => onPress(pressedAt(map, press)),
      (at) => onLongPress(at),
    );
    // `load` would wait for the tiles, and the rider's line must not.
    map.once('style.load', () => {
      setPainter(createMapPainter(map, colors));
      reportView();
    });
    return () => {
      stopRetrying();
      map.remove();
    };
  }, [library, colors]);

  useEffect(() => painter?.drawBasemap(basemap), [painter, basemap]);
  useEffect(() => painter?.drawLines(lines), [painter, lines]);
  useEffect(() => painter?.drawMarkers(markers), [painter, markers]);

  const [lon, lat] = viewpoint?.center ?? [];
  const zoom = viewpoint?.zoom;
  useEffect(() => {
    if (lon === undefined || lat === undefined || zoom === undefined) return;
    painter?.moveTo({ center: [lon, lat], zoom }, glideMs);
  }, [painter, lon, lat, zoom, glideMs]);

  return (
    <>
      <div ref={container} style={CONTAINER} />
      {painter &&
        pins.map((pin, rank) => (
          <BrowserPin
            key={pin.id}
            library={library}
            map={painter.map}
            at={pin.at}
            testID="map-pin"
            name={pin.name}
            zIndex={pins.length - rank}
            onPress={onPinPress && (() => onPinPress(pin.id))}
          >
            <PinFace pin={pin} />
          </BrowserPin>
        ))}
      {painter &&
        badges.map((badge) => (
          <BrowserPin
            key={badge.id}
            library={library}
            map={painter.map}
            at={badge.at}
            testID={`map-${badge.kind}`}
            name={badge.id}
            zIndex={0}
            onPress={onBadgePress && (() => onBadgePress(badge.id))}
          >
            <BadgeFace badge={badge} />
          </BrowserPin>
        ))}
    </>
  );
}

export function MapSurface(props: MapSurfaceProps) {
  const colors = useMapColors();
  const { library, failed } = useLazyLibrary(mapLibreGl);
  if (!hasWebGl()) return <DrawingProblem what="map" cause="webgl" />;
  if (failed) return <BareMap {...props} colors={colors} />;
  if (!library) return null;
  return <GlMap key={colors.ground} {...props} library={library} colors={colors} />;
}
