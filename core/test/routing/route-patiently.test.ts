import fc from 'fast-check';
import { expect, it } from 'vitest';
import { RouteError } from '../../src/routing/route-error';
import { routePatiently } from '../../src/routing/route-patiently';
import { findRoute } from '../../src/routing/steps/find-route';
import { JUNE, junction, middleOf, networkOf, place, road, sourceOf } from './networks';
import { randomNetwork } from './random-network';

const refusal = (error: unknown) => {
  if (error instanceof RouteError) return error.message;
  throw error;
};

it('finds the route or the refusal that the server finds, and reads no cell twice', async () => {
  let routes = 0;
  await fc.assert(
    fc.asyncProperty(randomNetwork(), async ({ edges, bans, stops }) => {
      const waypoints = stops.map((edge) => ({ ...middleOf(edge), label: null }));
      const source = sourceOf(edges, bans);
      const asked: number[] = [];
      const readCell = async (cell: number) => (asked.push(cell), source(cell));
      const host = { readCell, rest: async () => {} };

      const patient = await routePatiently({ waypoints, date: JUNE }, host).catch(refusal);
      const direct = await Promise.resolve()
        .then(() => findRoute(networkOf(edges, bans), { waypoints, date: JUNE, mode: 'fastest' }))
        .catch(refusal);
      expect(patient).toEqual(direct);
      expect(new Set(asked).size).toBe(asked.length);
      if (typeof patient !== 'string') routes++;
    }),
    { seed: 8, numRuns: 150 },
  );
  expect(routes).toBeGreaterThan(30);
});

function longRoad(edgeCount: number, edgeM: number) {
  const junctions = Array.from({ length: edgeCount + 1 }, (_, at) =>
    junction(at + 1, place(500 + at * edgeM, 5000)),
  );
  const edges = junctions.slice(1).map((to, at) => road(at + 1, junctions[at]!, to));
  const waypoints = [edges[0]!, edges.at(-1)!].map((edge) => ({ ...middleOf(edge), label: null }));
  return { source: sourceOf(edges), request: { waypoints, date: JUNE } };
}

it('reads cells as a long search reaches them, and rests within a cell too', async () => {
  const { source, request } = longRoad(12_000, 10);
  let [reads, rests] = [0, 0];
  const route = await routePatiently(request, {
    readCell: async (cell) => (reads++, source(cell)),
    rest: async () => void rests++,
  });
  expect(route.distanceM / 120_000).toBeCloseTo(1, 2);
  expect(reads).toBeLessThan(16);
  expect(rests - reads).toBeGreaterThan(10);
});

it('stops at the rest that is refused', async () => {
  const { source, request } = longRoad(120, 1000);
  let reads = 0;
  const finding = routePatiently(request, {
    readCell: async (cell) => (reads++, source(cell)),
    rest: () => (reads < 3 ? Promise.resolve() : Promise.reject(new Error('Not wanted'))),
  });
  await expect(finding).rejects.toThrow('Not wanted');
  expect(reads).toBe(3);
});
