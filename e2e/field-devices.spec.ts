import { expect } from '@playwright/test';
import { chooseOption } from './support/actions';
import { createHome } from './support/api';
import { test } from './support/simulators';

interface IssuedKey {
  id: string;
  key: string;
}

test('a smart meter reports its reading and closes its valve', async ({
  page,
  api,
  startSimulator,
}) => {
  const home = await createHome(api);
  await api.post('/meters', { property_id: home.id, meter_number: 'W101', meter_type: 'water' });
  await api.post('/device-models', { kind: 'smart_meter', name: '阀控', functions: ['valve'] });
  await page.goto('/equipment/appearance-index');
  await page.getByRole('button', { name: '接入' }).click();
  const dialog = page.getByRole('dialog');
  await chooseOption(dialog, '仪表', '1栋101（W101）');
  await chooseOption(dialog, '型号', '阀控');
  await dialog.getByRole('button', { name: '保存' }).click();
  startSimulator('smart_meter', await page.getByRole('textbox', { name: '设备密钥' }).inputValue());
  await page.getByRole('button', { name: '我已保存' }).click();

  await page.getByRole('link', { name: 'W101' }).click();
  const card = page.getByRole('region', { name: '仪表', exact: true });
  await card.getByRole('button', { name: '关阀' }).click();
  await dialog.getByRole('button', { name: '确认关阀' }).click();
  await expect(page.getByRole('dialog').getByText('设备已确认')).toBeVisible({ timeout: 15_000 });
  await page.reload();
  await expect(card).toContainText(/当前读数128.*通断关阀/, { timeout: 15_000 });
});

test('a line is watered and stopped, and the weather is shown', async ({
  page,
  api,
  startSimulator,
}) => {
  const register = (kind: string, name: string) => api.post<IssuedKey>('/devices', { kind, name });
  const controller = await register('irrigation_controller', '花园控制器');
  startSimulator('weather_station', (await register('weather_station', '楼顶气象站')).key);
  await page.goto('/equipment/irrigate-index');
  await page.getByRole('button', { name: '新增线路' }).click();
  const dialog = page.getByRole('dialog');
  await dialog.getByRole('textbox', { name: '名称' }).fill('草坪');
  await chooseOption(dialog, '控制器', '花园控制器');
  await dialog.getByRole('textbox', { name: '通道' }).fill('1');
  await dialog.getByRole('button', { name: '保存' }).click();

  const line = page.getByRole('row', { name: /草坪/ });
  await line.getByRole('button', { name: '手动浇灌' }).click();
  startSimulator('irrigation_controller', controller.key);
  await dialog.getByRole('button', { name: '开始浇灌' }).click();
  await expect(line).toContainText('浇灌中', { timeout: 15_000 });
  await line.getByRole('button', { name: '停止' }).click();
  await expect(line).toContainText('未在浇灌');
  await page.getByRole('tab', { name: '浇灌记录' }).click();
  await expect(line).toContainText('已停止');

  await page.goto('/equipment/weather-index');
  await expect(page.getByRole('region', { name: '当前天气' })).toContainText('楼顶气象站', {
    timeout: 15_000,
  });
});
