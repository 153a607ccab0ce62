import { expect, test } from './support/app';
import { card, choose, fill, openTab, press, shown } from './support/controls';
import { FLOW_CLAMP, RETURN_CLAMP, setDemoValue, turnDemosOn } from './support/instruments';
import { headline, measureTyped, stopAndSave } from './support/measure';
import { createCustomer, createSite } from './support/records';

async function startReading(page) {
  await openTab(page, 'Home');
  await press(page, 'Delta T');
  await press(page, 'Start');
  await expect(headline(page)).toBeVisible();
}

test.beforeEach(async ({ page }) => {
  await page.clock.install();
  await page.goto('/');
});

test('reversed probes are asked about, one tap swaps them, and the next reading keeps roles and system', async ({
  page,
}) => {
  await turnDemosOn(page);
  await setDemoValue(page, FLOW_CLAMP, 35);
  await setDemoValue(page, RETURN_CLAMP, 40);
  await page.clock.runFor(15_000);
  await startReading(page);
  await expect(headline(page)).toContainText(/−[45]\.\d K/);
  await expect(shown(page, /probes swapped, or defrosting\?/)).toBeVisible();
  await press(page, 'Swap');
  await press(page, 'Change parameters');
  await choose(page, 'System', 'Heat pump');
  await choose(page, 'Liquid', 'Propylene glycol');
  await fill(page, { 'Flow rate': '20,0' });
  await press(page, 'Save');
  await expect(headline(page)).toContainText('target 4–7 K');
  await page.clock.runFor(125_000);
  await expect(shown(page, 'In target')).toBeVisible();
  await expect(shown(page, /unmatched probes/)).toBeVisible();
  await stopAndSave(page);
  await expect(shown(page, /^6\.6\d$/)).toBeVisible();

  await page.getByRole('img', { name: /^Chart/ }).tap();
  await expect(
    shown(page, /^\d\d:\d\d:\d\d · Flow (39\.9|40\.\d) °C · Return (34\.9|35\.\d) °C · ΔT [45]\.\d K$/),
  ).toBeVisible();

  await press(page, 'Back');
  await startReading(page);
  await expect(headline(page)).toContainText('target 4–7 K');
  await expect(shown(page, `Flow · ${RETURN_CLAMP}`)).toBeVisible();
});

test('when the clamps come off before the stop, the steady window can be used', async ({ page }) => {
  await turnDemosOn(page);
  await startReading(page);
  await page.clock.runFor(130_000);
  await expect(shown(page, 'Steady')).toBeVisible();
  await press(page, 'Back');
  await setDemoValue(page, FLOW_CLAMP, 55);
  await page.clock.runFor(10_000);
  await openTab(page, 'Home');
  await card(page, 'Running').click();
  await stopAndSave(page);
  await expect(shown(page, 'Not steady')).toBeVisible();
  await card(page, 'Earlier reading').click();
  await expect(headline(page)).toContainText('19.8 K');
  await expect(shown(page, 'In target')).toBeVisible();
});

test('the last site is offered afterwards, never assumed', async ({ page }) => {
  await createCustomer(page, 'Sample Customer');
  await createSite(page, 'Sample site');
  await page.goto('/');
  await measureTyped(page, { flow: '70', ret: '50', site: 'Sample site' });
  await press(page, 'Back');
  await measureTyped(page, { flow: '70', ret: '52' });
  const site = page.getByRole('combobox', { name: 'Site', exact: true });
  await expect(site).toContainText('No site');
  await card(page, 'Sample site').click();
  await expect(site).toContainText('Sample site');
});
