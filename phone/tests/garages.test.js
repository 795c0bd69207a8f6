import { toSpan } from '@parking/common/availability';
import { act, screen } from '@testing-library/react-native';
import { startAcquirer } from '../../server/testing/acquirer';
import { at, dayAhead, listGarage, stayOn } from '../../server/features/garages/testing';
import { spanOf, suggestStay } from '../components/garages/stay';
import { sharedFiles } from '../device/files.fake';
import { wallet } from '../device/paymentSheet.fake';
import { navigate } from '../navigation/navigationRef';
import { openApp, tap } from './support/app';
import { eventually, ok, withServer } from './support/server';

const env = {};
let acquirer;
beforeAll(async () => Object.assign(env, (acquirer = await startAcquirer()).env));
afterAll(() => acquirer.stop());
const server = withServer(env);

const TOKEN = wallet.token;
beforeEach(() => Object.assign(wallet, { available: true, token: TOKEN, totals: [] }));

/** Opens a garage as a search for 10:00 to 12:30 would. */
async function openGarage() {
  const { id } = await listGarage(await server.signIn());
  const driver = await openApp(server);
  const day = dayAhead(server);
  const stay = { start: Date.parse(`${day}T10:00Z`), end: Date.parse(`${day}T12:30Z`) };
  act(() => navigate('Garage', { id, stay }));
  return { day, bookings: async () => (await ok(driver.get('/bookings'))).items };
}

test('closing the Apple Pay sheet charges nothing; paying then confirms the same booking', async () => {
  const { day, bookings } = await openGarage();
  await tap('Reservar');
  wallet.token = null;
  await tap('Pagar con Apple Pay');
  await eventually(() => wallet.totals.length === 1);
  expect(acquirer.charges()).toEqual([]);

  wallet.token = TOKEN;
  await tap('Pagar con Apple Pay');
  await tap(/^Factura/);
  expect(wallet.totals).toEqual(['6.00', '6.00']);
  expect(await bookings()).toMatchObject([{ state: 'confirmed', start: at(day, '10:00') }]);
  expect(acquirer.charges()).toMatchObject([{ amount: '6.00', token: TOKEN }]);
  const { content } = await eventually(() => sharedFiles[0]);
  expect(String.fromCharCode(...content.slice(0, 5))).toBe('%PDF-');
});

test('when the bank does not answer, the driver is told to wait and then gets the address', async () => {
  await openGarage();
  await tap('Reservar');
  acquirer.mode = 'hang_after';
  await tap('Pagar con Apple Pay');
  await screen.findByText(/No pagues otra vez/);
  expect(screen.queryByText('Pagar con Apple Pay')).toBeNull();

  acquirer.release();
  await server.travel(10_000);
  await screen.findByText('Código 4821, plaza 17');
});

test('a phone with no Apple Pay is told so before it can pick a time', async () => {
  wallet.available = false;
  await openGarage();
  await screen.findByText(/Apple Pay, que no está disponible aquí/);
  expect(await screen.findByRole('button', { name: 'Reservar' })).toBeDisabled();
});

test('the suggested stay is a free one, even when the first gap ends before the next quarter', () => {
  const span = (from, to) => toSpan(stayOn(dayAhead(server), from, to));
  const suggested = (...free) => spanOf(suggestStay('Europe/Madrid', free), 'Europe/Madrid');
  expect(suggested(span('11:50', '12:00'), span('16:10', '20:00'))).toEqual(span('16:15', '18:15'));
  expect(suggested(span('11:50', '12:00'))).toEqual(span('11:50', '12:00'));
  expect(suggested(span('09:00', '10:00'), span('16:00', '20:00'))).toEqual(span('09:00', '10:00'));
});
