import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { ApiErrorCode, Schemas } from '../../shared/api';

export interface SessionState {
  current: Schemas['Session'] | null;
  /** Why the server ended the previous session. Null after the user's own sign-out. */
  endReason: ApiErrorCode | null;
  /** The tokens of signed-out sessions that the server may still accept. */
  tokensToRevoke: string[];
}

const initialState: SessionState = {
  current: null,
  endReason: null,
  tokensToRevoke: [],
};

export const sessionSlice = createSlice({
  name: 'session',
  initialState,
  reducers: {
    sessionStarted(state, action: PayloadAction<Schemas['Session']>) {
      state.current = action.payload;
      state.endReason = null;
    },
    /** Takes the server's reason, or null for the user's own sign-out. */
    sessionEnded(state, action: PayloadAction<ApiErrorCode | null>) {
      if (state.current && action.payload === null) {
        state.tokensToRevoke.push(state.current.token);
      }
      state.current = null;
      state.endReason = action.payload;
    },
    tokenRevoked(state, action: PayloadAction<string>) {
      state.tokensToRevoke = state.tokensToRevoke.filter(
        token => token !== action.payload,
      );
    },
    userUpdated(state, action: PayloadAction<Schemas['User']>) {
      if (state.current?.user.id === action.payload.id) {
        state.current.user = action.payload;
      }
    },
  },
  selectors: {
    selectSession: state => state.current,
    selectSessionEndReason: state => state.endReason,
    selectTokensToRevoke: state => state.tokensToRevoke,
  },
});

export const { sessionStarted, sessionEnded, tokenRevoked, userUpdated } =
  sessionSlice.actions;
export const { selectSession, selectSessionEndReason, selectTokensToRevoke } =
  sessionSlice.selectors;
