import { createSlice } from '@reduxjs/toolkit';
import { addSlice } from './index';

/** A "Me voy" on its way to the server. It is kept on the phone, so that it outlives the app being killed. */
const leaveTap = createSlice({
  name: 'leaveTap',
  initialState: { isLocating: false, pending: null, isWaiting: false, wasDropped: false, question: null },
  reducers: {
    locating(state, { payload: isLocating }) {
      state.isLocating = isLocating;
    },
    /** `{body, tappedAt, alreadyLive}`, the last being the ids of the driver's live spaces at the time. */
    tapQueued: (state, { payload }) => ({ ...leaveTap.getInitialState(), pending: payload }),
    tapDelayed(state) {
      state.isWaiting = state.pending !== null;
    },
    /** The payload is the outcome, for listeners. */
    tapCleared: () => leaveTap.getInitialState(),
    tapDropped: () => ({ ...leaveTap.getInitialState(), wasDropped: true }),
    /** `{kind: 'stale_car', inMinutes, metres}`, `{kind: 'link'}`, or null once answered. */
    questionSet(state, { payload: question }) {
      state.question = question;
    },
  },
  selectors: {
    selectIsLocating: (state) => state.isLocating,
    selectPendingTap: (state) => state.pending,
    selectLeaveQuestion: (state) => state.question,
    /** `idle`, `sending`, `waiting` (for a connection) or `dropped`. */
    selectTapStatus({ isLocating, pending, isWaiting, wasDropped }) {
      if (pending || isLocating) return isWaiting ? 'waiting' : 'sending';
      return wasDropped ? 'dropped' : 'idle';
    },
  },
});
addSlice(leaveTap, { persist: ['pending', 'wasDropped'] });

export const { locating, tapQueued, tapDelayed, tapCleared, tapDropped, questionSet } = leaveTap.actions;
export const { selectIsLocating, selectPendingTap, selectLeaveQuestion, selectTapStatus } =
  leaveTap.selectors;
