import type { Page } from '@playwright/test';
import { expect, test } from './support/fixtures';
import { straightRide } from './support/gps';
import { importDemoMap } from './support/maps';
import { buyPlan } from './support/paid';
import { createRider, signIn, signUp, uploadRide } from './support/riders';

const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name });

async function openPaywall(page: Page) {
  await page.getByRole('tab', { name: 'Profile' }).click();
  await button(page, 'Settings').click();
  await button(page, /^Free/).click();
  await expect(page.getByText('Test store. Nothing is charged')).toBeVisible();
}

test('acceptance 5: the monthly plan unlocks super curvy, replay and offline maps at once', async ({
  page,
  server,
}) => {
  await importDemoMap(server);
  const rider = await createRider(server);
  await uploadRide(rider, straightRide(5000));
  await signIn(page, rider);
  let restarts = 0;
  page.on('load', () => restarts++);
  const openTab = (name: string) => page.getByRole('tab', { name }).click();
  const heading = (name: string) => page.getByRole('heading', { name, exact: true });
  const back = () => page.getByRole('button', { name: 'Back', exact: true }).click();

  await openTab('Profile');
  await button(page, 'Offline maps').click();
  await expect(heading('Unlock offline maps')).toBeVisible();
  await buyPlan(page);

  await test.step('offline maps', async () => {
    await button(page, 'Offline maps').click();
    await button(page, 'Choose an area').click();
    await expect(page.getByText(/^About \d+ MB/)).toBeVisible();
    await back();
    await expect(heading('Offline maps')).toBeVisible();
    await back();
  });

  await test.step('super curvy', async () => {
    await openTab('Discover');
    await button(page, 'Plan a route').click();
    await expect(button(page, /^Start: My position/)).toBeVisible();
    const mode = page.getByRole('radio', { name: /^Super curvy/ });
    await mode.click();
    await expect(mode).toBeChecked();
    await button(page, /^Destination/).click();
    await page.getByRole('searchbox').fill('Ordino');
    const answered = page.waitForResponse('**/api/routes');
    await page.getByTestId('place-options').getByRole('button', { name: 'Ordino' }).first().click();
    const answer = await answered;
    expect([answer.request().postDataJSON().mode, answer.status()]).toEqual(['supercurvy', 200]);
    await back();
  });

  await test.step('replay', async () => {
    await openTab('Roadbook');
    await button(page, 'Over the pass').click();
    await button(page, 'Replay in 3D').click();
    await expect(page.getByRole('slider', { name: 'Position in the ride' })).toBeVisible();
  });
  expect(restarts).toBe(0);
});

test('a test month unlocks at once, holds without the server and lapses', async ({
  page,
  server,
}) => {
  const rider = await signUp(page, server);
  await openPaywall(page);
  await button(page, 'Restore purchases').click();
  await expect(page.getByText('No running purchase was found')).toBeVisible();
  await buyPlan(page);
  await expect(button(page, /^Paid until/)).toBeVisible();
  const { proExpiresAt, planId } = await rider.api('GET', '/billing/entitlement');
  expect(planId).toBe('monthly');

  await page.route('**/api/**', (route) => route.abort());
  await page.reload();
  await expect(button(page, /^Paid until/)).toBeVisible();
  await page.clock.setFixedTime(Date.parse(proExpiresAt) + 1000);
  await page.reload();
  await button(page, /^Free. The paid tier ended/).click();
  await expect(page.getByRole('button', { name: 'Try again' })).toBeVisible();
});

test('a purchase that could not be delivered arrives after a restart', async ({ page, server }) => {
  const rider = await signUp(page, server);
  await openPaywall(page);
  await page.route('**/api/billing/receipts', (route) => route.abort());
  await page.getByRole('radio', { name: 'Yearly' }).click();
  await button(page, 'Buy the yearly plan').click();
  await expect(page.getByRole('status').filter({ hasText: 'purchase is saved' })).toBeVisible();
  await expect(button(page, /^Buy/)).toHaveCount(0);

  await page.goto('/health');
  await page.unrouteAll();
  await page.goto('/settings');
  await expect(button(page, /^Paid until/)).toBeVisible();
  expect(await rider.api('GET', '/billing/entitlement')).toMatchObject({ planId: 'yearly' });
});
