import { expect, type Page } from '@playwright/test';
import { button, card, choose, fill, press } from './controls';

export const headline = (page: Page) => page.getByTestId('headline').filter({ visible: true });

export async function stopAndSave(page: Page) {
  await button(page, 'Stop and save').click();
  await expect(button(page, 'Delete measurement')).toBeVisible();
}

/** Saves a delta T with typed values. Starts on Home and ends on the saved measurement. */
export async function measureTyped(page: Page, { flow, ret, site }: { flow: string; ret: string; site?: string }) {
  await button(page, 'Delta T').click();
  for (const [role, value] of [
    ['Flow', flow],
    ['Return', ret],
  ]) {
    await choose(page, role, 'Type the value');
    await page.getByRole('textbox', { name: `${role} value` }).fill(String(value));
  }
  if (site) await choose(page, 'Site', site);
  await button(page, 'Start').click();
  await stopAndSave(page);
}

/** Starts a round of one radiator at "Sample site". Starts on Home. */
export async function startRoundAtHall(page: Page) {
  await press(page, 'Heating');
  await card(page, 'Balancing round').click();
  await card(page, 'Sample site').click();
  await press(page, 'Add Hall');
  await fill(page, { 'Turns that a lockshield has': '4' });
  await press(page, 'Start round');
}
