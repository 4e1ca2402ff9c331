import { makePaid } from '../support/paid';
import { makeRide, uploadRide } from '../support/rides';
import type { AccessRow } from './table';

const friendsTrip = async (owner) => ({
  params: { id: (await uploadRide(owner, makeRide(120), { visibility: 'friends' })).id },
});

export const rows: AccessRow[] = [
  {
    route: 'getReplay',
    when: 'nobody has paid',
    expect: { signedOut: 401, others: 404, friend: 402, owner: 402 },
    freshCast: true,
    input: ({ owner }) => friendsTrip(owner),
  },
  {
    route: 'getReplay',
    when: 'everyone has paid',
    expect: { signedOut: 401, others: 404, friend: 200, owner: 200 },
    freshCast: true,
    async input({ stranger, blocked, pending, friend, owner }, server) {
      for (const rider of [stranger, blocked, pending, friend, owner])
        await makePaid(server, rider);
      return friendsTrip(owner);
    },
  },
];
