import { move, publicPointOf } from '@parking/common/geo';
import { CLAIM } from '@parking/common/limits';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { act, awayFrom, balanceOf, freeSpace, ledgerOf } from '../../server/testing/handover';
import { moveTo } from '../device/location.fake';
import { store } from '../store';
import { selectMyCar } from '../store/parkedCars';
import { openApp, tap, type } from './support/app';
import { SOL, ok, withServer } from './support/server';

const server = withServer();

const GO = /Voy a por ella/;

/** Each test has a part of town to itself, so that its map holds one space. */
let places = 0;
const nextPlace = () => move(SOL, 5000 * places++, 0);

async function openSpaceSheet() {
  const at = nextPlace();
  const leaver = await server.signIn();
  const space = await freeSpace(leaver, { at });
  const driver = await openApp(server, { at: move(at, 400, 90) });
  fireEvent.press(await screen.findByLabelText(/^Plaza libre/));
  return { leaver, driver, space };
}

async function headForSpace() {
  const scene = await openSpaceSheet();
  await tap(GO);
  await screen.findByRole('button', { name: 'Ya estaba ocupada' });
  const socket = await scene.leaver.connect();
  const say = (body) => socket.emitWithAck('chat:send', { spaceId: scene.space.id, body });
  return { ...scene, say };
}

const untilDisabled = (name) => screen.findByRole('button', { name, disabled: true });

test('the Claim screen draws the way and hands over the public point', async () => {
  const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue();
  const { space } = await headForSpace();
  const { lat, lng } = publicPointOf(space);

  const line = await screen.findByTestId('polyline');
  expect(line.props.coordinates.at(-1)).toEqual({ latitude: lat, longitude: lng });
  expect(screen.getByText(/en línea recta/)).toBeOnTheScreen();
  await tap('Abrir en el navegador GPS');
  expect(openURL).toHaveBeenCalledWith(expect.stringContaining(`${lat},${lng}`));
});

test('claiming is disabled while offline', async () => {
  await openSpaceSheet();
  server.network.cut();
  await untilDisabled(GO);
  expect(screen.getByText(/Necesitas conexión/)).toBeOnTheScreen();
});

test('a claim whose reply is lost costs one alert and still leads to the route', async () => {
  const { driver, space } = await openSpaceSheet();
  server.network.loseReplyTo(`POST /spaces/${space.id}/claim`);
  await tap(GO);

  await screen.findByRole('button', { name: 'Ya estaba ocupada' });
  expect(await ledgerOf(driver)).toEqual(['signup 10', 'claim -1']);
});

test('an arrival from far away is refused, and "Ya estaba ocupada" from nearby refunds', async () => {
  const { driver, space } = await headForSpace();
  await tap('He aparcado aquí');
  await screen.findByText('Estás a más de 40 m de la plaza.');

  moveTo(awayFrom(space, 80));
  await tap('Ya estaba ocupada');
  await screen.findByText('Gracias por avisar');
  expect(await balanceOf(driver)).toBe(10);
});

test('with a vague position the driver places the pin to park', async () => {
  const { leaver, space } = await headForSpace();
  moveTo({ ...awayFrom(space, 10), accuracy: 300 });
  await tap('He aparcado aquí');
  await tap('He aparcado en este punto');

  await screen.findByText('Has aparcado');
  expect(await balanceOf(leaver)).toBe(12);
  await waitFor(() => expect(selectMyCar(store.getState())).toMatchObject({ accuracy: 0 }));
});

test('cancelling returns to the map with the alert and the space', async () => {
  await headForSpace();
  await tap('Cancelar');
  await screen.findByText('10 alertas');
  expect(await screen.findByLabelText(/^Plaza libre/)).toBeOnTheScreen();
});

test('a withdrawal reaches a driver who is in the chat, and closes it', async () => {
  const { leaver, space } = await headForSpace();
  await tap('Chat');
  await screen.findByText('No hay mensajes');
  await ok(act(leaver, 'cancel', space));

  await screen.findByText(/La plaza ya no queda libre\. Su conductor/);
  expect(screen.getByLabelText('Mensaje')).toBeDisabled();
});

test('above 10 km/h writing is locked and messages show large, until the car stops', async () => {
  const { space, say } = await headForSpace();
  await tap('Chat');
  await say('Es un coche blanco');
  const message = await screen.findByText('Es un coche blanco');

  moveTo({ ...awayFrom(space, 200), speed: 11 / 3.6 });
  await untilDisabled('Llego en 2 min');
  expect(screen.getByLabelText('Mensaje')).toBeDisabled();
  expect(message).toHaveStyle({ fontSize: 26 });

  moveTo({ ...awayFrom(space, 150), speed: 9 / 3.6 });
  await tap('Llego en 2 min');
  await waitFor(() => expect(screen.getAllByText('Llego en 2 min')).toHaveLength(2));
});

test('messages missed while offline arrive once and count as unread, and a draft waits', async () => {
  const { say } = await headForSpace();
  await say('uno');
  await tap('Chat, 1 sin leer');
  await type('Mensaje', 'Voy');
  server.network.cut();
  await untilDisabled('Enviar');
  await say('dos');

  server.network.restore();
  await screen.findByText('dos');
  await tap('Enviar');
  await screen.findByText('Voy');
  expect(screen.getAllByText(/^(uno|dos|Voy)$/).map(({ props }) => props.children)).toEqual([
    'uno',
    'dos',
    'Voy',
  ]);

  await tap('Atrás');
  await screen.findByRole('button', { name: 'Chat' });
});

test('a leaver who was away for the whole hand-over is told, and can rate', async () => {
  const at = nextPlace();
  const driver = await openApp(server, { at });
  await tap('Me voy');
  await screen.findByText('Plaza publicada');
  server.network.cut();

  const claimer = await server.signIn();
  const [space] = (await ok(driver.get('/me/spaces'))).items;
  await ok(act(claimer, 'claim', space));
  await ok(act(claimer, 'parked', space, publicPointOf(space)));
  server.network.restore();

  await screen.findByText('Han aparcado en tu plaza');
  await tap('4 estrellas', 'radio');
  await tap('Enviar valoración');
  await screen.findByText('Gracias por tu valoración.');
  expect((await ok(claimer.get('/me'))).rating).toBe(4);
  expect(screen.queryByText('Han aparcado en tu plaza')).toBeNull();
});

test('a hold that ran out while offline is told on reconnecting', async () => {
  await headForSpace();
  server.network.cut();
  await untilDisabled('He aparcado aquí');
  await server.travel(CLAIM.holdMs);
  server.network.restore();

  await screen.findByText('Se ha acabado el tiempo');
  await tap('Buscar otra plaza');
  await screen.findByText('10 alertas');
});
