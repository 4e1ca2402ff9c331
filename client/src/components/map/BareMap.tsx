import type { LatLon } from '@moto/core/geo/distance';
import { WORLD_PX } from '@moto/core/geo/fit-bounds';
import { unwrapLongitude } from '@moto/core/geo/line';
import { project } from '@moto/core/geo/mercator';
import { DrawingProblem } from '../DrawingProblem';
import type { MapSurfaceProps } from './map-types';
import type { MapColors } from './useMapColors';

const CENTRED = { position: 'absolute', left: '50%', top: '50%', overflow: 'visible' } as const;

/** Lines and markers on plain ground, for a browser that went offline before it had maplibre-gl. */
export function BareMap(props: MapSurfaceProps & { colors: MapColors }) {
  const { viewpoint, lines, markers, colors } = props;
  if (!viewpoint || lines.length + markers.length === 0) {
    return <DrawingProblem what="map" cause="download" />;
  }
  const [middleLon, middleLat] = viewpoint.center;
  const middle = project({ lat: middleLat, lon: middleLon });
  const worldPx = WORLD_PX * 2 ** viewpoint.zoom;
  function pixelOf({ lat, lon }: LatLon) {
    const { x, y } = project({ lat, lon: unwrapLongitude(lon, middleLon) });
    return [(x - middle.x) * worldPx, (y - middle.y) * worldPx];
  }

  return (
    <svg aria-hidden data-testid="bare-map" width={1} height={1} style={CENTRED}>
      {lines.flatMap(({ id, kind, parts, ...line }) =>
        parts.map((part, index) => (
          <polyline
            key={`${id} ${index}`}
            points={part.map(pixelOf).join(' ')}
            fill="none"
            stroke={line.colors?.[index] ?? line.color ?? colors.track}
            strokeWidth={kind === 'track' ? 5 : 3}
            strokeDasharray={kind === 'gap' ? 6 : undefined}
            strokeLinejoin="round"
          />
        )),
      )}
      {markers.map(({ id, kind, at }) => {
        const [x, y] = pixelOf(at);
        const look =
          kind === 'rider' ? { r: 9, fill: colors.rider } : { r: 6, fill: colors.ground };
        return <circle key={id} cx={x} cy={y} stroke={colors.ends} strokeWidth={2.5} {...look} />;
      })}
    </svg>
  );
}
