import path from 'node:path';
import AxeBuilder from '@axe-core/playwright';
import { expect, test, type Page, type Request } from '@playwright/test';
import type { Leg, Stop } from './stops';
import { findTextFaults } from './text-faults';

export const SCREENSHOTS_DIR = process.env.SCREENSHOTS_DIR;
/** A pattern for the names of the stops to visit, for whoever works on a few screens. */
const WANTED = new RegExp(process.env.TOUR_STOPS ?? '');

const SIZES = new Map([
  ['desktop', { width: 1280, height: 800 }],
  ['390', { width: 390, height: 844 }],
  ['320', { width: 320, height: 568 }],
]);
const TALLEST_WINDOW = 2600;
const LOOKS = 4;

async function seriousViolations(page: Page) {
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .options({ resultTypes: ['violations'] })
    .analyze();
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
}

/** Moves the address as the browser's Forward button does, which spares starting the app again. */
const changeAddress = (page: Page, address: string) =>
  page.evaluate((to) => {
    history.pushState(null, '', to);
    dispatchEvent(new PopStateEvent('popstate'));
  }, address);

const nextFrames = (page: Page) =>
  page.evaluate(
    () => new Promise((done) => requestAnimationFrame(() => requestAnimationFrame(done))),
  );

/** How much of the longest scrolling part is out of sight. */
const hiddenHeight = (page: Page) =>
  page.evaluate(() =>
    Math.max(
      ...[...document.querySelectorAll('html, div')]
        .filter((part) => part.matches('html') || getComputedStyle(part).overflowY === 'auto')
        .map((part) => part.scrollHeight - part.clientHeight),
    ),
  );

interface Pass {
  /** Names the folder of its pictures. */
  name: string;
  /** Offline, a screen need not get its data. */
  offline?: boolean;
}

/** Returns the function that takes `page`, where the app is open, through a leg of the tour. */
export function guide(page: Page, ids: Record<string, string>, pass: Pass) {
  const pageErrors: string[] = [];
  page.on('pageerror', (error) => pageErrors.push(error.message));
  const pending = new Set<Request>();
  page.on('request', (request) => {
    if (/\/api\/(?!map\/)/.test(request.url())) pending.add(request);
  });
  page.on('requestfinished', (request) => pending.delete(request));
  page.on('requestfailed', (request) => pending.delete(request));
  page.on('load', () => pending.clear());

  async function settle() {
    await nextFrames(page);
    await expect.poll(() => [...pending].map((request) => request.url())).toEqual([]);
    const spinners = page.getByRole('progressbar', { name: 'Loading' }).filter({ visible: true });
    await expect.soft(spinners).toHaveCount(0);
  }

  /** A layout that measures itself takes some frames to fit a new size: only lasting faults count. */
  async function expectNone(find: () => Promise<string[]>, where: string) {
    let faults = await find();
    for (let look = 1; look < LOOKS && faults.length > 0; look++) {
      await settle();
      faults = await find();
    }
    expect.soft(faults, where).toEqual([]);
  }

  async function arrive({ at, shows, taps = [], served }: Stop) {
    const address = at.replace(/\{(\w+)\}/g, (_, name) => ids[name]);
    await (served ? page.goto(address) : changeAddress(page, address));
    for (const name of taps) {
      await settle();
      await page.getByRole('button', { name, exact: true }).last().click();
    }
    const sign = page.getByText(shows).or(page.getByLabel(shows)).filter({ visible: true });
    if (!pass.offline) await expect.soft(sign.first()).toBeVisible();
    await settle();
  }

  async function inspect(name: string) {
    const picture = (size: string) =>
      SCREENSHOTS_DIR &&
      page.screenshot({ path: path.join(SCREENSHOTS_DIR, pass.name, `${name}.${size}.png`) });
    for (const [size, viewport] of SIZES) {
      await page.setViewportSize(viewport);
      await nextFrames(page);
      await expectNone(() => page.evaluate(findTextFaults), `${name} at ${size}`);
      await picture(size);
    }
    // Axe judges colours only where they are in sight, so the window grows to hold the whole screen.
    // Twice what is hidden, since a map on top grows with the window.
    const { width, height } = page.viewportSize()!;
    const hidden = await hiddenHeight(page);
    if (hidden > 0) {
      await page.setViewportSize({ width, height: Math.min(height + 2 * hidden, TALLEST_WINDOW) });
      await nextFrames(page);
      await picture('whole');
    }
    await expectNone(() => seriousViolations(page), `${name}, by axe`);
    expect.soft(pageErrors.splice(0), `${name}, page errors`).toEqual([]);
  }

  return async (leg: Leg) => {
    for (const [name, stop] of Object.entries(leg)) {
      if (!WANTED.test(name) || (pass.offline && stop.taps?.length)) continue;
      await test.step(name, async () => {
        await arrive(stop);
        await inspect(name);
        if (await page.getByRole('dialog').count()) await page.keyboard.press('Escape');
        await expect(page.getByRole('dialog')).toHaveCount(0);
      });
    }
  };
}
