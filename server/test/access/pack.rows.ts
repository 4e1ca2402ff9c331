import { expirePaid, makePaid } from '../support/paid';
import { anyRider, type AccessRow } from './table';

// In the open sea, so a rider who is let through learns that there is no map.
const NO_MAP = 422;
const box = { minLat: 35, minLon: -30.1, maxLat: 35.1, maxLon: -30 };

const paidOnly = (route: AccessRow['route'], body: object): AccessRow => ({
  route,
  when: 'one rider is paid and one expired',
  expect: { ...anyRider(402), owner: NO_MAP },
  freshCast: true,
  async input({ owner, friend }, server) {
    await makePaid(server, owner);
    await makePaid(server, friend);
    await expirePaid(server, friend);
    return { body };
  },
});

export const rows: AccessRow[] = [
  paidOnly('planPack', { box }),
  paidOnly('getPackPart', { box, revision: '0123456789abcdef', part: 0 }),
];
