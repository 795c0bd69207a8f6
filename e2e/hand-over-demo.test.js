import { test } from 'node:test';
import { startTestDemo } from '../server/testing/demo.js';
import { screenshot, withBrowser } from './support/index.js';
import { onceCentred } from './support/map.js';

const world = withBrowser(() => startTestDemo(2));

async function enterDemo() {
  const phone = await world.openPhone({ at: null });
  await phone.button('Probar la demostración').click();
  return phone;
}

test('one person in the demo plays both sides of a hand-over', async () => {
  const { page, button } = await enterDemo();
  await button(/^Plaza libre, caduca/)
    .first()
    .press('Enter');
  await button(/Voy a por ella/).click();
  await page.getByText(/m · \d+ min/).waitFor();
  await button(/Chat, \d sin leer/).waitFor();
  await screenshot(page, 'demo-claim');

  await button('Simular que llego').click();
  await button('He aparcado aquí').click();
  await page.getByRole('radio', { name: '5 estrellas' }).click();
  await button('Enviar valoración').click();

  await button('Me voy').click();
  await page.getByText('Alguien va de camino').waitFor();
  await page.getByText('Han aparcado en tu plaza').waitFor();
  await button('11 alertas').waitFor();
});

test('a destination typed loosely is found and marked on the map', async () => {
  const { page, button } = await enterDemo();
  const field = page.getByRole('searchbox', { name: '¿Adónde vas?' });
  await field.fill('qqqq zzzz');
  await page.getByText('No encontramos ese sitio').waitFor();

  await field.fill('c/ gato risueno');
  await button(/Gato Risueño/).waitFor();
  await screenshot(page, 'search');
  await button(/Gato Risueño/).click();
  const pin = page.getByRole('img', { name: /Gato Risueño/ });
  await onceCentred(pin);
  await screenshot(page, 'destination');

  await button('Borrar el destino').click();
  await pin.waitFor({ state: 'detached' });
});
