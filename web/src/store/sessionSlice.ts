import { createSlice, isAnyOf, type PayloadAction } from '@reduxjs/toolkit';
import type { UserInfo, UserMenuEntry } from '@/api/auth';
import type { EstateOption } from '@/api/estates';
import { readStoredValue, STORAGE_KEYS } from '@/utilities/storage';

export interface SessionState {
  token: string | null;
  userInfo: UserInfo | null;
  /** Null until the user's menu and estates have been loaded. */
  menu: UserMenuEntry[] | null;
  estateList: EstateOption[];
  estateId: string | null;
  isExpired: boolean;
  /** Whether the user chose to log out. The next login then starts at the home page. */
  hasLoggedOut: boolean;
}

export interface SessionDetails {
  userInfo: UserInfo;
  menu: UserMenuEntry[];
  estateList: EstateOption[];
}

export const sessionSlice = createSlice({
  name: 'session',
  initialState: (): SessionState => ({
    token: readStoredValue(STORAGE_KEYS.token) ?? null,
    userInfo: readStoredValue(STORAGE_KEYS.userInfo) ?? null,
    menu: null,
    estateList: [],
    estateId: readStoredValue(STORAGE_KEYS.estateId) ?? null,
    isExpired: false,
    hasLoggedOut: false,
  }),
  reducers: {
    startSession(session, action: PayloadAction<string>) {
      Object.assign(session, { token: action.payload, menu: null, hasLoggedOut: false });
    },
    receiveDetails(session, action: PayloadAction<SessionDetails>) {
      Object.assign(session, action.payload);
    },
    updateUserInfo(session, action: PayloadAction<Partial<UserInfo>>) {
      if (session.userInfo) Object.assign(session.userInfo, action.payload);
    },
    selectEstate(session, action: PayloadAction<string>) {
      session.estateId = action.payload;
    },
    expireSession(session) {
      session.isExpired = session.token !== null;
    },
    clearCredentials(session, { payload }: PayloadAction<{ hasLoggedOut: boolean }>) {
      Object.assign(session, { token: null, userInfo: null, isExpired: false, ...payload });
    },
    /** Keeps the estate, so that the next login returns to it. */
    resetRoutes(session) {
      Object.assign(session, { menu: null, estateList: [] });
    },
  },
});

export const sessionActions = sessionSlice.actions;

/** Matches the actions after which nothing of the previous estate or user may remain. */
export const isContextChange = isAnyOf(
  sessionActions.selectEstate,
  sessionActions.startSession,
  sessionActions.resetRoutes,
);

export function selectCurrentEstate({ session }: { session: SessionState }) {
  return session.estateList.find((estate) => estate.id === session.estateId);
}
