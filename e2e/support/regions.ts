import { expect, type Page } from '@playwright/test';
import { button } from './ride';

/** From any tab. */
export async function openOfflineMaps(page: Page) {
  await page.getByRole('tab', { name: 'Profile' }).click();
  await page.getByRole('button', { name: /^Offline maps/ }).click();
}

/** On Offline maps: takes the area that the frame opens on, around the rider. */
export async function chooseArea(page: Page) {
  await button(page, 'Download a region').click();
  await expect(page.getByText(/^About [\d.]+ [MG]B/)).toBeVisible();
  await button(page, 'Next').click();
  await expect(button(page, 'Download')).toBeEnabled();
}

/** From any tab, for a paid rider. Ends on Offline maps. */
export async function downloadRegion(page: Page) {
  await openOfflineMaps(page);
  await chooseArea(page);
  await button(page, 'Download').click();
  await expect(page.getByTestId('region')).toContainText('Ready', { timeout: 60_000 });
}
