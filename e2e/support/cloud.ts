import type { Page } from '@playwright/test';
import { startServer } from '@/scripts/server/serverProcess';
import { expect, test as base } from './app';
import { button, fill, press, shown } from './controls';

export const EMAIL = 'engineer@example.com';
const PASSWORD = 'sample password';

/** Adds two fixtures: `server`, the address of a new sync server, and `secondPhone`, a separate browser profile. */
export const test = base.extend<{ server: string; secondPhone: Page }>({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture’s needs from this pattern.
  server: async ({}, runTest) => {
    const server = await startServer();
    await runTest(server.address);
    await server.stop();
  },
  secondPhone: async ({ browser }, runTest) => {
    const context = await browser.newContext();
    await runTest(await context.newPage());
    await context.close();
  },
});

export async function submitAccount(page: Page, server: string, action: 'Register' | 'Sign in', email = EMAIL) {
  await page.goto('/settings');
  await press(page, 'Sign in or register');
  if (action === 'Register') await page.getByRole('radio', { name: 'New account' }).click();
  await fill(page, { 'Server address': server, 'E-mail': email, Password: PASSWORD });
  await press(page, action);
}

/** Ends on Settings, after the first sync. */
export async function signIn(page: Page, server: string, action: 'Register' | 'Sign in') {
  await submitAccount(page, server, action);
  await expect(shown(page, /^Last sync today/)).toBeVisible();
}

/** Starts and ends on Settings. */
export async function syncNow(page: Page) {
  await press(page, 'Sync now');
  await expect(button(page, 'Sync now')).toHaveAttribute('aria-busy', 'false');
  await expect(shown(page, 'Nothing waiting')).toBeVisible();
}

export const mark = (page: Page, name: string) => page.getByRole('img', { name, exact: true });
