import { move } from '@parking/common/geo';
import { HOUR, MINUTE } from '@parking/common/time';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { moveTo } from '../device/location.fake';
import { keychain } from '../device/secureStorage.fake';
import { flushStore, signedOut, store } from '../store';
import { refreshUser } from '../store/auth';
import { request } from '../store/client';
import { selectIsOnline } from '../store/connection';
import { selectMyCar, selectOutbox } from '../store/parkedCars';
import { correctParkedCar, loadParkedCars, park, sendOutbox } from '../store/parking';
import { languageChosen } from '../store/preferences';
import { balanceHeard, selectAlertBalance, selectIsSignedIn } from '../store/session';
import { openSocket } from '../store/socket';
import { restart } from './support/restart';
import { SOL, eventually, ok, withServer } from './support/server';

// The store and the client with no screen mounted, as a background task uses them.

const server = withServer();
const { dispatch } = store;
const read = (selector) => selector(store.getState());

let driver;
beforeEach(async () => {
  moveTo(SOL);
  driver = await server.signInPhone();
});
afterEach(() => {
  keychain.locked = false;
});

const listOf = async (path) => (await ok(driver.get(path))).items;

describe('parking offline', () => {
  test('edits survive a fetch, and sync in order with their own time', async () => {
    const parkedAt = new Date(Date.now() - 10 * MINUTE).toISOString();
    const corrected = move(SOL, 30, 0);
    server.network.cut();
    const { outcome, parkedCar } = await dispatch(park({ ...SOL, parkedAt }));
    await dispatch(correctParkedCar(parkedCar.id, corrected));
    expect(outcome).toBe('queued');

    server.network.restore();
    await dispatch(loadParkedCars());
    expect(read(selectMyCar)).toMatchObject({ ...corrected, unsynced: true });

    server.network.loseReplyTo('POST /parked-cars');
    await dispatch(sendOutbox());
    await dispatch(sendOutbox());
    expect(await listOf('/parked-cars')).toMatchObject([{ id: parkedCar.id, parkedAt, ...corrected }]);
    expect(read(selectOutbox)).toEqual([]);
  });

  test('a refused parking leaves the earlier one standing', async () => {
    const { parkedCar } = await dispatch(park(SOL));
    const { refusal } = await dispatch(park({ lat: 48.857, lng: 2.352 }));
    expect(refusal.code).toBe('outside_spain');
    expect(read(selectMyCar).id).toBe(parkedCar.id);
  });
});

describe('the session', () => {
  const me = () => request({ url: '/me' });

  test('the server learns the chosen language', async () => {
    dispatch(languageChosen('eu'));
    await eventually(async () => (await ok(driver.get('/me'))).language === 'eu');
    dispatch(languageChosen(null));
    await dispatch(refreshUser());
    expect((await ok(driver.get('/me'))).language).toBe('es');
  });

  test('a balance that arrives after a newer one is dropped', () => {
    dispatch(balanceHeard({ alertBalance: 10, helpedCount: 0, version: 3 }));
    dispatch(balanceHeard({ alertBalance: 9, helpedCount: 0, version: 2 }));
    expect(read(selectAlertBalance)).toBe(10);
  });

  test('signing out leaves nothing of the account, not even a reply on its way', async () => {
    await dispatch(park(SOL));
    server.network.onNext('GET /parked-cars', () => dispatch(signedOut()));
    await expect(dispatch(loadParkedCars())).rejects.toMatchObject({ code: 'cancelled' });
    await flushStore();

    const stored = await AsyncStorage.multiGet(await AsyncStorage.getAllKeys());
    expect(JSON.stringify([stored, store.getState()])).not.toMatch(new RegExp(`${SOL.lat}|${driver.id}`));
    expect(keychain.secrets.size).toBe(0);
  });

  test('a session that the server has closed signs out', async () => {
    await ok(driver.post('/auth/sign-out'));
    await expect(me()).rejects.toMatchObject({ code: 'signed_out' });
    expect(read(selectIsSignedIn)).toBe(false);
  });

  test('requests that find the token expired share one renewal', async () => {
    await server.travel(HOUR);
    const users = await Promise.all([me(), me(), me(), me()]);
    expect(users.map(({ id }) => id)).toEqual(Array(4).fill(driver.id));
    expect(server.network.count('POST /auth/refresh')).toBe(1);
  });

  test('a renewal whose reply is lost does not sign out', async () => {
    await server.travel(HOUR);
    server.network.loseReplyTo('POST /auth/refresh');
    await expect(me()).rejects.toMatchObject({ code: 'offline' });
    expect((await me()).id).toBe(driver.id);
  });

  test('the socket renews an expired token by itself', async () => {
    await server.travel(HOUR);
    const closeSocket = openSocket();
    await eventually(() => read(selectIsOnline)).finally(closeSocket);
    expect(server.network.count('POST /auth/refresh')).toBe(1);
  });

  test('with the keychain locked at start the driver stays signed in, and the tap is kept', async () => {
    await server.travel(HOUR);
    keychain.locked = true;
    const app = await restart();
    expect(await app.store.dispatch(app.leave({ pin: SOL }))).toEqual({ outcome: 'queued' });
    expect(app.selectIsSignedIn(app.store.getState())).toBe(true);

    keychain.locked = false;
    expect((await app.store.dispatch(app.deliverTap())).outcome).toBe('published');
  });
});
