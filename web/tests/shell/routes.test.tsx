import { BProgress } from '@bprogress/core';
import { fireEvent, screen } from '@testing-library/react';
import { expect, test, vi } from 'vitest';
import { createReply } from '../support/fakeServer';
import {
  clickButton,
  clickLink,
  createMenu,
  getAddress,
  getSideMenu,
  MENU_CALL,
  renderConsole,
  renderRoutes,
} from '../support/renderConsole';

function listSectionTabs() {
  return screen.queryAllByRole('tab').map((tab) => tab.textContent);
}

function getScrollArea() {
  return screen.getByRole('textbox', { name: '草稿' }).parentElement as HTMLElement;
}

test.each([
  ['/', '/login'],
  ['/bill/index?page=2', '/login?redirect=%2Fbill%2Findex%3Fpage%3D2'],
])('a logged-out visitor of %s is sent to %s', async (path, expectedAddress) => {
  renderRoutes(path, {}, '');
  await screen.findByRole('heading', { name: '员工登录' });
  expect(getAddress()).toBe(expectedAddress);
});

test.each([
  ['/', '/home/home'],
  ['/login', '/home/home'],
  ['/login?redirect=%2Fbill%2Fdetail', '/bill/detail'],
  ['/login?redirect=%2F%2Fexample.test', '/home/home'],
  ['/bill', '/bill/index'],
  ['/no/such-page', '/home/home'],
  ['/data-screen/index', '/home/home'],
])('a logged-in visitor of %s arrives at %s', async (path, expectedAddress) => {
  await renderConsole(path);
  expect(getAddress()).toBe(expectedAddress);
});

test('a page outside the menu says that it is not permitted', async () => {
  await renderConsole('/cost/project');
  expect(screen.getByRole('heading', { name: '没有权限打开这个页面' })).toBeVisible();
  expect(getAddress()).toBe('/cost/project');
});

test.each([
  ['/houses/index-edit', '新增住宅 - 居泊'],
  ['/houses/index-edit?id=5', '编辑住宅 - 居泊'],
])('%s has the title %s', async (path, expectedTitle) => {
  await renderConsole(path);
  expect(document.title).toBe(expectedTitle);
});

test('a navigation runs the progress bar to its end', async () => {
  await renderConsole();
  const [start, done] = [vi.mocked(BProgress.start), vi.mocked(BProgress.done)];
  start.mockClear();
  done.mockClear();
  await clickLink('账单', getSideMenu());
  expect(start).toHaveBeenCalled();
  expect(done).toHaveBeenCalledTimes(start.mock.calls.length);
});

test('the side menu omits a hidden section', async () => {
  const menu = createMenu({ '/houses': { hide: true } });
  await renderConsole('/', { [MENU_CALL]: () => createReply(menu) });
  const links = getSideMenu().getAllByRole('link');
  expect(links.map((link) => link.textContent)).toEqual(['首页', '账单']);
});

test('a child page highlights the section and the page of its parent path', async () => {
  const menu = createMenu({ '/houses/index-edit': { parentPath: '/bill/detail' } });
  await renderConsole('/houses/index-edit', { [MENU_CALL]: () => createReply(menu) });
  expect(getSideMenu().getByRole('link', { current: true })).toHaveTextContent('账单');
  expect(screen.getByRole('tab', { selected: true })).toHaveTextContent('收支明细');
});

test.each([
  ['/home/home', {}, ['首页']],
  ['/houses/index', {}, []],
  ['/bill/index', {}, ['账单列表', '收支明细']],
  ['/bill/index', { '/bill/detail': { hide: true } }, []],
  ['/bill/index', { '/bill/index': { showNav: false } }, []],
])('%s with flags %j has the section tabs %j', async (path, overrides, expectedTitles) => {
  await renderConsole(path, { [MENU_CALL]: () => createReply(createMenu(overrides)) });
  expect(listSectionTabs()).toEqual(expectedTitles);
});

test('a section tab opens its page', async () => {
  await renderConsole('/bill/index');
  fireEvent.click(screen.getByRole('tab', { name: '收支明细' }));
  expect(getAddress()).toBe('/bill/detail');
});

test('returning to an open page scrolls it to the top', async () => {
  await renderConsole();
  const scrollTo = (getScrollArea().scrollTo = vi.fn());
  await clickLink('账单', getSideMenu());
  await clickLink('首页', getSideMenu());
  expect(scrollTo).toHaveBeenCalledWith({ top: 0 });
});

test('back-to-top appears after 350 px and scrolls up', async () => {
  await renderConsole();
  const scrollTo = (getScrollArea().scrollTo = vi.fn());
  fireEvent.scroll(getScrollArea(), { target: { scrollTop: 349 } });
  expect(screen.queryByRole('button', { name: '回到顶部' })).toBeNull();
  fireEvent.scroll(getScrollArea(), { target: { scrollTop: 350 } });
  await clickButton('回到顶部');
  expect(scrollTo).toHaveBeenCalledWith(expect.objectContaining({ top: 0 }));
});

test('the estate chip opens the picker with the current address', async () => {
  await renderConsole('/bill/index?page=2');
  await clickButton('切换小区，当前为一期');
  expect(getAddress()).toBe('/estate?redirect=%2Fbill%2Findex%3Fpage%3D2');
});
