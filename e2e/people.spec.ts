import type { Page } from '@playwright/test';
import {
  chooseOption,
  enterNewEstate,
  expectAccessible,
  fillDate,
  openPage,
  uploadCsv,
} from './support/actions';
import { expect, test } from './support/fixtures';

const HOMES = `楼栋,房号,建筑面积,业主姓名,手机号
1,101,90,张三,13800138001
1,102,90,张三,
1,103,90,,`;

async function submitDialog(page: Page, buttonName: string) {
  await expectAccessible(page);
  await page.getByRole('dialog').getByRole('button', { name: buttonName }).click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
}

test('a home is delivered, let, sold, and the sale is reverted', async ({ page, api }) => {
  await api.importCsv('residences', HOMES);
  await page.goto('/houses/index');
  await page.getByRole('link', { name: '1栋103' }).click();
  const occupants = page.getByRole('region', { name: '业主与住户' });

  await page.getByRole('button', { name: '办理交房' }).click();
  await page.getByRole('textbox', { name: '业主姓名' }).fill('李四');
  await fillDate(page.getByRole('dialog'), '交房日期', '2025-03-01');
  await submitDialog(page, '确认交房');

  await page.getByRole('button', { name: '办理入住' }).click();
  await page.getByRole('textbox', { name: '住户姓名' }).fill('<b>王五');
  await chooseOption(page, '身份', '租客');
  await submitDialog(page, '保存');
  await expect(occupants.getByRole('row', { name: /<b>王五/ })).toContainText('租客');

  await page.getByRole('button', { name: '办理过户' }).click();
  await page.getByRole('button', { name: '已有档案' }).click();
  await page.getByRole('combobox', { name: '新业主' }).fill('8001');
  await page.getByRole('option', { name: /尾号 8001/ }).click();
  await fillDate(page.getByRole('dialog'), '过户日期', '2025-09-16');
  await submitDialog(page, '确认过户');
  await expect(occupants.getByRole('row', { name: /李四/ })).toContainText(/原业主.*2025-09-15/);

  await page.getByRole('button', { name: '撤销过户' }).click();
  await page.getByRole('textbox', { name: '撤销原因' }).fill('选错了房');
  await submitDialog(page, '确定');
  await expect(occupants.getByRole('row', { name: /张三/ })).toHaveCount(0);
});

test('households are reviewed, merged and given accounts', async ({ page, api }) => {
  await api.importCsv('residences', HOMES);
  await page.goto('/allset/household');
  await page.getByRole('checkbox', { name: '新住户需要审核' }).check();
  await page.getByRole('button', { name: '保存' }).click();
  await expect(page.getByText('已保存').last()).toBeVisible();

  await openPage(page, '房产', '住户');
  await page.getByRole('main').getByRole('link', { name: '新增住户' }).click();
  await page.getByRole('textbox', { name: '姓名' }).fill('李四');
  await page.getByRole('textbox', { name: '手机号' }).fill('13800138002');
  await page.getByRole('combobox', { name: '房产' }).fill('101');
  await page.getByRole('option', { name: /1栋101/ }).click();
  await expectAccessible(page);
  await page.getByRole('button', { name: '保存' }).click();
  await page.getByRole('link', { name: '等待审核' }).click();
  await page.getByRole('button', { name: '通过' }).click();

  await page.getByRole('tab', { name: '档案清理' }).click();
  await page
    .getByRole('row', { name: /13800138001/ })
    .getByRole('button', { name: '合并到这份' })
    .click();
  await expect(page.getByRole('dialog')).toContainText('产权与入住记录 1 条');
  await submitDialog(page, '确认合并');

  await page.getByRole('tab', { name: '住户名册' }).click();
  await expect(page.getByRole('row', { name: /1栋102/ })).toContainText('13800138001');
  await expectAccessible(page);
  await page.getByRole('button', { name: '一键生成账号' }).click();
  await page.getByRole('button', { name: '生成', exact: true }).click();
  const alert = page.getByRole('dialog', { name: '一键生成账号' });
  await expect(alert).toContainText('新生成 2 个账号');
  await alert.getByRole('button', { name: '确定' }).click();
  const download = page.waitForEvent('download');
  await page.getByRole('button', { name: '下载全部 2 个账号' }).click();
  expect(await (await download).failure()).toBeNull();
});

test('the developer and a merchant with an employee are registered', async ({ page }) => {
  await enterNewEstate(page);
  await page.goto('/houses/company');
  await page.getByRole('button', { name: '导入', exact: true }).click();
  await uploadCsv(page, '商户名称,联系人\n四季鲜果,赵六', '新增 1 条');
  await page.getByRole('link', { name: '四季鲜果' }).click();
  await page.getByRole('button', { name: '新增员工' }).click();
  await page.getByRole('textbox', { name: '员工姓名' }).fill('孙七');
  await page.getByRole('textbox', { name: '职务' }).fill('店长');
  await submitDialog(page, '保存');
  await expect(page.getByRole('row', { name: /孙七/ })).toContainText('店长');

  await page.getByRole('button', { name: '返回', exact: true }).click();
  await page.getByRole('link', { name: '登记开发商' }).click();
  await page.getByRole('textbox', { name: '名称' }).fill('华城置业');
  await expectAccessible(page);
  await page.keyboard.press('Enter');
  await expect(page.getByRole('heading', { name: '华城置业' })).toBeVisible();
  await expect(page.getByRole('main').getByText('开发商', { exact: true }).last()).toBeVisible();
});
