import type { Page } from '@playwright/test';
import {
  chooseOption,
  enterNewEstate,
  expectAccessible,
  logInAs,
  openDemo,
  openPage,
} from './support/actions';
import { expect, test } from './support/fixtures';

const PHOTO_PATH = 'e2e/files/gate.png';

function findRow(page: Page, text: string) {
  return page.getByRole('row').filter({ hasText: text });
}

test('a new account works with its role, and is out as soon as it is disabled', async ({
  page,
  browser,
}) => {
  await enterNewEstate(page);
  await page.goto('/system/role');
  await page.getByRole('button', { name: '新增角色' }).click();
  await page.getByRole('textbox', { name: '角色名称' }).fill('人事专员');
  await page.getByRole('checkbox', { name: '导出员工' }).check();
  await expect(page.getByRole('checkbox', { name: '员工', exact: true })).toBeChecked();
  await expectAccessible(page);
  await page.getByRole('button', { name: '保存' }).click();
  await expect(findRow(page, '人事专员')).toBeVisible();

  await openPage(page, '系统', '员工');
  await page.getByRole('button', { name: '新增员工' }).click();
  const dialog = page.getByRole('dialog');
  await dialog.getByRole('textbox', { name: '账号' }).fill('zhouning');
  await dialog.getByRole('textbox', { name: '初始密码' }).fill('first-password');
  await dialog.getByRole('textbox', { name: '昵称' }).fill('周宁');
  await chooseOption(dialog, '角色', '人事专员');
  await page.keyboard.press('Tab');
  await dialog.getByRole('button', { name: '保存' }).click();
  await expect(findRow(page, '周宁')).toContainText('测试小区');
  await expectAccessible(page);

  const staffPage = await browser.newPage();
  await logInAs(staffPage, { username: 'zhouning', password: 'first-password' });
  await openPage(staffPage, '系统');
  await expect(staffPage.getByRole('button', { name: '导出' })).toBeVisible();
  await expect(staffPage.getByRole('button', { name: '新增员工' })).toHaveCount(0);

  await findRow(page, '周宁').getByRole('button', { name: '停用' }).click();
  await page.getByRole('dialog').getByRole('button', { name: '停用' }).click();
  await expect(staffPage.getByRole('dialog')).toContainText('登录超时，请重新登录');
  await staffPage.close();

  await openPage(page, '系统', '日志');
  await page.getByRole('button', { name: '系统日志' }).click();
  await expect(findRow(page, '停用员工').first()).toContainText('已停用：否 → 是');
  await expectAccessible(page);
});

test('a cashier sees neither the pages nor the buttons of other roles', async ({ page }) => {
  await openDemo(page, '/houses/index', '收费员');
  await expect(page.getByRole('grid', { name: '住宅' })).toBeVisible();
  await expect(page.getByRole('link', { name: '新增住宅' })).toHaveCount(0);
  for (const path of ['/system/staff', '/system/role', '/system/menu', '/system/log']) {
    await page.goto(path);
    await expect(page).toHaveTitle(/没有权限打开这个页面/);
  }
});

test('a renamed menu page shows in the top bar', async ({ page }) => {
  const renamePage = async (oldLabel: string, newLabel: string) => {
    await page.getByRole('button', { name: `编辑${oldLabel}` }).click();
    await page.getByRole('textbox', { name: '名称' }).fill(newLabel);
    await page.keyboard.press('Enter');
    await expect(page.getByRole('tab', { name: newLabel, exact: true })).toBeVisible();
  };
  await openDemo(page, '/system/menu');
  await expectAccessible(page);
  await renamePage('菜单', '导航');
  await renamePage('导航', '菜单');
});

test('an estate keeps its input through a refused upload, and its map works without tiles', async ({
  page,
}) => {
  await openDemo(page, '/estate-edit');
  await page.getByRole('textbox', { name: '小区名称' }).fill('照片测试小区');
  await page.getByRole('button', { name: '在地图上选点' }).click();
  await expect(page.getByText('地图底图加载失败')).toBeVisible();
  await page.getByRole('region', { name: '地图' }).click();
  await expect(page.getByRole('button', { name: '小区位置' })).toBeVisible();
  await expect(page.getByRole('textbox', { name: '经度' })).toHaveValue(/^10[78]\.\d{6}$/);
  await page.getByLabel('添加照片').setInputFiles(PHOTO_PATH);
  await page
    .getByLabel('添加照片')
    .setInputFiles({ name: '空白.png', mimeType: 'image/png', buffer: Buffer.alloc(0) });
  await expectAccessible(page);

  await page.getByRole('button', { name: '保存' }).click();
  await expect(page.getByText('上传文件失败')).toBeVisible();
  await expect(page.getByText('上传失败：文件是空的')).toBeVisible();
  await page.getByRole('button', { name: '移除空白.png' }).click();
  await page.getByRole('button', { name: '保存' }).click();
  await expect(page.getByRole('button', { name: '切换小区' })).toHaveText('照片测试小区');

  await openPage(page, '系统', '日志');
  await findRow(page, '新增小区').getByRole('button', { name: '详情' }).click();
  await expect(findRow(page, 'gate.png').last()).toContainText('照片');
});
