import { hasRealData, readRideFixes } from '@moto/core/test/real-data';
import { analyzeFixes } from '@moto/core/track/analysis';
import { toStoredFix } from '@moto/core/track/stored-fix';
import { formatDistance } from '@moto/core/units/format';
import type { Page } from '@playwright/test';
import { expect, test } from './support/fixtures';
import { feedFixes, startingNow, straightRide } from './support/gps';
import { countPixels } from './support/pixels';
import { button, startFirstRide, stopAndSave } from './support/ride';
import { createRider, signIn, signUp, type Rider } from './support/riders';
import { launchServer } from './support/server';

const distance = (page: Page, km: string) =>
  page.getByRole('group', { name: `Distance ${km} km` }).first();

const tripOnServer = (rider: Rider, id: string) =>
  expect.poll(() => rider.api('GET', `/trips/${id}`).catch(() => ({})), { timeout: 30_000 });

test('acceptance 2: a 5 km ride shows in Trip detail and in the profile’s totals', async ({
  page,
  server,
}) => {
  const rider = await signUp(page, server);
  await startFirstRide(page);
  await feedFixes(page, straightRide(5000));
  await expect(distance(page, '5.0')).toBeVisible();
  await expect
    .poll(() => countPixels(page.getByTestId('map').filter({ visible: true }), '#22c55e'))
    .toBeGreaterThan(200);
  await expect(page.getByText('Recording only while this page is on screen.')).toBeVisible();
  await button(page, 'Stop').click();
  await expect(page.getByRole('textbox', { name: 'Title' })).toHaveValue(/day \w+ ride$/);
  await page.getByRole('textbox', { name: 'Title' }).fill('Up the valley');
  await button(page, 'Save').click();

  await expect(page).toHaveURL(/\/trip\//);
  await expect(page.getByRole('heading', { name: 'Up the valley' })).toBeVisible();
  await expect(distance(page, '5.0')).toBeVisible();
  await tripOnServer(rider, page.url().split('/').at(-1)).toMatchObject({
    distanceM: 5000,
    visibility: 'private',
  });
  await button(page, 'Back').click();
  await page.getByRole('tab', { name: 'Profile' }).click();
  await expect(page.getByRole('group', { name: 'Total 5.0 km' })).toBeVisible();
});

test('acceptance 3: stopping after 100 m asks "Discard short ride?"', async ({ page, server }) => {
  await signUp(page, server);
  await startFirstRide(page);
  await feedFixes(page, straightRide(100));
  await button(page, 'Stop').click();
  await expect(page.getByRole('dialog')).toContainText('Discard short ride?');
  await button(page, 'Back to riding').click();
  await expect(button(page, 'Pause')).toBeVisible();

  await button(page, 'Stop').click();
  await button(page, 'Keep it').click();
  await button(page, 'Back to riding').click();
  await expect(button(page, 'Pause')).toBeVisible();

  await button(page, 'Stop').click();
  await button(page, 'Discard').click();
  // The explainer is behind us, so from now on one tap records.
  await button(page, 'Record a ride').click();
  await expect(button(page, 'Pause')).toBeVisible();
  await expect(distance(page, '0.0')).toBeVisible();
});

test('a real log gives the pipeline’s figures, on the phone and on the server', async ({
  page,
  server,
}) => {
  test.skip(!hasRealData, 'The real rides are not here.');
  const rider = await signUp(page, server);
  await startFirstRide(page);
  await expect(button(page, 'Pause')).toBeVisible();
  const fixes = startingNow(readRideFixes('moto-m5stack-long.csv'));
  const { figures } = analyzeFixes(fixes.flatMap((fix) => toStoredFix(fix) ?? []));
  await feedFixes(page, fixes);
  const id = await stopAndSave(page);

  await expect(distance(page, formatDistance(figures.distanceM, 'km').value)).toBeVisible();
  await tripOnServer(rider, id).toMatchObject({ ...figures, ranges: [{ to: fixes.length }] });
});

test('a reload brings the ride back paused, and after Stop on Save ride', async ({
  page,
  server,
}) => {
  const rider = await signUp(page, server);
  const fixes = straightRide(6000);
  await startFirstRide(page);
  await feedFixes(page, fixes.slice(0, 101));
  await expect(distance(page, '2.0')).toBeVisible();

  await page.goto('/');
  await expect(page.getByText(/Recording stopped at \d+:\d\d/)).toBeVisible();
  await expect(distance(page, '2.0')).toBeVisible();
  await button(page, 'Resume').click();
  await feedFixes(page, fixes.slice(250));
  await expect(distance(page, '3.0')).toBeVisible();
  await button(page, 'Stop').click();
  await expect(button(page, 'Save')).toBeVisible();

  await page.goto('/');
  await button(page, 'Save').click();
  await expect(page).toHaveURL(/\/trip\//);
  await tripOnServer(rider, page.url().split('/').at(-1)).toMatchObject({
    distanceM: 3000,
    durationS: 150,
  });
  expect((await rider.api('GET', '/trips')).items).toHaveLength(1);
});

test('a ride is recorded and saved with no network, and sent later', async ({
  page,
  context,
  server,
}) => {
  const rider = await signUp(page, server);
  await expect(button(page, 'Record a ride')).toBeVisible();
  await context.setOffline(true);
  await startFirstRide(page);
  await button(page, 'Hide the ride').click();
  await feedFixes(page, straightRide(2000));
  await button(page, 'Back to your ride: Recording').click();
  const id = await stopAndSave(page);
  await expect(distance(page, '2.0')).toBeVisible();
  await context.setOffline(false);
  await tripOnServer(rider, id).toMatchObject({ distanceM: 2000 });
});

test('a 401 mid-ride loses nothing', async ({ page, context, server }) => {
  const rider = await signUp(page, server);
  const fixes = straightRide(4000);
  await startFirstRide(page);
  await feedFixes(page, fixes.slice(0, 100));

  await page.route('**/api/sync*', (route) =>
    route.fulfill({ status: 401, json: { error: { code: 'unauthorized', message: 'Sign in.' } } }),
  );
  await context.setOffline(true);
  await context.setOffline(false);
  await expect(button(page, 'Sign in')).toBeVisible();
  await page.unrouteAll();
  await feedFixes(page, fixes.slice(100));

  await page.getByRole('textbox', { name: 'E-mail' }).fill(rider.email);
  await page.getByLabel('Password', { exact: true }).fill(rider.password);
  await button(page, 'Sign in').click();
  await expect(distance(page, '4.0')).toBeVisible();
  await expect(button(page, 'Pause')).toBeVisible();
});

test('with location denied, Start is disabled until it is allowed', async ({
  page,
  context,
  server,
}) => {
  // Granting nothing denies everything.
  await context.clearPermissions();
  await context.grantPermissions([]);
  await signUp(page, server);
  await startFirstRide(page);
  await expect(page.getByText('Location is blocked for this site.')).toBeVisible();
  await expect(button(page, 'Start')).toBeDisabled();

  await context.grantPermissions(['geolocation']);
  await button(page, 'Start').click();
  await expect(button(page, 'Pause')).toBeVisible();
});

test('the demo rides on a simulated GPS, with no permission', async ({ browser }) => {
  const demo = await launchServer({ args: ['--memory', '--demo'] });
  const page = await browser.newPage({ baseURL: demo.url });
  try {
    await signIn(page, await createRider(demo));
    await button(page, 'Record a ride').click();
    await expect(page.getByText('Recording · Demo GPS')).toBeVisible();
    await page.getByRole('radio', { name: '60×' }).click();
    const someKilometres = page.getByRole('group', { name: /^Distance ([2-9]|\d\d)\.\d km$/ });
    await expect(someKilometres).toBeVisible();
    await stopAndSave(page);
    await expect(someKilometres).toBeVisible();
  } finally {
    await page.close();
    await demo.stop();
  }
});
