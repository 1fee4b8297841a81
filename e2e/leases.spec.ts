import { expect } from '@playwright/test';
import { fillDate } from './support/actions';
import { test } from './support/fixtures';

test('a shop is let with a previewed schedule, amended and renewed', async ({ page, api }) => {
  const shop = { building_name: '商业街', property_number: 'S01', building_area: '50' };
  await api.post('/properties', { ...shop, property_type: 3, state: 'vacant' });
  await page.goto('/lease/index');
  await page.getByRole('link', { name: '新增合同' }).click();

  await page.getByPlaceholder('房号、姓名、手机号').fill('S01');
  await page.getByRole('option', { name: /商业街S01/ }).click();
  await page.getByRole('textbox', { name: '承租方姓名' }).fill('李四');
  await fillDate(page, '起租日期', '2040-03-01');
  await page.getByRole('button', { name: '一年' }).click();
  await page.getByRole('textbox', { name: '月租金' }).fill('6000');
  await page.getByRole('button', { name: '添加免租期' }).click();
  await fillDate(page, '免租开始', '2040-03-01');
  await fillDate(page, '免租结束', '2040-04-15');
  await expect(page.getByRole('group', { name: '租金总额（元）' })).toContainText('63,000.00');
  await page.getByRole('button', { name: '保存' }).click();

  const schedule = page.getByRole('table', { name: '租金计划' });
  await expect(schedule.getByRole('row', { name: /2040-03-01 至/ })).toContainText('9,000.00待缴');
  await expect(page.getByRole('region', { name: '账单' })).toContainText('15,000.00');

  await page.getByRole('button', { name: '变更' }).click();
  const dialog = page.getByRole('dialog');
  await fillDate(dialog, '变更生效日期', '2040-05-01');
  await dialog.getByRole('textbox', { name: '原因' }).fill('协商减租');
  await dialog.getByRole('textbox', { name: '月租金' }).fill('5000');
  await expect(dialog).toContainText('已出的账单冲减 1,000.00 元');
  await dialog.getByRole('button', { name: '确认变更' }).click();
  await expect(page.getByRole('region', { name: '状态记录' })).toContainText('协商减租');

  await page.getByRole('link', { name: '续租' }).click();
  await expect(page.getByRole('group', { name: '租金总额（元）' })).toContainText('60,000.00');
  await page.getByRole('button', { name: '保存' }).click();
  await expect(page.getByRole('region', { name: '合同信息' })).toContainText(
    '2041-03-01 至 2042-02-28',
  );
});
