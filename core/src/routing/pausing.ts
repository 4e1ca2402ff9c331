/** What a `TileSource` throws for a cell that it has yet to read. */
export class TileNotRead extends Error {
  constructor(readonly cell: number) {
    super(`The roads of cell ${cell} have not been read.`);
    this.name = 'TileNotRead';
  }
}

/** Work that stops now and then: with the cell that it needs read, or with null only to rest. */
export type Pausing<Result> = Generator<number | null, Result, void>;

/** Repeats `work` until it has all its tiles, so it must change nothing before asking for one. */
export function* withTiles<Result>(work: () => Result): Pausing<Result> {
  for (;;) {
    try {
      return work();
    } catch (error) {
      if (!(error instanceof TileNotRead)) throw error;
      yield error.cell;
    }
  }
}

/** For a network whose tiles are all at hand. */
export function atOnce<Result>(work: Pausing<Result>): Result {
  for (;;) {
    const step = work.next();
    if (step.done) return step.value;
    if (step.value !== null) throw new TileNotRead(step.value);
  }
}
