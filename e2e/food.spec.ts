import { expect, test } from './support/app';
import { button, card, choose, fill, press, shown } from './support/controls';
import { turnDemosOn } from './support/instruments';
import { headline } from './support/measure';
import { addPhoto } from './support/photos';
import { createCustomer, createSite } from './support/records';

async function openCheck(page, area, check) {
  await card(page, area).first().click();
  await card(page, check).first().click();
}

async function addPoint(page, name) {
  await press(page, 'New point');
  await fill(page, { 'Point name': name });
  await page.getByRole('dialog').getByRole('button', { name: 'Save' }).click();
  await expect(page.getByRole('combobox', { name: 'Point' })).toContainText(name);
}

test.beforeEach(async ({ page }) => {
  await createCustomer(page, 'Sample Customer');
  await createSite(page, 'Sample kitchen');
});

test('acceptance 8: 7 °C at a point of 0–5 °C needs a comment, and is saved as a fail', async ({ page }) => {
  for (const [name, low, high] of [
    ['Fridge', '0', '5'],
    ['Freezer', '', '−18'],
  ]) {
    await press(page, 'Add point');
    await choose(page, 'Category', /Food/);
    await choose(page, 'HACCP', /CCP/);
    await fill(page, { Name: name, 'Low limit': low, 'High limit': high, 'Standing comment': `Inside the ${name}` });
    await press(page, 'Save');
    await expect(card(page, name)).toBeVisible();
  }
  await page.goto('/');
  await openCheck(page, 'Food safety', 'Food check');
  await choose(page, 'Site', /Sample kitchen/);
  await choose(page, 'Point', 'Fridge');
  for (const text of ['CCP', 'Limits: 0–5 °C', 'Inside the Fridge']) await expect(shown(page, text)).toBeVisible();
  await fill(page, { 'Temperature value': '7', 'Checked by': 'Sample Cook', Comment: 'ok' });
  await expect(shown(page, 'Fail: too high')).toBeVisible();
  await press(page, 'Save');
  await expect(page.getByText('A failed check needs a comment of at least 3 characters.')).toHaveCount(2);
  await expect(page.getByRole('textbox', { name: 'Comment' })).toBeFocused();
  await fill(page, { Comment: 'Door left open' });
  await press(page, 'Save');
  await expect(page.getByRole('heading', { name: 'Food check, Fridge' })).toBeVisible();
  await expect(shown(page, 'Fail: too high')).toBeVisible();
  await addPhoto(page);

  await press(page, 'Next: Freezer');
  await expect(page.getByRole('textbox', { name: 'Checked by' })).toHaveValue('Sample Cook');
  await fill(page, { 'Temperature value': '18' });
  await press(page, 'Change sign');
  await expect(shown(page, 'Pass')).toBeVisible();
  await button(page, 'Save').dblclick();
  await expect(shown(page, 'Check saved')).toBeVisible();

  await page.goto('/area/food');
  await card(page, 'HACCP log').click();
  await card(page, '2 checks').click();
  await expect(page.frameLocator('iframe').getByText('Comment: Door left open')).toBeVisible();
});

test('a failed live reading is kept while its comment is typed', async ({ page }) => {
  await page.clock.install();
  await page.goto('/');
  await turnDemosOn(page);
  await page.getByRole('tab', { name: 'Home' }).click();
  await openCheck(page, 'Food safety', 'Food check');
  await choose(page, 'Site', /Sample kitchen/);
  await addPoint(page, 'Hot counter');
  // This demo warms from 21.0 °C by 0.4 K in the five minutes that pass below.
  await choose(page, 'Temperature', /^Demo logger/);
  await fill(page, { 'Low limit': '63', 'High limit': '5' });
  await press(page, 'Save');
  await expect(shown(page, 'The high limit must not be below the low limit.')).toBeVisible();
  await fill(page, { 'High limit': '' });
  await expect(shown(page, 'Fail: too low')).toBeVisible();
  const failed = await headline(page).innerText();
  await page.clock.runFor('05:00');
  await fill(page, { Comment: 'Reheated' });
  await press(page, 'Save');
  await expect(button(page, 'Another check')).toBeVisible();
  expect(await headline(page).innerText()).toBe(failed);
  await press(page, 'Another check');
  await expect(headline(page)).toContainText(/21\.[3-9]/);
  expect(failed).toMatch(/21\.[0-2]/);
});

test('the oil screen reminds of a typed tester’s old calibration', async ({ page }) => {
  await page.goto('/');
  await openCheck(page, 'Frying oil', 'Frying oil check');
  await choose(page, 'Site', /Sample kitchen/);
  await addPoint(page, 'Fryer');
  await fill(page, { 'High limit': '24', 'TPM value': '17,5' });
  for (const [texts, standing] of [
    [{ Date: '4/3/2024' }, /^Calibration is due: the last was on 4 March 2024/],
    [{ Note: 'Reference oil' }, /^Last calibrated on/],
  ]) {
    await press(page, 'Calibration and adjustment');
    await press(page, 'Record calibration');
    await fill(page, texts);
    await page.getByRole('dialog').getByRole('button', { name: 'Save' }).click();
    await expect(page.getByRole('dialog')).toBeHidden();
    await press(page, 'Back');
    await expect(shown(page, standing)).toBeVisible();
  }
  await press(page, 'Save');
  await expect(page.getByRole('heading', { name: 'Frying oil check, Fryer' })).toBeVisible();
  await expect(shown(page, 'Pass')).toBeVisible();
});

test('a saved check shows its place, but cannot be moved from it', async ({ page }) => {
  await page.goto('/');
  await openCheck(page, 'Food safety', 'Food check');
  await choose(page, 'Site', /Sample kitchen/);
  await addPoint(page, 'Fridge');
  await fill(page, { 'Temperature value': '3' });
  await press(page, 'Save');
  await expect(page.getByRole('heading', { name: 'Food check, Fridge' })).toBeVisible();
  await page.goto('/results');
  await card(page, 'Fridge').first().click();
  await expect(shown(page, 'Sample Customer · Fridge')).toBeVisible();
  await expect(card(page, 'Sample Customer · Fridge')).toHaveCount(0);
});
