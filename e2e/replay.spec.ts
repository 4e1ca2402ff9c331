import { palettes } from '@moto/core/look/palettes';
import { simulated } from '../core/test/tracks';
import { expect, test } from './support/fixtures';
import { makePaid } from './support/paid';
import { countPixels } from './support/pixels';
import { button } from './support/ride';
import { createRider, signIn, uploadRide } from './support/riders';

test("replays the rider's own ride offline, and a stranger's without speeds or times", async ({
  page,
  context,
  server,
}) => {
  const [rider, stranger] = await Promise.all([
    createRider(server),
    createRider(server, 'twin_cyl'),
  ]);
  await makePaid(rider);
  const own = await uploadRide(rider, simulated(3601));
  const other = await uploadRide(stranger, simulated(3601, 2), { visibility: 'public' });
  const map = page.getByTestId('replay-map');
  const slider = page.getByRole('slider', { name: 'Position in the ride' });
  const positionS = async () => Number(await slider.getAttribute('aria-valuenow'));
  const figure = (label: string) => page.getByRole('group', { name: new RegExp(`^${label} `) });
  const ribbonPixels = () => countPixels(map, palettes.dark.accentText);

  await signIn(page, rider);
  await page.goto(`/trip/${other.id}`);
  await button(page, 'Replay in 3D').click();
  await expect.poll(positionS).toBeGreaterThan(0);
  await button(page, 'Pause').click();
  await expect(figure('Altitude')).toBeVisible();
  await expect(figure('(Speed|Time)')).toHaveCount(0);
  await slider.press('End');
  const seen = await rider.api('GET', `/trips/${other.id}`);
  expect(seen.distanceM).toBeLessThan(other.distanceM - 390);
  await expect(figure('Distance')).toContainText((seen.distanceM / 1000).toFixed(1));

  await page.goto(`/trip/${own.id}`);
  await expect(page.getByText('Elevation')).toBeVisible();
  await expect(page.getByTestId('map-scale')).toBeVisible();
  await context.setOffline(true);
  await button(page, 'Replay in 3D').click();
  await page.getByRole('radio', { name: '16×' }).click();
  await expect.poll(positionS).toBeGreaterThan(0);
  await button(page, 'Pause').click();

  await slider.press('Home');
  await expect(slider).toHaveAttribute('aria-valuetext', '0:00:00 of 1:00:00');
  await expect(figure('Time')).toContainText('09:14');
  await slider.click();
  await expect.poll(async () => Math.abs((await positionS()) - 1800)).toBeLessThan(20);
  await expect(figure('Speed')).toContainText('km/h');
  await expect.poll(ribbonPixels).toBeGreaterThan(1000);

  const before = await map.screenshot();
  await map.dragTo(map, { targetPosition: { x: 20, y: 300 }, steps: 4 });
  await expect.poll(async () => before.equals(await map.screenshot())).toBe(false);

  await button(page, 'Play').click();
  await slider.press('End');
  await expect(button(page, 'Play')).toBeVisible();
  await expect(figure('Distance')).toContainText((own.distanceM / 1000).toFixed(1));
});
