import { randomUUID } from 'node:crypto';
import { type APIRequestContext, type APIResponse, expect } from '@playwright/test';
import accounts from '../../dev/accounts.json' with { type: 'json' };

export const CAPTCHA_CODE = '1234';

export interface Account {
  username: string;
  password: string;
}

type Fields = Record<string, unknown>;

export function findAccount(role: string): Account {
  const account = accounts.find((item) => item.role === role);
  if (!account) throw new Error(`dev/accounts.json has no role ${role}`);
  return account;
}

/** Calls the API as the app does, and returns each envelope's `data`. A refusal fails the test. */
export class ApiClient {
  constructor(
    private readonly request: APIRequestContext,
    readonly token?: string,
    readonly estateId?: string,
  ) {}

  /** Returns a client of `account` in the same estate. */
  async logIn(account: Account): Promise<ApiClient> {
    const anonymousClient = new ApiClient(this.request);
    const captcha = await anonymousClient.get<{ captcha_id: string }>('/login/getAuthCodePic');
    const { token } = await anonymousClient.post<{ token: string }>('/login/login', {
      username: account.username,
      password: account.password,
      captcha_id: captcha.captcha_id,
      captcha_code: CAPTCHA_CODE,
    });
    return new ApiClient(this.request, token, this.estateId);
  }

  /** Returns a client of the same user in a new, empty estate. */
  async createEstate(): Promise<ApiClient> {
    const { id } = await this.post('/estates', { name: `测试小区${randomUUID().slice(0, 6)}` });
    return new ApiClient(this.request, this.token, id);
  }

  async get<Data>(path: string, fields: Fields = {}): Promise<Data> {
    const params = new URLSearchParams(this.encodeFields(fields));
    return readData(await this.request.get(`/api${path}`, { headers: this.headers, params }));
  }

  post<Data = { id: string }>(path: string, fields: Fields = {}): Promise<Data> {
    return this.sendForm('POST', path, fields);
  }

  put<Data = null>(path: string, fields: Fields = {}): Promise<Data> {
    return this.sendForm('PUT', path, fields);
  }

  async importCsv(importType: string, content: string): Promise<void> {
    const file = new File([content], '台账.csv');
    await this.waitForJob(await this.post('/imports', { import_type: importType, file }));
  }

  async waitForJob({ job_id }: { job_id: string }): Promise<void> {
    const getStatus = async () => (await this.get<{ status: string }>(`/jobs/${job_id}`)).status;
    await expect.poll(getStatus, { intervals: [100] }).toBe('succeeded');
  }

  private get headers(): Record<string, string> {
    return this.token ? { authorization: `Bearer ${this.token}` } : {};
  }

  private async sendForm<Data>(method: string, path: string, fields: Fields): Promise<Data> {
    const multipart = new FormData();
    const { file, ...values } = fields;
    for (const [name, value] of this.encodeFields(values)) multipart.append(name, value);
    if (file instanceof File) multipart.append('file', file);
    const options = { method, headers: this.headers, multipart };
    return readData(await this.request.fetch(`/api${path}`, options));
  }

  private encodeFields(fields: Fields): [string, string][] {
    return Object.entries({ estate_id: this.estateId, ...fields }).flatMap(([name, value]) =>
      [value ?? []]
        .flat()
        .map((item): [string, string] => [
          name,
          typeof item === 'string' ? item : JSON.stringify(item),
        ]),
    );
  }
}

async function readData<Data>(response: APIResponse): Promise<Data> {
  await expect(response).toBeOK();
  return (await response.json()).data;
}

/** Adds 1栋101, of 100 ㎡ and owned by 张三. */
export function createHome(api: ApiClient, overrides: Fields = {}) {
  return api.post('/properties', {
    building_name: '1栋',
    property_number: '101',
    building_area: '100',
    owner: { name: '张三' },
    ...overrides,
  });
}

/** Bills every home 物业费 at 2.00 per ㎡ and month, from 2025-01 to 2025-03. */
export async function billFirstQuarter(api: ApiClient): Promise<void> {
  const item = { billing_item_id: (await api.post('/billing-items', { name: '物业费' })).id };
  const prices = [{ effective_date: '2025-01-01', unit_price: '2' }];
  const rule = { formula: 'building_area', prices };
  const { id } = await api.post('/billing-standards', { ...item, name: '住宅', rule });
  await api.post('/billing-assignments', { billing_standard_id: id, start_date: '2025-01-01' });
  const months = { start_month: '2025-01', end_month: '2025-03' };
  await api.waitForJob(await api.post('/bill-runs', { ...item, ...months }));
}
