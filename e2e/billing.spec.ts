import type { Page } from '@playwright/test';
import { chooseOption, expectAccessible, fillDate, openPage, uploadCsv } from './support/actions';
import { expect, test } from './support/fixtures';

const HOMES = '楼栋,房号,建筑面积,业主姓名\n1,101,100,张三\n1,102,50,李四\n';
const ARREARS =
  '房号,收费项目,计费开始,计费结束,欠费金额\n1-101,物业费,2025年7月,2025年12月,"1,200.00"\n';

async function createFromTemplate(page: Page, name: string, unitPrice: string) {
  await openPage(page, '收费', '收费项目');
  await page.getByRole('button', { name: '从模板新增' }).click();
  await chooseOption(page, '模板', name);
  await page.getByRole('textbox', { name: '单价' }).fill(unitPrice);
  await fillDate(page, '生效日期', '2026-01-01');
  await page.getByRole('button', { name: '保存' }).click();
  await expect(page.getByRole('heading', { name, exact: true })).toBeVisible();
}

async function chooseJanuary(page: Page) {
  await fillDate(page, '开始月份', '2026-01');
  await fillDate(page, '结束月份', '2026-01');
}

async function confirmJob(page: Page, buttonName: string, expectedMessage: string) {
  const dialog = page.getByRole('dialog');
  await dialog.getByRole('button', { name: buttonName }).click();
  await expect(dialog.getByRole('alert')).toContainText(expectedMessage);
  await dialog.getByRole('button', { name: '关闭' }).click();
}

test.beforeEach(async ({ page, api }) => {
  await api.importCsv('residences', HOMES);
  await page.goto('/cost/project');
});

test('bill a fee, adjust it after a price rise and print the household bill', async ({ page }) => {
  await createFromTemplate(page, '物业费', '2');
  await expect(page.getByRole('tab', { name: '未绑定（2）' })).toBeVisible();
  await page.getByRole('button', { name: '绑定房产' }).click();
  await fillDate(page, '开始计费日期', '2026-01-01');
  await page.getByRole('button', { name: '绑定', exact: true }).click();
  await expect(page.getByRole('tab', { name: '未绑定（0）' })).toBeVisible();
  await page.getByRole('button', { name: '生成账单' }).click();
  await chooseJanuary(page);
  await confirmJob(page, '确认生成', '生成 2 张账单，合计 300.00 元');

  await page.getByRole('table', { name: '收费标准' }).getByRole('link', { name: '编辑' }).click();
  await page.getByRole('textbox', { name: '单价' }).fill('2.5');
  await page.getByRole('button', { name: '保存' }).click();
  await page.getByRole('button', { name: '补差' }).click();
  await chooseJanuary(page);
  await page.getByRole('textbox', { name: '补差原因' }).fill('业主大会通过调价');
  await expect(page.getByRole('group', { name: '补收' })).toContainText('75.00');
  await expectAccessible(page);
  await confirmJob(page, '确认补差', '补收 2 笔，合计 75.00 元');

  await page.getByRole('button', { name: '开启' }).click();
  await page.getByRole('button', { name: '保存' }).click();
  await expect(page.getByRole('region', { name: '自动出账' })).toContainText('计费期第一天');
  await expectAccessible(page);

  await openPage(page, '账单', '账单');
  await page.getByRole('button', { name: '导入' }).click();
  await page.getByRole('menuitem', { name: '期初欠费' }).click();
  await uploadCsv(page, ARREARS, '1,200.00');
  await page
    .getByRole('row', { name: /张三 物业费（补差）/ })
    .getByRole('button', { name: '详情' })
    .click();
  await expect(page.getByRole('list', { name: '计算过程' })).toContainText('补收 50.00 元');
  await page.getByRole('link', { name: '合并账单' }).click();
  await expect(page.getByRole('article', { name: '合并账单' })).toContainText('壹仟肆佰伍拾元整');
  await expectAccessible(page);
  await page.evaluate(() => (window.print = () => undefined));
  await page.getByRole('button', { name: '打印' }).click();
  await page.emulateMedia({ media: 'print' });
  await expect(page.locator('article:visible')).toContainText('往期未缴1,200.00');
});

test('charge a deposit, void one bill and then the whole run', async ({ page }) => {
  await createFromTemplate(page, '装修押金', '2000');
  await page.getByRole('button', { name: '生成账单' }).click();
  await chooseOption(page, '收费标准', '统一标准');
  await confirmJob(page, '确认生成', '生成 2 张账单，合计 4,000.00 元');

  await openPage(page, '账单', '账单');
  await page.getByRole('row', { name: /李四/ }).getByRole('button', { name: '详情' }).click();
  await expectAccessible(page);
  await page.getByRole('button', { name: '作废', exact: true }).click();
  await page.getByRole('textbox', { name: '作废原因' }).fill('没有装修');
  await page.getByRole('button', { name: '确认作废' }).click();
  await expect(page.getByRole('dialog').getByRole('alert')).toContainText('作废：没有装修');
  await page.getByRole('dialog').getByRole('button', { name: '关闭' }).click();

  await openPage(page, '收费', '收费项目');
  await page.getByRole('main').getByRole('link', { name: '生成记录' }).click();
  await page.getByRole('button', { name: '作废' }).click();
  await page.getByRole('textbox', { name: '作废原因' }).fill('选错了范围');
  await page.getByRole('button', { name: '确认作废' }).click();
  await expect(page.getByText('已作废 1 张账单，合计 2,000.00 元').last()).toBeVisible();
  await expect(page.getByRole('row', { name: /装修押金/ })).toContainText('已作废');
});
