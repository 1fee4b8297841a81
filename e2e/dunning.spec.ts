import { expect } from '@playwright/test';
import { chooseOption, fillDate } from './support/actions';
import { billFirstQuarter, createHome } from './support/api';
import { test } from './support/fixtures';

test('a debtor promises to pay, and each household gets a page', async ({ page, api }) => {
  await createHome(api);
  await createHome(api, { property_number: '102', building_area: '50', owner: { name: '李四' } });
  await billFirstQuarter(api);
  await page.goto('/cost/dunning');

  const row = page.getByRole('row', { name: /张三/ });
  await row.getByRole('button', { name: '登记' }).click();
  const dialog = page.getByRole('dialog');
  await chooseOption(dialog, '结果', '承诺缴费');
  await fillDate(dialog, '承诺缴费日期', '2099-01-01');
  await dialog.getByRole('button', { name: '保存' }).click();
  await expect(row).toContainText('承诺期内');

  await page.getByRole('button', { name: '批量通知' }).click();
  await expect(dialog).toContainText('没有配置邮件服务器');
  // Chromium cannot write a PDF while the page's own printing is in progress.
  await page.evaluate(() => (window.print = () => {}));
  await dialog.getByRole('button', { name: '打印' }).click();
  await expect(page.locator('.print-area article')).toHaveText([
    /张三.*陆佰元整/,
    /李四.*叁佰元整/,
  ]);
  const pdf = (await page.pdf({ preferCSSPageSize: true })).toString('latin1');
  expect(pdf.match(/\/Type \/Page\b/g)).toHaveLength(2);
});

test('a written-off debt is recovered and invoiced', async ({ page, api }) => {
  await createHome(api);
  await billFirstQuarter(api);
  const [debtor] = (await api.get<{ items: { id: string }[] }>('/dunning/debtors')).items;
  const [item] = await api.get<{ id: string }[]>('/commonSelect/getBillingItemSelect');
  await api.put(`/tax-rates/items/${item?.id}`, {
    version: 0,
    tax_rate: '0.06',
    goods_name: '物业服务费',
  });
  const settings = await api.get<object>('/payment-settings');
  await api.put('/payment-settings', { ...settings, is_review_deferred: true });
  await page.goto(`/bill/bad-debt-info?id=${debtor?.id}`);

  await page.getByRole('button', { name: '申请核销' }).click();
  await page.getByRole('textbox', { name: '原因' }).fill('长期失联');
  await page.getByRole('button', { name: '提交申请' }).click();
  await expect(page.getByRole('heading', { name: '坏账核销' })).toBeVisible();

  await page.goto(`/cost/index-info?id=${debtor?.id}`);
  await page.getByRole('link', { name: '欠费明细' }).click();
  await page.getByRole('button', { name: '收回坏账' }).click();
  await page.getByRole('button', { name: '恢复并去收款' }).click();
  await expect(page.getByRole('group', { name: '应缴' })).toContainText('600.00');
  await page.getByRole('button', { name: /确认收款/ }).click();

  await page.getByRole('button', { name: '申请开票' }).click();
  await page.getByRole('button', { name: '提交申请' }).click();
  await expect(page.getByText(/已申请 FP\d+ 张三 600.00 元/)).toBeVisible();
});
