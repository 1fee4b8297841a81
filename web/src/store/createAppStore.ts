import {
  combineSlices,
  configureStore,
  type ThunkAction,
  type UnknownAction,
} from '@reduxjs/toolkit';
import { setupListeners } from '@reduxjs/toolkit/query';
import { dequal } from 'dequal/lite';
import { baseApi, setCacheEstateId } from '@/store/baseApi';
import { loadingSlice } from '@/store/loadingSlice';
import { pushSlice } from '@/store/pushSlice';
import { requestFeedback } from '@/store/requestFeedback';
import { sessionSlice } from '@/store/sessionSlice';
import { tabsSlice } from '@/store/tabsSlice';
import { STORAGE_KEYS, writeStoredValue } from '@/utilities/storage';

const rootReducer = combineSlices(baseApi, loadingSlice, pushSlice, sessionSlice, tabsSlice);

export type RootState = ReturnType<typeof rootReducer>;
export type AppStore = ReturnType<typeof createAppStore>;
export type AppDispatch = AppStore['dispatch'];
export type AppThunk<Result = void> = ThunkAction<Result, RootState, unknown, UnknownAction>;

export function createAppStore() {
  const store = configureStore({
    reducer: rootReducer,
    middleware: (getDefaultMiddleware) =>
      getDefaultMiddleware().concat(baseApi.middleware, requestFeedback),
  });
  let persistedValues: Record<string, unknown> = {};
  const synchronizeState = () => {
    const state = store.getState();
    setCacheEstateId(state.session.estateId);
    const values = selectPersistedValues(state);
    // All are written together, so that stored tabs always belong to the stored estate.
    if (!dequal(values, persistedValues)) {
      persistedValues = values;
      Object.entries(values).forEach(([key, value]) => writeStoredValue(key, value));
    }
  };
  synchronizeState();
  store.subscribe(synchronizeState);
  setupListeners(store.dispatch);
  return store;
}

function selectPersistedValues({ session, tabs }: RootState): Record<string, unknown> {
  return {
    [STORAGE_KEYS.token]: session.token,
    [STORAGE_KEYS.userInfo]: session.userInfo,
    [STORAGE_KEYS.estateId]: session.estateId,
    [STORAGE_KEYS.tabs]: tabs.tabs,
    [STORAGE_KEYS.activeTab]: tabs.activeKey,
  };
}
