import { DEMO_TOWNS } from '@moto/core/demo/demo-country';
import { CourseLine } from '@moto/core/guidance/course-line';
import type { Page } from '@playwright/test';
import { fixesAlong } from '../core/test/guidance/riding';
import { expect, test } from './support/fixtures';
import { feedFixes } from './support/gps';
import { importDemoMap } from './support/maps';
import { buyPlan } from './support/paid';
import { button } from './support/ride';
import { createRider, signIn } from './support/riders';

const { canillo, ordino, soldeu } = DEMO_TOWNS;
const place = ({ lat, lon, name }) => ({ lat, lon, label: name });
const spoken = (page: Page) => page.evaluate(() => Reflect.get(window, 'spoken').join(' '));

test('a rider buys guidance in mid-ride, takes a wrong turn and is led to the end', async ({
  page,
  server,
}) => {
  await importDemoMap(server);
  const rider = await createRider(server);
  const routeTo = (town) =>
    rider.api('POST', '/routes', { waypoints: [canillo, town].map(place), mode: 'fastest' });
  const [{ polyline }, wrong] = await Promise.all([routeTo(ordino), routeTo(soldeu)]);
  const plan = { polyline, waypoints: [canillo, ordino].map(place), routeMode: 'fastest' };
  await rider.api('POST', '/trips', { title: 'Over the pass', plan });
  await page.addInitScript(() => {
    Object.assign(window, { spoken: [] });
    speechSynthesis.speak = (sentence) => {
      Reflect.get(window, 'spoken').push(sentence.text);
      sentence.dispatchEvent(new Event('end'));
    };
  });
  let t = 0;
  async function ride(line: string, options) {
    const startT = Math.max(t + 1000, Date.now());
    const fixes = fixesAlong(new CourseLine(line), { ...options, startT });
    t = fixes.at(-1).t;
    await feedFixes(page, fixes);
  }
  const banner = page.getByTestId('turn-banner');

  await signIn(page, rider);
  await page.getByRole('tab', { name: 'Roadbook' }).click();
  await page.getByRole('button', { name: /^Over the pass, planned/ }).click();
  await button(page, 'Ride this').click();
  await button(page, 'Continue').click();
  await expect(button(page, 'Pause')).toBeVisible();
  await expect(page.getByTestId('ride-route')).toContainText('Over the pass');
  await expect(banner).toBeHidden();
  await button(page, 'Guide me').click();
  await buyPlan(page);
  await expect(banner).toContainText(/^\d*[\d.]+\sk?m/);
  await expect(page.getByTestId('route-left')).toContainText(/min · [\d.]+\skm left/);
  await ride(polyline, { toM: 30 });
  await expect.poll(() => spoken(page)).toMatch(/^Head /);

  // On the smallest phone the banner, the speed and every control are whole and free to tap.
  await page.setViewportSize({ width: 320, height: 568 });
  for (const part of [banner, page.getByTestId('ride-speed'), button(page, 'Stop')]) {
    await expect(part).toBeInViewport({ ratio: 0.95 });
  }
  await button(page, 'Show the whole route').click();
  await button(page, 'Follow me').click();

  const answered = page.waitForResponse((answer) => answer.url().endsWith('/api/routes'));
  await ride(wrong.polyline, { fromM: 30, toM: 500 });
  const answer = await answered;
  expect(answer.request().postDataJSON().waypoints.slice(1)).toEqual([place(ordino)]);
  await expect(banner).not.toContainText(/Recalculating|Off route/);
  await ride((await answer.json()).polyline, { speedMs: 30 });
  await expect(banner).toContainText('Arrived');
  await expect.poll(() => spoken(page)).toMatch(/You have arrived at Ordino\.$/);
  expect((await spoken(page)).match(/Recalculating/g)).toHaveLength(1);

  await button(page, 'Turn the voice off').click();
  await page.goto('/settings');
  await expect(page.getByRole('switch', { name: 'Voice directions' })).not.toBeChecked();
});
