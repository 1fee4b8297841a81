import type { Page } from '@playwright/test';
import { chooseOption, expectAccessible, fillDate, openPage, uploadCsv } from './support/actions';
import { expect, test } from './support/fixtures';

const HOMES_CSV = `楼栋,房号,建筑面积,业主姓名,房屋状态
1栋,101,100,张三,自住
1栋,102,50,李四,自住`;
const METERS_CSV = `房号,表号,仪表类型,底数,底数日期
1-101,W1,水表,100,2025-12-31
1-102,W2,水表,9990,2025-12-31`;

async function startStandard(page: Page, itemName: string, kind: string) {
  await openPage(page, '收费', '收费项目');
  await page.getByRole('main').getByRole('link', { name: '新增收费项目' }).click();
  await page.getByRole('textbox', { name: '项目名称' }).fill(itemName);
  await chooseOption(page, '费用类型', kind);
  await page.getByRole('button', { name: '保存' }).click();
  await page.getByRole('link', { name: '新增标准' }).click();
  await page.getByRole('textbox', { name: '标准名称' }).fill('居民');
  await fillDate(page, '生效日期', '2025-01-01');
  await page.getByRole('textbox', { name: '单价' }).fill('3');
}

async function saveAndAssignStandard(page: Page) {
  await expectAccessible(page);
  await page.getByRole('button', { name: '保存' }).click();
  await page.getByRole('button', { name: '绑定房产' }).first().click();
  await fillDate(page, '开始计费日期', '2026-01-01');
  await page.getByRole('button', { name: '绑定', exact: true }).click();
  await expect(page.getByRole('dialog')).toBeHidden();
}

async function openMeterView(page: Page, name: string) {
  await openPage(page, '收费', '抄表');
  await page.getByRole('tablist', { name: '抄表' }).getByRole('tab', { name }).click();
}

async function runJanuary(page: Page, itemName: string, expectedTotal: string) {
  await openPage(page, '收费', '收费项目');
  await page.getByRole('link', { name: itemName, exact: true }).click();
  await expect(page.getByRole('heading', { name: itemName, exact: true })).toBeVisible();
  await page.getByRole('button', { name: '生成账单' }).click();
  await fillDate(page, '开始月份', '2026-01');
  await fillDate(page, '结束月份', '2026-01');
  await expect(page.getByRole('group', { name: '合计' })).toContainText(expectedTotal);
  await page.getByRole('button', { name: '确认生成' }).click();
  await page.getByRole('link', { name: '查看账单' }).click();
}

async function enterReadings(page: Page) {
  await openMeterView(page, '抄表录入');
  await fillDate(page, '抄表日期', '2026-01-31');
  await expectAccessible(page);
  await page.getByLabel('W1 本次读数').fill('125');
  await page.keyboard.press('Enter');
  await page.keyboard.type('5');
  await page.keyboard.press('Enter');
  await expect(page.getByRole('row', { name: /W2/ })).toContainText('小于上次读数');
  await page.keyboard.press('Tab');
  await page.keyboard.press('Space');
  await expect(page.getByRole('row', { name: /W1/ })).toContainText('25 吨');
  await expect(page.getByRole('row', { name: /W2/ })).toContainText('15 吨');
}

test.beforeEach(async ({ page, api }) => {
  await api.importCsv('residences', HOMES_CSV);
  await page.goto('/cost/project');
});

test('reads meters by keyboard, bills tiers and corrects a reading', async ({ page }) => {
  await startStandard(page, '水费', '抄表费用');
  await page.getByRole('button', { name: '添加阶梯' }).click();
  await page.getByRole('textbox', { name: '第1档上限' }).fill('20');
  await page.getByRole('textbox', { name: '第2档单价' }).fill('5');
  await expect(page.getByRole('group', { name: '试算金额' })).toContainText('460.00');
  await saveAndAssignStandard(page);
  await openMeterView(page, '户表');
  await page.getByRole('button', { name: '导入', exact: true }).click();
  await uploadCsv(page, METERS_CSV, '新增 2 条');
  await enterReadings(page);
  // 20 × 3 + 5 × 5, and 15 × 3.
  await runJanuary(page, '水费', '130.00');

  await openMeterView(page, '读数记录');
  await page.getByRole('link', { name: 'W1' }).first().click();
  await expect(page.getByRole('region', { name: '每月用量（吨）' })).toContainText('2026-01');
  await expectAccessible(page);
  await page.getByRole('button', { name: '更正' }).first().click();
  await page.getByRole('textbox', { name: '正确的读数' }).fill('121');
  await page.getByRole('textbox', { name: '更正原因' }).fill('看错了');
  await expect(page.getByRole('table', { name: '将调整的账单' })).toContainText('-20.00');
  await page.getByRole('button', { name: '确认更正' }).click();
  await expect(page.getByText('已更正，调整了 1 张账单')).toBeVisible();
});

test('shares the cost of a public meter and publishes it', async ({ page }) => {
  await startStandard(page, '公摊水费', '公摊费用');
  await saveAndAssignStandard(page);
  await openMeterView(page, '公摊表');
  await page.getByRole('button', { name: '新增公摊表' }).click();
  const dialog = page.getByRole('dialog');
  await dialog.getByRole('textbox', { name: '名称' }).fill('绿化用水');
  await dialog.getByRole('textbox', { name: '表号' }).fill('P1');
  await dialog.getByRole('textbox', { name: '底数' }).fill('0');
  await fillDate(dialog, '底数日期', '2025-12-31');
  await chooseOption(dialog, '公摊标准', '公摊水费 · 居民');
  await expectAccessible(page);
  await dialog.getByRole('button', { name: '保存' }).click();
  await expect(dialog).toBeHidden();

  await openMeterView(page, '抄表录入');
  await fillDate(page, '抄表日期', '2026-01-31');
  await chooseOption(page, '仪表', '公摊表');
  await page.getByLabel('P1 本次读数').fill('33.34');
  await page.keyboard.press('Enter');
  await expect(page.getByRole('row', { name: /P1/ })).toContainText('已保存');
  await runJanuary(page, '公摊水费', '100.02');

  await openMeterView(page, '公摊公示');
  await page.getByRole('button', { name: '公示单' }).click();
  await expect(page.getByRole('table', { name: '各户分摊' })).toContainText(/66\.68.*33\.34/);
  await expectAccessible(page);
});
