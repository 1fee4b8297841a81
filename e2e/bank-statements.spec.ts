import { expect } from '@playwright/test';
import { billFirstQuarter, createHome } from './support/api';
import { test } from './support/fixtures';

const STATEMENT = [
  '某银行账户明细',
  '交易日期,借方发生额,贷方发生额,对方户名,摘要',
  '2026-02-03,,250.00,王芳,代张三缴费',
  '2026-02-04,80.00,,电力公司,电费',
  '合计,80.00,250.00,,',
].join('\n');

test('an unknown transfer is imported, held and claimed', async ({ page, api }) => {
  await createHome(api);
  await billFirstQuarter(api);
  await page.goto('/bill/bank-statement');

  const dialog = page.getByRole('dialog');
  await page.getByRole('button', { name: '导入对账单' }).click();
  await dialog.getByRole('button', { name: '新增来源' }).click();
  await dialog.getByLabel('名称').fill('基本户');
  await dialog.getByRole('button', { name: '保存' }).click();
  const file = { name: '明细.csv', mimeType: 'text/csv', buffer: Buffer.from(STATEMENT) };
  await page.getByLabel('选择文件').setInputFiles(file);
  await expect(dialog).toContainText('将新增 1 笔，到账 250.00 元');
  await dialog.getByRole('button', { name: '导入并匹配' }).click();

  await page.getByRole('row', { name: /王芳/ }).getByRole('button', { name: '处理' }).click();
  await dialog.getByRole('button', { name: '转为待认领款' }).click();
  await dialog.getByRole('button', { name: '认领', exact: true }).click();
  await dialog.getByLabel('缴费人').fill('张三');
  await page.getByRole('option', { name: /张三/ }).click();
  await dialog.getByRole('checkbox').first().check();
  await expect(dialog).toContainText('存入预存款50.00 元');
  await dialog.getByRole('button', { name: '认领并开收据' }).click();
  await expect(dialog.getByRole('row', { name: /张三/ })).toContainText('2026-02-03');
});
