import { DEMO_TOWNS } from '@moto/core/demo/demo-country';
import type { Page } from '@playwright/test';
import { expect, test } from './support/fixtures';
import { feedFixes, straightRide } from './support/gps';
import { importDemoMap } from './support/maps';
import { makePaid } from './support/paid';
import { countPixels } from './support/pixels';
import { downloadRegion } from './support/regions';
import { button, startFirstRide } from './support/ride';
import { createRider, signIn, signUp } from './support/riders';

const [MAIN_ROAD, TOWN_NAME, LINE_GREEN] = ['#4a5a73', '#cbd5e1', '#22c55e'];
/** Towards Encamp, on the planner's map while that is centred on Canillo. */
const ON_THE_ROAD = { x: 175, y: 235 };

const shown = (page: Page, testId: string) => page.getByTestId(testId).filter({ visible: true });
const pixelsOf = (page: Page, color: string) => countPixels(shown(page, 'map'), color);

test('with the network cut, a downloaded region draws and routes', async ({
  page,
  context,
  server,
}) => {
  await importDemoMap(server);
  const rider = await createRider(server);
  await makePaid(rider);
  // With nothing in the browser's cache, whatever is drawn can only be from the region.
  await context.route(/\/api\/map\/(tiles|fonts)/, (route) => route.abort());
  const missingGlyphs: string[] = [];
  page.on(
    'console',
    (message) => /glyph/i.test(message.text()) && missingGlyphs.push(message.text()),
  );
  await signIn(page, rider);

  await downloadRegion(page);

  await page.goto('/discover');
  await button(page, 'Plan a route').click();
  await expect(page.getByRole('button', { name: /^Start: My position/ })).toBeVisible();
  await expect(shown(page, 'map-scale')).toHaveText('2 km');
  await context.setOffline(true);

  await test.step('the map draws its roads and names', async () => {
    await expect.poll(() => pixelsOf(page, MAIN_ROAD)).toBeGreaterThan(800);
    await expect.poll(() => pixelsOf(page, TOWN_NAME)).toBeGreaterThan(30);
    expect(missingGlyphs).toEqual([]);
  });

  await test.step('a curvy route inside is the fastest one, and says so', async () => {
    await shown(page, 'map').click({ button: 'right', position: ON_THE_ROAD });
    await expect(
      page.getByText('Curvy routing needs a connection. This is the fastest route'),
    ).toBeVisible();
    await expect(
      shown(page, 'plan-footer').getByRole('group', { name: /^Distance \d\.\d km/ }),
    ).toBeVisible();
    await expect.poll(() => pixelsOf(page, LINE_GREEN)).toBeGreaterThan(300);
    await expect(button(page, 'Start ride')).toBeEnabled();
  });

  await test.step('the server’s curvy route takes its place once it can be had', async () => {
    await context.setOffline(false);
    await expect(page.getByText('from your offline maps')).toBeHidden();
    await expect(button(page, 'Start ride')).toBeEnabled();
    await context.setOffline(true);
  });

  await test.step('one that leaves the region is refused', async () => {
    const { lat, lon } = DEMO_TOWNS.foix;
    await context.setGeolocation({ latitude: lat, longitude: lon, accuracy: 5 });
    await page.getByRole('button', { name: /^Destination/ }).click();
    await button(page, 'Use my position').click();
    await expect(page.getByRole('alert')).toContainText('Routing needs a connection.');
    await expect(button(page, 'Start ride')).toBeDisabled();
  });
});

test('the ride’s line draws in a browser that lost the network before its first map', async ({
  page,
  context,
  server,
}) => {
  await context.route('**/vendor/maplibre-gl-worker.mjs', (route) => route.abort());
  await signUp(page, server);
  await startFirstRide(page);
  await feedFixes(page, straightRide(800));
  await expect(shown(page, 'bare-map')).toBeVisible();
  await context.setOffline(true);
  await expect.poll(() => pixelsOf(page, LINE_GREEN)).toBeGreaterThan(500);

  await context.unrouteAll();
  await context.setOffline(false);
  await expect(shown(page, 'map-scale')).toBeVisible();
  await expect(shown(page, 'bare-map')).toBeHidden();
  await expect.poll(() => pixelsOf(page, LINE_GREEN)).toBeGreaterThan(500);
});
