import type { Guard } from '../access/guard';
import { requirePaid } from '../access/paid-rules';
import { partAnswer } from '../controllers/pack.controller';
import { buildPart, planPack } from '../services/packs/pack.service';
import { perRider } from './per-rider';
import { route } from './route';

const paidRider: Guard<unknown> = {
  needsRider: true,
  check: (db, rider) => requirePaid(db, rider.id, 'Downloading offline maps'),
};

export const packRoutes = [
  route('planPack', {
    guard: paidRider,
    limits: perRider('region sizes', 120),
    storesNothing: true,
    run: ({ config, body }) => planPack(config, body.box),
  }),
  route('getPackPart', {
    guard: paidRider,
    limits: perRider('map downloads', 600),
    storesNothing: true,
    run: async ({ config, body }) => partAnswer(await buildPart(config, body)),
  }),
];
