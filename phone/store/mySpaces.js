import { EVENTS } from '@parking/common/events';
import { createSelector, createSlice } from '@reduxjs/toolkit';
import { request } from './client';
import { resync } from './connection';
import { addSlice, flushStore, listen, store } from './index';
import { parkedCarStateLearnt } from './parkedCars';
import { loadParkedCars } from './parking';
import { onSocketEvent } from './socket';
import { keepNewer, replaceWithList } from './versioned';

export const isLive = ({ state }) => state === 'open' || state === 'claimed';

/** The driver's own view of the spaces that they have published or claimed. */
const mySpaces = createSlice({
  name: 'mySpaces',
  initialState: { byId: {} },
  reducers: {
    ownSpaceReceived: (state, { payload: space }) => keepNewer(state.byId, space),
    ownSpacesLoaded: (state, { payload }) => replaceWithList(state.byId, payload),
  },
  selectors: {
    selectOwnSpaces: (state) => state.byId,
    /** The live spaces that the driver has published, newest first. */
    selectPublishedSpaces: createSelector([(state) => state.byId], (byId) =>
      Object.values(byId)
        .filter((space) => space.role === 'leaver' && isLive(space))
        .sort((a, b) => b.freeAt.localeCompare(a.freeAt)),
    ),
  },
});
addSlice(mySpaces, { persist: ['byId'] });

export const { ownSpaceReceived } = mySpaces.actions;
export const { selectOwnSpaces, selectPublishedSpaces } = mySpaces.selectors;

export const loadOwnSpaces = () => async (dispatch, getState) => {
  const before = selectOwnSpaces(getState());
  const { items } = await request({ url: '/me/spaces' });
  dispatch(mySpaces.actions.ownSpacesLoaded({ items, before }));
};

/** Takes a published space back. The car is parked again. @throws {Refusal} */
export const undo = (spaceId) => async (dispatch) => {
  const space = await request({ method: 'POST', url: `/spaces/${spaceId}/cancel` });
  dispatch(ownSpaceReceived(space));
  await flushStore();
  return space;
};

for (const event of [EVENTS.spaceFreed, EVENTS.spaceUpdate]) {
  onSocketEvent(event, (space) => space.role && store.dispatch(ownSpaceReceived(space)));
}

// In both listeners, a fetch that fails is made good at the next resync.
listen({
  actionCreator: resync,
  effect: (action, { dispatch }) => dispatch(loadOwnSpaces()).catch(() => {}),
});

listen({
  actionCreator: ownSpaceReceived,
  effect({ payload: { id } }, { dispatch, getState, getOriginalState }) {
    const space = selectOwnSpaces(getState())[id];
    if (space.state === selectOwnSpaces(getOriginalState())[id]?.state) return;
    const carState = isLive(space) ? 'leaving' : space.state === 'cancelled' ? 'parked' : 'left';
    dispatch(parkedCarStateLearnt({ id: space.parkedCarId, carState }));
    dispatch(loadParkedCars()).catch(() => {});
  },
});
