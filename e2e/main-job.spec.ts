import type { Page } from '@playwright/test';
import {
  chooseOption,
  createEstate,
  expectAccessible,
  fillDate,
  logIn,
  openPage,
} from './support/actions';
import { expect, test } from './support/fixtures';

const HOMES_PATH = 'e2e/files/homes.xlsx';

async function importHomes(page: Page) {
  await openPage(page, '房产');
  await page.getByRole('button', { name: '导入' }).click();
  const dialog = page.getByRole('dialog');
  await dialog.getByLabel('选择文件').setInputFiles(HOMES_PATH);
  await dialog.getByRole('button', { name: '开始导入' }).click();
  await expect(dialog.getByRole('alert')).toContainText('新增 3 条');
  await dialog.getByRole('button', { name: '关闭' }).click();
  await expect(page.getByRole('row', { name: /1栋1单元101/ })).toContainText('张三');
}

async function addHomeByHand(page: Page) {
  await page.getByRole('main').getByRole('link', { name: '新增住宅' }).click();
  await page.getByRole('combobox', { name: '楼栋' }).fill('2号楼');
  await page.getByRole('textbox', { name: '房号' }).fill('501');
  await page.getByRole('textbox', { name: '建筑面积' }).fill('100');
  await page.getByRole('textbox', { name: '业主姓名' }).fill('王五');
  await expectAccessible(page);
  await page.keyboard.press('Enter');
  await expect(page.getByRole('heading', { name: '2栋501' })).toBeVisible();
}

async function defineFee(page: Page) {
  await openPage(page, '收费', '收费项目');
  await page.getByRole('main').getByRole('link', { name: '新增收费项目' }).click();
  await page.getByRole('textbox', { name: '项目名称' }).fill('物业费');
  await page.getByRole('button', { name: '保存' }).click();

  await page.getByRole('link', { name: '新增标准' }).click();
  await page.getByRole('textbox', { name: '标准名称' }).fill('高层住宅');
  await fillDate(page, '生效日期', '2025-01-01');
  await page.getByRole('textbox', { name: '单价' }).fill('2.35');
  await page.getByRole('textbox', { name: '建筑面积' }).fill('88.5');
  await expect(page.getByRole('group', { name: '试算金额' })).toContainText('207.98');
  await expectAccessible(page);
  await page.getByRole('button', { name: '保存' }).click();

  await page.getByRole('button', { name: '绑定房产' }).click();
  await fillDate(page, '开始计费日期', '2026-01-01');
  await page.getByRole('button', { name: '绑定', exact: true }).click();
  await expect(page.getByText('已绑定 4 户')).toBeVisible();
}

async function runBills(page: Page) {
  await page.getByRole('button', { name: '生成账单' }).click();
  await fillDate(page, '开始月份', '2026-01');
  await fillDate(page, '结束月份', '2026-02');
  // Two months of 207.98, 282.87 and 235.00.
  await expect(page.getByRole('group', { name: '合计' })).toContainText('1,451.70');
  await expectAccessible(page);
  await page.getByRole('button', { name: '确认生成' }).click();

  const errorDialog = page.getByRole('dialog', { name: '以下房产未能生成账单' });
  await expect(errorDialog.getByRole('row', { name: /10栋1单元301/ })).toContainText('尚未交房');
  await errorDialog.getByRole('button', { name: '关闭' }).click();
  await page.getByRole('link', { name: '查看账单' }).click();

  await page
    .getByRole('row', { name: /1栋1单元101/ })
    .first()
    .getByRole('button', { name: '详情' })
    .click();
  await expect(page.getByRole('list', { name: '计算过程' })).toContainText('88.50 ㎡ = 207.975 元');
  await page.keyboard.press('Escape');
}

async function collectAndPrint(page: Page) {
  await openPage(page, '收费');
  await expect(page.getByRole('searchbox')).toBeFocused();
  await page.keyboard.type('1-1-101');
  await page.keyboard.press('Enter');
  await expect(page.getByRole('group', { name: '应缴' })).toContainText('415.96');

  await page.getByRole('textbox', { name: '收到金额' }).fill('100');
  await page.getByRole('button', { name: '再加一种支付方式' }).click();
  await chooseOption(page, '支付方式', 'POS 刷卡');
  await page.getByRole('textbox', { name: '收到金额' }).last().fill('200');
  await expect(page.getByRole('group', { name: '缴后还差' })).toContainText('115.96');
  await expectAccessible(page);
  await page.getByRole('button', { name: '确认收款 300.00 元' }).click();

  await expect(page.getByRole('article', { name: '收据' })).toContainText('叁佰元整');
  await page.evaluate(() => (window.print = () => document.body.toggleAttribute('data-printed')));
  await page.getByRole('button', { name: '打印' }).click();
  await expect(page.locator('body[data-printed]')).toBeAttached();
  await page.emulateMedia({ media: 'print' });
  await expect(page.locator('article:visible')).toContainText('现金 100.00 元，POS 刷卡 200.00 元');
  await expect(page.getByRole('dialog')).toBeHidden();
  await page.emulateMedia({ media: 'screen' });
  await page.getByRole('button', { name: '完成' }).click();
}

async function expectTotalAndExport(page: Page, title: string, total: string, fileName: RegExp) {
  await expect(page.getByRole('heading', { name: title, exact: true })).toBeVisible();
  await expect(page.getByRole('row', { name: /^合计/ })).toContainText(total);
  const download = page.waitForEvent('download');
  await page.getByRole('button', { name: '导出' }).click();
  expect((await download).suggestedFilename()).toMatch(fileName);
}

test('import homes, bill them, take a payment and print the receipt', async ({ page }) => {
  await logIn(page);
  await createEstate(page, '流程测试小区');
  await importHomes(page);
  await addHomeByHand(page);
  await defineFee(page);
  await runBills(page);
  await collectAndPrint(page);

  await page.getByRole('searchbox').clear();
  await expectTotalAndExport(page, '收银台', '1,151.70', /^欠费清单.*xlsx$/);
  await openPage(page, '账单', '收支明细');
  await expectTotalAndExport(page, '收支明细', '300.00', /^收支明细.*xlsx$/);
  await openPage(page, '账单', '账单');
  await expectTotalAndExport(page, '账单', '1,451.70300.001,151.70', /^账单.*xlsx$/);
});
