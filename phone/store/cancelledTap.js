import { distance, publicPointOf } from '@parking/common/geo';
import { POSITION, PUBLIC_POINT } from '@parking/common/limits';
import { createSlice } from '@reduxjs/toolkit';
import { addSlice, flushStore } from './index';
import { loadOwnSpaces, selectPublishedSpaces, undo } from './mySpaces';

/**
 * A "Me voy" that the driver cancelled before it was answered. The server may have published it all the same, with
 * the reply still on its way or lost, so it is kept on the phone until the server has been asked.
 */
const cancelledTap = createSlice({
  name: 'cancelledTap',
  initialState: { tap: null },
  reducers: {
    /** No tap is sent while an earlier one is in doubt, so a later one needs no taking back. */
    tapCancelled(state, { payload: tap }) {
      state.tap ??= tap;
    },
    tapTakenBack: () => ({ tap: null }),
  },
  selectors: { selectCancelledTap: (state) => state.tap },
});
addSlice(cancelledTap, { persist: ['tap'] });

export const { tapCancelled } = cancelledTap.actions;
export const { selectCancelledTap } = cancelledTap.selectors;

/** A position may stand for a car saved a fix's error away, whose public point lies further off still. */
const REACH_M = POSITION.maxAccuracyM + PUBLIC_POINT.maxOffsetM;

function cameFrom({ body, alreadyLive }, space) {
  if (alreadyLive?.includes(space.id)) return false;
  return body.parkedCarId
    ? body.parkedCarId === space.parkedCarId
    : distance(body, publicPointOf(space)) <= REACH_M;
}

async function takeBack(dispatch, getState) {
  const tap = selectCancelledTap(getState());
  if (!tap) return;
  try {
    await dispatch(loadOwnSpaces());
    const space = selectPublishedSpaces(getState()).find((own) => cameFrom(tap, own));
    if (space) await dispatch(undo(space.id));
  } catch (refusal) {
    if (!refusal.isFinal) return;
  }
  dispatch(cancelledTap.actions.tapTakenBack());
  await flushStore();
}

let takingBack = null;

/** Tries once to undo whatever the cancelled tap published. Call it when no tap is in flight. */
export const takeBackCancelledTap = () => (dispatch, getState) => {
  takingBack ??= takeBack(dispatch, getState).finally(() => {
    takingBack = null;
  });
  return takingBack;
};
