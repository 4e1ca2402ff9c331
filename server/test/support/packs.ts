import type { Bounds } from '@moto/core/geo/line';
import { readPart } from '@moto/core/packs/pack-part';
import type { PackPlan } from '@moto/core/schemas/pack.schemas';
import { createRider, type TestRider } from './api';
import { makePaid } from './paid';
import type { TestServer } from './test-server';

type Caller = Pick<TestRider, 'ok'>;

export async function paidRider(server: Pick<TestServer, 'db' | 'url'>) {
  const rider = await createRider(server);
  await makePaid(server, rider);
  return rider;
}

export const planFor = (rider: Caller, box: Bounds) =>
  rider.ok('planPack', { body: { box } }) as Promise<PackPlan>;

export const partOf = (rider: Caller, { box, revision }: PackPlan, part: number) =>
  rider.ok('getPackPart', { body: { box, revision, part } }) as Promise<Uint8Array>;

/** Each part's files, checked as the app checks them. */
export async function* partsOf(rider: Caller, plan: PackPlan) {
  for (let part = 0; part < plan.parts; part++) {
    yield readPart(await partOf(rider, plan, part), { revision: plan.revision, part });
  }
}

export async function downloadPack(rider: Caller, box: Bounds) {
  const plan = await planFor(rider, box);
  const files = [];
  for await (const part of partsOf(rider, plan)) files.push(...part);
  return { plan, files, byPath: new Map(files.map(({ path, bytes }) => [path, bytes])) };
}
