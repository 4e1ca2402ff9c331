import { randomUUID } from 'node:crypto';
import sharp from 'sharp';
import { expect, test } from 'vitest';
import { editing, planning } from '@/features/getaways/getaway-writes';
import { invitingToGroup, startingGroup } from '@/features/groups/group-writes';
import { mustWait, queuePlans } from '@/features/queued/plan-writes';
import { queueGroupPhoto } from '@/store/records/group-photos';
import { retryProblem } from '@/store/records/unsent';
import { saveZone } from '@/store/records/zones';
import { setUpWorld } from './support/sync-world';

const world = setUpWorld();
const HOME = { name: 'Home', lat: 46.5, lon: 10.4, radiusM: 500 };
const localStart = new Date(Date.now() + 5 * 86_400_000).toISOString().slice(0, 11) + '09:00';
const DAWN_RUN = { title: 'Dawn run', localStart, meetLat: 46.5, meetLon: 10.4, inviteeIds: [] };
const writes = (phone) =>
  phone.link.requests.map(({ route }) => route).filter((route) => !route.startsWith('GET'));

test('a group with its photo, invitation and getaway arrives once, through a restart and lost answers', async () => {
  const [rider, friend] = [await world.newRider(), await world.newRider()];
  await rider.api('requestFriend', { body: { addresseeId: friend.user.id } });
  await friend.api('requestFriend', { body: { addresseeId: rider.user.id } });
  const phone = await world.newPhone(rider);
  const [groupId, getawayId, photoId] = [randomUUID(), randomUUID(), randomUUID()];
  const picture = sharp({ create: { width: 64, height: 64, channels: 3, background: 'green' } });
  phone.files.set(photoId, new Blob([await picture.jpeg().toBuffer()]));

  phone.link.cut();
  await phone.run(queuePlans, groupId, [
    startingGroup(groupId, { name: 'Col Clubb' }),
    invitingToGroup(groupId, [friend.user.id]),
  ]);
  await phone.run(queueGroupPhoto, groupId, photoId);
  await phone.run(queuePlans, getawayId, [planning(getawayId, { ...DAWN_RUN, groupId })]);
  await phone.run(queuePlans, groupId, [startingGroup(groupId, { name: 'Col Club' })]);
  await phone.sync();
  await phone.restart();
  expect(await phone.unsent()).toMatchObject({ waiting: 3, problems: [] });

  phone.link.mend();
  for (const route of ['POST /groups', 'POST /getaways']) phone.link.on(route, 'dropAnswer', 1);
  await phone.sync(4);
  expect(await phone.unsent()).toMatchObject({ labels: [] });
  expect((await rider.api('listGroups', { query: {} })).items).toMatchObject([
    { name: 'Col Club', photoUrl: expect.any(String) },
  ]);
  expect((await friend.api('listGroupInvitations', { query: {} })).items).toHaveLength(1);
  expect((await rider.api('listGetaways', { query: {} })).items).toMatchObject([{ groupId }]);
});

test.each(['planning', 'editing'])(
  '%s a getaway never shares a route ahead of a zone',
  async (how) => {
    const rider = await world.newRider();
    const phone = await world.newPhone(rider);
    const id = randomUUID();
    if (how === 'editing') await rider.api('createGetaway', { body: { ...DAWN_RUN, id } });
    const { id: tripId } = await phone.ride();
    const write =
      how === 'editing'
        ? editing(id, 'Dawn run', { tripId })
        : planning(id, { ...DAWN_RUN, tripId });
    await phone.run(queuePlans, id, [write]);
    await phone.run(saveZone, randomUUID(), HOME);
    phone.link.on('PUT /privacy-zones/:id', 400, 1);
    await phone.sync();
    expect(writes(phone).join()).not.toContain('getaways');
    expect(await phone.run(mustWait, write)).toBe(true);

    await phone.run(retryProblem, (await phone.unsent()).problems[0]);
    await phone.sync();
    expect(
      writes(phone)
        .filter((route) => /zones|getaways/.test(route))
        .at(-1),
    ).toContain('getaways');
    expect(await rider.api('getGetaway', { params: { id } })).toMatchObject({ tripId });
    expect(await phone.run(mustWait, write)).toBe(false);
  },
);
