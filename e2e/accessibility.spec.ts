import { expectAccessible, logIn, openDemo, openPage } from './support/actions';
import { expect, test } from './support/fixtures';

test('every menu page renders the demo accessibly', async ({ page }) => {
  test.setTimeout(600_000);
  await page.goto('/login');
  await expectAccessible(page);
  await logIn(page);
  for (const section of await page
    .getByRole('navigation', { name: '主菜单' })
    .getByRole('link')
    .all()) {
    await section.click();
    await expect(section).toHaveAttribute('aria-current', 'true');
    const tabs = await page.getByRole('banner').getByRole('tab').all();
    for (const link of tabs.length > 0 ? tabs : [section]) {
      await link.click();
      await expect(page.getByRole('heading', { level: 1 })).toBeVisible();
      await expectAccessible(page);
    }
    // Open tabs keep their pages in the document, and each makes the next check slower.
    const closeButton = page.getByRole('button', { name: '关闭其他' });
    if (await closeButton.isEnabled()) await closeButton.click();
  }
});

test('every equipment page and both data screens render the demo accessibly', async ({ page }) => {
  await openDemo(page, '/equipment/index');
  const kindLinks = page.getByRole('main').locator('a[href^="/equipment/"]:not([role=grid] *)');
  await expect(kindLinks).not.toHaveCount(0);
  for (const link of await kindLinks.all()) {
    await link.click();
    await expect(page).not.toHaveURL('/equipment/index');
    await expectAccessible(page);
    await openPage(page, '设备');
  }
  for (const path of ['/data-screen/operate', '/data-screen/index']) {
    await page.goto(path);
    await expect(page.getByRole('heading', { level: 1 })).toBeVisible();
    await expectAccessible(page);
  }
});
