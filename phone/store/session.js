import { createSlice } from '@reduxjs/toolkit';
import { addSlice } from './index';

/** The stored user, not a token, is what "signed in" means: tokens cannot always be read or renewed. */
const session = createSlice({
  name: 'session',
  initialState: { user: null, isSuspended: false, balanceVersion: 0 },
  reducers: {
    signedIn: (state, { payload: user }) => ({ ...session.getInitialState(), user }),
    userChanged(state, { payload: changes }) {
      if (state.user) Object.assign(state.user, changes);
    },
    balanceHeard(state, { payload: { version, ...totals } }) {
      if (!state.user || version <= state.balanceVersion) return;
      state.balanceVersion = version;
      Object.assign(state.user, totals);
    },
    suspended(state) {
      state.isSuspended = true;
    },
    reinstated(state) {
      state.isSuspended = false;
    },
  },
  selectors: {
    selectUser: (state) => state.user,
    selectIsSignedIn: (state) => state.user !== null,
    selectAlertBalance: (state) => state.user?.alertBalance ?? 0,
    selectIsSuspended: (state) => state.isSuspended,
  },
});
addSlice(session, { persist: ['user'] });

export const { signedIn, userChanged, balanceHeard, suspended, reinstated } = session.actions;
export const { selectUser, selectIsSignedIn, selectAlertBalance, selectIsSuspended } = session.selectors;
