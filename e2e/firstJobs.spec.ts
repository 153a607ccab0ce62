import { expect, test } from './support/app';
import { button, card, fill, press, shown } from './support/controls';
import { headline, measureTyped } from './support/measure';
import { createCustomer, createSite } from './support/records';

test.use({ viewport: { width: 360, height: 700 }, locale: 'en-US' });

test('a site in feet, a gas pressure measured there, and the area’s own results', async ({ page }) => {
  await page.clock.install();
  await createCustomer(page, 'Sample Customer');
  await createSite(page, 'Sample site');
  await press(page, 'Edit site');
  await fill(page, { Altitude: '5280' });
  await press(page, 'Save');
  await expect(shown(page, '5280 ft')).toBeVisible();

  await page.goto('/');
  await press(page, 'Try demo probes');
  await measureTyped(page, { flow: '158', ret: '122', site: 'Sample site' });
  await page.goto('/customers');
  await card(page, 'Sample Customer').click();
  await card(page, 'Sample site').click();
  await press(page, 'Measure here');
  await card(page, 'Static and flow pressure').click();
  await press(page, 'Start');
  await expect(headline(page)).toContainText(/\d inH₂O/);
  await press(page, 'Take pressure');
  await expect(shown(page, 'With the burner on, take the flow pressure.')).toBeVisible();
  // Wait, or the second press would be ignored as a double tap.
  await page.clock.runFor(3000);
  await expect(button(page, 'Take pressure')).toHaveAttribute('aria-busy', 'false');
  await press(page, 'Take pressure');
  await expect(button(page, 'Delete measurement')).toBeVisible();

  await page.goto('/area/results?area=refrigeration');
  await expect(card(page, 'ΔT 36.0 °F')).toBeVisible();
  await expect(card(page, 'Gas pressure')).toHaveCount(0);
});
