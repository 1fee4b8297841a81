import { chooseOption } from './support/actions';
import { createHome } from './support/api';
import { expect } from './support/fixtures';
import { test } from './support/simulators';

// The simulator is a Python process, which has to start first.
const CONNECTION = { timeout: 30_000 };

test('a door is registered, receives a card, opens remotely and loses the card', async ({
  page,
  api,
  startSimulator,
}) => {
  await createHome(api);
  await page.goto('/equipment/index');
  await page.getByRole('link', { name: '门禁', exact: true }).click();
  await page.getByRole('button', { name: '登记设备' }).click();
  await page.getByRole('textbox', { name: '设备名称' }).fill('东门');
  await page.keyboard.press('Enter');
  startSimulator('door', await page.getByRole('textbox', { name: '设备密钥' }).inputValue());
  await page.getByRole('button', { name: '我已保存' }).click();

  await page.getByRole('tab', { name: '门禁授权' }).click();
  await page.getByRole('link', { name: '新增授权' }).click();
  await chooseOption(page, '姓名', '张三（1栋101）');
  await page.getByRole('textbox', { name: '卡号' }).fill('12345678');
  await page.getByRole('button', { name: '选择全部门禁' }).click();
  await page.getByRole('button', { name: '保存' }).click();
  const deliveries = page.getByRole('table', { name: '下发状态' });
  await expect(deliveries).toContainText('已下发', CONNECTION);

  await page.getByRole('button', { name: '收回' }).click();
  await page.getByRole('dialog').getByRole('button', { name: '收回' }).click();
  await expect(deliveries).toContainText('已删除');

  await deliveries.getByRole('link', { name: '东门' }).click();
  await page.getByRole('button', { name: '远程开门' }).click();
  await page.getByRole('textbox', { name: '开门事由' }).fill('住户忘带卡');
  await page.keyboard.press('Enter');
  await expect(page.getByRole('dialog')).toContainText('设备已确认');
  await page.getByRole('dialog').getByRole('button', { name: '关闭' }).click();
  await expect(page.getByRole('grid', { name: '通行记录' })).toContainText('演示管理员');
});

test('a lobby terminal fetches a new phone number', async ({ page, api, startSimulator }) => {
  const fields = { kind: 'lobby_terminal', name: '大堂屏' };
  const terminal = await api.post<{ id: string; key: string }>('/devices', fields);
  startSimulator(fields.kind, terminal.key);
  await page.goto('/allset/convenient');
  await page.getByRole('button', { name: '新增电话' }).click();
  await page.getByRole('textbox', { name: '名称' }).fill('供电服务');
  await page.getByRole('textbox', { name: '电话' }).fill('95598');
  await page.keyboard.press('Enter');
  await expect(page.getByRole('gridcell', { name: '95598' })).toBeVisible();

  const listStatuses = () => api.get('/device-commands', { device_id: terminal.id });
  await expect
    .poll(listStatuses, CONNECTION)
    .toMatchObject({ items: [{ status: 'acknowledged' }] });
  await page.goto('/equipment/lobby');
  await expect(page.getByRole('row', { name: '大堂屏' })).toContainText('在线');
  await page.getByRole('button', { name: '显示内容' }).click();
  await expect(page.getByRole('group', { name: '供电服务' })).toContainText('95598');
});
