// Renders the whole app against a stub server, with stand-ins for the pages inside the shell.
import { BProgress } from '@bprogress/core';
import { act, screen, waitFor, within } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { afterEach, expect, vi } from 'vitest';
import type { UserMenuEntry } from '@/api/auth';
import { AppRoutes } from '@/routes/AppRoutes';
// Loaded here, so that the first test does not wait for the lazy import.
import '@/routes/ConsoleRoutes';
import '@/pages/login';
import { type AppStore, createAppStore } from '@/store/createAppStore';
import { sessionActions } from '@/store/sessionSlice';
import { STORAGE_KEYS, writeStoredValue } from '@/utilities/storage';
import { createReply, stubServer } from './fakeServer';
import { type FakeSocket, stubSockets } from './fakeSocket';
import { createMenuEntry, renderApp } from './renderApp';
import { StandInFormPage, StandInPage } from './StandInPages';

vi.mock('@/pages/home/home', () => ({ default: () => <StandInPage /> }));
vi.mock('@/pages/home/msg', () => ({ default: () => <StandInPage /> }));
vi.mock('@/pages/home/menu', () => ({ default: () => <StandInPage /> }));
vi.mock('@/pages/houses/index', () => ({ default: () => <StandInPage /> }));
vi.mock('@/pages/houses/index-edit', () => ({ default: () => <StandInFormPage /> }));
vi.mock('@/pages/bill/index', () => ({ default: () => <StandInPage /> }));
vi.mock('@/pages/bill/detail', () => ({ default: () => <StandInPage /> }));

// The real bar animates on timers that would outlive the test.
vi.spyOn(BProgress, 'start').mockReturnThis();
vi.spyOn(BProgress, 'done').mockReturnThis();

let store: AppStore;

// The delayed cleanup of a logout would otherwise write to the storage of the next test.
afterEach(() => {
  act(() => store.dispatch(sessionActions.resetRoutes()));
});

const MENU_ROWS: [path: string, label: string, parentPath?: string][] = [
  ['/home', '首页'],
  ['/home/home', '首页', '/home'],
  ['/home/msg', '消息中心', '/home/home'],
  ['/home/menu', '编辑快捷入口', '/home/home'],
  ['/houses', '房产'],
  ['/houses/index', '住宅', '/houses'],
  ['/houses/index-edit', '新增住宅', '/houses/index'],
  ['/bill', '账单'],
  ['/bill/index', '账单列表', '/bill'],
  ['/bill/detail', '收支明细', '/bill'],
];

/** `overrides` changes entries by path; null removes one. */
export function createMenu(overrides: Record<string, Partial<UserMenuEntry> | null> = {}) {
  return MENU_ROWS.filter(([path]) => overrides[path] !== null).map(([path, label, parentPath]) =>
    createMenuEntry({
      id: path,
      pid: parentPath ?? '0',
      label,
      web_page_path: path,
      gong_type: parentPath ? 'C' : 'M',
      parentPath: parentPath ?? null,
      hide: parentPath?.split('/').length === 3,
      ...overrides[path],
    }),
  );
}

type Handlers = Parameters<typeof stubServer>[0];

export const MENU_CALL = 'GET /api/commonSelect/getUserRoleGong';
export const ESTATE_CALL = 'GET /api/estate/getUserEstateList';

/** A test may change the returned `handlers` to change the server's later replies. */
export function renderRoutes(path: string, overrides: Handlers = {}, token = 'token-1') {
  writeStoredValue(STORAGE_KEYS.token, token || null);
  const handlers: Handlers = {
    'GET /api/sysUser/getUserInfo': () =>
      createReply({ loginUserId: '3', loginUserNickname: '小王', loginUserHeadPortrait: null }),
    [MENU_CALL]: () => createReply(createMenu()),
    [ESTATE_CALL]: () =>
      createReply([
        { id: '7', label: '一期' },
        { id: '8', label: '二期' },
      ]),
    'GET /api/login/getAuthCodePic': () => createReply({ captcha_id: 'c', image: 'data:,' }),
    'GET /api/messages/unread-count': () => createReply(0),
    ...overrides,
  };
  const requests = stubServer(handlers);
  const sockets = stubSockets();
  store = renderApp(<AppRoutes />, { path, store: createAppStore() });
  return { handlers, requests, sockets, store };
}

/** Like `renderRoutes`, and waits for the shell and its page. */
export async function renderConsole(path = '/', overrides: Handlers = {}) {
  const result = renderRoutes(path, overrides);
  await screen.findByRole('navigation', { name: '主菜单' });
  await waitForPage();
  return { ...result, socket: result.sockets[0] as FakeSocket };
}

export async function waitForPage() {
  await waitFor(() => {
    expect(screen.getByRole('main')).not.toBeEmptyDOMElement();
    expect(screen.queryByRole('status', { name: '页面加载中' })).toBeNull();
  });
}

export function getAddress(): string {
  return window.location.pathname + window.location.search;
}

export function getSideMenu() {
  return within(screen.getByRole('navigation', { name: '主菜单' }));
}

export function getTagBar() {
  return within(screen.getByRole('navigation', { name: '已打开的页面' }));
}

export function listTagTitles() {
  return getTagBar()
    .getAllByRole('link')
    .map((link) => link.textContent);
}

export async function clickLink(name: string, area: Pick<typeof screen, 'getByRole'> = screen) {
  await userEvent.click(area.getByRole('link', { name }));
  await waitForPage();
}

export async function clickButton(name: string | RegExp) {
  await userEvent.click(await screen.findByRole('button', { name }));
}
