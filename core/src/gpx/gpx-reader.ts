import { SaxesParser, type SaxesTagPlain } from 'saxes';
import { LIMITS } from '../limits';
import { NotGpxError, tooManyPoints, TrackFileError, type GpxFile, type GpxPath } from './gpx-file';
import { PointList, SLOT } from './point-list';
import { isPointField, localName, patternOf, type PointPattern } from './point-pattern';
import { parseDecimal, parseTime } from './values';

/** Far deeper than any GPX extension goes. */
const DEEPEST_NESTING = 64;
/** Enough for a device that leaves some fields out of some points. */
const MOST_PATTERNS = 16;
/** A file whose points never repeat is not searched for patterns to its end. */
const MOST_LESSONS = 200;
/** Characters in one tag, text or comment, of which the parser may keep 60 bytes each. */
const LONGEST_STRETCH = 3_000_000;
/** Many times what one import takes, since repeats and single points are left out later. */
const MOST_PATHS = 10_000;
const POINT_END = 'trkpt>';

const isPathField = (name: string) => name === 'name' || name === 'desc';

interface OpenPoint {
  segment: PointList;
  index: number;
}

/** Reads GPX 1.0 and 1.1 from text given piece by piece, keeping only the points. */
export class GpxReader {
  private readonly parser = new SaxesParser();
  private depth = 0;
  private field = '';
  private readonly paths: GpxPath[] = [];
  private path: GpxPath | null = null;
  private point: OpenPoint | null = null;
  private pointDepth = 0;
  /** The text of the element being read; null in elements that do not matter. */
  private text: string | null = null;
  private readonly patterns: PointPattern[] = [];
  private lessons = 0;
  private sinceTag = 0;
  /** How much text the parser has had, and where in it the last track point ended. */
  private parsed = { characters: 0, toPointEnd: -1 };
  private seen = { text: false, root: false, end: false };
  private counts = { points: 0, waypoints: 0, badPlaces: 0, badTimes: 0 };

  constructor() {
    const addText = (text: string) => {
      if (this.text !== null) this.text += text;
    };
    this.parser.on('opentag', (tag) => this.enter(tag));
    this.parser.on('closetag', (tag) => this.leave(tag));
    this.parser.on('text', addText);
    this.parser.on('cdata', addText);
    this.parser.on('error', (error) => {
      if (!this.seen.root) throw new NotGpxError();
      if (this.seen.end && this.depth > 0) {
        throw new TrackFileError('The GPX file is cut off before its end. Export it again.');
      }
      const cause = error.message.replace(/^\d+:\d+: /, '');
      throw new TrackFileError(`The GPX file is damaged at line ${this.parser.line}: ${cause}`);
    });
  }

  write(text: string): void {
    // XML allows nothing before its declaration, but editors and web servers add blank lines.
    const piece = this.seen.text ? text : text.trimStart();
    this.seen.text ||= piece !== '';
    for (let at = this.readRepeats(piece, 0); at < piece.length;) {
      const found = piece.indexOf(POINT_END, at);
      const end = found < 0 ? piece.length : found + POINT_END.length;
      this.parse(piece.slice(at, end));
      at = this.readRepeats(piece, end);
    }
  }

  end(): GpxFile {
    if (!this.seen.text) throw new TrackFileError('The file is empty.');
    this.seen.end = true;
    this.parser.close();
    const { waypoints, badPlaces, badTimes } = this.counts;
    if (this.paths.length === 0) {
      if (badPlaces > 0) throw new TrackFileError('No point in the file has a valid lat and lon.');
      const found = waypoints > 0 ? 'only waypoints, and no' : 'no';
      throw new TrackFileError(`The GPX file has ${found} track or route.`);
    }
    const warnings = [];
    if (badPlaces > 0) warnings.push(`Points left out for having no valid position: ${badPlaces}.`);
    if (badTimes > 0) warnings.push(`Times not written like 2026-07-12T09:14:00Z: ${badTimes}.`);
    return { paths: this.paths, warnings };
  }

  private get isAfterPoint(): boolean {
    return this.parsed.toPointEnd === this.parsed.characters;
  }

  private parse(xml: string): void {
    const followsPoint = this.isAfterPoint;
    // Plain spaces cost the parser nothing to keep.
    if (/[^ ]/.test(xml)) this.sinceTag += xml.length;
    this.parser.write(xml);
    if (this.sinceTag > LONGEST_STRETCH) {
      throw new TrackFileError('One tag or text in the GPX file is longer than 3 MB. Shorten it.');
    }
    this.parsed.characters += xml.length;
    if (!followsPoint || !this.isAfterPoint || this.patterns.length === MOST_PATTERNS) return;
    const pattern = this.lessons++ < MOST_LESSONS && patternOf(xml);
    if (pattern) this.patterns.push(pattern);
  }

  /** Reads the points from `at` on that repeat a known pattern, and returns where they end. */
  private readRepeats(xml: string, at: number): number {
    if (!this.isAfterPoint) return at;
    for (let start = -1; start < at;) {
      start = at;
      for (const { expression, latGroup, lonGroup, fields, lineBreaks } of this.patterns) {
        expression.lastIndex = at;
        for (let match; (match = expression.exec(xml)); at = expression.lastIndex) {
          this.parser.line += lineBreaks;
          const point = this.addPoint(match[latGroup], match[lonGroup]);
          for (const { name, group, isOwn } of fields) {
            const text = match[group]?.trim();
            if (point && text) this.setField(point, name, text, isOwn);
          }
        }
      }
    }
    return at;
  }

  private enter(tag: SaxesTagPlain): void {
    const name = localName(tag.name);
    const depth = ++this.depth;
    this.sinceTag = 0;
    this.text = null;
    if (depth > DEEPEST_NESTING) throw new TrackFileError('The GPX file is nested too deeply.');
    if (depth === 1) {
      if (name !== 'gpx') throw new NotGpxError();
      this.seen.root = true;
    } else if (depth === 2) {
      if (name === 'wpt') this.counts.waypoints++;
      if (name !== 'trk' && name !== 'rte') return;
      this.path = {
        source: name === 'trk' ? 'track' : 'route',
        name: null,
        segments: [new PointList()],
      };
    } else if (name === 'trkpt' || name === 'rtept') {
      this.point = this.addPoint(tag.attributes.lat, tag.attributes.lon);
      this.pointDepth = depth;
    } else if (name === 'rpt') {
      // Garmin keeps the road between two route points inside the first of them.
      this.addPoint(tag.attributes.lat, tag.attributes.lon);
    } else if (name === 'trkseg') {
      if (this.path?.segments.at(-1)?.length) this.path.segments.push(new PointList());
    } else if (depth === 4 && name === 'recorded' && this.path) {
      this.path.recorded = true;
    } else if (this.point ? isPointField(name) : depth === 3 && isPathField(name)) {
      this.field = name;
      this.text = '';
    }
  }

  private leave(tag: SaxesTagPlain): void {
    const depth = this.depth--;
    this.sinceTag = 0;
    const { point, path, field: name } = this;
    const text = this.text?.trim();
    this.text = null;
    if (text && point) {
      this.setField(point, name, text, depth === this.pointDepth + 1);
    } else if (text && path) {
      path[name === 'name' ? 'name' : 'description'] = text;
    }
    if (depth === this.pointDepth) {
      this.point = null;
      if (path && localName(tag.name) === 'trkpt') this.parsed.toPointEnd = this.parser.position;
    }
    if (depth === 2 && path) {
      path.segments = path.segments.filter((segment) => segment.length > 0);
      if (path.segments.length > 0) this.paths.push(path);
      if (this.paths.length > MOST_PATHS) {
        throw new TrackFileError('The file has more than 10,000 tracks and routes. Split it.');
      }
      this.path = null;
    }
  }

  /** An extension may hold the speed, but its `time` or `ele` means something else. */
  private setField({ segment, index }: OpenPoint, name: string, text: string, isOwn: boolean) {
    if (name === 'speed') segment.set(index, SLOT.speedMs, parseDecimal(text));
    else if (name === 'accuracy') segment.set(index, SLOT.accuracyM, parseDecimal(text));
    else if (name === 'ele' && isOwn) segment.set(index, SLOT.altM, parseDecimal(text));
    else if (isOwn) {
      const t = parseTime(text);
      segment.set(index, SLOT.t, t);
      if (Number.isNaN(t)) this.counts.badTimes++;
    }
  }

  private addPoint(latText = '', lonText = ''): OpenPoint | null {
    const segment = this.path?.segments[this.path.segments.length - 1];
    if (!segment) return null;
    if (++this.counts.points > LIMITS.tripPoints) throw tooManyPoints();
    const lat = parseDecimal(latText);
    const lon = parseDecimal(lonText);
    if (!(Math.abs(lat) <= 90 && Math.abs(lon) <= 180) || (lat === 0 && lon === 0)) {
      this.counts.badPlaces++;
      return null;
    }
    return { segment, index: segment.add(lat, lon) };
  }
}
