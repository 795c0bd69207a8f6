import { createEntityAdapter, createSlice, isAnyOf } from '@reduxjs/toolkit';
import { bookingsApi } from './bookings';
import { resync } from './connection';
import { addSlice, listen } from './index';

const { bookings: listing, booking: reading, payBooking, cancelBooking } = bookingsApi.endpoints;
const soonestFirst = createEntityAdapter({ sortComparer: (a, b) => a.start.localeCompare(b.start) });

const givesAccess = ({ role, garage }) => role === 'renter' && garage.address !== undefined;

/** The bookings that hold a way in, kept on the phone because a garage is often underground. */
const keptBookings = createSlice({
  name: 'keptBookings',
  initialState: soonestFirst.getInitialState(),
  extraReducers: (builder) =>
    builder
      .addMatcher(listing.matchFulfilled, (state, { payload: { pages }, meta }) => {
        if (meta.arg.originalArgs !== 'renter') return;
        soonestFirst.setAll(state, pages.flatMap(({ items }) => items).filter(givesAccess));
      })
      .addMatcher(
        isAnyOf(reading.matchFulfilled, payBooking.matchFulfilled, cancelBooking.matchFulfilled),
        (state, { payload: booking }) => {
          if (givesAccess(booking)) soonestFirst.setOne(state, booking);
          else soonestFirst.removeOne(state, booking.id);
        },
      ),
});
addSlice(keptBookings, { persist: ['ids', 'entities'] });

export const selectKeptBookings = soonestFirst.getSelectors(keptBookings.selectSlice).selectAll;

// A host may have cancelled or changed the door code, or the stay may be over.
listen({
  actionCreator: resync,
  effect(action, { dispatch, getState }) {
    if (selectKeptBookings(getState()).length === 0) return;
    dispatch(listing.initiate('renter', { subscribe: false, forceRefetch: true }));
  },
});
