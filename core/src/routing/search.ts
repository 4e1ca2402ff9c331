import FlatQueue from 'flatqueue';
import { approachTo, arcKey } from './approach';
import {
  AVOIDED,
  AVOIDED_ENTRY_PENALTY,
  DEAD_END_PENALTY,
  isOpen,
  weightOf,
  type Taste,
} from './costs';
import { Compass, type Pace } from './compass';
import type { Labels } from './labels';
import type { LoadedTile, Network } from './network';
import { waysBefore, type Piece } from './path';
import { atOnce, withTiles, type Pausing } from './pausing';
import { JunctionFlag } from './road-kinds';
import type { Position, Snap } from './snap';
import { directedWay } from './tile';
import { isBanned, roadsAt, turnSeconds } from './turns';

/** Bounds the time and memory of one search. */
const MOST_LABELS = 4_000_000;
/** A few milliseconds of work on a phone. */
const LABELS_PER_BURST = 500;
/** The reserve of time is spent over this last stretch. */
const RESERVE_M = 2000;

export interface Start extends Position {
  turnS: number;
  penalty: number;
}

export interface Query {
  starts: readonly Start[];
  goal: Snap;
  /** What was ridden before, since a turn ban can span a waypoint. */
  ridden: readonly Piece[];
  taste: Taste;
  day: number | null;
  pace: Pace;
  /** Ways that cannot arrive within this time are dropped. */
  mostSeconds: number;
  mayUse: ((tile: LoadedTile, arc: number, leftM: number) => boolean) | null;
}

export type Outcome = Piece[] | 'unreachable' | 'too_far';

/** A* over arcs, not junctions, because the cost and the right to go on depend on the way in. */
class Search {
  private readonly labels: Labels;
  private readonly queue = new FlatQueue<number>();
  private readonly compass: Compass;
  /** Avoided roads that lead to the goal, and so cost nothing to enter. */
  private readonly approach: Set<number>;
  /** Arcs in the middle of a turn ban get one label for each way of coming there. */
  private readonly remembered = new Map<string, number>();
  /** The goal's arcs, by the index of their tile. */
  private readonly goalArcs: (Set<number> | undefined)[] = [];
  private arrival: { parent: number; at: Position } | null = null;
  private arrivalCost = Infinity;

  constructor(
    private readonly network: Network,
    private readonly query: Query,
  ) {
    const { positions, point } = query.goal;
    this.labels = network.labels;
    this.compass = new Compass(point);
    for (const { tile, arc } of positions) (this.goalArcs[tile.index] ??= new Set()).add(arc);
    this.approach = approachTo(
      network,
      positions,
      (tile, arc) => ((tile.edgeFlags[arc >> 1] ?? 0) & AVOIDED) > 0 && isOpen(tile, arc, null),
    ).arcs;
  }

  begin(): void {
    const { labels, query } = this;
    labels.clear();
    query.starts.forEach(({ tile, arc, share, turnS, penalty }, index) => {
      if (!isOpen(tile, arc, query.day)) return;
      const cost = (turnS + penalty) * query.taste.turn;
      this.arrive(~index, tile, arc, share, cost, turnS);
      const leftM = this.compass.metresFrom(tile, tile.arcTail[arc ^ 1] ?? 0);
      if (query.mayUse && !query.mayUse(tile, arc, leftM)) return;
      this.enter(~index, tile, arc, share, cost, turnS, leftM);
    });
  }

  /** Searches on for a short while. Null means that there is more to do. */
  advance(): Outcome | null {
    const { labels, queue } = this;
    let left = LABELS_PER_BURST;
    while (queue.length > 0 && (queue.peekValue() ?? 0) < this.arrivalCost) {
      if (labels.count > MOST_LABELS) return 'too_far';
      if (left-- === 0) return null;
      const label = queue.peek() ?? 0;
      const tile = this.tileOf(label);
      const back = (labels.arc[label] ?? 0) ^ 1;
      const leavesTile = (tile.arcTail[back] ?? 0) >= tile.ownJunctions;
      // The label stays queued until the tile that it leads into has been read.
      const across = leavesTile ? this.network.atTail(tile, back) : null;
      queue.pop();
      if (labels.settled[label]) continue;
      labels.settled[label] = 1;
      if (across) this.expand(label, across.tile, across.arc);
      else if (!leavesTile) this.expand(label, tile, back);
    }
    return this.arrival ? this.piecesTo(this.arrival.parent, this.arrival.at) : 'unreachable';
  }

  private tileOf(label: number): LoadedTile {
    return this.network.tiles[this.labels.tile[label] ?? 0] as LoadedTile;
  }

  /** `back` is the label's arc reversed, in the tile that owns the junction at its end. */
  private expand(label: number, tile: LoadedTile, back: number): void {
    const { labels, compass } = this;
    const { taste, mayUse } = this.query;
    const goalArcs = this.goalArcs[tile.index];
    const day = tile.hasClosures ? this.query.day : null;
    const junction = tile.arcTail[back] ?? 0;
    const cost = labels.cost[label] ?? 0;
    const seconds = labels.seconds[label] ?? 0;
    const hasBans = tile.banStart[junction] !== tile.banStart[junction + 1];
    const notYetAvoided = AVOIDED & ~(tile.edgeFlags[back >> 1] ?? 0);
    const first = tile.exitStart[junction] ?? 0;
    const isBarred = (tile.junctionFlags[junction] ?? 0) & JunctionFlag.barrier;
    const end = isBarred ? first : (tile.exitStart[junction + 1] ?? 0);
    let isDeadEnd = true;
    // The turn after the last exit is the way back, which is only tried in a dead end.
    for (let at = first; at < end || (at === end && isDeadEnd); at++) {
      const exit = at < end ? (tile.exits[at] ?? 0) : back;
      if ((at < end && exit === back) || !isOpen(tile, exit, day)) continue;
      if (hasBans && this.isBannedAfter(label, tile, exit)) continue;
      isDeadEnd = false;
      const mayArrive = goalArcs?.has(exit);
      if (!mayArrive && this.isBeaten(tile, exit, cost)) continue;
      const leftM = compass.metresFrom(tile, tile.arcTail[exit ^ 1] ?? 0);
      const mayEnter = !mayUse || mayUse(tile, exit, leftM);
      if (!mayArrive && !mayEnter) continue;
      let penalty = exit === back ? DEAD_END_PENALTY : 0;
      if ((tile.edgeFlags[exit >> 1] ?? 0) & notYetAvoided) {
        if (!this.approach.has(arcKey(tile, exit))) penalty += AVOIDED_ENTRY_PENALTY;
      }
      const turnS = turnSeconds(tile, back, exit);
      const turned = cost + (turnS + penalty) * taste.turn;
      if (mayArrive) this.arrive(label, tile, exit, 0, turned, seconds + turnS);
      if (mayEnter) this.enter(label, tile, exit, 0, turned, seconds + turnS, leftM);
    }
  }

  /** Whether a better way along the arc is known even if the turn into it were free. */
  private isBeaten(tile: LoadedTile, arc: number, cost: number): boolean {
    const { labels } = this;
    const label = (tile.arcLabel[arc] ?? 0) - labels.base;
    if (label < 0 || tile.arcMemory?.[arc]) return false;
    return (
      labels.settled[label] === 1 || (labels.cost[label] ?? 0) <= cost + (tile.arcSeconds[arc] ?? 0)
    );
  }

  /** Notes an arrival if the goal lies on this arc, ahead of `share`. */
  private arrive(
    parent: number,
    tile: LoadedTile,
    arc: number,
    share: number,
    cost: number,
    seconds: number,
  ): void {
    const { goal, taste, mostSeconds } = this.query;
    for (const at of goal.positions) {
      if (at.arc !== arc || at.tile !== tile || at.share < share) continue;
      const rideS = (tile.arcSeconds[arc] ?? 0) * (at.share - share);
      const total = cost + rideS * weightOf(tile, arc >> 1, taste);
      if (total >= this.arrivalCost || seconds + rideS > mostSeconds) continue;
      this.arrivalCost = total;
      this.arrival = { parent, at };
    }
  }

  /** Rides from `share` to the arc's end, and queues that if it is the best way there so far. */
  private enter(
    parent: number,
    tile: LoadedTile,
    arc: number,
    share: number,
    cost: number,
    seconds: number,
    leftM: number,
  ): void {
    const { labels } = this;
    const { taste, pace, mostSeconds } = this.query;
    const rideS = (tile.arcSeconds[arc] ?? 0) * (1 - share);
    const total = cost + rideS * weightOf(tile, arc >> 1, taste);
    let label = tile.arcMemory?.[arc]
      ? this.rememberedLabel(parent, tile, arc)
      : (tile.arcLabel[arc] ?? 0) - labels.base;
    if (label >= 0 && (total >= (labels.cost[label] ?? 0) || labels.settled[label])) return;
    if (mostSeconds < Infinity) {
      const neededS = leftM * pace.secondsPerM + Math.min(1, leftM / RESERVE_M) * pace.reserveS;
      if (seconds + rideS + neededS > mostSeconds) return;
    }
    if (label < 0) {
      label = labels.add(tile.index, arc);
      tile.arcLabel[arc] = labels.base + label;
    }
    labels.parent[label] = parent;
    labels.cost[label] = total;
    labels.seconds[label] = seconds + rideS;
    const head = tile.arcTail[arc ^ 1] ?? 0;
    const ahead = roadsAt(tile, head) === 1 && head < tile.ownJunctions ? DEAD_END_PENALTY : 0;
    this.queue.push(label, total + ahead + leftM * pace.costPerM);
  }

  private rememberedLabel(parent: number, tile: LoadedTile, arc: number): number {
    const ways = this.waysBehind(parent, (tile.arcMemory?.[arc] ?? 0) + 1, [
      directedWay(tile, arc),
    ]);
    const key = `${arcKey(tile, arc)} ${ways.join()}`;
    const label = this.remembered.get(key) ?? this.labels.add(tile.index, arc);
    this.remembered.set(key, label);
    return label;
  }

  private isBannedAfter(label: number, tile: LoadedTile, exit: number): boolean {
    return isBanned(tile, exit, (count) => this.waysBehind(label, count, []));
  }

  /** Adds to `ways` those that led to the label, until there are `count`. */
  private waysBehind(label: number, count: number, ways: number[]): number[] {
    const add = (way: number) => ways.length < count && way !== ways.at(-1) && ways.push(way);
    for (let at = label; at >= 0 && ways.length < count; at = this.labels.parent[at] ?? -1) {
      add(directedWay(this.tileOf(at), this.labels.arc[at] ?? 0));
    }
    const { ridden } = this.query;
    if (ways.length < count) waysBefore(ridden, ridden.length, count + 1).forEach(add);
    return ways;
  }

  private piecesTo(parent: number, { tile, arc, share }: Position): Piece[] {
    const pieces: Piece[] = [];
    let piece: Piece = { tile, arc, from: 0, to: share, turnS: 0 };
    let label = parent;
    for (; label >= 0; label = this.labels.parent[label] ?? -1) {
      const before = { tile: this.tileOf(label), arc: this.labels.arc[label] ?? 0 };
      piece.turnS = turnSeconds(piece.tile, this.network.wayBack(before)?.arc ?? 0, piece.arc);
      pieces.push(piece);
      piece = { tile: before.tile, arc: before.arc, from: 0, to: 1, turnS: 0 };
    }
    const { share: from = 0, turnS = 0 } = this.query.starts[~label] ?? {};
    pieces.push({ ...piece, from, turnS });
    return pieces.reverse();
  }
}

export function* searching(network: Network, query: Query): Pausing<Outcome> {
  const run = yield* withTiles(() => new Search(network, query));
  run.begin();
  for (;;) {
    const outcome = yield* withTiles(() => run.advance());
    if (outcome) return outcome;
    yield null;
  }
}

export const search = (network: Network, query: Query) => atOnce(searching(network, query));
