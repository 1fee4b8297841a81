import { billFirstQuarter, createHome } from './support/api';
import { expect, test } from './support/fixtures';

test('a manager goes from the analysis down to a bill, and opens the wall display', async ({
  page,
  api,
}) => {
  await createHome(api);
  await billFirstQuarter(api);
  await page.goto('/');

  const newTab = page.waitForEvent('popup');
  await page.getByRole('link', { name: '经营分析' }).click();
  const analysis = await newTab;
  await expect(analysis.getByRole('group', { name: '欠费（元）' })).toContainText('600.00');
  await analysis.getByRole('region', { name: '欠费账龄' }).getByRole('link').click();
  await analysis
    .getByRole('row', { name: '1栋' })
    .getByRole('link', { name: '600.00' })
    .first()
    .click();
  await expect(analysis.getByRole('row', { name: '合计' })).toContainText('600.00');
  await analysis
    .getByRole('row', { name: '2025-02-01' })
    .getByRole('button', { name: '物业费' })
    .click();
  await expect(analysis.getByRole('dialog', { name: '账单详情' })).toContainText('200.00');
  await analysis.close();

  await page.goto('/bill/report');
  await page.getByRole('button', { name: '房间费用对比' }).click();
  const download = page.waitForEvent('download');
  await page.getByRole('dialog').getByRole('button', { name: '导出' }).click();
  expect((await download).suggestedFilename()).toMatch(/^房间费用对比.*\.xlsx$/);

  await page.clock.install();
  await page.getByRole('link', { name: '数据大屏' }).click();
  await expect(page.getByRole('group', { name: '欠费（元）' })).toContainText('600.00');
  await expect(page.getByRole('main')).not.toContainText('NaN');
  const warning = page.getByRole('alert').filter({ hasText: '数据已过期' });
  await page.route('**/api/wall-display*', (route) => route.abort());
  await page.clock.fastForward('00:21');
  await expect(warning).toBeVisible();
  await expect(page.getByRole('group', { name: '欠费（元）' })).toContainText('600.00');
  await page.unroute('**/api/wall-display*');
  await page.clock.fastForward('00:21');
  await expect(warning).toBeHidden();
});
