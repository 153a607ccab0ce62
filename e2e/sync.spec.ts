import type { Page } from '@playwright/test';
import { expect } from './support/app';
import { EMAIL, mark, signIn, submitAccount, syncNow, test } from './support/cloud';
import { button, card, fill, openTab, press, shown } from './support/controls';
import { measureTyped } from './support/measure';
import { addPhoto } from './support/photos';
import { createCustomer, createSite } from './support/records';

const preview = (page: Page) => page.frameLocator('iframe[title="Report preview"]');

/** Starts on Results. Returns the report's photo, and its text without the number, which differs on each phone. */
async function readReport(page: Page) {
  await card(page, '20.0 K').click();
  await press(page, 'Report');
  const photo = preview(page).getByRole('img', { name: 'Photo 1' });
  await expect(photo).toHaveJSProperty('naturalHeight', 1200);
  const text = (await preview(page).locator('body').innerText()).replace(/\d{4}-\w{5}-\d{4}/g, 'number');
  return { text, photo: await photo.getAttribute('src') };
}

/** Starts and ends on Results. */
async function comment(page: Page, text: string) {
  await card(page, '20.0 K').click();
  await card(page, 'Add a comment').click();
  await fill(page, { Comment: text });
  await press(page, 'Save');
  await expect(card(page, text)).toBeVisible();
  await press(page, 'Back');
}

test('acceptance 11: a measurement made offline goes from pending to synced, and a second phone builds its report', async ({
  page,
  context,
  server,
  secondPhone,
}) => {
  await createCustomer(page, 'Sample Customer');
  await createSite(page, 'Sample site');
  await signIn(page, server, 'Register');

  await context.setOffline(true);
  await openTab(page, 'Home');
  await measureTyped(page, { flow: '70', ret: '50', site: 'Sample site' });
  await addPhoto(page);
  await press(page, 'Back');
  await openTab(page, 'Settings');
  await press(page, 'Sync now');
  await expect(button(page, 'Sync now')).toHaveAttribute('aria-busy', 'false');
  await expect(shown(page, /^Sync failed/)).toBeVisible();
  expect(await page.getByText(/cannot be reached/).allInnerTexts()).toEqual([expect.stringMatching(/work is kept/)]);
  await openTab(page, 'Results');
  await expect(mark(page, 'Waiting to sync')).toHaveCount(1);
  await expect(mark(page, 'Synced')).toHaveCount(0);

  await context.setOffline(false);
  await expect(mark(page, 'Synced')).toHaveCount(1);
  await expect(mark(page, 'Waiting to sync')).toHaveCount(0);

  await signIn(secondPhone, server, 'Sign in');
  await openTab(secondPhone, 'Results');
  const report = await readReport(page);
  for (const text of ['Sample Customer', 'Sample site', '20.0 K']) expect(report.text).toContain(text);
  expect(await readReport(secondPhone)).toEqual(report);
});

test('the edit that loses a conflict is a marked copy, which stays out of reports until it is deleted', async ({
  page,
  context,
  server,
  secondPhone,
}) => {
  await page.goto('/');
  await measureTyped(page, { flow: '70', ret: '50' });
  await signIn(page, server, 'Register');
  await signIn(secondPhone, server, 'Sign in');

  await context.setOffline(true);
  await openTab(page, 'Results');
  await comment(page, 'Earlier words');
  await openTab(secondPhone, 'Results');
  await comment(secondPhone, 'Later words');
  await openTab(secondPhone, 'Settings');
  await syncNow(secondPhone);
  await context.setOffline(false);

  await expect(card(page, '20.0 K')).toHaveCount(2);
  await expect(card(page, 'Conflict copy')).toHaveCount(1);
  await expect(mark(page, 'Sync conflict').first()).toBeVisible();
  await press(page, 'Select for report');
  await press(page, 'Select all');
  await expect(page.getByRole('checkbox', { checked: true })).toHaveCount(1);
  await expect(page.getByRole('checkbox', { name: /Conflict copy/ })).not.toBeChecked();

  await syncNow(secondPhone);
  await press(secondPhone, 'Show conflict copies');
  await secondPhone.getByRole('button', { name: /^Delta T/ }).click();
  await expect(shown(secondPhone, /^Conflict copy\. /)).toBeVisible();
  await expect(card(secondPhone, 'Earlier words')).toBeVisible();
  await press(secondPhone, 'Back');
  await press(secondPhone, /^Delete the copy of/);
  await expect(shown(secondPhone, /The original stays\.$/)).toBeVisible();
  await press(secondPhone, 'Delete');
  await expect(shown(secondPhone, /^No conflict copies/)).toBeVisible();
  await secondPhone.goto('/results');
  await card(secondPhone, '20.0 K').click();
  await expect(card(secondPhone, 'Later words')).toBeVisible();
});

test('the deletion request empties the cloud, signs every phone out and leaves their data', async ({
  page,
  server,
  secondPhone,
}) => {
  await createCustomer(page, 'Sample Customer');
  await signIn(page, server, 'Register');
  await signIn(secondPhone, server, 'Sign in');

  await press(page, 'Delete cloud data');
  await press(page, 'Cancel');
  await syncNow(page);
  await press(page, 'Delete cloud data');
  await press(page, 'Delete account and cloud data');
  await expect(button(page, 'Sign in or register')).toBeVisible();
  await press(secondPhone, 'Sync now');
  await expect(shown(secondPhone, /^The server has signed you out/)).toBeVisible();
  for (const phone of [page, secondPhone]) {
    await openTab(phone, 'Customers');
    await expect(card(phone, 'Sample Customer')).toBeVisible();
    await expect(mark(phone, 'Synced')).toHaveCount(0);
  }

  await submitAccount(page, server, 'Sign in');
  await expect(page.getByRole('textbox', { name: 'Password' })).toHaveAttribute('aria-invalid', 'true');
  await expect(page.getByRole('textbox', { name: 'E-mail' })).toHaveValue(EMAIL);
  await page.getByRole('radio', { name: 'New account' }).click();
  await press(page, 'Register');
  await expect(shown(page, 'Upload your records again?')).toBeVisible();
});

test('another account gets the last one’s records only when the user says so', async ({ page, server }) => {
  await createCustomer(page, 'Sample Customer');
  await signIn(page, server, 'Register');
  await press(page, 'Sign out');
  await expect(button(page, 'Sign in or register')).toBeVisible();
  await submitAccount(page, server, 'Register', 'other@example.com');
  await press(page, 'Keep on this phone only');
  await expect(shown(page, 'On this phone only: 1 record of an earlier account.')).toBeVisible();
  await openTab(page, 'Customers');
  await expect(card(page, 'Sample Customer')).toBeVisible();
  await expect(mark(page, 'Synced')).toHaveCount(0);

  await openTab(page, 'Settings');
  await press(page, 'Upload to this account');
  await press(page, 'Upload');
  await openTab(page, 'Customers');
  await expect(mark(page, 'Synced')).toHaveCount(1);
});

test('what a gateway posts with its key reaches the logger dashboard', async ({ page, server, request }) => {
  await signIn(page, server, 'Register');
  await press(page, 'New gateway key');
  await press(page, 'Make key');
  const key = await page.getByTestId('gateway-key').innerText();
  // Ruuvi's published example of format 5: 24.3 °C.
  const data = '0201061BFF99040512FC5394C37C0004FFFC040CAC364200CDCBB8334C884F';
  const timestamp = Math.floor(Date.now() / 1000);
  const posted = await request.post(await shown(page, /\/gateway\/ruuvi$/).innerText(), {
    headers: { authorization: `Bearer ${key}` },
    data: { data: { timestamp, tags: { 'CB:B8:33:4C:88:4F': { rssi: -50, timestamp, data } } } },
  });
  expect(posted.ok()).toBe(true);

  await page.goto('/loggers');
  await expect(shown(page, /24\.3/)).toBeVisible();
});
