import { maySeeTrip } from '../access/record-guards';
import { readReplay } from '../services/replay.service';
import { route } from './route';

export const replayRoutes = [
  route('getReplay', {
    guard: maySeeTrip,
    run: ({ db, rider, params }) => readReplay(db, rider.id, params.id),
  }),
];
