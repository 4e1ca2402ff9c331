import type { FoundRoute } from '../schemas/routing.schemas';
import { Network } from './network';
import { TileNotRead } from './pausing';
import { planningRoute } from './plan-route';
import { asFoundRoute, type GuidedRequest } from './steps/find-route';

export interface PatientHost {
  /** Like a `TileSource`. Each cell is asked for once. */
  readCell(cell: number): Promise<Uint8Array[]>;
  /** Awaited between short bursts of work. A rejection ends the search. */
  rest(): Promise<void>;
}

/** The fastest route, on a thread that has a screen to draw. It reads only the tiles it reaches. */
export async function routePatiently(
  request: Omit<GuidedRequest, 'mode'>,
  host: PatientHost,
): Promise<FoundRoute> {
  const read = new Map<number, Uint8Array[]>();
  const network = new Network((cell) => {
    const tiles = read.get(cell);
    if (!tiles) throw new TileNotRead(cell);
    return tiles;
  });
  const work = planningRoute(network, { ...request, mode: 'fastest' });
  for (;;) {
    const step = work.next();
    await host.rest();
    if (step.done) return asFoundRoute(step.value, request.waypoints);
    if (step.value !== null) read.set(step.value, await host.readCell(step.value));
  }
}
