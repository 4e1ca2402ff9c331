import { bearingBetween } from '../geo/bearing';
import { distanceBetween, wrapLongitude } from '../geo/distance';
import { poseAround, type CameraPose } from './camera';
import { frameAt, type Frame, type Timeline } from './timeline';

/** The steepest tilt is the most that MapLibre gives on a phone. */
const PITCH = { least: 0, first: 58, most: 60 };
const RANGE_M = { least: 400, first: 2200, most: 200_000 };
/** The camera faces where the ride will be in this long, so hairpins do not swing it about. */
const LOOK_AHEAD_S = 90;
const NEAREST_AIM_M = 50;
const TURNING_S = 2.5;

const within = (value: number, { least, most }: { least: number; most: number }) =>
  Math.max(least, Math.min(most, value));

/** A place in a replay and the camera that follows it. It has no clock of its own. */
export class Playhead {
  atS = 0;
  frame: Frame;
  private course: number;
  private turn = 0;
  private pitch = PITCH.first;
  private rangeM = RANGE_M.first;

  constructor(readonly timeline: Timeline) {
    this.frame = frameAt(timeline, 0);
    this.course = this.courseAhead() ?? 0;
  }

  get hasEnded(): boolean {
    return this.atS >= this.timeline.durationS;
  }

  seek(atS: number): void {
    this.atS = within(atS, { least: 0, most: this.timeline.durationS });
    this.frame = frameAt(this.timeline, this.atS);
  }

  /** Plays on for `seconds` of the viewer's time. */
  advance(seconds: number, rate: number): void {
    this.seek(this.atS + seconds * rate);
    const offCourse = wrapLongitude((this.courseAhead() ?? this.course) - this.course);
    this.course += offCourse * (1 - Math.exp(-seconds / TURNING_S));
  }

  /** Moves the camera around the marker by degrees, and nearer by a factor. It keeps following. */
  orbit({ turn = 0, tilt = 0, nearer = 1 }): void {
    this.turn += turn;
    this.pitch = within(this.pitch + tilt, PITCH);
    this.rangeM = within(this.rangeM / nearer, RANGE_M);
  }

  pose(heightPx: number): CameraPose {
    const bearing = (wrapLongitude(this.course + this.turn) + 360) % 360;
    return poseAround(this.frame, { bearing, pitch: this.pitch, rangeM: this.rangeM }, heightPx);
  }

  private courseAhead(): number | null {
    const ahead = frameAt(this.timeline, this.atS + LOOK_AHEAD_S);
    if (distanceBetween(this.frame, ahead) < NEAREST_AIM_M) return null;
    return bearingBetween(this.frame, ahead);
  }
}
