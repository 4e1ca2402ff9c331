import { offsetBy, RADIANS_PER_DEGREE } from '../geo/distance';
import type { Frame } from './timeline';

/** Where the camera stands around the marker, in degrees and metres. */
export interface Orbit {
  bearing: number;
  pitch: number;
  rangeM: number;
}

/** In MapLibre's terms. */
export interface CameraPose {
  center: [lon: number, lat: number];
  zoom: number;
  bearing: number;
  pitch: number;
}

const EQUATOR_M = 40_075_017;
const TILE_PX = 512;
/** MapLibre's camera stands one and a half map heights from the map's centre. */
const CAMERA_HEIGHTS = 1.5;

/**
 * The pose that has the top of the ribbon in the middle of the screen. MapLibre aims only at the
 * ground, so it is aimed at where the line of sight through the marker comes down.
 */
export function poseAround(marker: Frame, orbit: Orbit, heightPx: number): CameraPose {
  const { bearing, pitch, rangeM } = orbit;
  const tilt = pitch * RADIANS_PER_DEGREE;
  const heading = bearing * RADIANS_PER_DEGREE;
  const beyondM = marker.liftM * Math.tan(tilt);
  const { lat, lon } = offsetBy(marker, beyondM * Math.cos(heading), beyondM * Math.sin(heading));
  const metresPerPx = (rangeM + marker.liftM / Math.cos(tilt)) / (CAMERA_HEIGHTS * heightPx);
  const worldM = EQUATOR_M * Math.cos(lat * RADIANS_PER_DEGREE);
  return { center: [lon, lat], zoom: Math.log2(worldM / TILE_PX / metresPerPx), bearing, pitch };
}
