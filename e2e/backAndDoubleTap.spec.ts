import { expect, test } from './support/app';
import { button, card, choose, fill, openTab, press, shown } from './support/controls';
import { measureTyped } from './support/measure';

const DISCARD = 'Discard your changes?';

/** Presses the browser's back button. It waits for no navigation, since the app may refuse to leave. */
async function browserBack(page) {
  const browser = await page.context().newCDPSession(page);
  const { currentIndex, entries } = await browser.send('Page.getNavigationHistory');
  await browser.send('Page.navigateToHistoryEntry', { entryId: entries[currentIndex - 1].id });
}

/** The second tap comes once the first has put something else under the finger. */
async function doubleTap(page, control, thenShown) {
  await control.hover();
  for (const clickCount of [1, 2]) {
    await page.mouse.down({ clickCount });
    await page.mouse.up({ clickCount });
    await expect(thenShown).toBeVisible();
  }
}

test('the browser’s back button closes what is in front, one thing at a time', async ({ page }) => {
  await page.goto('/');
  await press(page, 'Delta T');
  await page.getByRole('combobox', { name: 'Flow', exact: true }).click();
  await expect(page.getByRole('dialog', { name: 'Flow' })).toBeVisible();
  await browserBack(page);
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(button(page, 'Start')).toBeVisible();
  await press(page, 'Back');

  await measureTyped(page, { flow: '70', ret: '50' });
  await press(page, 'Report');
  await press(page, /^1 measurement/);
  await expect(button(page, 'Preview')).toBeVisible();
  await browserBack(page);
  await press(page, 'Remarks');
  await fill(page, { 'Remarks for page one': 'Valve stuck' });
  await browserBack(page);
  await expect(shown(page, DISCARD)).toBeVisible();
  await browserBack(page);
  await expect(page.getByRole('textbox', { name: 'Remarks for page one' })).toHaveValue('Valve stuck');
  await browserBack(page);
  await press(page, 'Discard');
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(button(page, 'Send by e-mail')).toBeVisible();
  await browserBack(page);
  await expect(button(page, 'Delete measurement')).toBeVisible();
});

test('a form opened by its address has the browser ask before its text is lost', async ({ page }) => {
  await page.goto('/customer/edit');
  await page.getByRole('textbox', { name: 'Name', exact: true }).click();
  await fill(page, { Name: 'Sample Customer' });
  const question = page.waitForEvent('dialog').then((dialog) => dialog.dismiss());
  await Promise.all([browserBack(page), question]);
  await expect(page.getByRole('textbox', { name: 'Name', exact: true })).toHaveValue('Sample Customer');
});

test('the second half of a double tap does nothing to what the first brought up', async ({ page }) => {
  await page.goto('/');
  await press(page, 'Delta T');
  for (const role of ['Flow', 'Return']) await choose(page, role, 'Type the value');
  await fill(page, { 'Flow value': '70', 'Return value': '50' });
  await doubleTap(page, button(page, 'Start'), button(page, 'Stop and save'));
  await doubleTap(page, button(page, 'Pause'), button(page, 'Resume'));
  await press(page, 'Resume');
  await doubleTap(page, button(page, 'Stop and save'), button(page, 'Delete measurement'));
  await doubleTap(page, button(page, 'Delete measurement'), button(page, 'Delete'));
  await press(page, 'Cancel');
  await press(page, 'Back');
  await openTab(page, 'Results');
  await expect(card(page, '20.0 K')).toHaveCount(1);
});
