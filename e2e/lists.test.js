import assert from 'node:assert/strict';
import { test } from 'node:test';
import { GARAGE } from '@parking/common/garage-limits';
import { move } from '@parking/common/geo';
import { listGarage } from '../server/features/garages/testing.js';
import { eventually, SOL, withBrowser } from './support/index.js';

const world = withBrowser();

test('a long list is where the driver left it when they come back, and scrolls on from there', async () => {
  const hosts = [await world.server.signIn(), await world.server.signIn()];
  await listGarage(hosts[0], { ...SOL, title: 'La más cercana' });
  await listGarage(hosts[1], { ...move(SOL, 4000, 0), title: 'La más lejana' });
  for (let n = 2; n < 2 * GARAGE.perHost; n++) await listGarage(hosts[n % 2], move(SOL, 1000 + 50 * n, 0));
  const { page, button, openTab } = await world.openDriver();
  const [first, last] = ['La más cercana', 'La más lejana'].map((title) => page.getByText(title));
  const scrollTo = (card, by) =>
    eventually(async () => {
      await page.mouse.wheel(0, by);
      const box = (await card.count()) > 0 && (await card.boundingBox());
      return box.y > 0 && box.y < page.viewportSize().height;
    });

  await openTab('Garajes');
  await first.hover();
  await scrollTo(last, 10_000);
  await last.hover();
  const before = await last.boundingBox();
  await last.click();
  await button('Reservar').waitFor();
  await button('Atrás').click();

  await button('Ver en el mapa').hover();
  assert.deepEqual(await last.boundingBox(), before);
  await last.hover();
  await scrollTo(first, -10_000);
});
