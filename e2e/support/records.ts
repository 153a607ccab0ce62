import { expect, type Page } from '@playwright/test';
import { choose, fill, press } from './controls';

/** Ends on the customer's screen. */
export async function createCustomer(page: Page, name: string, texts: Record<string, string> = {}) {
  await page.goto('/customers');
  await press(page, 'Add customer');
  await fill(page, { Name: name, ...texts });
  await press(page, 'Save');
  await expect(page.getByRole('heading', { name })).toBeVisible();
}

/** Starts on the customer's screen and ends on the new site's. */
export async function createSite(page: Page, label: string, refrigerant?: string) {
  await press(page, 'Add site');
  await fill(page, { Label: label });
  if (refrigerant) await choose(page, 'Default refrigerant', refrigerant);
  await press(page, 'Save');
  await expect(page.getByRole('heading', { name: label })).toBeVisible();
}
