import { createHome } from './support/api';
import { expect, test } from './support/fixtures';

test('a car is registered, and its permit starts when the cashier takes the money', async ({
  page,
  api,
}) => {
  await createHome(api);
  const lot = await api.post('/parking-lots', { name: '地面停车场', capacity: 50 });
  const plan = { name: '全天月卡', parking_lot_id: lot.id, monthly_price: '300' };
  await api.post('/permit-plans', plan);

  await page.goto('/vehicle/car-edit');
  await page.getByRole('textbox', { name: '车牌号' }).fill('a12345');
  await page.getByRole('group', { name: '车牌汉字' }).getByRole('button', { name: '浙' }).click();
  await page.getByRole('combobox', { name: '车主' }).fill('张三');
  await page.getByRole('option', { name: /张三/ }).click();
  await page.getByRole('button', { name: '保存' }).click();
  await expect(page.getByRole('heading', { name: '浙A12345' })).toBeVisible();

  await page.getByRole('button', { name: '开通月卡' }).click();
  const dialog = page.getByRole('dialog', { name: '开通月卡' });
  await dialog.getByRole('combobox', { name: '套餐' }).click();
  await page.getByRole('option', { name: /全天月卡/ }).click();
  await dialog.getByRole('button', { name: '3个月' }).click();
  await expect(dialog.getByRole('status')).toContainText('应缴 900.00 元');
  await dialog.getByRole('button', { name: '生成账单并收款' }).click();

  await page.getByRole('button', { name: /确认收款/ }).click();
  await expect(page.getByRole('dialog')).toContainText('玖佰元整');

  await page.goto('/vehicle/permit');
  const row = page.getByRole('row', { name: /浙A12345/ });
  await expect(row.getByText('有效', { exact: true })).toBeVisible();
});
