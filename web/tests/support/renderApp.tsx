import { render } from '@testing-library/react';
import type { ReactNode } from 'react';
import { BrowserRouter } from 'react-router';
import type { UserMenuEntry } from '@/api/auth';
import { AppProviders } from '@/AppProviders';
import { ConfirmProvider } from '@/components/dialog/ConfirmProvider';
import { createAppStore } from '@/store/createAppStore';
import { sessionActions } from '@/store/sessionSlice';

export function createMenuEntry(overrides: Partial<UserMenuEntry>): UserMenuEntry {
  return {
    id: '1',
    pid: '0',
    label: '页面',
    web_page_path: '/home/home',
    icon_value: null,
    gong_type: 'C',
    hide: false,
    parentPath: null,
    showNav: true,
    permission_key: null,
    ...overrides,
  };
}

/** Returns the store of a user who is logged in to estate 7 with `permissionKeys`. */
export function createLoggedInStore(permissionKeys: string[] = []) {
  const store = createAppStore();
  store.dispatch(sessionActions.startSession('token-1'));
  store.dispatch(sessionActions.selectEstate('7'));
  store.dispatch(
    sessionActions.receiveDetails({
      userInfo: { loginUserId: '3', loginUserNickname: '测试员工', loginUserHeadPortrait: null },
      estateList: [{ id: '7', label: '测试小区', address: null, operator_name: null }],
      menu: permissionKeys.map((key) =>
        createMenuEntry({ gong_type: 'B', web_page_path: key, permission_key: key }),
      ),
    }),
  );
  return store;
}

export function renderApp(content: ReactNode, { path = '/', store = createLoggedInStore() } = {}) {
  window.history.replaceState(null, '', path);
  render(
    <BrowserRouter>
      <AppProviders store={store}>
        <ConfirmProvider>{content}</ConfirmProvider>
      </AppProviders>
    </BrowserRouter>,
  );
  return store;
}
