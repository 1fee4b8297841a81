import type { Page } from '@playwright/test';
import { chooseOption } from './support/actions';
import { createHome } from './support/api';
import { expect, test } from './support/fixtures';

async function submitDialog(page: Page, buttonName = '确定') {
  await page.getByRole('dialog').getByRole('button', { name: buttonName }).click();
  await expect(page.getByRole('dialog')).toBeHidden();
}

test('a repair is reported at the desk, done on a phone, charged and rated', async ({
  page,
  api,
}) => {
  await createHome(api);
  await api.post('/billing-items', { name: '维修费', kind: 'one_time' });
  const material = { name: '三角阀', kind: 'consumable', unit_price: '18.8', opening_quantity: 5 };
  const { id: assetId } = await api.post('/assets', material);

  await page.goto('/work/index-edit');
  await chooseOption(page, '房产', '1栋101 张三 住宅');
  await expect(page.getByRole('textbox', { name: '报事人' })).toHaveValue('张三');
  await page.getByRole('textbox', { name: '问题描述' }).fill('厨房阀门漏水');
  await page.getByRole('button', { name: '保存' }).click();
  await expect(page.getByRole('button', { name: '派单' })).toBeVisible();

  await page.setViewportSize({ width: 390, height: 844 });
  await page.getByRole('button', { name: '打开菜单' }).click();
  await page
    .getByRole('navigation', { name: '主菜单' })
    .getByRole('link', { name: '工单' })
    .click();
  await page.getByRole('link', { name: '厨房阀门漏水' }).click();
  await page.getByRole('button', { name: '接单' }).click();
  await page.getByRole('button', { name: '领料' }).click();
  await page.getByRole('combobox', { name: '材料' }).click();
  await page.getByRole('option', { name: '三角阀' }).click();
  await page.getByRole('textbox', { name: '数量' }).fill('2');
  await submitDialog(page);
  await expect(page.getByText('材料成本合计 37.60 元')).toBeVisible();
  await page.getByRole('button', { name: '完工' }).click();
  await page.getByRole('textbox', { name: '处理结果' }).fill('已更换');
  await submitDialog(page);

  await page.getByRole('button', { name: '开单收费' }).click();
  await chooseOption(page, '收费项目', '维修费');
  await page.getByRole('textbox', { name: '金额' }).fill('80');
  await submitDialog(page, '开单');
  await expect(page.getByRole('region', { name: '维修收费' })).toContainText('待缴 80.00 元');
  await page.getByRole('button', { name: '回访' }).click();
  await page.getByRole('dialog').locator('label', { hasText: '5 分' }).click();
  await submitDialog(page, '完成工单');
  await expect(page.getByRole('region', { name: '处理记录' })).toContainText(/已完成.*评分 5 分/);
  expect(await api.get(`/assets/${assetId}`)).toMatchObject({ stock_quantity: '3' });
});
