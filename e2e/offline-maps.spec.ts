import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import { expect, test } from './support/fixtures';
import { importDemoMap } from './support/maps';
import { makePaid } from './support/paid';
import { chooseArea, openOfflineMaps } from './support/regions';
import { button } from './support/ride';
import { createRider, signIn } from './support/riders';
import type { RunningServer } from './support/server';

const PARTS = '**/api/packs/part';

async function openAsPaidRider(page: Page, server: RunningServer) {
  await importDemoMap(server);
  const rider = await createRider(server);
  await makePaid(rider);
  await signIn(page, rider);
  await openOfflineMaps(page);
  await expect(page.getByText('No regions yet')).toBeVisible();
  return rider;
}

/** How many files of regions the browser holds. */
const storedFiles = (page: Page) =>
  page.evaluate(
    () =>
      new Promise((resolve) => {
        const opening = indexedDB.open('moto-regions');
        opening.onsuccess = () => {
          const counting = opening.result.transaction('files').objectStore('files').count();
          counting.onsuccess = () => resolve(counting.result);
        };
      }),
  );

test('acceptance 11: a 1.8 GB region is refused with 2 GB free on the device', async ({
  page,
  server,
}) => {
  await page.addInitScript(() => {
    navigator.storage.estimate = async () => ({ quota: 5e9, usage: 3e9 });
  });
  // No test map is that large, so the real plan's size is replaced.
  await page.route('**/api/packs/plan', async (route) => {
    const plan = await (await route.fetch()).json();
    await route.fulfill({ json: { ...plan, sizeBytes: 1.8e9 } });
  });
  let partsAsked = 0;
  await page.route(PARTS, (route) => (partsAsked++, route.abort()));
  await openAsPaidRider(page, server);
  await chooseArea(page);
  await expect(page.getByText('About 1.8 GB').filter({ visible: true })).toBeVisible();

  await button(page, 'Download').click();
  await expect(page.getByRole('alert')).toHaveText(
    /Not enough storage. This region takes 1.8 GB, and 500 MB must stay free. Free up 300 MB/,
  );
  await page.goto('/offline-maps');
  await expect(page.getByText('No regions yet')).toBeVisible();
  expect(partsAsked).toBe(0);
  await page.unrouteAll({ behavior: 'ignoreErrors' });
});

test('a region is downloaded across a break and a restart, locks at expiry and is deleted', async ({
  page,
  server,
}) => {
  const rider = await openAsPaidRider(page, server);
  const region = page.getByTestId('region');
  const asked: number[] = [];
  let isBroken = true;
  await page.route(PARTS, (route) => {
    const { part } = route.request().postDataJSON();
    asked.push(part);
    return isBroken && part > 0 ? route.abort() : route.continue();
  });

  await test.step('the first part arrives, then the network goes', async () => {
    await chooseArea(page);
    await page.getByRole('textbox', { name: 'Name' }).fill('Three valleys');
    await button(page, 'Download').click();
    await expect(region).toContainText('Waiting for a connection');
    await expect(region).toContainText(/Three valleys.*[1-9]\d*% of \d+ MB/);
    expect(
      (await new AxeBuilder({ page }).include('[data-testid=region]').analyze()).violations,
    ).toEqual([]);
  });

  await test.step('after a restart it fetches only the rest', async () => {
    await page.goto('/health');
    isBroken = false;
    await page.goto('/offline-maps');
    await expect(region).toContainText('Ready', { timeout: 90_000 });
    expect(asked.filter((part) => part === 0)).toHaveLength(1);
  });
  const files = await storedFiles(page);
  expect(files).toBeGreaterThan(256);

  await test.step('with no server it works until the expiry, and then stays, locked', async () => {
    const { proExpiresAt } = await rider.api('GET', '/billing/entitlement');
    await page.route('**/api/**', (route) => route.abort());
    await page.reload();
    await expect(region).toContainText('Ready');
    await page.clock.setFixedTime(Date.parse(proExpiresAt) + 1000);
    await page.reload();
    await expect(region).toContainText('Locked');
    expect(await storedFiles(page)).toBe(files);
    await button(page, 'Download a region').click();
    await expect(page.getByRole('heading', { name: 'Unlock offline maps' })).toBeVisible();
    await button(page, 'Close').click();
  });

  await button(page, 'Delete Three valleys').click();
  await button(page, 'Delete').click();
  await expect(page.getByText('No regions yet')).toBeVisible();
  await expect.poll(() => storedFiles(page)).toBe(0);
});
