// Basque has the longest words of the five languages, so it stands for all of them.
// Widths hold for a phone's font: without Roboto installed, Linux falls back to a much wider one.
import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { startTestDemo } from '../server/testing/demo.js';
import { ok, screenshot, withBrowser } from './support/index.js';

const world = withBrowser(() => startTestDemo());

const basque = (namespace) =>
  JSON.parse(readFileSync(new URL(`../phone/locales/eu/${namespace}.json`, import.meta.url)));
const [app, kerb, parking] = ['app', 'kerb', 'parking'].map(basque);

/** Runs in the page. Scales each text as a phone's font setting would, within the limit that its component sets. */
function enlargeText(scale) {
  for (const element of document.querySelectorAll(
    '[dir="auto"]:not([data-enlarged]), input:not([data-enlarged])',
  )) {
    let limit = Infinity;
    let fiber = element[Object.keys(element).find((key) => key.startsWith('__reactFiber'))];
    for (let depth = 0; fiber && depth < 6; depth++, fiber = fiber.return) {
      if (fiber.memoizedProps?.allowFontScaling === false) limit = 1;
      limit = Math.min(limit, fiber.memoizedProps?.maxFontSizeMultiplier ?? Infinity);
    }
    const { fontSize, lineHeight } = getComputedStyle(element);
    const scaled = (size) => `${parseFloat(size) * Math.min(scale, limit)}px`;
    Object.assign(element.style, { fontSize: scaled(fontSize), lineHeight: scaled(lineHeight) });
    element.dataset.enlarged = '';
  }
}

/** Runs in the page. The texts that are cut short, or that reach past the side of the screen. */
function findClipped() {
  return [...document.querySelectorAll('[dir="auto"]')]
    .filter((element) => !element.closest('[aria-hidden="true"], .leaflet-pane') && element.offsetWidth > 0)
    .filter((element) => {
      const { left, right } = element.getBoundingClientRect();
      const isCut =
        getComputedStyle(element).overflow !== 'visible' &&
        (element.scrollWidth > element.clientWidth + 1 || element.scrollHeight > element.clientHeight + 2);
      return isCut || left < 0 || right > innerWidth;
    })
    .map(({ textContent }) => textContent);
}

for (const [name, scale] of [
  ['basque', 1],
  ['basque-large', 1.5],
]) {
  test(`in Basque, with text at ${scale * 100}%, nothing on the core screens is clipped`, async () => {
    const api = await world.server.signIn();
    await ok(api.post('/cars', { label: 'Autoa', size: 'large' }));
    const { page, button, openTab } = await world.openDriver({ api, language: 'eu' });
    const clipped = {};

    async function look(screen) {
      await page.getByRole('progressbar').first().waitFor({ state: 'hidden' });
      await page.evaluate(enlargeText, scale);
      await screenshot(page, `${name}-${screen}`);
      const found = await page.evaluate(findClipped);
      if (found.length > 0) clipped[screen] = found;
    }

    const marker = page.locator('.leaflet-marker-pane').getByRole('button', { name: /Gune/ }).first();
    await marker.waitFor();
    await look('map');
    await marker.press('Enter');
    await look('space');
    await button(app.close).click();
    await button(kerb.question).click();
    await look('question');
    await button(kerb.label.give).click();
    await page.getByRole('radio', { name: 'C etiketa' }).click();
    await look('car');
    await page.getByRole('button', { name: app.back }).click();

    await openTab(app.tabs.myCar);
    await button(parking.car.parkHere).last().click();
    await button(new RegExp(kerb.choose.title)).waitFor();
    await look('my-car');
    await button(parking.leave.now).last().click();
    await page.getByText(parking.published.title).last().waitFor();
    await look('published');
    for (const tab of ['garages', 'bookings', 'profile']) {
      await openTab(app.tabs[tab]);
      await look(tab);
    }
    assert.deepEqual(clipped, {});
  });
}
