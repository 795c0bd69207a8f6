import assert from 'node:assert/strict';
import { test } from 'node:test';
import { KERB_COLOURS } from '@parking/common/colours';
import { move } from '@parking/common/geo';
import { HOUR } from '@parking/common/time';
import { DEFAULT_CENTRE } from '../server/demo/guests.js';
import { storeDemoKerbs } from '../server/demo/kerbs.js';
import { madeUpStreets } from '../server/demo/made-up-streets.js';
import { storeStreets } from '../server/features/streets/index.js';
import { startTestServer } from '../server/testing/server.js';
import { eventually, ok, screenshot, withBrowser } from './support/index.js';
import { onceCentred } from './support/map.js';

/** A Tuesday, 11:00 in Madrid. */
const MORNING = '2027-02-09T10:00:00Z';
const bays = {};

const world = withBrowser(async () => {
  const server = await startTestServer();
  const district = madeUpStreets(DEFAULT_CENTRE);
  await storeStreets(server.db, district);
  await storeDemoKerbs(server.db, DEFAULT_CENTRE, district.streets);
  server.clock.set(MORNING);
  await server.runJobs();

  const surveyor = await server.signIn();
  async function bayNear({ lat, lng }, kind) {
    const box = `south=${lat}&west=${lng}&north=${lat + 0.002}&east=${lng + 0.002}`;
    const [from, to] = (await ok(surveyor.get(`/kerb/lines?${box}`))).items.find(
      (line) => line.kind === kind,
    ).points;
    return { lat: (from[0] + to[0]) / 2, lng: (from[1] + to[1]) / 2, accuracy: 4 };
  }
  bays.blue = await bayNear(move(DEFAULT_CENTRE, 100, 0), 'blue');
  bays.inCentro = await bayNear(move(DEFAULT_CENTRE, 800, 180), 'green');
  return server;
});

async function driverWithCar(car) {
  const api = await world.server.signIn();
  await ok(api.post('/cars', { label: 'Coche', ...car }));
  return api;
}

const leaveAt = async (bay) => ok((await driverWithCar({ size: 'large' })).post('/spaces', bay));

test('My car asks for the label once, then says what the kerb costs, and takes a correction', async () => {
  const { page, button, openTab, api } = await world.openDriver({ at: bays.blue });
  await openTab('Mi coche');
  await screenshot(page, 'kerb-label');
  await page.getByRole('radio', { name: 'Etiqueta C' }).click();
  await page.getByText('¿Qué etiqueta lleva tu coche?').waitFor({ state: 'detached' });

  await button('He aparcado aquí').last().click();
  await page.getByText('Zona azul · de pago hasta las 21:00 · máx. 4 h').waitFor();
  await page.getByText(/^Tu tiempo máximo acaba a las 15:0\d$/).waitFor();
  await screenshot(page, 'kerb-my-car');

  await button(/^Tipo de plaza/).click();
  await screenshot(page, 'kerb-choices');
  await page.getByRole('radio', { name: 'Vado', exact: true }).click();
  await page.getByText('Vado · no puedes aparcar').waitFor();
  await button('Me voy').last().click();
  await page.getByText('Ahí no puede aparcar cualquiera').waitFor();
  assert.deepEqual((await ok(api.get('/me/spaces'))).items, []);
});

test("a space's marker and sheet give its kerb, and whether the car fits", async () => {
  await leaveAt(bays.blue);
  const api = await driverWithCar({ emissionLabel: 'C', size: 'small' });
  const { page, button } = await world.openDriver({ api, at: move(bays.blue, 120, 200) });
  await button(/^Plaza libre.*\. Zona azul$/).click();
  await page.getByText('Zona azul · de pago hasta las 21:00 · máx. 4 h').waitFor();
  await page.getByText('Grande · el tuyo cabe').waitFor();
  await screenshot(page, 'kerb-space');
});

test("a space that the car may not use is set apart with the reason, until a resident's permit opens it", async () => {
  await leaveAt(bays.inCentro);
  const api = await driverWithCar({ emissionLabel: 'B' });
  const { page, button, openTab } = await world.openDriver({ api, at: move(bays.inCentro, 80, 0) });
  await screenshot(page, 'kerb-closed-marker');
  await button(/Distrito Centro: zona cerrada a la etiqueta de tu coche$/).click();
  await page.getByText('Zona verde · no puedes aparcar').waitFor();
  await screenshot(page, 'kerb-closed');
  await button('Cerrar').click();

  await openTab('Mi coche');
  await button('Etiqueta, tamaño y permisos').click();
  await screenshot(page, 'kerb-car');
  await button(/^Permiso de residente/).click();
  await screenshot(page, 'kerb-permits');
  await page.getByLabel('Ciudad o barrio').fill('MADRÍD  distrito');
  await page.getByRole('checkbox').click();
  await eventually(async () => (await ok(api.get('/cars'))).items[0].permits.length === 1);

  await page.reload();
  await button(/^Plaza libre.*\. Zona verde$/).waitFor();
});

test('a long press asks about any place, and close up the kerbs are drawn', async () => {
  // The other tests' spaces expire, or a marker on this bay would take the clicks.
  await world.server.travel(HOUR);
  const { page, button } = await world.openDriver({ at: bays.blue });
  const { x, y } = await onceCentred(page.getByRole('img', { name: 'Tu posición' }));
  await page.mouse.dblclick(x, y);
  await page.locator(`path[stroke="${KERB_COLOURS.blue}"]`).first().waitFor({ state: 'attached' });
  await screenshot(page, 'kerb-lines');

  await page.mouse.click(x, y, { button: 'right' });
  await page.getByText('Zona azul · mira las señales · de pago hasta las 21:00 · máx. 4 h').waitFor();
  await screenshot(page, 'kerb-question');
  await button('Indicar mi etiqueta').click();
  await page.getByRole('radio', { name: 'Etiqueta ECO' }).waitFor();
});
