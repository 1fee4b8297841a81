import { act, cleanup, screen, within } from '@testing-library/react';
import { expect, test, vi } from 'vitest';
import { pushActions } from '@/store/pushSlice';
import { switchEstate } from '@/store/sessionThunks';
import { createReply } from '../support/fakeServer';
import {
  clickButton,
  clickLink,
  createMenu,
  getAddress,
  MENU_CALL,
  renderConsole,
} from '../support/renderConsole';

const IMPORT_RESULT = {
  result: 200,
  message: '新增 3 条',
  data: null,
  name: 'housesIndex',
  title: '住宅',
  query: {},
};

test('the socket has the identifier in its path and sends the token first', async () => {
  const { socket, store } = await renderConsole();
  socket.emitOpen();
  expect(socket.url).toMatch(/\/api\/websocket\/ws_web_7_3_\d{10}$/);
  expect(socket.send).toHaveBeenCalledWith('{"token":"token-1"}');
  expect(store.getState().push.websocketId).toBe(socket.url.split('/').at(-1));
});

test('a lost socket reconnects after 3000 ms, every time', async () => {
  const { sockets } = await renderConsole();
  vi.useFakeTimers();
  for (let socketCount = 1; socketCount <= 20; socketCount++) {
    sockets.at(-1)?.emitClose(1006);
    act(() => vi.advanceTimersByTime(2999));
    expect(sockets).toHaveLength(socketCount);
    act(() => vi.advanceTimersByTime(1));
    expect(sockets).toHaveLength(socketCount + 1);
  }
});

test('a reconnection catches up on the unread count and the menu', async () => {
  const { handlers, socket, sockets } = await renderConsole();
  handlers['GET /api/messages/unread-count'] = () => createReply(2);
  handlers[MENU_CALL] = () => createReply(createMenu({ '/bill': { label: '财务' } }));
  vi.useFakeTimers();
  socket.emitClose(1006);
  act(() => vi.advanceTimersByTime(3000));
  vi.runOnlyPendingTimers().useRealTimers();
  sockets.at(-1)?.emitOpen();
  expect(await screen.findByRole('link', { name: '消息中心，2 条未读' })).toBeVisible();
  expect(await screen.findByRole('link', { name: '财务' })).toBeVisible();
});

test('a socket that closes with code 1000 stays closed', async () => {
  const { socket, sockets } = await renderConsole();
  vi.useFakeTimers();
  socket.emitClose(1000);
  act(() => vi.advanceTimersByTime(10_000));
  expect(sockets).toHaveLength(1);
});

test('leaving the shell closes the socket and cancels its reconnection', async () => {
  const { socket, sockets } = await renderConsole();
  vi.useFakeTimers();
  socket.emitClose(1006);
  cleanup();
  vi.advanceTimersByTime(10_000);
  expect(socket.close).toHaveBeenCalledWith(1000);
  expect(sockets).toHaveLength(1);
});

test('switching estate replaces the socket', async () => {
  const { socket, sockets, store } = await renderConsole();
  act(() => store.dispatch(switchEstate('8')));
  expect(socket.close).toHaveBeenCalledWith(1000);
  expect(sockets.at(-1)?.url).toContain('ws_web_8_3_');
});

test('latest_news shows a notification at the bottom right and raises the count', async () => {
  const { handlers, socket } = await renderConsole();
  handlers['GET /api/messages/unread-count'] = () => createReply(1);
  socket.emitPush('latest_news', { title: '停水通知', result: 200 });
  const notification = await screen.findByRole('alert');
  expect(notification).toHaveTextContent('新消息停水通知');
  expect(notification.closest('.Toastify__toast-container--bottom-right')).not.toBeNull();
  expect(notification.querySelector('[role=progressbar]')).toHaveStyle({
    animationDuration: '3000ms',
  });
  expect(await screen.findByRole('link', { name: '消息中心，1 条未读' })).toBeVisible();
});

test('an import for the current page says that the list is refreshed', async () => {
  const { socket } = await renderConsole('/houses/index');
  socket.emitPush('data_import', IMPORT_RESULT);
  const dialog = screen.getByRole('dialog', { name: '导入成功' });
  expect(dialog).toHaveTextContent('列表已刷新');
  expect(within(dialog).queryByRole('link')).toBeNull();
});

test('an import for another page offers to go there', async () => {
  const { socket } = await renderConsole();
  socket.emitPush('data_import', { ...IMPORT_RESULT, query: { navType: '2' } });
  await clickLink('前往住宅');
  expect(getAddress()).toBe('/houses/index?navType=2');
});

test('a failed import offers its error data', async () => {
  const { socket } = await renderConsole();
  socket.emitPush('data_import', { ...IMPORT_RESULT, result: 500, data: '/data/1/a.xlsx' });
  const dialog = within(screen.getByRole('dialog', { name: '导入失败' }));
  expect(dialog.getByRole('link', { name: '下载错误数据' })).toHaveAttribute(
    'href',
    '/api/open-file/data/1/a.xlsx',
  );
});

test('a failed import without error data shows a toast', async () => {
  const { socket } = await renderConsole();
  socket.emitPush('data_import', { ...IMPORT_RESULT, result: 500, message: '文件已损坏' });
  expect(await screen.findByRole('alert')).toHaveTextContent('导入失败：文件已损坏');
  expect(screen.queryByRole('dialog')).toBeNull();
});

test('an import does not cover a dialog that is open', async () => {
  const { socket } = await renderConsole();
  await clickButton('退出登录');
  socket.emitPush('data_import', IMPORT_RESULT);
  expect(await screen.findByText('住宅导入成功')).toBeInTheDocument();
  expect(screen.getByRole('dialog')).toHaveTextContent('确定退出登录吗?');
});

test('a bill run lists its skipped rows in a dialog 900 px wide', async () => {
  const { socket } = await renderConsole();
  const row = { type_id: '101', item_info: '张三', billing_item_type_name: '住宅', msg: '未交房' };
  socket.emitPush('billing_item_gen_cycle', { result: 200, message: '完成', data: [row] });
  const dialog = screen.getByRole('dialog');
  expect(dialog).toHaveTextContent('101张三住宅未交房');
  expect(dialog).toHaveStyle({ width: '900px' });
  expect(await screen.findByText('生成费用结果')).toBeInTheDocument();
});

test('a pushed alert stays until it is acknowledged', async () => {
  const { store } = await renderConsole();
  act(() => store.dispatch(pushActions.setAlert({ title: '一键生成账号', message: '已生成' })));
  expect(screen.getByRole('dialog', { name: '一键生成账号' })).toHaveTextContent('已生成');
  await clickButton('确定');
  expect(screen.queryByRole('dialog')).toBeNull();
});
