import assert from 'node:assert/strict';
import { test } from 'node:test';
import { move, publicPointOf } from '@parking/common/geo';
import { CLAIM } from '@parking/common/limits';
import { spendDownTo } from '../server/testing/handover.js';
import { SOL, eventually, ok, screenshot, withBrowser } from './support/index.js';

const world = withBrowser();

const MARKER = /^Plaza libre/;
const GO = /Voy a por ella/;
const FAR_AWAY = move(SOL, 30_000, 180);

/** Each test has a part of town to itself, so that its map holds one space. */
let places = 0;

const sees = ({ page }, text) => page.getByText(text, { exact: true }).filter({ visible: true }).waitFor();

async function openNamed(displayName, at, alerts = 10) {
  const api = await world.server.signIn();
  await ok(api.patch('/me', { displayName }));
  await spendDownTo(world.server, api, alerts, FAR_AWAY);
  return world.openDriver({ api, at });
}

/** A has left a space, and B is 500 m away with one alert. */
async function leaveSpace() {
  const at = move(SOL, 5000 * places++, 0);
  const [a, b] = await Promise.all([openNamed('Ana', at), openNamed('Bruno', move(at, 300, 60), 1)]);
  await a.button('Me voy').click();
  await sees(a, 'Plaza publicada');
  const [space] = (await ok(a.api.get('/me/spaces'))).items;
  return { a, b, at, space };
}

async function claim(driver) {
  await driver.button(MARKER).click();
  await driver.button(GO).click();
  await driver.button('Ya estaba ocupada').waitFor();
}

async function parkAt(driver, space) {
  await driver.moveTo(publicPointOf(space));
  await driver.page.getByText(/^0\sm en línea recta/).waitFor();
  await driver.button('He aparcado aquí').click();
}

test('acceptance 3: a claim takes the last alert and the space leaves the other maps', async () => {
  const { a, b, at } = await leaveSpace();
  const other = await openNamed('Carla', move(at, 200, 270), 0);
  await other.button(MARKER).click();
  assert.ok(await other.button(GO).isDisabled());
  await screenshot(other.page, 'space-no-alerts');
  await other.button('Cómo ganar alertas').click();
  await sees(other, 'Movimientos');
  await other.button('Atrás').click();
  await other.button(MARKER).waitFor();

  await claim(b);
  await screenshot(b.page, 'claim');
  await other.button(MARKER).waitFor({ state: 'detached' });
  await sees(a, 'Bruno · Nuevo');
  await screenshot(a.page, 'claimed-for-leaver');

  await b.page.reload();
  await sees(b, '0 alertas');
  await screenshot(b.page, 'claim-after-restart');
  await b.button('Ver el camino').click();
  await b.button('Ya estaba ocupada').waitFor();
});

test('acceptance 5: parking at the point earns the leaver 2 alerts, and their ledger says why', async () => {
  const { a, b, space } = await leaveSpace();
  await claim(b);
  await parkAt(b, space);

  await sees(b, 'Has aparcado');
  await b.page.getByRole('radio', { name: '5 estrellas' }).click();
  await screenshot(b.page, 'rating');
  await b.button('Enviar valoración').click();
  await b.openTab('Mi coche');
  await sees(b, 'Tu coche está aquí');
  assert.equal((await ok(a.api.get(`/spaces/${space.id}`))).state, 'taken');
  assert.equal((await ok(a.api.get('/me'))).rating, 5);

  await sees(a, 'Han aparcado en tu plaza');
  await screenshot(a.page, 'helped');
  await a.button('12 alertas').click();
  await sees(a, 'Ayudaste a un conductor');
  await sees(a, 'Ayuda a 9 más y gana 5 alertas extra.');
  await screenshot(a.page, 'rewards');
});

test('acceptance 6: both see the chat live, and the input is disabled once the space is taken', async () => {
  const { a, b, space } = await leaveSpace();
  const input = ({ page }) => page.getByRole('textbox', { name: 'Mensaje' });
  const chatOf = ({ page }) => page.getByRole('log');
  await claim(b);
  await b.button('Chat').click();
  await b.button('Llego en 2 min').click();

  await a.button('Chat, 1 sin leer').click();
  await input(a).fill('Es un Ibiza blanco, frente a la farmacia <b>24 h</b>');
  await input(a).press('Enter');
  await chatOf(b).getByText('frente a la farmacia <b>24 h</b>').waitFor();
  await b.button('Gracias').click();
  await chatOf(a).getByText('Gracias').waitFor();
  assert.equal(await chatOf(a).getByText('Llego en 2 min').count(), 1);
  await screenshot(a.page, 'chat');

  await b.button('Atrás').click();
  await parkAt(b, space);
  await sees(a, 'Este chat ha terminado.');
  assert.equal(await input(a).isEditable(), false);
  await screenshot(a.page, 'chat-ended');
  await b.button('Chat').click();
  await chatOf(b).getByText('Gracias').waitFor();
  assert.equal(await input(b).isEditable(), false);
});

test('acceptance 4: after 8 minutes with no action the space is open again and the alert is back', async () => {
  const { a, b } = await leaveSpace();
  await claim(b);
  await sees(a, 'Alguien va de camino');
  await world.server.travel(CLAIM.holdMs);

  await sees(a, 'Plaza publicada');
  await sees(b, 'Se ha acabado el tiempo');
  await screenshot(b.page, 'claim-lapsed');
  await b.button('Buscar otra plaza').click();
  await sees(b, '1 alerta');
  await b.button(MARKER).click();
  await eventually(() => b.button(GO).isEnabled());
});
