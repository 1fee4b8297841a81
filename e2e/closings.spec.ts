import { randomUUID } from 'node:crypto';
import { adoptSession, chooseOption } from './support/actions';
import type { ApiClient } from './support/api';
import { expect, test } from './support/fixtures';

async function logInAccountant(api: ApiClient): Promise<ApiClient> {
  const roles = await api.get<{ items: { id: string }[] }>('/roles', { keyword: '财务' });
  const account = {
    username: `finance-${randomUUID().slice(0, 6)}`,
    password: randomUUID().slice(0, 18),
  };
  const access = { role_ids: roles.items.map(({ id }) => id), estate_ids: [api.estateId] };
  await api.post('/staff', { ...account, ...access, nickname: '会计' });
  return api.logIn(account);
}

test('a shift is counted, confirmed by a second user, and its receipt then needs a reversal', async ({
  page,
  api,
}) => {
  await page.goto('/bill/detail');
  await page.getByRole('button', { name: '记收入' }).click();
  await page.getByRole('textbox', { name: '交款人' }).fill('回收站');
  await chooseOption(page.getByRole('dialog'), '收入类型', '其他收入');
  await page.getByRole('textbox', { name: '摘要' }).fill('废品回收');
  await page.getByRole('textbox', { name: '金额' }).fill('80');
  await page.getByRole('button', { name: '收款并开收据' }).click();
  await expect(page.getByRole('article', { name: '收据' })).toContainText('捌拾元整');

  await page.goto('/bill/closing');
  await page.getByRole('textbox', { name: '接班备用金' }).fill('100');
  await page.getByRole('textbox', { name: '现金实点' }).fill('179');
  await expect(page.getByRole('row', { name: /现金/ })).toContainText('短 1.00');
  await page.getByRole('textbox', { name: '差异原因' }).fill('多找了零钱');
  await page.getByRole('button', { name: '提交日结' }).click();
  await expect(page.getByRole('article', { name: '日结单' })).toContainText('上交现金：179.00');

  const closingUrl = page.url();
  await adoptSession(page, await logInAccountant(api));
  await page.goto(closingUrl);
  await page.getByRole('button', { name: '确认日结' }).click();
  await page.getByRole('button', { name: '确定' }).click();
  await expect(page.getByRole('article', { name: '日结单' })).toContainText('已确认');

  await page.getByRole('link', { name: '逐笔查看' }).click();
  await page.getByRole('button', { name: '收据', exact: true }).click();
  await page.getByRole('button', { name: '红冲或调账' }).click();
  await chooseOption(page, '处理方式', '红冲：这笔钱并没有收到');
  await expect(page.getByText('账面资金变动 -80.00 元')).toBeVisible();
});
