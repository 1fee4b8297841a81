import type { Page } from '@playwright/test';
import { chooseOption, expectAccessible, fillDate, openPage } from './support/actions';
import { billFirstQuarter, createHome } from './support/api';
import { expect, test } from './support/fixtures';

async function openCheckout(page: Page) {
  await openPage(page, '收费', '收银台');
  await page.getByPlaceholder('回车收款').fill('1-101');
  await page.keyboard.press('Enter');
  await expect(page.getByRole('heading', { name: '张三' })).toBeVisible();
}

const getAmountDue = (page: Page) => page.getByRole('group', { name: '应缴' });
const getReceipt = (page: Page) => page.getByRole('article', { name: '收据' });

test.beforeEach(async ({ page, api }) => {
  await createHome(api);
  await billFirstQuarter(api);
  await page.goto('/cost/index');
});

test('a penalty, a discount and a coupon meet in one checkout, which is then voided', async ({
  page,
}) => {
  await openPage(page, '收费', '违约金');
  await page.getByRole('main').getByRole('link', { name: '新增规则' }).click();
  await page.getByRole('textbox', { name: '规则名称' }).fill('逾期');
  await page.getByRole('textbox', { name: '每日比例' }).fill('0.05');
  await expect(page.getByRole('group', { name: '试算金额' })).toContainText('45.00');
  await page.getByRole('textbox', { name: '封顶' }).fill('5');
  await chooseOption(page, '收费项目', '物业费');
  await page.keyboard.press('Escape');
  await expectAccessible(page);
  await page.getByRole('button', { name: '保存' }).click();
  await expect(page.getByRole('row', { name: /逾期/ })).toContainText('0.05%');

  await openPage(page, '收费', '优惠');
  await page.getByRole('main').getByRole('link', { name: '新增规则' }).click();
  await page.getByRole('textbox', { name: '规则名称' }).fill('半年九折');
  await page.getByRole('textbox', { name: '一次缴满' }).fill('6');
  await page.getByRole('textbox', { name: '减免比例' }).fill('10');
  await page.getByRole('checkbox', { name: '须无欠费' }).uncheck();
  await chooseOption(page, '收费项目', '物业费');
  await page.keyboard.press('Escape');
  await expectAccessible(page);
  await page.getByRole('button', { name: '保存' }).click();

  await page.getByRole('tab', { name: '优惠券', exact: true }).click();
  await page.getByRole('button', { name: '发放优惠券' }).click();
  await page.getByRole('textbox', { name: '名称' }).fill('缴费券');
  await page.getByRole('textbox', { name: '减免金额' }).fill('20');
  await fillDate(page, '有效期至', '2099-12-31');
  await page.getByRole('combobox', { name: '发给' }).click();
  await page.getByRole('option', { name: /张三/ }).click();
  await page.getByRole('button', { name: '发放', exact: true }).click();
  await expect(page.getByRole('row', { name: /缴费券/ })).toContainText('未使用');

  await openCheckout(page);
  await expect(getAmountDue(page)).toContainText('630.00');
  await fillDate(page, '预缴至', '2025-06-30');
  await page.getByRole('button', { name: '减 20.00 元' }).click();
  // Six months of 200.00, three capped penalties of 10.00, less 120.00 and 20.00.
  await expect(getAmountDue(page)).toContainText('1,090.00');
  await expectAccessible(page);
  await page.keyboard.press('F4');
  await page.keyboard.press('Enter');
  await expect(getReceipt(page)).toContainText('POS 刷卡 1,090.00 元');
  await expect(getReceipt(page)).toContainText('2025-01-01 至 2025-06-30');

  await page.getByRole('button', { name: '作废' }).click();
  await page.getByRole('textbox', { name: '作废原因' }).fill('刷卡未成功');
  await page.keyboard.press('Enter');
  await expect(getReceipt(page)).toContainText('（已作废）');
  await page.getByRole('button', { name: '完成' }).click();
  await expect(page.getByRole('row', { name: /张三/ })).toContainText('600.00');

  await openPage(page, '账单', '对账');
  await page.getByRole('button', { name: '开始对账' }).click();
  await expect(page.getByRole('main').getByRole('alert')).toContainText('没有差异');
  await expectAccessible(page);
});

test('an Enter ahead of the quote pays by prepayment and cash, with change', async ({ page }) => {
  await openPage(page, '收费', '预存款');
  await page.getByRole('button', { name: '充值' }).click();
  await page.getByRole('combobox', { name: '缴费人' }).click();
  await page.getByRole('option', { name: /张三/ }).click();
  await page.getByRole('button', { name: '去收款' }).click();
  await expect(page.getByRole('textbox', { name: '预存款充值' })).toBeFocused();
  await page.keyboard.type('250');
  await expect(getAmountDue(page)).toContainText('250.00');
  await page.keyboard.press('Enter');
  await expect(getReceipt(page)).toContainText('预存款余额：250.00 元');
  await page.keyboard.press('Escape');

  await openCheckout(page);
  await expect(getAmountDue(page)).toContainText('350.00');
  let releaseQuotes = () => {};
  const release = new Promise<void>((resolve) => (releaseQuotes = resolve));
  await page.route('**/payments/quote', (route) => release.then(() => route.continue()));
  await page.keyboard.type('400');
  await page.keyboard.press('Enter');
  releaseQuotes();
  await expect(page.getByRole('dialog')).toContainText('已收款 350.00 元，请找零 50.00 元');
  await page.keyboard.press('Escape');

  await openPage(page, '收费', '预存款');
  await page.getByRole('button', { name: '明细' }).click();
  await expect(page.getByRole('row', { name: /抵扣账单/ })).toContainText('-250.000.00');
  await expectAccessible(page);
});

test('a waiver and a refund take effect ahead of their review', async ({ page }) => {
  await openPage(page, '设置', '收款设置');
  await page.getByRole('checkbox', { name: '事后复核' }).check();
  await expectAccessible(page);
  await page.getByRole('button', { name: '保存' }).click();

  await openCheckout(page);
  await page.getByRole('button', { name: '申请减免' }).click();
  await page.getByRole('textbox', { name: '减免原因' }).fill('渗水');
  await page.getByRole('textbox', { name: /2025-01-31本金/ }).fill('50');
  await expectAccessible(page);
  await page.keyboard.press('Enter');
  await page.getByRole('button', { name: '确认收款 550.00 元' }).click();
  await page.getByRole('button', { name: '完成' }).click();

  await openPage(page, '账单', '收支明细');
  await page.getByRole('button', { name: '收据', exact: true }).click();
  await page.getByRole('button', { name: '申请退款' }).click();
  await page.getByRole('textbox', { name: '退款原因' }).fill('多收一个月');
  await chooseOption(page, '账单处理', '恢复为未缴，以后再收');
  await page.getByRole('textbox', { name: /2025-03-31本金/ }).fill('200');
  await page.keyboard.press('Enter');
  await expect(getReceipt(page)).toContainText('此后已退款：200.00 元');
  await page.getByRole('button', { name: '关闭', exact: true }).click();
  await expect(page.getByRole('group', { name: '各支付方式合计' })).toContainText('现金 350.00');

  await openPage(page, '收费', '退款与减免');
  await page
    .getByRole('row', { name: /缴费退款/ })
    .getByRole('link', { name: '详情' })
    .click();
  await expect(page.getByText('须由另一位同事复核')).toBeVisible();
  await expectAccessible(page);
});
