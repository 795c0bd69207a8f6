import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { move } from '@parking/common/geo';
import { addDemoGarages } from '../server/demo/garages.js';
import { at, book, bookAndPay, dayAhead, listGarage, stayOn } from '../server/features/garages/testing.js';
import { eventually, ok, screenshot, SOL, withBrowser } from './support/index.js';

const world = withBrowser();

let towns = 0;
/** A place with no other test's garages around. */
const newTown = () => move(SOL, 12_000 * towns++, 0);

const shown = (page, text) => page.getByText(text).filter({ visible: true }).first().waitFor();
const timesShown = (page, text) => page.getByText(text).filter({ visible: true }).count();
const chargesFor = async (api) => {
  const ids = (await ok(api.get('/bookings'))).items.map(({ id }) => id);
  return (await world.server.outbox('payments')).filter(({ bookingId }) => ids.includes(bookingId));
};

async function pickStay(page, day) {
  await page.getByLabel('Día de entrada').fill(day);
  await page.getByLabel('Hora de entrada').fill('10:00');
  await page.getByLabel('Día de salida').fill(day);
  await page.getByLabel('Hora de salida').fill('12:30');
}

/** A driver with the test sheet open, for 10:00 to 12:30. */
async function aboutToPay(garage, day) {
  const driver = await world.openDriver({ at: garage });
  await driver.button(new RegExp(garage.title)).click();
  await driver.button('Reservar').click();
  await pickStay(driver.page, day);
  await driver.button('Pagar (prueba)').click();
  await shown(driver.page, 'No se cobra dinero real');
  return driver;
}

test('acceptance 8: a driver finds a garage, books 10:00 to 12:30 for 6,00 € and gets the invoice', async () => {
  const [town, day] = [newTown(), dayAhead(world.server)];
  const streets = ['Calle del Arenal', 'Calle de la Cruz', 'Calle Mayor', 'Calle de Atocha'];
  const points = streets.map((street, n) => ({ ...move(town, 200 + 90 * n, 100 * n), street }));
  await addDemoGarages(await world.server.signIn(), points);
  const { page, button, openTab, api } = await world.openDriver({ at: town });
  await openTab('Garajes');
  await shown(page, 'Plaza para tardes y noches');
  await screenshot(page, 'garages');

  await button('Cualquier hora').click();
  await page.getByRole('radio', { name: 'Elegir' }).click();
  await pickStay(page, day);
  await page.getByLabel('Precio máximo por hora').fill('3 €');
  await screenshot(page, 'garages-filter');
  await button('Ver garajes').click();
  await shown(page, 'Total 6,00 €');
  assert.equal(await timesShown(page, /Total \d/), 2);
  await button('Ver en el mapa').click();
  await screenshot(page, 'garages-map');
  await button('Ver la lista').click();

  await button(/horario de oficina/).click();
  await shown(page, '09:00–18:00');
  await screenshot(page, 'garage');
  await button('Reservar').click();
  await shown(page, '3 horas × 2,00 €');
  await screenshot(page, 'garage-book');
  await button('Pagar (prueba)').click();
  await screenshot(page, 'garage-test-payment');
  await button('Simular pago correcto').click();

  await shown(page, 'Calle de la Cruz, 7');
  await shown(page, 'Marca 0000');
  await screenshot(page, 'booking');
  const [download] = await Promise.all([page.waitForEvent('download'), button(/^Factura/).click()]);
  const [invoice] = (await ok(api.get('/invoices'))).items;
  assert.deepEqual(await readFile(await download.path()), await ok(api.get(invoice.pdfUrl)));
  const [{ state, start, total }] = (await ok(api.get('/bookings'))).items;
  assert.deepEqual([state, start, total], ['confirmed', at(day, '10:00'), '6.00']);

  await button('Atrás').click();
  await shown(page, 'Próximas');
  await screenshot(page, 'bookings');
});

test('acceptance 9: the second to pay is told that the slot has gone, and is not charged', async () => {
  const garage = await listGarage(await world.server.signIn(), newTown());
  const day = dayAhead(world.server);
  const [first, second] = [await aboutToPay(garage, day), await aboutToPay(garage, day)];
  await first.button('Simular pago correcto').click();
  await shown(first.page, 'Confirmada');
  await second.button('Simular pago correcto').click();

  await shown(second.page, 'ya no está disponible');
  assert.equal(await second.page.getByLabel('Hora de salida').inputValue(), '12:30');
  assert.deepEqual([(await chargesFor(first.api)).length, await chargesFor(second.api)], [1, []]);
});

test('a decline shows its reason and can be paid again; cancelling then refunds', async () => {
  const garage = await listGarage(await world.server.signIn(), newTown());
  const { page, button, api } = await aboutToPay(garage, dayAhead(world.server));
  await button('Simular pago rechazado').click();
  await shown(page, 'no tiene saldo suficiente');
  await shown(page, 'Pendiente de pago');
  await screenshot(page, 'booking-declined');
  await button('Pagar (prueba)').click();
  await button('Simular pago correcto').click();
  await shown(page, 'Código 4821');

  await button('Cancelar la reserva').click();
  await shown(page, 'Te devolvemos 6,00 €');
  await button('Sí, cancelar').click();
  await button(/^Rectificativa/).waitFor();
  assert.deepEqual(
    (await chargesFor(api)).map(({ kind }) => kind),
    ['charge', 'refund'],
  );
});

test('a booking whose slot has gone no longer offers to be paid', async () => {
  const garage = await listGarage(await world.server.signIn(), newTown());
  const day = dayAhead(world.server);
  const { page, button } = await aboutToPay(garage, day);
  await button('Simular pago rechazado').click();
  await shown(page, 'para pagar');
  await bookAndPay(await world.server.signIn(), garage, stayOn(day));
  await button('Pagar (prueba)').click();
  await button('Simular pago correcto').click();

  await shown(page, 'ya no está disponible');
  assert.equal(await timesShown(page, /para pagar|^Pagar/), 0);
});

test('an attempt that the driver dropped and then paid for anew is not listed as owing', async () => {
  const garage = await listGarage(await world.server.signIn(), newTown());
  const { page, button, api } = await aboutToPay(garage, dayAhead(world.server));
  await ok(book(api, garage, stayOn(dayAhead(world.server, 4))));
  await button('Cerrar').click();
  await page.getByLabel('Hora de salida').fill('13:30');
  await button('Pagar (prueba)').click();
  await button('Simular pago correcto').click();
  await shown(page, 'Código 4821');
  await button('Atrás').click();

  await button(/Confirmada/).waitFor();
  assert.equal(await timesShown(page, 'Pendiente de pago'), 1, "only the other day's is left");
});

/** Starts the app afresh, with its own files in reach and nothing else. */
async function restartUnderground({ page, context, openTab }) {
  await context.routeWebSocket(/./, (socket) => socket.close());
  await context.route(
    ({ pathname }) => !pathname.startsWith('/app/'),
    (route) => route.abort(),
  );
  await page.reload();
  await openTab('Reservas');
  await shown(page, 'Sin conexión');
}

test('the way in outlasts a restart with no signal', async () => {
  const garage = await listGarage(await world.server.signIn(), newTown());
  const driver = await aboutToPay(garage, dayAhead(world.server));
  await driver.button('Simular pago correcto').click();
  await shown(driver.page, 'Código 4821');

  await restartUnderground(driver);
  await screenshot(driver.page, 'bookings-offline');
  await driver.button(/Confirmada/).click();
  await shown(driver.page, garage.address);
  await screenshot(driver.page, 'booking-offline');
  assert.equal(await timesShown(driver.page, 'Código 4821'), 1);
});

test('acceptance 10: 1,50 € an hour is refused with the minimum price; the host mends it and manages the garage', async () => {
  const { page, button, openTab, api } = await world.openDriver({ at: newTown() });
  const mine = async () => (await ok(api.get('/me/garages'))).items;
  const day = dayAhead(world.server);
  await openTab('Garajes');
  await button('Alquilar mi garaje').click();
  await shown(page, 'Tu plaza puede trabajar por ti');
  await button('Alquilar mi garaje').click();
  await page.getByLabel('Título del anuncio').fill('Plaza junto al mercado');
  await page.getByLabel('Dirección').fill('C/ del Mercado 12, sótano 1');
  await button('Marcar la entrada en el mapa').click();
  await screenshot(page, 'garage-door');
  await button('La entrada está aquí').click();
  await page.getByLabel('Precio por hora').fill('1,50');
  await button('Publicar el garaje').click();
  await shown(page, 'El precio mínimo es de 2,00 €.');
  await screenshot(page, 'garage-form');
  assert.deepEqual(await mine(), []);

  await page.getByLabel('Precio por hora').fill('2,5');
  await page.getByLabel('lunes, hasta').fill('09:00');
  await shown(page, 'empezar y acabar a la misma hora');
  await page.getByLabel('lunes, hasta').fill('02:00');
  await button('Copiar el lunes a todos').click();
  await screenshot(page, 'garage-hours');
  await page.getByLabel('Fecha que bloquear').fill(dayAhead(world.server, 5));
  await button('Bloquear').click();
  await button('Publicar el garaje').click();
  await shown(page, '«C/ del Mercado');

  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), button('Añadir una foto').click()]);
  await chooser.setFiles(new URL('../phone/assets/icon.png', import.meta.url).pathname);
  await button('Quitar la foto 1').waitFor();
  await screenshot(page, 'my-garage');
  const [garage] = await mine();
  assert.deepEqual(
    [garage.title, garage.pricePerHour, garage.availability.at(-1), garage.blockedDates],
    [
      'Plaza junto al mercado',
      '2.50',
      { weekday: 0, startMin: 540, endMin: 120 },
      [dayAhead(world.server, 5)],
    ],
  );

  await button('Editar datos y horario').click();
  await page.getByLabel('Precio por hora').fill('4');
  await button('Guardar los cambios').click();
  await button('Pausar el anuncio').waitFor();
  await bookAndPay(await world.server.signIn(), garage, stayOn(day));
  await button('Pausar el anuncio').click();
  await shown(page, 'En pausa');
  await button('Eliminar el garaje').click();
  await button('Sí, eliminar').click();
  await shown(page, 'tiene reservas futuras');

  await button('Atrás').click();
  await shown(page, '10,20 €');
  await screenshot(page, 'host-area');
  await button('Reservas recibidas').click();
  await button(/Confirmada/).click();
  await button('Cancelar la reserva').click();
  await button('Sí, cancelar').click();
  await shown(page, 'Se han devuelto 12,00 €');
  await button('Atrás').click();
  await button('Atrás').click();
  await button(/Plaza junto al mercado/).click();
  await button('Eliminar el garaje').click();
  await button('Sí, eliminar').click();
  await shown(page, 'Tu plaza puede trabajar por ti');
  await eventually(async () => (await mine()).length === 0);
});

test('in Canarias, and in Basque, a booking is on the clock of the garage', async () => {
  const garage = await listGarage(await world.server.signIn(), {
    lat: 28.1235,
    lng: -15.4363,
    pricePerDay: 14,
  });
  const day = dayAhead(world.server);
  const { page, button, api } = await world.openDriver({ at: garage, language: 'eu' });
  await button(new RegExp(garage.title)).click();
  await shown(page, 'Orduak Kanarietakoak dira.');
  await screenshot(page, 'garage-eu');
  await button('Erreserbatu').click();
  await page.getByLabel('Sarrera-eguna').fill(day);
  await page.getByLabel('Sarrera-ordua').fill('09:00');
  await page.getByLabel('Irteera-ordua').fill('18:00');
  await page.getByRole('radio', { name: 'Egunka' }).click();
  await screenshot(page, 'garage-book-eu');
  await button('Ordaindu (proba)').click();
  await button('Simulatu ordainketa zuzena').click();
  await shown(page, '09:00 – 18:00');
  await shown(page, 'Berretsita');
  await shown(page, 'Orduak Kanarietakoak dira.');
  await screenshot(page, 'booking-eu');
  const [{ start, total }] = (await ok(api.get('/bookings'))).items;
  assert.deepEqual([start, total], [at(day, '09:00', 'Atlantic/Canary'), '14.00']);
});
