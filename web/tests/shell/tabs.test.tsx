import { act, cleanup, screen, waitFor } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { expect, test } from 'vitest';
import { switchEstate } from '@/store/sessionThunks';
import { readStoredValue } from '@/utilities/storage';
import {
  clickButton,
  clickLink,
  getAddress,
  getSideMenu,
  getTagBar,
  listTagTitles,
  renderConsole,
} from '../support/renderConsole';

const getField = (name: string) => screen.getByRole('textbox', { name });

async function openThreeTabs() {
  const result = await renderConsole('/houses/index');
  await clickLink('账单', getSideMenu());
  return result;
}

test('each opened page becomes a tab, after the affixed home tab', async () => {
  await openThreeTabs();
  expect(listTagTitles()).toEqual(['首页', '住宅', '账单列表']);
  expect(screen.queryByRole('button', { name: '关闭首页' })).toBeNull();
});

test('closing the active tab moves to the previous one', async () => {
  await openThreeTabs();
  await clickButton('关闭账单列表');
  expect([getAddress(), listTagTitles()]).toEqual(['/houses/index', ['首页', '住宅']]);
});

test('closing another tab stays on the page', async () => {
  await openThreeTabs();
  await clickButton('关闭住宅');
  expect([getAddress(), listTagTitles()]).toEqual(['/bill/index', ['首页', '账单列表']]);
});

test('关闭其他 keeps the current and the affixed tab', async () => {
  await openThreeTabs();
  await clickButton('关闭其他');
  expect(listTagTitles()).toEqual(['首页', '账单列表']);
});

test('关闭全部 returns to the home page', async () => {
  await openThreeTabs();
  await clickButton('关闭全部');
  expect([getAddress(), listTagTitles()]).toEqual(['/home/home', ['首页']]);
});

test('the tabs and the current tab survive a reload', async () => {
  await openThreeTabs();
  expect(readStoredValue('tag')).toBe('/bill/index');
  cleanup();
  await renderConsole('/bill/index');
  expect(listTagTitles()).toEqual(['首页', '住宅', '账单列表']);
});

test('a route that opts out opens without a tab', async () => {
  await renderConsole();
  await clickLink('设置入口');
  expect([getAddress(), listTagTitles()]).toEqual(['/home/menu', ['首页']]);
  expect(getField('草稿')).toBeVisible();
});

test.each([
  ['/houses/index', '住宅', '未完'],
  ['/home/msg', '消息中心', ''],
])('%s (%s) holds "%s" after a visit to another tab', async (path, title, expectedValue) => {
  await renderConsole(path);
  await userEvent.type(getField('草稿'), '未完');
  await clickLink('账单', getSideMenu());
  await clickLink(title, getTagBar());
  expect(getField('草稿')).toHaveValue(expectedValue);
});

test('an add page with another query neither takes over nor discards unsaved input', async () => {
  await renderConsole();
  await clickLink('在1栋新增');
  await userEvent.type(getField('房号'), '101');
  await clickLink('首页', getTagBar());
  await clickLink('在2栋新增');
  expect(getField('房号')).toHaveValue('');
  await clickLink('首页', getTagBar());
  await clickLink('在1栋新增');
  expect(getField('房号')).toHaveValue('101');
});

test('closing a tab with unsaved input can be cancelled', async () => {
  await renderConsole('/houses/index-edit');
  await userEvent.type(getField('房号'), '101');
  await clickButton('关闭新增住宅');
  expect(screen.getByRole('dialog', { name: '警告' })).toHaveTextContent('还没有保存');
  await clickButton('取消');
  expect(getField('房号')).toHaveValue('101');
});

test('switching estate drops the other tabs and the input of the open page', async () => {
  const { store } = await openThreeTabs();
  await userEvent.type(getField('草稿'), '一期的内容');
  act(() => store.dispatch(switchEstate('8')));
  await waitFor(() => expect(listTagTitles()).toEqual(['首页', '账单列表']));
  expect(getField('草稿')).toHaveValue('');
});
