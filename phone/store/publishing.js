import { distance } from '@parking/common/geo';
import { PUBLISHING } from '@parking/common/limits';
import { SECOND } from '@parking/common/time';
import { selectCancelledTap, takeBackCancelledTap, tapCancelled } from './cancelledTap';
import { request } from './client';
import { serverNow } from './config';
import { resync } from './connection';
import { flushStore, listen } from './index';
import {
  locating,
  selectIsLocating,
  selectPendingTap,
  tapCleared,
  tapDelayed,
  tapDropped,
  tapQueued,
} from './leaveTap';
import { isLive, ownSpaceReceived, selectPublishedSpaces } from './mySpaces';
import { selectMyCar, selectOutbox, selectParkedCar } from './parkedCars';
import { loadParkedCars, sendOutbox } from './parking';
import { freshFix, isPrecise, locate } from './position';
import { Refusal } from './refusal';
import { showRefusal } from './toast';

/**
 * @typedef {object} Result
 * @property {'published' | 'queued' | 'dropped' | 'undone' | 'refused' | 'needs_pin' | 'stale_car'} outcome
 * @property {object} [space] once published
 * @property {Refusal} [refusal]
 * @property {number} [metres] from the phone to a stale car
 */

/** These mean that the phone's idea of where the car is parked is out of date. */
const STALE_COPY = ['car_moved', 'not_found'];
const RETRY_MS = 3 * SECOND;
/** A saved car needs a fix only to notice that it is stale, which is not worth a longer wait. */
const STALE_CHECK_MS = 0.7 * SECOND;

async function send(tap, dispatch, getState) {
  const isCarUnsent = () => selectOutbox(getState()).some(({ id }) => id === tap.body.parkedCarId);
  const isEarlierInDoubt = () => selectCancelledTap(getState()) !== null;
  const isUndone = () => selectPendingTap(getState()) !== tap;
  const settle = (action, result) => {
    if (isUndone()) return { outcome: 'undone' };
    dispatch(action);
    return result;
  };

  if (isCarUnsent()) await dispatch(sendOutbox());
  if (isEarlierInDoubt()) await dispatch(takeBackCancelledTap());
  if (Date.now() - tap.tappedAt > PUBLISHING.deliverWithinMs)
    return settle(tapDropped(), { outcome: 'dropped' });
  if (isCarUnsent() || isEarlierInDoubt() || isUndone()) return settle(tapDelayed(), { outcome: 'queued' });

  try {
    const space = await request({ method: 'POST', url: '/spaces', data: tap.body });
    dispatch(ownSpaceReceived(space));
    // A car has one space, so a repeat that comes after the hand-over gets the finished one back.
    if (!isLive(space)) throw Refusal.local('space_over', 409);
    return settle(tapCleared('published'), { outcome: 'published', space });
  } catch (refusal) {
    if (!refusal.isFinal) return settle(tapDelayed(), { outcome: 'queued' });
    showRefusal(refusal);
    if (STALE_COPY.includes(refusal.code)) dispatch(loadParkedCars()).catch(() => {});
    return settle(tapCleared('refused'), { outcome: 'refused', refusal });
  }
}

let delivery = null;

/** Tries once to deliver the waiting tap. Resolves to a {@link Result}, or to null if none is waiting. */
export const deliverTap = () => async (dispatch, getState) => {
  const tap = selectPendingTap(getState());
  if (!tap) return null;
  if (delivery?.tap === tap) return delivery.result;

  // A tap that was cancelled in flight must land before it can be taken back, which the next one does first.
  const result = Promise.resolve(delivery?.result)
    .then(() => send(tap, dispatch, getState))
    .finally(() => {
      if (delivery.tap === tap) delivery = null;
      return flushStore();
    });
  delivery = { tap, result };
  return result;
};

/** The space that a further tap with no parked car would only be repeating. */
export const justPublished = (published, now) =>
  published.find(({ freeAt }) => now - new Date(freeAt) < PUBLISHING.deliverWithinMs);

function briefly(promise, ms) {
  let timer;
  const timeout = new Promise((resolve) => {
    timer = setTimeout(resolve, ms, null);
  });
  return Promise.race([promise, timeout]).finally(() => clearTimeout(timer));
}

/** Works out which place is being left. Resolves to `{place}`, or to the Result that ends the tap. */
async function choosePlace({ parkedCarId, pin, isConfirmed }, dispatch, getState) {
  if (pin) return { place: { lat: pin.lat, lng: pin.lng, accuracy: pin.accuracy ?? 0 } };

  const car = parkedCarId ? selectParkedCar(getState(), parkedCarId) : selectMyCar(getState());
  if (car && !isConfirmed) {
    const fix = freshFix(getState()) ?? (await briefly(dispatch(locate()), STALE_CHECK_MS));
    const metres = fix && distance(fix, car);
    if (fix && metres - fix.accuracy > PUBLISHING.staleCarM) return { outcome: 'stale_car', metres };
  }
  if (car || parkedCarId) return { place: { parkedCarId: parkedCarId ?? car.id } };

  const space = justPublished(selectPublishedSpaces(getState()), serverNow());
  if (space) return { outcome: 'published', space };

  const fix = await dispatch(locate());
  return isPrecise(fix) ? choosePlace({ pin: fix }) : { outcome: 'needs_pin' };
}

async function tapOnce({ inMinutes = 0, tappedAt = Date.now(), ...choice }, dispatch, getState) {
  if (selectPendingTap(getState())) {
    const earlier = await dispatch(deliverTap());
    if (earlier.outcome !== 'dropped') return earlier;
  }

  dispatch(locating(true));
  const { place, ...result } = await choosePlace(choice, dispatch, getState);
  // Undoing or signing out while the receiver was being asked clears the mark.
  if (!selectIsLocating(getState())) return { outcome: 'undone' };
  if (!place) {
    dispatch(locating(false));
    return result;
  }
  const alreadyLive = selectPublishedSpaces(getState()).map(({ id }) => id);
  dispatch(tapQueued({ body: { ...place, inMinutes }, tappedAt, alreadyLive }));
  return dispatch(deliverTap());
}

let tapping = null;

/**
 * "Me voy". Publishes the saved car, or with none the phone's position. Taps that overlap share one Result.
 * @param {object} [tap]
 * @param {0 | 5 | 10} [tap.inMinutes]
 * @param {string} [tap.parkedCarId] this parked car and no other, as for a notification
 * @param {{lat: number, lng: number}} [tap.pin] this place, whatever is saved
 * @param {boolean} [tap.isConfirmed] publishes the saved car however far away it is
 * @param {number} [tap.tappedAt] by the phone's clock, when the tap reached JavaScript late
 */
export const leave =
  (tap = {}) =>
  (dispatch, getState) => {
    if (tapping) return tapping;
    const result = tapOnce(tap, dispatch, getState).finally(() => {
      if (tapping === result) tapping = null;
    });
    tapping = result;
    return result;
  };

const takeBackOnceLanded = () => async (dispatch) => {
  await delivery?.result;
  await dispatch(takeBackCancelledTap());
};

/** Takes back a tap that the server has not acknowledged, and with it any space that it turns out to have made. */
export const cancelTap = () => (dispatch, getState) => {
  tapping = null;
  dispatch(tapCancelled(selectPendingTap(getState())));
  dispatch(tapCleared('undone'));
  return dispatch(takeBackOnceLanded());
};

listen({
  actionCreator: resync,
  effect: (action, { dispatch }) => Promise.all([dispatch(deliverTap()), dispatch(takeBackOnceLanded())]),
});

listen({
  actionCreator: tapDelayed,
  async effect(action, { cancelActiveListeners, condition, dispatch }) {
    cancelActiveListeners();
    const isSettled = await condition((later, state) => !selectPendingTap(state), RETRY_MS);
    if (!isSettled) await dispatch(deliverTap());
  },
});
