import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { isContextChange } from '@/store/sessionSlice';
import { readStoredValue, STORAGE_KEYS } from '@/utilities/storage';

export const HOME_PATH = '/home/home';

export interface TabMeta {
  title: string;
  /** The tab cannot be closed. */
  affix: boolean;
  /** The page keeps its state while another tab is active. */
  keepAlive: boolean;
  /** False for a page that never appears in the tag bar. */
  isTab: boolean;
}

export interface Tab {
  key: string;
  name: string;
  path: string;
  fullPath: string;
  query: Record<string, string>;
  meta: TabMeta;
}

interface TabsState {
  tabs: Tab[];
  activeKey: string;
  /** The tabs whose form has input that is not saved. */
  unsavedKeys: string[];
}

const HOME_TAB: Tab = {
  key: HOME_PATH,
  name: 'homeHome',
  path: HOME_PATH,
  fullPath: HOME_PATH,
  query: {},
  meta: { title: '首页', affix: true, keepAlive: true, isTab: true },
};

const EMPTY_STATE: TabsState = { tabs: [HOME_TAB], activeKey: HOME_PATH, unsavedKeys: [] };

export const tabsSlice = createSlice({
  name: 'tabs',
  initialState: (): TabsState => ({
    tabs: readStoredValue(STORAGE_KEYS.tabs) ?? EMPTY_STATE.tabs,
    activeKey: readStoredValue(STORAGE_KEYS.activeTab) ?? EMPTY_STATE.activeKey,
    unsavedKeys: [],
  }),
  reducers: {
    openTab(state, { payload: tab }: PayloadAction<Tab>) {
      const index = state.tabs.findIndex(({ key }) => key === tab.key);
      if (tab.meta.isTab) state.tabs[index >= 0 ? index : state.tabs.length] = tab;
      state.activeKey = tab.key;
    },
    closeTabs(state, { payload: keys }: PayloadAction<string[]>) {
      state.tabs = state.tabs.filter((tab) => tab.meta.affix || !keys.includes(tab.key));
      state.unsavedKeys = state.unsavedKeys.filter((key) => !keys.includes(key));
    },
    setUnsaved(state, { payload }: PayloadAction<{ key: string; isUnsaved: boolean }>) {
      const otherKeys = state.unsavedKeys.filter((key) => key !== payload.key);
      state.unsavedKeys = payload.isUnsaved ? [...otherKeys, payload.key] : otherKeys;
    },
  },
  extraReducers: (builder) => {
    // Open pages hold ids and input of one estate and one user.
    builder.addMatcher(isContextChange, () => EMPTY_STATE);
  },
});

export const tabsActions = tabsSlice.actions;
