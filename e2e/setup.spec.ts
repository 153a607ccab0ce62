import { expect, test } from './support/app';
import { button, card, choose, fill, press, shown } from './support/controls';
import { headline, measureTyped, startRoundAtHall } from './support/measure';
import { createCustomer, createSite } from './support/records';

test.use({ viewport: { width: 360, height: 740 } });

const question = (page) => shown(page, /^450 °C is unusual here/);
const confirm = (page) => press(page, 'Yes, use 450 °C');

async function typeInSetup(page, flow, back) {
  await page.goto('/');
  await press(page, 'Delta T');
  await fill(page, { 'Flow value': flow, 'Return value': back });
}

test('a site opens with its own system and its last result, which can be opened without losing the form', async ({
  page,
}) => {
  await createCustomer(page, 'Sample Customer');
  await createSite(page, 'Boiler house');
  await page.goto('/');
  await measureTyped(page, { flow: '70', ret: '50', site: 'Boiler house' });
  await typeInSetup(page, '35', '30');
  await choose(page, 'System', 'Heat pump');
  await press(page, 'Start');
  await press(page, 'Stop and save');
  await expect(button(page, 'Delete measurement')).toBeVisible();

  await typeInSetup(page, '68', '49');
  const system = page.getByRole('combobox', { name: 'System' });
  await expect(system).toContainText('Heat pump');
  await expect(card(page, 'Last result')).toBeHidden();
  await choose(page, 'Site', 'Boiler house');
  await expect(system).toContainText('Condensing boiler');
  await expect(card(page, 'Last result')).toContainText(/20\.0 K.*today.*Pass/);
  await card(page, 'Last result').click();
  await expect(headline(page)).toContainText('20.0 K');
  await press(page, 'Back');
  await press(page, 'Start');
  await expect(headline(page)).toContainText('19.0 K');
});

test('an unusual typed value starts a run only once it is confirmed for that text and system', async ({ page }) => {
  await typeInSetup(page, '450', '40');
  await choose(page, 'System', 'Heat pump');
  await button(page, 'Start').dblclick();
  await press(page, 'Start');
  await expect(shown(page, '450 °C is unusual here (0–80 °C). Is it right?')).toBeVisible();

  await confirm(page);
  await fill(page, { 'Flow value': '45' });
  await fill(page, { 'Flow value': '450' });
  await press(page, 'Start');
  await confirm(page);
  await choose(page, 'System', 'Underfloor');
  await press(page, 'Start');
  await confirm(page);
  await expect(question(page)).toBeHidden();
  await press(page, 'Start');
  await expect(headline(page)).toContainText('410.0 K');
});

async function typeUnusualInSheet(page, opener) {
  await press(page, opener);
  await fill(page, { 'Flow value': '450', 'Return value': '50' });
  await button(page, 'Save').dblclick();
  await press(page, 'Save');
  await expect(question(page)).toBeVisible();
  await confirm(page);
  await press(page, 'Save');
  await expect(headline(page)).toContainText('400.0 K');
}

test('an unusual value typed during a run is asked about', async ({ page }) => {
  await typeInSetup(page, '70', '50');
  await press(page, 'Start');
  await typeUnusualInSheet(page, 'Type new values');
});

test('an unusual value typed in a round is asked about', async ({ page }) => {
  await createCustomer(page, 'Sample Customer');
  await createSite(page, 'Sample site');
  await page.goto('/');
  await startRoundAtHall(page);
  await typeUnusualInSheet(page, 'Type values here');
});
