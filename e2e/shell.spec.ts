import { logIn, openDemo, openPage } from './support/actions';
import { expect, test } from './support/fixtures';

test('pages keep their filters and input across tabs', async ({ page }) => {
  await openDemo(page, '/houses/index');
  await page.getByRole('searchbox').fill('2-1-3');
  await expect(page.getByText('共 2 条')).toBeVisible();
  await page.getByRole('main').getByRole('link', { name: '新增住宅' }).click();
  await page.getByRole('textbox', { name: '房号' }).fill('808');

  await openPage(page, '房产');
  await expect(page.getByRole('searchbox')).toHaveValue('2-1-3');
  await page
    .getByRole('navigation', { name: '已打开的页面' })
    .getByRole('link', { name: '新增住宅' })
    .click();
  await expect(page.getByRole('textbox', { name: '房号' })).toHaveValue('808');

  await page.getByRole('button', { name: '关闭新增住宅' }).click();
  await page.getByRole('dialog').getByRole('button', { name: '确定' }).click();
  await expect(page.getByRole('link', { name: '新增住宅' })).toHaveCount(1);
});

test('switching estate shows only the new estate', async ({ page }) => {
  await openDemo(page, '/houses/index?buildingId=4');
  await expect(page.getByText('共 44 条')).toBeVisible();
  await page.getByRole('button', { name: '切换小区' }).click();
  await page.getByRole('button', { name: '进入澜岸公馆' }).click();
  await expect(page.getByText('共 96 条')).toBeVisible();
});

test('logout returns to the login page and ends access', async ({ page }) => {
  await logIn(page, '收费员');
  await page.getByRole('button', { name: '退出登录' }).click();
  await page.getByRole('button', { name: '确定' }).click();
  await expect(page.getByRole('heading', { name: '员工登录' })).toBeVisible();
  await page.goto('/cost/index');
  await expect(page).toHaveURL('/login?redirect=%2Fcost%2Findex');
});
