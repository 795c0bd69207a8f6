import assert from 'node:assert/strict';
import { test } from 'node:test';
import { distance, move, publicPointOf } from '@parking/common/geo';
import { madeUpStreets } from '../server/demo/made-up-streets.js';
import { importStreets, storeStreets } from '../server/features/streets/index.js';
import { startTestServer } from '../server/testing/server.js';
import { needsRealData, realData } from '../server/testing/storage.js';
import { SOL, eventually, ok, screenshot, withBrowser } from './support/index.js';

const world = withBrowser(async () => {
  const server = await startTestServer();
  if (needsRealData) await storeStreets(server.db, madeUpStreets(SOL));
  else await importStreets(server.db, [realData('madrid-centre-2026.osm.pbf')]);
  return server;
});

async function kerbNearCentre() {
  const { streets } = world.server.app;
  const [{ lat, lng }] = await streets.randomKerbside(await streets.centre(), 150);
  return { lat, lng };
}

const markersOn = (page) => page.getByRole('button', { name: /^Plaza libre/ });
const shown = (page, text) => page.getByText(text).filter({ visible: true }).last().waitFor();

test('acceptance 1: a new number signs in and finds 10 alerts, no car and no bookings', async () => {
  const { page, button, openTab } = await world.openPhone({ at: await kerbNearCentre() });
  await page.getByLabel('Número de móvil').fill('600 00 02 22');
  await screenshot(page, 'sign-in');
  await button('Enviarme el código').click();
  await page.getByLabel('Código del SMS').waitFor();
  await page.getByLabel('Código del SMS').fill(await world.server.smsCode('+34600000222'));
  await button('Continuar').click();

  await shown(page, '10 alertas');
  await openTab('Mi coche');
  await shown(page, 'Sin coche guardado');
  await screenshot(page, 'my-car-empty');
  await openTab('Reservas');
  await shown(page, 'Aún no tienes reservas');

  await page.reload();
  await shown(page, '10 alertas');
});

test('acceptance 2: A leaves with exactly one tap, and B, 500 m away, sees a nearby point live', async (t) => {
  const kerb = await kerbNearCentre();
  const a = await world.openDriver({ at: kerb });
  await a.button('He aparcado aquí').click();
  const [stored] = await eventually(async () => {
    const { items } = await ok(a.api.get('/parked-cars'));
    return items.length > 0 && items;
  });
  await a.openTab('Mi coche');
  await screenshot(a.page, 'my-car');

  const b = await world.openDriver({ at: move(kerb, 500, 90) });
  const heardByB = [];
  b.page.on('websocket', (socket) => socket.on('framereceived', ({ payload }) => heardByB.push(payload)));
  b.page.on('response', async (reply) => {
    if (reply.url().includes('/spaces')) heardByB.push(await reply.text().catch(() => ''));
  });
  await b.page.reload();
  await shown(b.page, 'Aún nada cerca');

  // From the app as it opens.
  await a.page.reload();
  await a.page.evaluate(() => {
    window.taps = 0;
    addEventListener('pointerdown', () => (window.taps += 1), true);
  });
  await a.button('Me voy').hover();
  const tappedAt = performance.now();
  await a.button('Me voy').click();
  await markersOn(b.page).waitFor();
  t.diagnostic(`B's marker showed ${Math.round(performance.now() - tappedAt)} ms after A's tap`);
  await eventually(async () => {
    const { x, width } = await markersOn(b.page).boundingBox();
    return x >= 0 && x + width <= b.page.viewportSize().width;
  });
  await shown(a.page, 'Plaza publicada');
  assert.equal(await a.page.evaluate(() => window.taps), 1);
  await screenshot(a.page, 'published');

  const [, space] = JSON.parse(heardByB.find((frame) => frame.includes('space:freed')).replace(/^\d+/, ''));
  const offset = distance(stored, publicPointOf(space));
  assert.ok(offset >= 5 && offset <= 25, `the point is ${offset} m from the car`);
  assert.ok(!heardByB.join().includes(stored.id));

  await a.button('Deshacer').click();
  await markersOn(b.page).waitFor({ state: 'detached' });
});

test('the second half of a double tap does not land on Undo', async () => {
  const { page, button, api } = await world.openDriver({ at: await kerbNearCentre() });
  const { x, y, width } = await button('Me voy en 10 min').boundingBox();
  const topOfButton = [x + width / 2, y + 4];
  await page.mouse.click(...topOfButton);
  await shown(page, 'Plaza publicada');
  const undo = await button('Deshacer').boundingBox();
  assert.ok(undo.y + undo.height <= topOfButton[1]);
  assert.equal((await ok(api.get('/me/spaces'))).items.length, 1);
});

test('offline, the map and its markers stay, and the tap goes out on reconnection', async () => {
  const kerb = await kerbNearCentre();
  await ok((await world.server.signIn()).post('/spaces', { ...move(kerb, 120, 20), accuracy: 5 }));
  const { page, context, button } = await world.openDriver({ at: kerb });
  await markersOn(page).first().waitFor();

  await context.setOffline(true);
  await button('Me voy').click();
  await shown(page, 'Aún sin publicar');
  await shown(page, 'Sin conexión');
  assert.ok((await markersOn(page).count()) > 0);
  await screenshot(page, 'offline');

  await context.setOffline(false);
  await shown(page, 'Plaza publicada');
});

test('with location refused and no streets, in Basque on a small phone, the pin publishes', async () => {
  await storeStreets(world.server.db, madeUpStreets(move(SOL, 50_000, 0)));
  await world.server.runJobs();
  const viewport = { width: 340, height: 640 };
  const { page, button, api } = await world.openDriver({ at: null, language: 'eu', viewport });
  await shown(page, 'Kokapenik gabe');
  await screenshot(page, 'no-location-eu');
  await button('Banoa').click();
  await button('Argitaratu leku hau').waitFor();
  await screenshot(page, 'pin-eu');
  await button('Argitaratu leku hau').click();
  await shown(page, 'Lekua argitaratuta');
  await screenshot(page, 'published-eu');
  const [pin] = (await ok(api.get('/parked-cars'))).items;
  assert.ok(distance(pin, SOL) < 10);
});
