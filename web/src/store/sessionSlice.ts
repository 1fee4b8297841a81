import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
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
}

interface SessionDetails {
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
  }),
  reducers: {
    startSession(session, action: PayloadAction<string>) {
      session.token = action.payload;
    },
    receiveDetails(session, action: PayloadAction<SessionDetails>) {
      Object.assign(session, action.payload);
    },
    selectEstate(session, action: PayloadAction<string>) {
      session.estateId = action.payload;
    },
    expireSession(session) {
      session.isExpired = session.token !== null;
    },
    /** Keeps the estate, so that the next login returns to it. */
    endSession: (session) => ({
      ...session,
      token: null,
      userInfo: null,
      menu: null,
      estateList: [],
      isExpired: false,
    }),
  },
});

export const sessionActions = sessionSlice.actions;

export function selectCurrentEstate({ session }: { session: SessionState }) {
  return session.estateList.find((estate) => estate.id === session.estateId);
}
