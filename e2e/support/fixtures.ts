import { test as base, expect } from '@playwright/test';
import { enterNewEstate } from './actions';
import type { ApiClient } from './api';

export const test = base.extend<{ api: ApiClient }>({
  /** The administrator in a new, empty estate. `page` has the same session and estate. */
  api: async ({ page }, use) => use(await enterNewEstate(page)),
  /** Fails a test in which the page throws, logs an error or violates its security policy. */
  page: async ({ page, baseURL }, use) => {
    const errors: string[] = [];
    page.on('pageerror', (error) => errors.push(error.message));
    page.on('console', (message) => {
      // The browser logs each refused request, and some tests provoke those.
      const isRefusal = message.text().startsWith('Failed to load resource');
      if (message.type() === 'error' && !isRefusal) errors.push(message.text());
    });
    // Tests load no map tiles, and nothing else from another host.
    await page.route(
      (url) => url.host !== new URL(baseURL ?? '').host,
      (route) => route.abort(),
    );
    await use(page);
    expect(errors).toEqual([]);
  },
});

export { expect };
