import { authApi } from '@/api/auth';
import { estatesApi } from '@/api/estates';
import { isApiError, SESSION_EXPIRED_RESULT } from '@/store/apiError';
import { baseApi } from '@/store/baseApi';
import type { AppThunk } from '@/store/createAppStore';
import { attachFlags } from '@/store/requestFlags';
import { sessionActions } from '@/store/sessionSlice';
import { showToast } from '@/utilities/notifications';

export const GENERIC_FAILURE_MESSAGE = '出问题了';

const FRESH_READ = { subscribe: false, forceRefetch: true };

export function endSession(): AppThunk {
  return (dispatch) => {
    dispatch(sessionActions.endSession());
    dispatch(baseApi.util.resetApiState());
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
  return async (dispatch, getState) => {
    const args = attachFlags(undefined, { customMsg: true });
    try {
      const [userInfo, menu, estateList] = await Promise.all([
        dispatch(authApi.endpoints.getUserInfo.initiate(args, FRESH_READ)).unwrap(),
        dispatch(authApi.endpoints.listUserMenu.initiate(args, FRESH_READ)).unwrap(),
        dispatch(estatesApi.endpoints.listUserEstates.initiate(args, FRESH_READ)).unwrap(),
      ]);
      const { estateId } = getState().session;
      const estate = estateList.find(({ id }) => id === estateId) ?? estateList[0];
      if (!estate) {
        showToast('error', '小区不存在');
        dispatch(endSession());
        return;
      }
      dispatch(switchEstate(estate.id));
      dispatch(sessionActions.receiveDetails({ userInfo, menu, estateList }));
    } catch (error) {
      // An expired session has its own alert, which ends the session when it is acknowledged.
      if (isApiError(error) && error.result === SESSION_EXPIRED_RESULT) return;
      showToast('error', isApiError(error) ? error.message : GENERIC_FAILURE_MESSAGE);
      dispatch(endSession());
    }
  };
}
