import AsyncStorage from '@react-native-async-storage/async-storage';
import { bookAndPay, dayAhead, listGarage, stayOn } from '../../server/features/garages/testing';
import { flushStore, signedOut, store } from '../store';
import { bookingsApi } from '../store/bookings';
import { resync } from '../store/connection';
import { selectKeptBookings } from '../store/keptBookings';
import { eventually, ok, withServer } from './support/server';

const server = withServer();
const { bookings, booking: oneBooking, cancelBooking } = bookingsApi.endpoints;

const fetchOnPhone = (endpoint, argument) =>
  store.dispatch(endpoint.initiate(argument, { subscribe: false, forceRefetch: true })).unwrap();
const keptIds = () => selectKeptBookings(store.getState()).map(({ id }) => id);

async function isStored(text) {
  await flushStore();
  return JSON.stringify(await AsyncStorage.multiGet(await AsyncStorage.getAllKeys())).includes(text);
}

/** A paid booking that the phone has seen in its list. */
async function listedBooking() {
  const [host, renter] = [await server.signIn(), await server.signInPhone()];
  const garage = await listGarage(host);
  const { id } = await bookAndPay(renter, garage, stayOn(dayAhead(server)));
  await fetchOnPhone(bookings, 'renter');
  expect(await isStored('Código 4821')).toBe(true);
  return { host, renter, garage, id };
}

test("a host's new door code replaces the kept one when the phone reconnects", async () => {
  const { host, garage } = await listedBooking();
  await ok(host.patch(`/garages/${garage.id}`, { accessNotes: 'Código 9034' }));
  store.dispatch(resync());
  await eventually(() => isStored('Código 9034'));
  expect(await isStored('Código 4821')).toBe(false);
});

const ENDINGS = {
  'the renter cancels': ({ id }) => store.dispatch(cancelBooking.initiate(id, { track: false })),
  'the host cancels': async ({ host, id }) => {
    await ok(host.post(`/bookings/${id}/cancel`));
    store.dispatch(resync());
  },
  'the driver signs out': () => store.dispatch(signedOut()),
};

test.each(Object.keys(ENDINGS))('the way in leaves the phone when %s', async (ending) => {
  await ENDINGS[ending](await listedBooking());
  await eventually(() => keptIds().length === 0);
  expect(await isStored('Código 4821')).toBe(false);
});

test("the bookings of a driver's own garage neither join nor displace the kept ones", async () => {
  const { host: guest, renter: owner, id } = await listedBooking();
  const received = await bookAndPay(guest, await listGarage(owner), stayOn(dayAhead(server)));
  await fetchOnPhone(bookings, 'host');
  await fetchOnPhone(oneBooking, received.id);
  expect(keptIds()).toEqual([id]);
});
