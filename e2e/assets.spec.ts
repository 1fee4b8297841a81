import type { Page } from '@playwright/test';
import { chooseOption } from './support/actions';
import { expect, test } from './support/fixtures';

async function openRecordDialog(page: Page, kind: string, quantityLabel: string, quantity: string) {
  await page.getByRole('button', { name: '登记出入库' }).click();
  await page.getByRole('menuitem', { name: kind }).click();
  const dialog = page.getByRole('dialog', { name: kind });
  await dialog.getByRole('textbox', { name: quantityLabel }).fill(quantity);
  return dialog;
}

test('an asset is registered, issued, returned and counted', async ({ page, api }) => {
  await page.goto('/asset/index-edit');
  await page.getByRole('textbox', { name: '名称' }).fill('对讲机');
  await page.getByRole('textbox', { name: '入库数量' }).fill('5');
  await page.getByRole('textbox', { name: '单价' }).fill('185');
  await page.getByRole('textbox', { name: '最低库存' }).fill('2');
  await page.getByRole('button', { name: '保存' }).click();
  const stock = page.getByRole('group', { name: '在库（个）' });
  await expect(stock).toContainText('5');

  const issueDialog = await openRecordDialog(page, '领用', '数量', '6');
  await issueDialog.getByRole('combobox', { name: '领用人' }).fill('秩序部');
  await issueDialog.getByRole('button', { name: '确定' }).click();
  await expect(issueDialog).toContainText('在库只有 5 个，不足 6 个');
  await issueDialog.getByRole('textbox', { name: '数量' }).fill('4');
  await issueDialog.getByRole('button', { name: '确定' }).click();
  await expect(page.getByRole('main').getByText('库存不足', { exact: true })).toBeVisible();

  const returnDialog = await openRecordDialog(page, '归还', '数量', '3');
  await chooseOption(returnDialog, '领用人', '秩序部（未还 4 个）');
  await returnDialog.getByRole('button', { name: '确定' }).click();
  await expect(stock).toContainText('4');

  const stocktakeDialog = await openRecordDialog(page, '盘点', '实盘在库数量', '3');
  await stocktakeDialog.getByRole('button', { name: '确定' }).click();
  await expect(page.getByRole('row', { name: '账面 4 个，盘亏 1 个' })).toBeVisible();
  await expect(page.getByRole('group', { name: '价值（元）' })).toContainText('740.00');
  expect(await api.get('/asset-records')).toMatchObject({ total_count: 4 });
});
