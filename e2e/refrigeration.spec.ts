import { expect, test } from './support/app';
import { card, choose, fill, openTab, press, shown } from './support/controls';
import { setDemoValue, turnDemosOn } from './support/instruments';
import { headline, stopAndSave } from './support/measure';

const MANIFOLD = 'Demo manifold';

async function openSetup(page, purpose: string) {
  await openTab(page, 'Home');
  await card(page, 'Refrigeration').first().click();
  await card(page, purpose).click();
}

/** Sets a demo's value during a run, and comes back to the run. */
async function setDuringRun(page, title: string, ...demo: [string, number, string]) {
  await expect(headline(page)).toBeVisible();
  await page.goBack();
  await page.goBack();
  await setDemoValue(page, ...demo);
  await page.clock.runFor(6000);
  await openTab(page, 'Home');
  await card(page, title).first().click();
}

test.beforeEach(async ({ page }) => {
  await page.clock.install();
  await page.goto('/');
  await turnDemosOn(page);
});

test('acceptance 3: R410A at 8.0 bar and 12 °C has 8.1 K of superheat', async ({ page }) => {
  await setDemoValue(page, MANIFOLD, 8, 'Low side, gauge');
  await setDemoValue(page, MANIFOLD, 12, 'Suction line');
  await page.clock.runFor(10_000);
  await openSetup(page, 'on one side or both');
  await press(page, 'Start');
  await expect(shown(page, 'Choose one.')).toBeVisible();
  await page.getByRole('combobox', { name: 'Refrigerant' }).click();
  await page.getByRole('textbox', { name: 'Search' }).fill('r-410');
  await page.getByRole('radio', { name: 'R410A' }).click();
  await press(page, 'Start');
  await expect(headline(page)).toContainText('8.1 K');
  await expect(shown(page, '3.9')).toBeVisible();
  await stopAndSave(page);
  await expect(headline(page)).toContainText('8.1 K');
});

test('acceptance 4: a drop from 30 to 29.7 bar in 10 min fails, with a curve', async ({ page }) => {
  await setDemoValue(page, MANIFOLD, 30, 'High side, gauge');
  await page.clock.runFor(10_000);
  await openSetup(page, 'Pressure drop over a set time');
  await fill(page, { Duration: '10', 'Allowed drop': '0.2' });
  await press(page, 'Start');
  await setDuringRun(page, 'Leak test', MANIFOLD, 29.7, 'High side, gauge');
  await page.clock.fastForward('09:30');
  await page.clock.runFor(30_000);
  await expect(shown(page, 'Fail')).toBeVisible();
  await expect(headline(page)).toContainText('0.30 bar');
  await expect(shown(page, 'Gauge pressure bar')).toBeVisible();

  // The duration cannot be changed afterwards: a shorter one would judge only the part before the drop.
  await press(page, 'Change parameters');
  await expect(page.getByRole('textbox', { name: 'Allowed drop' })).toBeVisible();
  await expect(page.getByRole('textbox', { name: 'Duration' })).toBeHidden();
});

test('acceptance 5: from 20000 to 450 micron is 19550, and the target is reached', async ({ page }) => {
  await setDemoValue(page, 'Demo vacuum gauge', 20_000, 'Vacuum');
  await page.clock.runFor(10_000);
  await openSetup(page, 'Evacuation');
  await press(page, 'Start');
  await expect(shown(page, 'Above target')).toBeVisible();
  await setDuringRun(page, 'micron', 'Demo vacuum gauge', 450, 'Vacuum');
  await expect(shown(page, '19550')).toBeVisible();
  await expect(shown(page, 'Target reached')).toBeVisible();
});

test('a charge that ends by itself says to close the valve, also on another screen', async ({ page }) => {
  await openSetup(page, 'By weight');
  await fill(page, { 'Target charge': '0.2' });
  await choose(page, 'Refrigerant', 'R22');
  await press(page, 'Start');
  await expect(shown(page, /^Open the valve/)).toBeVisible();
  await page.goBack();
  await page.clock.runFor(45_000);
  await expect(shown(page, 'Close the valve.')).toBeVisible();
});

test('a row of the refrigerant picker never turns into another refrigerant', async ({ page }) => {
  await openSetup(page, 'on one side or both');
  await page.getByRole('combobox', { name: 'Refrigerant' }).click();
  const search = page.getByRole('textbox', { name: 'Search' });
  await search.fill('410');
  const row = await page.getByRole('radio', { name: 'R410A' }).elementHandle();
  await search.fill('417');
  await expect(page.getByRole('radio', { name: 'R410A' })).toBeHidden();
  expect(await row.getAttribute('aria-label')).toBe('R410A');
});
