import { EVENTS } from '@parking/common/events';
import { distance, publicPointOf } from '@parking/common/geo';
import { createSelector, createSlice } from '@reduxjs/toolkit';
import { request } from './client';
import { resync, selectIsOnline } from './connection';
import { addSlice, listen, store } from './index';
import { emit, onSocketEvent } from './socket';
import { keepNewer, replaceWithList } from './versioned';

/** The watched area reaches 2 km, so a smaller move changes little of it. */
const REWATCH_AFTER_M = 200;

/** The spaces around the map's centre. One that closes stays until it expires, so that a late event cannot revive it. */
const nearby = createSlice({
  name: 'nearby',
  initialState: { byId: {}, status: 'loading' },
  reducers: {
    spacesReceived: (state, { payload }) => payload.forEach((space) => keepNewer(state.byId, space)),
    spacesLoaded(state, { payload }) {
      replaceWithList(state.byId, payload);
      state.status = 'loaded';
    },
    loadFailed(state) {
      state.status = 'failed';
    },
    /** The server says so too, but not to a phone that is offline. */
    timePassed(state, { payload: now }) {
      for (const { id, expiresAt } of Object.values(state.byId)) {
        if (new Date(expiresAt) <= now) delete state.byId[id];
      }
    },
  },
  selectors: {
    selectSpace: (state, id) => state.byId[id],
    selectNearbyStatus: (state) => state.status,
    /** A new array whenever any space changes: compare with `shallowEqual`. */
    selectOpenSpaceIds: createSelector([(state) => state.byId], (byId) =>
      Object.keys(byId).filter((id) => byId[id].state === 'open'),
    ),
  },
});
addSlice(nearby);

/** Apart from the spaces, so that an event costs no write to disk. */
const mapCentre = createSlice({
  name: 'mapCentre',
  initialState: { point: null },
  reducers: { centreMoved: (state, { payload: { lat, lng } }) => ({ point: { lat, lng } }) },
  selectors: { selectMapCentre: (state) => state.point },
});
addSlice(mapCentre, { persist: ['point'] });

export const { timePassed } = nearby.actions;
export const { selectSpace, selectNearbyStatus, selectOpenSpaceIds } = nearby.selectors;
export const { selectMapCentre } = mapCentre.selectors;

/** A phone's map opens on about this much to each side, and shows twice as much one level out. */
const IN_VIEW_M = 330;

/** Whether the nearest open space lies just out of view. */
export function selectIsNearestOutOfView(state) {
  const centre = selectMapCentre(state);
  const spaces = Object.values(nearby.selectSlice(state).byId);
  const anyWithin = (metres) =>
    spaces.some((space) => space.state === 'open' && distance(centre, publicPointOf(space)) < metres);
  return centre !== null && !anyWithin(IN_VIEW_M) && anyWithin(2 * IN_VIEW_M);
}

/** Watches first and lists second, so that nothing falls between the two. */
export const watchNearby = () => async (dispatch, getState) => {
  const centre = selectMapCentre(getState());
  if (!centre || !selectIsOnline(getState())) return;
  const isCurrent = () => selectMapCentre(getState()) === centre;
  try {
    await emit(EVENTS.watch, centre);
    const before = nearby.selectSlice(getState()).byId;
    const { items } = await request({ url: '/spaces', params: centre });
    if (isCurrent()) dispatch(nearby.actions.spacesLoaded({ items, before }));
  } catch {
    if (isCurrent()) dispatch(nearby.actions.loadFailed());
  }
};

export const lookAt = (point) => (dispatch, getState) => {
  const watched = selectMapCentre(getState());
  if (watched && distance(watched, point) < REWATCH_AFTER_M) return;
  dispatch(mapCentre.actions.centreMoved(point));
  return dispatch(watchNearby());
};

/** An event shows at once. Those on its heels are drawn together, which leaves a busy map free to answer a tap. */
const GATHER_MS = 300;
let gathered = null;

function showGathered() {
  const spaces = gathered;
  gathered = spaces.length > 0 ? [] : null;
  if (!gathered) return;
  setTimeout(showGathered, GATHER_MS);
  store.dispatch(nearby.actions.spacesReceived(spaces));
}

function receive(space) {
  if (gathered) return void gathered.push(space);
  gathered = [space];
  showGathered();
}

for (const event of [EVENTS.spaceFreed, EVENTS.spaceUpdate]) onSocketEvent(event, receive);

listen({ actionCreator: resync, effect: (action, { dispatch }) => dispatch(watchNearby()) });
