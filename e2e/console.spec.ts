import type { Page } from '@playwright/test';
import {
  createEstate,
  enterNewEstate,
  expectAccessible,
  openDemo,
  openPage,
} from './support/actions';
import { expect, test } from './support/fixtures';

async function saveNotice(page: Page, title: string) {
  await page.getByRole('textbox', { name: '标题' }).fill(title);
  await page.getByRole('textbox', { name: '正文' }).fill('周六 9 点至 12 点停水');
  await page.getByRole('button', { name: '保存' }).click();
  await expect(page.getByRole('row', { name: title })).toContainText('草稿');
}

test('two browser tabs on two estates do not cross', async ({ page, context }) => {
  await openDemo(page);
  await createEstate(page, '标签页甲小区');
  await page.goto('/system/notice-edit');
  await expect(page.getByRole('textbox', { name: '标题' })).toBeVisible();

  const secondPage = await context.newPage();
  await secondPage.goto('/');
  await createEstate(secondPage, '标签页乙小区');
  await secondPage.goto('/system/notice-edit');
  await saveNotice(page, '甲小区的公告');
  await saveNotice(secondPage, '乙小区的公告');

  for (const [tab, name] of [[page, '甲小区'] as const, [secondPage, '乙小区'] as const]) {
    await tab.reload();
    await expect(tab.getByRole('button', { name: '切换小区' })).toContainText(name);
    await expect(tab.getByRole('row', { name: '的公告' })).toHaveText([new RegExp(name)]);
  }
});

test('a form of the previous estate does not follow a switch, even with Back', async ({ page }) => {
  await enterNewEstate(page);
  await page.goto('/system/notice-edit');
  await saveNotice(page, '切换前的公告');
  await page.getByRole('link', { name: '编辑', exact: true }).click();
  await page.getByRole('textbox', { name: '标题' }).fill('未保存的修改');
  await page.getByRole('button', { name: '切换小区' }).click();
  await page.getByRole('button', { name: '确定' }).click();
  await page.getByRole('button', { name: '进入澜岸公馆' }).click();
  await expect(page.getByRole('row', { name: '电梯年检' })).toBeVisible();
  await expect(page.getByRole('row', { name: '切换前的公告' })).toHaveCount(0);

  await page.goBack();
  await page.goBack();
  await expect(page.getByRole('main')).toContainText('公告不存在');
  await expect(page.getByRole('textbox', { name: '标题' })).toHaveCount(0);
});

test('a published notice reaches the home page and is counted as read', async ({ page }) => {
  await enterNewEstate(page);
  await page.goto('/');
  await expect(page.getByRole('region', { name: '开始使用' })).toContainText('已完成 0 /');
  await expectAccessible(page);

  await page.goto('/system/notice-edit');
  await page.getByLabel('添加附件').setInputFiles('e2e/files/homes.xlsx');
  await expectAccessible(page);
  await saveNotice(page, '停水通知');
  await page.getByRole('button', { name: '发布', exact: true }).click();
  await page.getByRole('dialog').getByRole('button', { name: '发布' }).click();
  await expect(page.getByRole('row', { name: '停水通知' })).toContainText('已发布');

  await openPage(page, '首页');
  await page.getByRole('button', { name: /停水通知 未读/ }).click();
  await expect(page.getByRole('dialog', { name: '停水通知' })).toContainText('homes.xlsx');
  await expectAccessible(page);
  await page.keyboard.press('Escape');
  await expect(page.getByRole('button', { name: '停水通知' })).not.toContainText('未读');
});

test('an export is pushed to the message centre with its file', async ({ page }) => {
  await enterNewEstate(page);
  await page.goto('/houses/index');
  const firstDownload = page.waitForEvent('download');
  await page.getByRole('button', { name: '导出' }).click();
  await expect(page.getByRole('alert').filter({ hasText: '新消息' })).toBeVisible();
  await firstDownload;
  await page.getByRole('link', { name: '消息中心', exact: true }).click();
  // The user watched the export finish, so its message is already read.
  await expect(page.getByRole('row', { name: '下载文件' })).toContainText('已读');
  await expectAccessible(page);

  const download = page.waitForEvent('download');
  await page.getByRole('button', { name: '下载文件' }).click();
  expect((await download).suggestedFilename()).toMatch(/xlsx$/);
});

test('a cashier finds a home by keyboard and edits the quick entries', async ({ page }) => {
  await openDemo(page, '/', '收费员');
  await page.keyboard.press('Control+K');
  await page.getByRole('combobox', { name: '搜索' }).pressSequentially('1-2-301');
  await expect(page.getByRole('option').first()).toContainText('1栋2单元301');
  await expectAccessible(page);
  await page.keyboard.press('Enter');
  await expect(page.getByRole('heading', { name: '1栋2单元301' })).toBeVisible();

  await openPage(page, '首页');
  const quickEntries = page.getByRole('region', { name: '快捷入口' });
  await quickEntries.getByRole('link', { name: '编辑' }).click();
  await page.getByRole('checkbox', { name: '住宅' }).uncheck();
  await expectAccessible(page);
  await page.getByRole('button', { name: '返回' }).click();
  await expect(quickEntries.getByRole('link').nth(1)).toHaveText('收银台');
});
