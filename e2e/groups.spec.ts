import { randomUUID } from 'node:crypto';
import type { Page } from '@playwright/test';
import { jpeg } from '../server/test/support/images';
import { expect, test } from './support/fixtures';
import { button } from './support/ride';
import { createRider, signIn, signUp, type Rider } from './support/riders';

const shown = (page: Page, text: string | RegExp) => page.getByText(text).filter({ visible: true });
const row = (page: Page, name: RegExp) => page.getByRole('button', { name });
const box = (page: Page, name: string) => page.getByRole('textbox', { name, exact: true });
const inDialog = (page: Page, name: string) =>
  page.getByRole('dialog').getByRole('button', { name, exact: true });
const photo = (page: Page) => page.getByTestId('avatar').locator('img').filter({ visible: true });

async function befriend(one: Rider, other: Rider) {
  await one.api('POST', '/friendships', { addresseeId: other.id });
  await other.api('POST', '/friendships', { addresseeId: one.id });
}

async function fromMenu(page: Page, item: string) {
  await button(page, 'More').click();
  await inDialog(page, item).click();
}

test('a club is started, joined, handed over, left and deleted', async ({
  page,
  context,
  newDevice,
  server,
}) => {
  const theirs = await newDevice();
  const [founder, heir, third] = await Promise.all([
    signUp(page, server, 'hairpin'),
    signUp(theirs, server, 'twin_cyl'),
    createRider(server, 'loud_pipes'),
  ]);
  await befriend(founder, heir);
  await befriend(heir, third);

  await page.goto('/riders?list=groups');
  await button(page, 'New group').click();
  await button(page, 'Create').click();
  await expect(box(page, 'Name')).toHaveAttribute('aria-invalid', 'true');
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Add a photo').click();
  const buffer = await jpeg();
  await (await chooser).setFiles({ name: 'club.jpg', mimeType: 'image/jpeg', buffer });
  await expect(button(page, 'Change photo')).toBeVisible();
  await page.getByRole('checkbox', { name: 'twin_cyl' }).click();

  // A photo that cannot be sent at once waits in the upload queue.
  await page.route('**/api/media', (route) => route.abort());
  await box(page, 'Name').fill('Col Club');
  await button(page, 'Create').click();
  await expect(page.getByRole('heading', { name: 'Col Club' })).toBeVisible();
  await expect(shown(page, 'The new photo is not sent yet.')).toBeVisible();
  await page.unroute('**/api/media');
  await expect(photo(page)).not.toHaveJSProperty('naturalWidth', 0);
  const { items: groups } = await founder.api('GET', '/groups');
  expect(groups).toMatchObject([{ name: 'Col Club' }]);

  await theirs.goto('/riders?list=groups');
  await button(theirs, 'Join Col Club').click();
  await button(theirs, 'Col Club, 2 members').click();
  await button(theirs, 'Invite friends').click();
  await expect(theirs.getByRole('checkbox')).toHaveCount(1);
  await theirs.getByRole('checkbox', { name: 'loud_pipes' }).click();
  await button(theirs, 'Invite').click();
  await expect(theirs.getByRole('heading', { name: 'Col Club' })).toBeVisible();
  await third.api('PUT', `/groups/${groups[0].id}/invitation`, { state: 'accepted' });

  await expect(shown(page, 'hairpin, twin_cyl, loud_pipes')).toBeVisible();
  await context.setOffline(true);
  await row(page, /^Members/).click();
  const remove = async () => {
    await button(page, 'Manage loud_pipes').click();
    await inDialog(page, 'Remove from group').click();
    await inDialog(page, 'Remove').click();
  };
  await remove();
  await expect(shown(page, 'Cannot reach the server')).toBeVisible();
  await context.setOffline(false);
  await remove();
  await expect(page.getByRole('tab', { name: 'Members · 2' })).toBeVisible();
  await button(page, 'Back').click();

  await fromMenu(page, 'Edit group');
  await page.getByRole('switch', { name: 'Only I can invite' }).click();
  await button(page, 'Remove photo').click();
  await button(page, 'Save').click();
  await inDialog(page, 'Reserve').click();
  await expect(page.getByRole('heading', { name: 'Col Club' })).toBeVisible();
  await expect(photo(page)).toHaveCount(0);
  await expect(shown(theirs, 'Only the owner invites riders')).toBeVisible();

  await fromMenu(page, 'Leave group');
  await inDialog(page, 'Choose a new owner').click();
  await button(page, 'Choose twin_cyl').click();
  await inDialog(page, 'Hand over').click();
  await expect(shown(page, 'Only the owner invites riders')).toBeVisible();
  await fromMenu(page, 'Leave group');
  await inDialog(page, 'Leave').click();
  await expect(shown(page, 'No groups yet')).toBeVisible();

  await expect(button(theirs, 'Members, twin_cyl')).toBeVisible();
  await fromMenu(theirs, 'Delete group');
  await inDialog(theirs, 'Delete for everyone').click();
  await expect(shown(theirs, 'No groups yet')).toBeVisible();
});

test('a link survives signing up, its sharer approves, and a revoked one is dead', async ({
  page,
  newDevice,
  server,
}) => {
  const sharer = await createRider(server, 'passhunter');
  const group = await sharer.api('POST', '/groups', { name: 'Sunday Twins' });
  await signIn(page, sharer);
  await page.goto(`/group/${group.id}`);
  await button(page, 'Link and QR code').click();
  await page.getByRole('radio', { name: '30 days' }).click();
  await button(page, 'Make a link').click();
  await expect(page.getByRole('img', { name: 'QR code for joining Sunday Twins' })).toBeVisible();
  await expect(page.getByText('Expires in 30 days')).toBeVisible();
  const path = new URL(await page.getByTestId('group-link').innerText()).pathname;

  const guest = await newDevice();
  await guest.goto(path);
  await expect(guest.getByText('passhunter invites you to Sunday Twins')).toBeVisible();
  await button(guest, 'Create account').click();
  await expect(guest).toHaveURL(/register/);
  await guest.reload();
  await box(guest, 'Display name').fill('gravel_first');
  await box(guest, 'E-mail').fill(`${randomUUID()}@example.com`);
  await guest.getByLabel('Password', { exact: true }).fill('twisty roads ahead');
  await button(guest, 'Create account').click();
  await button(guest, 'Continue').click();
  await box(guest, 'Note (optional)').fill('We met at the col');
  await button(guest, 'Ask to join').click();
  await expect(button(guest, 'Withdraw request')).toBeVisible();

  await expect(shown(page, 'We met at the col')).toBeVisible();
  await button(page, 'Approve gravel_first').click();
  await button(guest, 'Open group').click();
  await row(guest, /^Members/).click();
  await expect(guest.getByRole('link', { name: /^passhunter, Owner · Friend/ })).toBeVisible();

  await button(page, 'Revoke link').click();
  await inDialog(page, 'Revoke').click();
  await expect(page.getByText('Bring riders into Sunday Twins')).toBeVisible();
  await guest.goto(path);
  await expect(guest.getByText('Invite not available')).toBeVisible();

  await guest.goto(`/group/${group.id}`);
  await expect(guest.getByRole('heading', { name: 'Sunday Twins' })).toBeVisible();
  const { items: friends } = await sharer.api('GET', '/friends');
  await sharer.api('DELETE', `/groups/${group.id}/members/${friends[0].id}`);
  await expect(guest.getByText('Group not available')).toBeVisible();
});
