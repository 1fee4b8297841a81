import { expect } from '@playwright/test';
import { fillDate } from './support/actions';
import { billFirstQuarter, createHome } from './support/api';
import { test } from './support/fixtures';

test('an item that is given to the owners reaches the disclosure and the vouchers', async ({
  page,
  api,
}) => {
  await createHome(api);
  await billFirstQuarter(api);
  await page.goto('/bill/public-income?view=rules');
  await page
    .getByRole('row', { name: /^物业费/ })
    .getByRole('button', { name: '设置' })
    .click();
  await page.getByRole('combobox', { name: '归属' }).click();
  await page.getByRole('option', { name: '业主公共收益' }).click();
  await page.getByRole('textbox', { name: '公司分成' }).fill('30');
  await page.getByRole('button', { name: '保存' }).click();

  await page.getByRole('tab', { name: '收支公示' }).click();
  await fillDate(page, '结束日期', '2099-12-31');
  await expect(page.getByRole('row', { name: /期末结余/ })).toContainText('420.00');

  const month = new Date().toLocaleDateString('sv', { timeZone: 'Asia/Shanghai' }).slice(0, 7);
  await page.goto(`/bill/voucher?month=${month}`);
  await expect(page.getByRole('row', { name: /公共收益分成/ })).toContainText('180.00');
  await page.getByRole('tab', { name: '月末余额表' }).click();
  await fillDate(page, '月份', month);
  await expect(page.getByRole('row', { name: /费用出账/ })).toContainText('600.00');
});
