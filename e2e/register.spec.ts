import type { Page } from '@playwright/test';
import { chooseOption, enterNewEstate, expectAccessible, openPage } from './support/actions';
import { expect, test } from './support/fixtures';

async function saveDialog(page: Page, fields: Record<string, string>, submitLabel = '保存') {
  const dialog = page.getByRole('dialog');
  for (const [name, value] of Object.entries(fields)) {
    await dialog.getByRole('textbox', { name }).fill(value);
  }
  await dialog.getByRole('button', { name: submitLabel, exact: true }).click();
  await expect(dialog).toBeHidden();
}

async function importShops(page: Page, csv: string) {
  const dialog = page.getByRole('dialog');
  const file = { name: '商铺.csv', mimeType: 'text/csv', buffer: Buffer.from(csv) };
  await dialog.getByLabel('选择文件').setInputFiles(file);
  await dialog.getByRole('button', { name: '开始导入' }).click();
  return dialog.getByRole('alert');
}

test.beforeEach(({ page }) => enterNewEstate(page));

test('generate a building, rename it and tag its homes', async ({ page }) => {
  await page.goto('/allset/tag');
  await page.getByRole('button', { name: '新增标签' }).click();
  await saveDialog(page, { 名称: '精装' });

  await openPage(page, '房产', '楼栋');
  await page.getByRole('button', { name: '新增楼栋' }).click();
  await saveDialog(page, { 楼栋名称: '3', 单元数: '2' });
  await page.getByRole('button', { name: '生成房屋' }).click();
  const fields = { 结束楼层: '3', '01 户建筑面积': '88.5', '02 户建筑面积': '120' };
  await saveDialog(page, fields, '生成');
  await expect(page.getByRole('table', { name: '楼层图' }).getByRole('link')).toHaveCount(12);
  await expectAccessible(page);
  await page.getByRole('button', { name: '编辑楼栋' }).click();
  await saveDialog(page, { 楼栋名称: '5号楼' });

  await openPage(page, '房产', '住宅');
  await page.getByRole('searchbox').fill('5-2-');
  await expect(page.getByText('6 条', { exact: true })).toBeVisible();
  await page.getByRole('button', { name: '批量修改' }).click();
  await chooseOption(page, '添加标签', '精装');
  await page.keyboard.press('Tab');
  await saveDialog(page, {}, '修改 6 条');
  await expect(page.getByRole('row', { name: /5号楼2单元302/ })).toContainText('精装');
});

test('correct a refused shop file and find both attempts in the history', async ({ page }) => {
  await page.goto('/houses/shops');
  await page.getByRole('button', { name: '导入', exact: true }).click();
  const header = '楼栋,铺位号,面积,业主\n';
  await expect(await importShops(page, `${header}1,S01,四十,<b>赵六</b>`)).toContainText('第2行');
  await expect(await importShops(page, `${header}1,S01,40,<b>赵六</b>`)).toContainText('新增 1 条');
  await page.getByRole('dialog').getByRole('button', { name: '关闭' }).click();
  await expect(page.getByRole('row', { name: /1栋S01/ })).toContainText('<b>赵六</b>');

  await openPage(page, '系统', '导入记录');
  await expect(page.getByRole('row', { name: /商铺\.csv/ })).toHaveText([/成功/, /下载错误数据/]);
  await expectAccessible(page);
});

test('an apartment takes its rent and facilities from its layout', async ({ page }) => {
  await page.goto('/allset/apartment');
  await page.getByRole('button', { name: '新增户型' }).click();
  await saveDialog(page, { 户型名称: '开间', 默认月租金: '1800', 配套设施: '空调，冰箱' });

  await openPage(page, '房产', '公寓');
  await page.getByRole('main').getByRole('link', { name: '新增公寓' }).click();
  await page.getByRole('combobox', { name: '楼栋' }).fill('8');
  await page.getByRole('textbox', { name: '房号' }).fill('201');
  await page.getByRole('textbox', { name: '建筑面积' }).fill('32.5');
  await chooseOption(page, '户型', '开间');
  await page.getByRole('button', { name: '保存' }).click();

  await expect(page.getByRole('heading', { name: '8栋201' })).toBeVisible();
  await expect(page.getByRole('region', { name: '基本信息' })).toContainText(
    /1,800\.00 元.*空调、冰箱/,
  );
  await expectAccessible(page);
});
