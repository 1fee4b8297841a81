import { dequal } from 'dequal/lite';
import { authApi } from '@/api/auth';
import { estatesApi } from '@/api/estates';
import { GENERIC_FAILURE_MESSAGE, isApiError, SESSION_EXPIRED_RESULT } from '@/store/apiError';
import { baseApi } from '@/store/baseApi';
import type { AppThunk } from '@/store/createAppStore';
import { attachFlags, type RequestFlags, SILENT_FLAGS } from '@/store/requestFlags';
import { sessionActions, type SessionDetails } from '@/store/sessionSlice';
import { showToast } from '@/utilities/notifications';

const CLEANUP_DELAY_MS = 500;
const WEB_TERMINAL = 1;
const FRESH_READ = { subscribe: false, forceRefetch: true };

/** Forgets the token and the cached data at once, and the routes and tabs after a delay. */
export function endSession({ hasLoggedOut = false } = {}): AppThunk {
  return (dispatch, getState) => {
    dispatch(sessionActions.clearCredentials({ hasLoggedOut }));
    dispatch(baseApi.util.resetApiState());
    setTimeout(() => {
      if (getState().session.token === null) dispatch(sessionActions.resetRoutes());
    }, CLEANUP_DELAY_MS);
  };
}

export function switchEstate(estateId: string): AppThunk {
  return (dispatch, getState) => {
    if (estateId !== getState().session.estateId) {
      dispatch(sessionActions.selectEstate(estateId));
      dispatch(baseApi.util.resetApiState());
    }
  };
}

/** Loads the user, the menu and the estates. The session ends if that fails. */
export function loadSession(): AppThunk<Promise<void>> {
  return async (dispatch) => {
    try {
      dispatch(applyDetails(await dispatch(fetchDetails({ customMsg: true }))));
    } catch (error) {
      // An expired session has its own alert, which ends the session when it is acknowledged.
      if (isApiError(error) && error.result === SESSION_EXPIRED_RESULT) return;
      showToast('error', isApiError(error) ? error.message : GENERIC_FAILURE_MESSAGE);
      dispatch(endSession());
    }
  };
}

/** Reloads the user, the menu and the estates in the background. A failure changes nothing. */
export function refreshSession(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const { token, menu } = getState().session;
    if (token === null || menu === null) return;
    const details = await dispatch(fetchDetails(SILENT_FLAGS)).catch(() => null);
    const { session } = getState();
    if (details === null || session.token !== token) return;
    const [firstEstate] = details.estateList;
    if (firstEstate && !details.estateList.some(({ id }) => id === session.estateId)) {
      showToast('error', `您已没有原小区的权限，已切换到${firstEstate.label}`);
    }
    dispatch(applyDetails(details));
  };
}

function fetchDetails(flags: RequestFlags): AppThunk<Promise<SessionDetails>> {
  return async (dispatch) => {
    const args = attachFlags(undefined, flags);
    const menuArgs = attachFlags({ gongTerminal: WEB_TERMINAL }, flags);
    const [userInfo, menu, estateList] = await Promise.all([
      dispatch(authApi.endpoints.getUserInfo.initiate(args, FRESH_READ)).unwrap(),
      dispatch(authApi.endpoints.listUserMenu.initiate(menuArgs, FRESH_READ)).unwrap(),
      dispatch(estatesApi.endpoints.listUserEstates.initiate(args, FRESH_READ)).unwrap(),
    ]);
    // A request resolves without data if the cache is reset while it is in flight.
    if (!userInfo || !menu || !estateList) throw new Error('session details were discarded');
    return { userInfo, menu, estateList };
  };
}

function applyDetails(details: SessionDetails): AppThunk {
  return (dispatch, getState) => {
    const { estateId, userInfo, menu, estateList } = getState().session;
    const estate = details.estateList.find(({ id }) => id === estateId) ?? details.estateList[0];
    if (!estate) {
      showToast('error', '小区不存在');
      dispatch(endSession());
      return;
    }
    dispatch(switchEstate(estate.id));
    if (!dequal(details, { userInfo, menu, estateList })) {
      dispatch(sessionActions.receiveDetails(details));
    }
  };
}
