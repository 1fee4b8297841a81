import { isAsyncThunkAction, type Middleware, type UnknownAction } from '@reduxjs/toolkit';
import { isApiError, SESSION_EXPIRED_RESULT } from '@/store/apiError';
import { baseApi } from '@/store/baseApi';
import type { ResponseMeta } from '@/store/baseQuery';
import { loadingActions } from '@/store/loadingSlice';
import { readFlags } from '@/store/requestFlags';
import { sessionActions } from '@/store/sessionSlice';
import { showToast } from '@/utilities/notifications';

interface RequestAction extends UnknownAction {
  payload?: unknown;
  meta: {
    requestId: string;
    requestStatus: 'pending' | 'fulfilled' | 'rejected';
    arg: { originalArgs: unknown; queryCacheKey?: string };
    baseQueryMeta?: ResponseMeta;
  };
}

type ApiState = { [baseApi.reducerPath]: ReturnType<typeof baseApi.reducer> };

/**
 * Drives the loading mask and the toasts from each request's flags. A refresh of data that is
 * already on screen shows neither: its screen reports a failure in place.
 */
export const requestFeedback: Middleware<object, ApiState> = (store) => (next) => (action) => {
  if (!isRequestAction(action)) return next(action);

  const { requestId, requestStatus, arg, baseQueryMeta } = action.meta;
  const flags = readFlags(arg.originalArgs);
  const isRefresh = store.getState().api.queries[arg.queryCacheKey ?? '']?.data !== undefined;
  const result = next(action);

  if (requestStatus !== 'pending') {
    store.dispatch(loadingActions.finishRequest(requestId));
  } else if (!flags.close && !isRefresh) {
    store.dispatch(loadingActions.startRequest({ requestId, text: flags.loadTxt ?? '加载中' }));
  }
  if (requestStatus === 'fulfilled' && flags.msg) {
    showToast('success', baseQueryMeta?.message || '操作成功');
  }
  if (requestStatus === 'rejected' && isApiError(action.payload)) {
    if (action.payload.result === SESSION_EXPIRED_RESULT) {
      store.dispatch(sessionActions.expireSession());
    } else if (!flags.customMsg && !isRefresh) {
      showToast('error', action.payload.message);
    }
  }
  return result;
};

function isRequestAction(action: unknown): action is RequestAction {
  const candidate = action as UnknownAction;
  return isAsyncThunkAction(candidate) && candidate.type.startsWith(`${baseApi.reducerPath}/`);
}
