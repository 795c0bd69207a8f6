import assert from 'node:assert/strict';
import { test } from 'node:test';
import { GARAGE } from '@parking/common/garage-limits';
import { move } from '@parking/common/geo';
import { listGarage } from '../server/features/garages/testing.js';
import { eventually, ok, SOL, withBrowser } from './support/index.js';

const world = withBrowser();

/** A driver who has scrolled a town's long list of garages to its last card. */
async function atEndOfList(town) {
  const hosts = [await world.server.signIn(), await world.server.signIn()];
  await listGarage(hosts[0], { ...town, title: 'La más cercana' });
  const farthest = await listGarage(hosts[1], { ...move(town, 4000, 0), title: 'La más lejana' });
  for (let n = 2; n < 2 * GARAGE.perHost; n++) await listGarage(hosts[n % 2], move(town, 1000 + 50 * n, 0));
  const driver = await world.openDriver({ at: town });
  const { page } = driver;
  const [first, last] = ['La más cercana', 'La más lejana'].map((title) => page.getByText(title));
  const scrollTo = (card, by) =>
    eventually(async () => {
      await page.mouse.wheel(0, by);
      const box = (await card.count()) > 0 && (await card.boundingBox());
      return box.y > 0 && box.y < page.viewportSize().height;
    });

  await driver.openTab('Garajes');
  await first.hover();
  await scrollTo(last, 10_000);
  await last.hover();
  const withdrawLast = () => ok(hosts[1].delete(`/garages/${farthest.id}`));
  return { ...driver, first, last, scrollTo, withdrawLast };
}

test('a long list is where the driver left it when they come back, and scrolls on from there', async () => {
  const { button, first, last, scrollTo } = await atEndOfList(SOL);
  const before = await last.boundingBox();
  await last.click();
  await button('Reservar').waitFor();
  await button('Atrás').click();

  await button('Ver en el mapa').hover();
  assert.deepEqual(await last.boundingBox(), before);
  await last.hover();
  await scrollTo(first, -10_000);
});

test('a list that gets shorter while it is covered comes back without the row', async () => {
  const { page, context, openTab, first, last, scrollTo, withdrawLast } = await atEndOfList(
    move(SOL, 30_000, 0),
  );
  await openTab('Perfil');
  await context.setOffline(true);
  await withdrawLast();
  const [refreshed] = await Promise.all([page.waitForResponse(/\/garages\?/), context.setOffline(false)]);
  await refreshed.finished();
  await openTab('Reservas');
  await openTab('Garajes');

  await last.waitFor({ state: 'hidden' });
  await page.mouse.move(195, 422);
  await scrollTo(first, -10_000);
});
