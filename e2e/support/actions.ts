import AxeBuilder from '@axe-core/playwright';
import { expect, type Locator, type Page } from '@playwright/test';
import { type Account, ApiClient, CAPTCHA_CODE, findAccount } from './api';

/** Gives the browser the session and estate of `api`. The next `page.goto` opens the app in them. */
export async function adoptSession(page: Page, { token, estateId }: ApiClient): Promise<void> {
  // Any file of the app's origin gives access to its storage.
  await page.goto('/logo.svg');
  await page.evaluate(
    (values) => {
      sessionStorage.clear();
      localStorage.clear();
      for (const [key, content] of Object.entries(values)) {
        localStorage.setItem(`xfy-pjwy-${key}`, JSON.stringify({ content }));
      }
    },
    { token_user: token, 'estate-id': estateId },
  );
}

/** Gives the browser the administrator's session in a new, empty estate. */
export async function enterNewEstate(page: Page): Promise<ApiClient> {
  const administrator = await new ApiClient(page.request).logIn(findAccount('管理员'));
  const api = await administrator.createEstate();
  await adoptSession(page, api);
  return api;
}

/** Opens `path` in the first demo estate, without the login form. */
export async function openDemo(page: Page, path = '/', role = '管理员'): Promise<void> {
  await adoptSession(page, await new ApiClient(page.request).logIn(findAccount(role)));
  await page.goto(path);
  await expect(page.getByRole('heading', { level: 1 })).toBeVisible();
}

export async function logIn(page: Page, role = '管理员'): Promise<void> {
  await logInAs(page, findAccount(role));
}

export async function logInAs(page: Page, account: Account) {
  await page.goto('/login');
  await expect(page.getByRole('button', { name: '换一张验证码' }).locator('img')).toBeVisible();
  await page.getByRole('textbox', { name: '账号' }).fill(account.username);
  await page.getByRole('textbox', { name: '密码' }).fill(account.password);
  await page.getByRole('textbox', { name: '验证码' }).fill(CAPTCHA_CODE);
  await page.keyboard.press('Enter');
  await expect(page.getByRole('navigation', { name: '主菜单' })).toBeVisible();
}

/** Creates an empty estate on the estate page, and enters it. */
export async function createEstate(page: Page, name: string): Promise<void> {
  await page.getByRole('button', { name: '切换小区' }).click();
  await page.getByRole('link', { name: '新增小区' }).click();
  await page.getByRole('textbox', { name: '小区名称' }).fill(name);
  await page.getByRole('button', { name: '保存' }).click();
  await expect(page.getByRole('button', { name: '切换小区' })).toHaveText(name);
}

export async function openPage(page: Page, section: string, pageTitle?: string): Promise<void> {
  await page
    .getByRole('navigation', { name: '主菜单' })
    .getByRole('link', { name: section })
    .click();
  if (pageTitle) await page.getByRole('tab', { name: pageTitle, exact: true }).click();
}

export async function chooseOption(scope: Page | Locator, label: string, option: string) {
  const field = scope.getByRole('combobox', { name: label }).last();
  await field.click();
  await field.page().getByRole('option', { name: option, exact: true }).click();
}

/** Types `value`, such as 2026-03-05 or 2026-03, into a date field. */
export async function fillDate(scope: Page | Locator, label: string, value: string) {
  const year = scope.getByRole('group', { name: label }).getByRole('spinbutton').first();
  await year.click();
  await year.page().keyboard.type(value.replaceAll('-', ''));
}

/** Imports `content` in the open import dialog, checks the outcome and closes the dialog. */
export async function uploadCsv(page: Page, content: string, expectedMessage: string) {
  const dialog = page.getByRole('dialog');
  const file = { name: '台账.csv', mimeType: 'text/csv', buffer: Buffer.from(content) };
  await dialog.getByLabel('选择文件').setInputFiles(file);
  await dialog.getByRole('button', { name: '开始导入' }).click();
  await expect(dialog.getByRole('alert').first()).toContainText(expectedMessage);
  await dialog.getByRole('button', { name: '关闭' }).click();
}

export async function expectAccessible(page: Page): Promise<void> {
  // Contrast is measured wrongly in the middle of a fade.
  await expect(page.locator('[aria-busy=true]:visible, .MuiSkeleton-root:visible')).toHaveCount(0);
  await page.waitForFunction(() =>
    document.getAnimations().every((item) => item.playState !== 'running'),
  );
  // The app has no frames, which is all that the legacy mode gives up for being faster.
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .options({ resultTypes: ['violations'] })
    .analyze();
  const findings = violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .map(({ id, nodes }) => `${id}: ${nodes.map((node) => node.html).join(' ')}`);
  expect(findings, page.url()).toEqual([]);
}
