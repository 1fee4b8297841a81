import type { Page } from '@playwright/test';
import type { ApiClient } from './support/api';
import { expect, test } from './support/fixtures';

const PLATE = '浙A12345';
// Any stay of at least a minute costs 5.00.
const BANDS = [{ upper_minutes: 1440, unit_minutes: 1440, unit_price: '5' }];
const TARIFF = { periods: [{ start_time: '00:00', end_time: '00:00', bands: BANDS }] };

/** Adds a gate with a Vzense camera, and returns what that camera can send. */
async function installCamera(page: Page, api: ApiClient, gate: Record<string, string>) {
  const { id } = await api.post('/gates', gate);
  const { key } = await api.post<{ key: string }>('/gate-cameras', {
    gate_id: id,
    name: gate.name,
  });
  const url = `/api/device-api/vzense/${key}`;
  const post = async (path: string, options: object) =>
    (await (await page.request.post(`${url}/${path}`, options)).json()).Response_AlarmInfoPlate;
  return {
    recognize: (license: string, { ageSeconds = 0 } = {}) => {
      const sec = Math.floor(Date.now() / 1000) - ageSeconds;
      const record = { license, plateid: 1, isoffline: Number(ageSeconds > 0) };
      const PlateResult = { ...record, timeStamp: { Timeval: { sec } } };
      return post('recognition', { data: { AlarmInfoPlate: { result: { PlateResult } } } });
    },
    poll: () => post('comet', { multipart: { device_name: 'IVS' } }),
  };
}

test('a car enters, is held at the exit, pays at the booth and the barrier opens', async ({
  page,
  api,
}) => {
  const lot = {
    parking_lot_id: (await api.post('/parking-lots', { name: '地库', capacity: 9 })).id,
  };
  await api.post('/parking-tariffs', { ...lot, name: '按次', tariff: TARIFF });
  const entry = await installCamera(page, api, { ...lot, name: '东门入口', direction: 'entry' });
  const exit = await installCamera(page, api, { ...lot, name: '东门出口', direction: 'exit' });
  await entry.recognize(PLATE, { ageSeconds: 2 * 3600 });
  await page.goto('/vehicle/booth');
  await expect(page.getByText('在场 1 / 9')).toBeVisible();

  expect((await entry.recognize('浙B67890')).info).toBe('ok');
  await expect(page.getByRole('table', { name: '最近通行' })).toContainText('浙B67890');

  expect((await exit.recognize(PLATE)).info).toBeUndefined();
  const panel = page.getByRole('region', { name: '东门出口' });
  await expect(panel.getByRole('group', { name: '应收' })).toHaveText('应收 5.00 元');
  await expect(panel.getByRole('button', { name: '收费并抬杆' })).toBeEnabled();
  await page.keyboard.press('F10');
  expect((await exit.poll()).info).toBe('ok');
  await expect(panel.getByText('已抬杆')).toBeVisible();

  await panel.getByRole('button', { name: /^收据/ }).click();
  await expect(page.getByRole('dialog')).toContainText('伍元整');
});
