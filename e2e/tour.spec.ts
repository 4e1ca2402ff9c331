import { readdir } from 'node:fs/promises';
import type { Page } from '@playwright/test';
import { findBrowser } from '../scripts/lib/browser.mjs';
import { startMockWeather } from '../server/test/support/mock-weather';
import { expect, test as base } from './support/fixtures';
import { feedFixes, straightRide } from './support/gps';
import { button, startFirstRide } from './support/ride';
import { createRider, signIn } from './support/riders';
import { launchServer } from './support/server';
import { ALL_LEGS, GUEST, NEWCOMER, RIDERS_LEGS, RIDING, SETUP } from './tour/stops';
import { findTextFaults } from './tour/text-faults';
import { guide, SCREENSHOTS_DIR } from './tour/visit';
import { buildWorld, type World } from './tour/world';

const test = base.extend<object, { world: World }>({
  serverOf: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads the pattern for dependencies
    async ({}, provide) => {
      const weather = await startMockWeather();
      const env = { WEATHER_URL: weather.url, RATE_LIMIT_FACTOR: '100' };
      const server = await launchServer({ env });
      await provide(async () => server);
      await server.stop();
      await weather.close();
    },
    { scope: 'worker', timeout: 300_000 },
  ],
  world: [
    async ({ serverOf }, provide) => provide(await buildWorld(await serverOf('tour'))),
    { scope: 'worker', timeout: 300_000 },
  ],
});
test.use({
  launchOptions: {
    executablePath: findBrowser(),
    args: ['--use-fake-device-for-media-stream', '--use-fake-ui-for-media-stream'],
  },
});
test.describe.configure({ mode: 'parallel', timeout: 900_000 });

const PASSES = [
  { name: 'dark', theme: 'dark', units: 'km' },
  { name: 'light', theme: 'light', units: 'mi' },
  ...(SCREENSHOTS_DIR ? [{ name: 'offline', theme: 'dark', units: 'km', offline: true }] : []),
];

/** The device's choice, as Settings stores it. */
const chooseTheme = (page: Page, theme: string) =>
  page.addInitScript(
    (stored) => localStorage.setItem('settings', stored),
    JSON.stringify({ state: { theme }, version: 1 }),
  );

base('the tour has a stop for every route file', async () => {
  const files = await readdir(new URL('../client/app', import.meta.url), { recursive: true });
  const routes = files
    .filter((file) => file.endsWith('.tsx') && !file.endsWith('_layout.tsx'))
    .map(
      (file) => `/${file.replace(/\(\w+\)\/|\/?index\.tsx|\.tsx/g, '').replace(/\[\w+\]/, '*')}`,
    );
  const visited = ALL_LEGS.flatMap(Object.values)
    .filter(({ served }) => !served)
    .map(({ at }) => at.split('?')[0].replace(/\{\w+\}/, '*'));
  expect(new Set(visited)).toEqual(new Set(routes));
});

base('the tour notices clipped and raw text, and lets an ellipsis pass', async ({ page }) => {
  await page.setContent(`
    <style>p { width: 60px; font: 16px/20px sans-serif; overflow: hidden; white-space: nowrap }</style>
    <p>Over the pass</p>
    <p style="white-space: normal; height: 20px">Three valleys</p>
    <p style="white-space: normal; overflow-wrap: anywhere">Notifications</p>
    <p style="text-overflow: ellipsis">A long title, cut on purpose</p>
    <p style="overflow-x: auto">A row that scrolls</p>
    <div>NaN km</div>
    <div>notFound</div>
    <input placeholder="Search riders by name" style="width: 60px">`);
  expect(await page.evaluate(findTextFaults)).toEqual([
    'sticks out sideways: Over the pass',
    'cut off above or below: Three valleys',
    'broken word: Notifications',
    'raw text: NaN km',
    'raw text: notFound',
    'placeholder cut off: Search riders by name',
  ]);
});

for (const pass of PASSES) {
  test.describe(`${pass.name}, in ${pass.units}`, () => {
    const { theme, units, offline } = pass;
    test.use({ colorScheme: theme });
    test.beforeEach(({ page }) => chooseTheme(page, theme));

    async function setOff(page: Page, { me, ids }: World) {
      await me.api('PATCH', '/me', { units });
      const visit = guide(page, ids, pass);
      await signIn(page, me);
      await page.getByRole('tab', { name: 'Roadbook' }).click();
      await expect(page.getByText('Tour of 2024')).toBeVisible();
      if (offline) await page.context().setOffline(true);
      return visit;
    }

    for (const [name, leg] of Object.entries(RIDERS_LEGS))
      test(`a seasoned rider's screens: ${name}`, async ({ page, world }) => {
        const visit = await setOff(page, world);
        await visit(leg);
      });

    test('the screens of a ride', async ({ page, world }) => {
      const visit = await setOff(page, world);
      await page.context().grantPermissions(['camera']);
      await startFirstRide(page);
      await feedFixes(page, straightRide(3000));
      await expect(page.getByRole('group', { name: /^Distance (3\.0 km|1\.9 mi)/ })).toBeVisible();
      await visit(RIDING);
    });

    if (offline) return;

    test('the screens before sign-in', async ({ page, world }) => {
      const visit = guide(page, world.ids, pass);
      await page.goto('/');
      await expect(button(page, 'Sign in')).toBeVisible();
      await visit(GUEST);
    });

    test("a new rider's screens", async ({ page, server, world }) => {
      const visit = guide(page, world.ids, pass);
      const rider = await createRider(server, 'twin_cyl', { units });
      await signIn(page, rider, /setup/);
      await visit(SETUP);
      await button(page, 'Continue').click();
      await expect(page).toHaveURL(/discover/);
      await visit(NEWCOMER);
    });
  });
}
