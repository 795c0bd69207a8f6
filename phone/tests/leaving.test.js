import { move } from '@parking/common/geo';
import { HOUR, MINUTE } from '@parking/common/time';
import { moveTo } from '../device/location.fake';
import { store } from '../store';
import { selectTapStatus } from '../store/leaveTap';
import { park } from '../store/parking';
import { cancelTap, deliverTap, leave } from '../store/publishing';
import { openSocket } from '../store/socket';
import { restart } from './support/restart';
import { SOL, eventually, ok, withServer } from './support/server';

// A tap on its way to the server, over a network that fails, with no screen mounted.

const server = withServer();
const { dispatch } = store;

let driver;
beforeEach(async () => {
  moveTo(SOL);
  driver = await server.signInPhone();
});

const listOf = async (path) => (await ok(driver.get(path))).items;

test('three taps at once, and a fourth later, make one request and one space', async () => {
  await dispatch(park(SOL));
  const results = await Promise.all([1, 2, 3].map(() => dispatch(leave())));
  moveTo(move(SOL, 300, 0));
  results.push(await dispatch(leave()));

  expect(results.map(({ outcome }) => outcome)).toEqual(Array(4).fill('published'));
  expect(new Set(results.map(({ space }) => space.id)).size).toBe(1);
  expect(server.network.count('POST /spaces')).toBe(1);
});

test('a lost reply is retried and gives the same space', async () => {
  server.network.loseReplyTo('POST /spaces');
  expect(await dispatch(leave())).toEqual({ outcome: 'queued' });
  const { space } = await dispatch(deliverTap());
  expect(await listOf('/me/spaces')).toMatchObject([{ id: space.id }]);
});

test('a tap older than two minutes is dropped, and the driver is told', async () => {
  expect(await dispatch(leave({ tappedAt: Date.now() - 2 * MINUTE - 1 }))).toEqual({ outcome: 'dropped' });
  expect(selectTapStatus(store.getState())).toBe('dropped');
  expect(server.network.count('POST /spaces')).toBe(0);
});

test('a tap cancelled while its request is in flight is undone', async () => {
  let cancelling;
  server.network.onNext('POST /spaces', () => (cancelling = dispatch(cancelTap())));
  expect(await dispatch(leave())).toEqual({ outcome: 'undone' });
  await cancelling;
  expect(await listOf('/parked-cars')).toMatchObject([{ state: 'parked' }]);
  expect(await listOf('/me/spaces')).toEqual([]);
});

/** The server publishes the tap, and the driver, who has heard nothing, cancels it with no network. */
async function cancelUnheardTap(tap) {
  server.network.loseReplyTo('POST /spaces');
  await dispatch(leave(tap));
  server.network.cut();
  await dispatch(cancelTap());
}

test.each([
  ['a position', async () => {}],
  ['a saved car', () => dispatch(park(SOL))],
])(
  'a tap for %s, cancelled after its reply was lost, is taken back on reconnection',
  async (name, prepare) => {
    await prepare();
    await cancelUnheardTap();
    expect(await listOf('/me/spaces')).toHaveLength(1);

    server.network.restore();
    const closeSocket = openSocket();
    await eventually(async () => (await listOf('/me/spaces')).length === 0).finally(closeSocket);
  },
);

test('a new tap after such a cancel is published with its own time, even after a restart', async () => {
  await cancelUnheardTap();
  await dispatch(leave({ inMinutes: 10 }));
  const app = await restart();

  server.network.restore();
  await app.store.dispatch(app.deliverTap());
  const [{ freeAt, version }] = await listOf('/me/spaces');
  expect([version, new Date(freeAt) > Date.now() + 5 * MINUTE]).toEqual([3, true]);
});

test('cancelling a tap that never arrived leaves an earlier space next door standing', async () => {
  const { space } = await dispatch(leave());
  server.network.cut();
  await dispatch(leave({ pin: move(SOL, 40, 0) }));
  server.network.restore();
  await dispatch(cancelTap());
  expect(await listOf('/me/spaces')).toMatchObject([{ id: space.id }]);
});

test('an old notification does not publish the place that the car has moved to', async () => {
  const { parkedCar } = await dispatch(park({ ...SOL, parkedAt: Date.now() - HOUR }));
  await dispatch(park(move(SOL, 400, 0)));
  const { outcome, refusal } = await dispatch(leave({ parkedCarId: parkedCar.id }));
  expect([outcome, refusal.code]).toEqual(['refused', 'car_moved']);
  expect(await listOf('/me/spaces')).toEqual([]);
});

test('a parking and a tap made offline outlive the app being killed', async () => {
  server.network.cut();
  const { parkedCar } = await dispatch(park(SOL));
  await dispatch(leave());
  const app = await restart();

  server.network.restore();
  const result = await app.store.dispatch(app.deliverTap());
  expect(result).toMatchObject({ outcome: 'published', space: { parkedCarId: parkedCar.id } });
});
