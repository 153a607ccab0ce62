import { readdirSync } from 'node:fs';
import { expect, test } from './support/app';
import { audit } from './support/audit';
import { button, card, choose, fill, openTab, press, shown } from './support/controls';
import { FLOW_CLAMP, instrumentCard, turnDemosOn } from './support/instruments';
import { headline, stopAndSave } from './support/measure';
import { addPhoto, thumbnails } from './support/photos';

test.use({ viewport: { width: 360, height: 740 }, contextOptions: { screen: { width: 360, height: 740 } } });

const ROUTE_FILES = readdirSync('app', { recursive: true, encoding: 'utf8' }).filter(
  (file) => file.endsWith('.tsx') && !file.endsWith('_layout.tsx'),
);

/** The route file that serves a URL. Like the router, it prefers a fixed name to a parameter. */
function routeFileOf(url: string) {
  const path = new URL(url).pathname;
  const addressOf = (file: string) => `/${file.replace(/\(\w+\)\/|\/?index\.tsx$|\.tsx$/g, '')}`;
  return (
    ROUTE_FILES.find((file) => addressOf(file) === path) ??
    ROUTE_FILES.find((file) => addressOf(file).startsWith(path.replace(/[^/]+$/, '['))) ??
    '+not-found.tsx'
  );
}

test('every screen passes axe, names its controls, has 48 px targets and fits 360 px', async ({ page }) => {
  test.setTimeout(300_000);
  const visited = new Set<string>();
  const lastId = () => new URL(page.url()).pathname.split('/').at(-1);

  /** Waits for `mark`, a button's name or a locator that identifies the screen, then audits the screen. */
  async function check(mark) {
    await expect(typeof mark === 'string' ? button(page, mark) : mark).toBeVisible();
    visited.add(routeFileOf(page.url()));
    await audit(page, `${routeFileOf(page.url())} with ${mark}`);
  }

  async function checkDialog(opener, within = page) {
    await press(within, opener);
    await check(page.getByRole('dialog'));
    await press(page, 'Close');
  }

  async function checkAddress(address, mark = 'Back') {
    await page.goto(address);
    await check(mark);
  }

  await test.step('records', async () => {
    await page.goto('/customers');
    await press(page, 'Add customer');
    await press(page, 'Save');
    await check(shown(page, /^Not saved yet/));
    await fill(page, { Name: 'Sample Customer Heating and Refrigeration Services', 'E-mail': 'customer@example.com' });
    await press(page, 'Save');
    await press(page, 'Add site');
    await fill(page, { Label: 'Sample site' });
    await check('Save');
    await page.getByRole('combobox', { name: 'Default refrigerant' }).click();
    await check(page.getByRole('dialog', { name: 'Default refrigerant' }));
    await page.getByRole('radio', { name: 'R32' }).click();
    await press(page, 'Save');
    await press(page, 'Add point');
    await fill(page, { Name: 'Fridge' });
    await check('Save');
    await press(page, 'Save');
    await check(card(page, 'Fridge'));
  });
  const siteId = lastId();

  await test.step('records with content, and the tabs', async () => {
    await card(page, 'Fridge').click();
    await check('Edit point');
    await checkDialog('Delete point');
    await press(page, 'Back');
    await press(page, 'Back');
    await check('Add site');
    await press(page, 'Back');
    await check('Add customer');
    await openTab(page, 'Settings');
    await check('Sign in or register');
    await checkDialog('Sign in or register');
    await turnDemosOn(page);
    await check('Match probes');
    await checkDialog('Set value', instrumentCard(page, FLOW_CLAMP));
    await press(instrumentCard(page, FLOW_CLAMP), 'More');
    await press(page, 'Calibrations');
    await check('Record calibration');
    await checkDialog('Record calibration');
    await press(page, 'Back');
    await press(page, 'Match probes');
    await check('Back');
    await press(page, 'Back');
  });

  await test.step('a delta T', async () => {
    await openTab(page, 'Home');
    await press(page, 'Delta T');
    await choose(page, 'Site', 'Sample site');
    await check('Start');
    await press(page, 'Start');
    await expect(headline(page)).toContainText(/\d K/);
    await check('Stop and save');
    await checkDialog('Change parameters');
    await press(page, 'Back');
    await check('Delta T');
    await page.getByRole('main').getByRole('button').filter({ hasText: /\d K/ }).first().click();
    await stopAndSave(page);
    await addPhoto(page);
    await check('Report');
    await thumbnails(page).click();
    await check('Delete photo');
    await press(page, 'Back');
    await expect(button(page, 'Report')).toBeVisible();
  });
  const measurementId = lastId();

  await test.step('its report', async () => {
    await press(page, 'Report');
    await check(page.getByTitle('Report preview'));
    await checkDialog('Sign');
    await checkDialog(/customer@example\.com/);
    await press(page, /^1 measurement/);
    await check('Preview');
    await press(page, 'Cancel');
    await page.getByRole('radio', { name: 'CSV', exact: true }).click();
    await check(shown(page, 'delta_t'));
    const download = page.waitForEvent('download');
    await press(page, 'Share');
    await download;
    await checkAddress('/results', 'Issued reports');
    await press(page, 'Issued reports');
    await check(card(page, '-0001'));
    await card(page, '-0001').click();
    await check('Share');
  });

  await test.step('the other screens', async () => {
    await checkAddress('/round', card(page, 'Sample site'));
    await card(page, 'Sample site').click();
    await fill(page, { 'Radiator names': 'Living room\nKitchen', 'Turns that a lockshield has': '4' });
    await check('Start round');
    await press(page, 'Start round');
    await check(headline(page));
    await press(page, 'Edit radiators');
    await check(page.getByRole('textbox', { name: 'Radiator names' }));
    await checkAddress('/loggers', card(page, 'Demo online logger'));
    await card(page, 'Demo online logger').click();
    await check('Assign to a point');
    await checkAddress('/thermal', page.getByRole('img', { name: /^Thermal image/ }));
    await checkAddress(`/readings/${measurementId}`);
    await checkAddress(`/camera?measurementId=${measurementId}`);
    await checkAddress(`/site/results?siteId=${siteId}&select=1`, page.getByRole('checkbox').first());
    await checkAddress('/area/results?area=heating', card(page, 'Delta T').first());
    for (const address of ['/area/heating', '/haccp', '/copies', '/nowhere']) await checkAddress(address);
  });

  expect(ROUTE_FILES.filter((file) => !visited.has(file))).toEqual([]);
});
