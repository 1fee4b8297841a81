import { act, fireEvent, screen, waitFor } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { toast } from 'react-toastify';
import { expect, test, vi } from 'vitest';
import { endSession, refreshSession } from '@/store/sessionThunks';
import { readStoredValue, writeStoredValue } from '@/utilities/storage';
import { createRefusal, createReply } from '../support/fakeServer';
import {
  clickButton,
  createMenu,
  ESTATE_CALL,
  getAddress,
  getSideMenu,
  listTagTitles,
  MENU_CALL,
  renderConsole,
  renderRoutes,
} from '../support/renderConsole';

const findLoginPage = () => screen.findByRole('heading', { name: '员工登录' });

async function submitLogin(reply: Response) {
  renderRoutes('/bill/detail', { 'POST /api/login/login': () => reply }, '');
  await userEvent.type(await screen.findByLabelText('账号'), 'wang');
  await userEvent.type(screen.getByLabelText('密码'), 'secret');
  await userEvent.type(screen.getByLabelText('验证码'), 'ab12{Enter}');
}

test('a login stores the token and the user, and opens the requested page', async () => {
  await submitLogin(createReply({ token: 'token-2' }));
  await screen.findByRole('navigation', { name: '主菜单' });
  expect(getAddress()).toBe('/bill/detail');
  expect(readStoredValue('token_user')).toBe('token-2');
  expect(readStoredValue('user-info')).toMatchObject({ loginUserNickname: '小王' });
});

test('an empty login form names each missing field', async () => {
  renderRoutes('/login', {}, '');
  await clickButton('登录');
  const messages = await screen.findAllByText(/^请输入/);
  expect(messages.map((message) => message.textContent)).toEqual([
    '请输入账号',
    '请输入密码',
    '请输入验证码',
  ]);
});

test('a login that the database refuses shows the generic message and stays', async () => {
  await submitLogin(createRefusal(503, '出问题了'));
  expect(await screen.findByText('出问题了')).toBeInTheDocument();
  expect(window.location.pathname).toBe('/login');
});

test.each([
  ['a refused menu', MENU_CALL, () => createRefusal(500, '菜单不可用'), '菜单不可用'],
  ['a malformed menu', MENU_CALL, () => createReply(null), '出问题了'],
  ['no estate', ESTATE_CALL, () => createReply([]), '小区不存在'],
])('%s at first entry resets the token', async (_name, call, handler, expectedMessage) => {
  renderRoutes('/', { [call]: handler });
  await findLoginPage();
  expect(await screen.findByText(expectedMessage)).toBeInTheDocument();
  expect(readStoredValue('token_user')).toBeUndefined();
});

test.each([
  ['8', '二期'],
  ['99', '一期'],
  [null, '一期'],
])('stored estate %s selects %s', async (estateId, expectedName) => {
  writeStoredValue('estate-id', estateId);
  await renderConsole();
  expect(screen.getByRole('button', { name: /切换小区/ })).toHaveTextContent(expectedName);
});

test('result 501 shows the alert, and then the login page', async () => {
  renderRoutes('/bill/index', { [MENU_CALL]: () => createRefusal(501, '') });
  const alert = await screen.findByRole('dialog', { name: '提示' });
  expect(alert).toHaveTextContent('登录超时，请重新登录');
  await clickButton('确定');
  await findLoginPage();
  expect(getAddress()).toBe('/login?redirect=%2Fbill%2Findex');
});

test('a confirmed logout calls the server and shows a notice for 1000 ms', async () => {
  const showSuccess = vi.spyOn(toast, 'success');
  const { requests } = await renderConsole('/bill/index');
  await clickButton('退出登录');
  expect(screen.getByRole('dialog')).toHaveTextContent('确定退出登录吗?');
  await clickButton('确定');
  await findLoginPage();
  expect(getAddress()).toBe('/login');
  expect(requests.map(({ method, path }) => method + path)).toContain('PUT/api/login/exitLogin');
  expect(showSuccess).toHaveBeenCalledWith('退出成功', { autoClose: 1000 });
});

test('a cancelled logout keeps the session', async () => {
  await renderConsole();
  await clickButton('退出登录');
  await clickButton('取消');
  expect(readStoredValue('token_user')).toBe('token-1');
});

test('a logout clears the credentials at once, and routes and tabs after 500 ms', async () => {
  const { store } = await renderConsole('/bill/index');
  vi.useFakeTimers();
  act(() => store.dispatch(endSession()));
  expect(['token_user', 'user-info'].map(readStoredValue)).toEqual([undefined, undefined]);
  act(() => vi.advanceTimersByTime(499));
  expect(readStoredValue('tagList')).toHaveLength(2);
  act(() => vi.advanceTimersByTime(1));
  expect(readStoredValue('tagList')).toHaveLength(1);
  expect(store.getState().session.menu).toBeNull();
});

test('an access change closes the pages that were withdrawn', async () => {
  const { handlers, socket } = await renderConsole('/houses/index');
  handlers[MENU_CALL] = () => createReply(createMenu({ '/houses': null, '/houses/index': null }));
  socket.emitPush('access_change', 200);
  await screen.findByRole('heading', { name: '没有权限打开这个页面' });
  await waitFor(() => expect(listTagTitles()).toEqual(['首页']));
});

test('returning to the window reloads the menu', async () => {
  const { handlers } = await renderConsole();
  handlers[MENU_CALL] = () => createReply(createMenu({ '/bill': { label: '财务' } }));
  fireEvent.focus(window);
  expect(await getSideMenu().findByRole('link', { name: '财务' })).toBeVisible();
});

test('losing the current estate moves to another and says so', async () => {
  const { handlers, socket } = await renderConsole();
  handlers[ESTATE_CALL] = () => createReply([{ id: '8', label: '二期' }]);
  socket.emitClose(1008);
  expect(await screen.findByText(/已切换到二期/)).toBeInTheDocument();
  expect(readStoredValue('estate-id')).toBe('8');
});

test('a failed background reload keeps the session', async () => {
  const { handlers, store } = await renderConsole();
  handlers[MENU_CALL] = () => createRefusal(503, '出问题了');
  await act(() => store.dispatch(refreshSession()));
  expect(getSideMenu().getByRole('link', { name: '账单' })).toBeVisible();
});
