import { cp, readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import type { Page } from '@playwright/test';
import { writeServiceWorker } from '../scripts/lib/service-worker.mjs';
import { expect, test as base } from './support/fixtures';
import { feedFixes, straightRide } from './support/gps';
import { importDemoMap } from './support/maps';
import { makePaid } from './support/paid';
import { countPixels } from './support/pixels';
import { downloadRegion } from './support/regions';
import { button, startFirstRide, stopAndSave } from './support/ride';
import { createRider, signIn, uploadRide } from './support/riders';
import { BUILT_COMMAND, launchServer } from './support/server';

const [MAIN_ROAD, LINE_GREEN] = ['#4a5a73', '#22c55e'];

/** The server has a copy of the web app, which the test may replace with a new release. */
const test = base.extend<{ webDir: string }>({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads the pattern for dependencies
  webDir: async ({}, provide, testInfo) => {
    const webDir = testInfo.outputPath('web');
    await cp(path.join(BUILT_COMMAND, '../web'), webDir, { recursive: true });
    await provide(webDir);
  },
  server: async ({ webDir }, provide) => {
    const server = await launchServer({ env: { WEB_DIR: webDir } });
    await provide(server);
    await server.stop();
  },
});
test.use({ serviceWorkers: 'allow' });

const shown = (page: Page, testId: string) => page.getByTestId(testId).filter({ visible: true });
const heading = (page: Page, name: string) => page.getByRole('heading', { name, exact: true });
const release = (page: Page) => page.locator('meta[name=release]');

/** A library cannot run before the page has asked for it. The worker's downloads are not listed. */
async function librariesRun(page: Page) {
  const asked = await page.evaluate(() =>
    performance.getEntriesByType('resource').map(({ name }) => name),
  );
  return ['maplibre', 'canvaskit'].filter((library) => asked.some((url) => url.includes(library)));
}

async function publishRelease(webDir: string) {
  const file = path.join(webDir, 'index.html');
  const html = await readFile(file, 'utf8');
  await writeFile(file, html.replace('<title>', '<meta name="release" content="2" /><title>'));
  await writeServiceWorker(webDir);
}

const isReleaseWaiting = (page: Page) =>
  page.evaluate(async () => {
    // What the browser says when the rider comes back to the app.
    document.dispatchEvent(new Event('visibilitychange'));
    return Boolean((await navigator.serviceWorker.getRegistration())?.waiting);
  });

test('the app takes a new release between rides, and reopens with its server gone', async ({
  page,
  context,
  server,
  webDir,
}) => {
  test.slow();
  await importDemoMap(server);
  const rider = await createRider(server);
  await makePaid(rider);
  const lastYear = straightRide(3000).map((fix) => ({ ...fix, t: fix.t - 365 * 86_400_000 }));
  const trip = await uploadRide(rider, lastYear);
  await signIn(page, rider);
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await downloadRegion(page);

  await test.step('screens with no map or chart run neither library', async () => {
    await page.goto('/feed');
    for (const name of ['Feed', 'Riders', 'Profile', 'Roadbook']) {
      await page.getByRole('tab', { name }).click();
      await expect(page).toHaveURL(`/${name.toLowerCase()}`);
    }
    await expect(page.getByRole('button', { name: trip.title })).toBeVisible();
    expect(await librariesRun(page)).toEqual([]);
    await page.getByRole('tab', { name: 'Discover' }).click();
    await expect(shown(page, 'map-scale')).toBeVisible();
    await expect.poll(() => librariesRun(page)).toEqual(['maplibre']);
  });

  await test.step('a release waits while a ride is under way', async () => {
    await startFirstRide(page);
    await feedFixes(page, straightRide(1400));
    await publishRelease(webDir);
    await expect.poll(() => isReleaseWaiting(page)).toBe(true);

    const other = await context.newPage();
    await other.goto('/roadbook');
    await expect(other.getByText('The app is open in another tab')).toBeVisible();
    await expect(release(other)).toHaveCount(0);
    for (const address of ['/api/nothing', '/api-docs/nothing', '/s/unknown']) {
      expect((await other.goto(address))?.fromServiceWorker(), address).toBe(false);
    }
    await other.close();

    await stopAndSave(page);
    await expect(release(page)).toHaveCount(0);
  });

  await server.stop();
  const browserCache = await context.newCDPSession(page);
  await browserCache.send('Network.clearBrowserCache');

  await test.step('the next opening is the new release, and a trip draws', async () => {
    await page.goto(`/trip/${trip.id}`, { waitUntil: 'commit' });
    await expect(heading(page, trip.title)).toBeVisible();
    await expect(release(page)).toHaveCount(1);
    await expect.poll(() => countPixels(shown(page, 'map'), LINE_GREEN)).toBeGreaterThan(300);
    await expect
      .poll(() => countPixels(shown(page, 'ride-chart'), LINE_GREEN))
      .toBeGreaterThan(200);
    expect(await librariesRun(page)).toEqual(['maplibre', 'canvaskit']);
  });

  await test.step('the region draws, and a ride is recorded into the Roadbook', async () => {
    await page.goto('/');
    await expect(shown(page, 'map-scale')).toBeVisible();
    await expect.poll(() => countPixels(shown(page, 'map'), MAIN_ROAD)).toBeGreaterThan(800);
    await button(page, 'Record a ride').click();
    await feedFixes(page, straightRide(1400));
    await stopAndSave(page);
    await page.goto('/roadbook');
    await expect(page.getByText('3 trips').first()).toBeVisible();
  });
});
