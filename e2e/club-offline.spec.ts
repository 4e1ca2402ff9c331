import { encodePolyline } from '@moto/core/geo/polyline';
import type { Page } from '@playwright/test';
import { clubSeason } from './support/club';
import { expect, test } from './support/fixtures';
import { straightRide } from './support/gps';
import { signIn } from './support/riders';

const button = (page: Page, name: string | RegExp) =>
  page.getByRole('button', { name, exact: true });
const shown = (page: Page, text: string | RegExp) => page.getByText(text).filter({ visible: true });
const saved = (page: Page) => page.evaluate(() => localStorage.getItem('remote-cache') ?? '');

test('answering, asking, cancelling and leaving wait for a signal, and say so', async ({
  page,
  server,
}) => {
  const { me, owner, club, other, mine, open } = await clubSeason(server);
  await signIn(page, me);
  await page.goto(`/group/${club.id}`);
  await expect.poll(() => saved(page)).toContain('"getGroup"');
  await page.goto('/riders?list=groups');
  await expect.poll(() => saved(page)).toMatch(/(?=.*"listGroups")(?=.*"listGroupInvitations")/);
  await page.goto(`/getaway/${open.id}`);
  await expect.poll(() => saved(page)).toMatch(/(?=.*"getOpenGetaway")(?=.*"listGetaways")/);

  await page.route('**/api/**', (route) => route.abort());
  await page.getByRole('textbox', { name: /^Note to/ }).fill('A twin, ten years');
  await button(page, 'Ask to join').click();
  await expect(shown(page, '“Evening loop” is not sent yet')).toBeVisible();
  await page.reload();
  await expect(shown(page, '“Evening loop” is not sent yet')).toBeVisible();

  await page.goto(`/getaway/${mine.id}`);
  await button(page, 'More actions').click();
  await button(page, 'Cancel getaway').click();
  await expect(shown(page, 'Cancel this getaway?')).toBeVisible();
  await button(page, 'Cancel getaway').click();
  await expect(shown(page, 'is not sent yet. Nobody has been told.')).toBeVisible();
  await expect(shown(page, 'This getaway is cancelled.')).toBeHidden();

  await page.goto('/riders?list=groups');
  await button(page, `Join ${other.name}`).click();
  await button(page, 'Do not send').click();
  await button(page, `Join ${other.name}`).click();
  await expect(shown(page, `Your yes to ${other.name} is not sent yet`)).toBeVisible();
  await button(page, `${club.name}, 2 members`).click();
  await button(page, 'More').click();
  await button(page, 'Leave group').click();
  await button(page, 'Leave').click();
  await expect(button(page, `${club.name}, 2 members, Leaving: not sent yet`)).toBeVisible();
  expect((await owner.api('GET', `/getaways/${mine.id}`)).state).toBe('upcoming');

  await page.unrouteAll();
  await page.reload();
  await expect(button(page, `${other.name}, 2 members`)).toBeVisible();
  await expect
    .poll(async () => (await me.api('GET', '/groups')).items)
    .toMatchObject([{ id: other.id }]);
  await expect(shown(page, club.name)).toHaveCount(0);
  expect((await owner.api('GET', `/getaways/${mine.id}`)).state).toBe('cancelled');
  expect((await owner.api('GET', `/getaways/${open.id}/requests`)).items).toMatchObject([
    { note: 'A twin, ten years' },
  ]);
});

test('a new group, its getaway and an edit wait for a signal, and arrive in order', async ({
  page,
  server,
}) => {
  const { me, owner, mine } = await clubSeason(server);
  const polyline = encodePolyline(straightRide(6000));
  const plan = await me.api('POST', '/trips', { title: 'Up the valley', plan: { polyline } });
  await signIn(page, me);
  await page.goto('/getaway');
  await button(page, /^Choose a route/).click();
  await expect(button(page, /^Up the valley/)).toBeVisible();
  for (const route of ['listFriends', 'listGroups', 'listGetaways'])
    await expect.poll(() => saved(page)).toContain(`"${route}"`);

  await page.route('**/api/**', (route) => route.abort());
  await page.goto('/riders?list=groups');
  await button(page, 'New group').click();
  await page.getByRole('textbox', { name: 'Name' }).fill('Col Clubb');
  await page.getByRole('checkbox', { name: owner.name }).click();
  await button(page, 'Create').click();
  await expect(shown(page, '“Col Clubb” is not sent yet. Nobody has been told.')).toBeVisible();

  await page.context().grantPermissions(['geolocation']);
  await page.context().setGeolocation({ latitude: 42.5667, longitude: 1.6 });
  await page.getByRole('tab', { name: 'Getaways' }).click();
  await button(page, 'Plan a getaway').click();
  await page.getByRole('textbox', { name: 'Title' }).fill('Dawn run');
  await button(page, 'Meet where I am now').click();
  await expect(shown(page, '42.5667, 1.6000')).toBeVisible();
  await button(page, /^Choose a route/).click();
  await button(page, /^Up the valley/).click();
  await page.getByRole('checkbox', { name: 'Col Clubb' }).click();
  await page.getByLabel('Date', { exact: true }).fill('2020-06-06');
  await button(page, 'Plan').click();
  await button(page, 'Add a privacy zone').click();
  await expect(page.getByRole('dialog', { name: 'Hide where this trip ends?' })).toBeVisible();
  await button(page, 'No zone here').click();
  await expect(page).toHaveURL(/getaway\/.+/);
  const dawnRun = page.url();
  await expect(shown(page, '“Dawn run” is not sent yet. Nobody has been told.')).toHaveCount(1);

  await page.goto('/riders?list=groups');
  await button(page, 'Edit Col Clubb').click();
  await page.getByRole('textbox', { name: 'Name' }).fill('Col Club');
  await button(page, 'Save').click();
  await expect(shown(page, '“Col Club” is not sent yet')).toBeVisible();

  await page.goto(`/getaway/${mine.id}`);
  await button(page, 'Edit getaway').click();
  await page.getByRole('textbox', { name: 'Title' }).fill('Four passes');
  await button(page, 'Save').click();
  await expect(shown(page, `Your change to “${mine.title}” is not sent yet`)).toBeVisible();
  expect((await owner.api('GET', `/getaways/${mine.id}`)).title).toBe(mine.title);

  await page.unrouteAll();
  await page.goto(dawnRun);
  await expect(shown(page, 'was not sent. This time has already passed')).toHaveCount(1);
  await button(page, 'Edit Dawn run').click();
  await page.getByLabel('Date', { exact: true }).fill(mine.startsAt.slice(0, 10));
  await button(page, 'Save').click();
  await expect(shown(page, /Invitees get [\d.]+\skm of it/)).toBeVisible();
  expect((await me.api('GET', '/privacy-zones')).items).toHaveLength(1);
  expect((await me.api('GET', '/getaways')).items).toContainEqual(
    expect.objectContaining({ title: 'Dawn run', groupName: 'Col Club', tripId: plan.id }),
  );
  expect((await owner.api('GET', `/getaways/${mine.id}`)).title).toBe('Four passes');
});

test('a chat opens at its first unread message, and lost access spares a note', async ({
  page,
  server,
}) => {
  const { me, owner, club, open } = await clubSeason(server);
  const chat = `/chats/${club.id}`;
  for (let count = 1; count <= 58; count++)
    await owner.api('POST', `${chat}/messages`, {
      text: `Line ${count}${' and on'.repeat(count % 9)}`,
    });
  await me.api('PATCH', chat, { readSeq: 4 });
  await signIn(page, me);
  await page.goto(`/chat/${club.id}`);
  await expect(page.getByText('New messages')).toBeInViewport();
  await expect(button(page, /: Line 5 /)).toBeInViewport();
  await button(page, 'Latest message, 54 unread').click();
  await expect.poll(async () => (await me.api('GET', chat)).unread).toBe(0);

  await page.goto(`/getaway/${open.id}`);
  const note = page.getByRole('textbox', { name: /^Note to/ });
  await note.fill('Half a sent');
  await expect.poll(() => saved(page)).toContain('"listMessages"');
  await owner.api('DELETE', `/groups/${club.id}/members/${me.id}`);
  await expect.poll(() => saved(page)).not.toMatch(/Line 58|Over the Envalira/);
  await expect(note).toHaveValue('Half a sent');
});
