import { expect, test } from './support/app';
import { button, card, fill, openTab, press, shown } from './support/controls';
import { FLOW_CLAMP, killDemo, RETURN_CLAMP, reviveDemo, setDemoValue, turnDemosOn } from './support/instruments';
import { headline } from './support/measure';
import { addPhoto } from './support/photos';
import { createCustomer, createSite } from './support/records';

test.use({ viewport: { width: 360, height: 740 } });

const FLOW_C = 70;
const RADIATORS = [
  ['Living room', 6, 11],
  ['Kitchen', 8, 13],
  ['Hall', 5, 11],
  ['Bathroom', 16, 13],
  ['Bedroom 1', 18, 16],
  ['Bedroom 2', 12, 12],
  ['Study', 9, 10.5],
  ['Landing', 7, 13],
  ['Cloakroom', 4, 11],
  ['Attic', 19, 13],
] as const;

const heading = (page, name) => page.getByRole('heading', { name, exact: true });

async function openRound(page) {
  await openTab(page, 'Home');
  await card(page, 'Balancing round').first().click();
}

async function moveClamps(page, deltaK) {
  await press(page, 'Back');
  await setDemoValue(page, RETURN_CLAMP, FLOW_C - deltaK);
  await openRound(page);
}

async function settle(page) {
  // Let the screen load first: skipping time queues many writes at once, and its reads would wait behind them.
  await expect(headline(page)).toBeVisible();
  // A radiator is steady after 120 s. The rest is a margin for the demo's new value to arrive.
  await page.clock.runFor(126_000);
  await expect(async () => {
    if (!(await shown(page, 'Steady').isVisible())) await page.clock.runFor(10_000);
    await expect(shown(page, 'Steady')).toBeVisible({ timeout: 1000 });
  }).toPass({ intervals: [0], timeout: 60_000 });
}

async function reloadAndLoseProbe(page) {
  await page.clock.runFor(5_000);
  // A run with no stored samples is dropped on reload. Once the turns show, the earlier samples are stored too.
  await press(page, 'A whole turn more');
  await expect(page.getByTestId('turns')).toContainText('1 turn');
  await page.reload();
  await expect(heading(page, 'Bedroom 2')).toBeVisible();
  await expect(headline(page)).toBeVisible();
  await press(page, 'Back');
  await setDemoValue(page, FLOW_CLAMP, FLOW_C);
  await killDemo(page, RETURN_CLAMP);
  await openRound(page);
  await expect(shown(page, /^Lost Demo return clamp/)).toBeVisible();
  await page.clock.runFor(120_000);
  await expect(shown(page, /^Waiting for/)).toBeVisible();
  await expect(button(page, 'Capture and next')).toBeDisabled();
  await press(page, 'Back');
  await reviveDemo(page, RETURN_CLAMP);
  await openRound(page);
  await expect(headline(page)).toBeVisible();
}

test('ten radiators in two passes lose no capture to a reload and a lost probe', async ({ page }) => {
  await page.clock.install({ time: new Date('2027-01-06T09:00:00Z') });
  await createCustomer(page, 'Sample Customer');
  await createSite(page, 'Sample site');
  await page.goto('/');
  await turnDemosOn(page);
  await setDemoValue(page, FLOW_CLAMP, FLOW_C);
  await openTab(page, 'Home');
  await press(page, 'Heating');
  await card(page, 'Balancing round').click();
  await card(page, 'Sample site').click();
  await fill(page, { 'Radiator names': RADIATORS.map(([name]) => name).join('\n') });
  await press(page, 'Start round');
  await expect(headline(page)).toBeVisible();
  await press(page, 'Back');
  await press(page, 'Back');
  await openRound(page);

  for (const pass of [1, 2]) {
    if (pass === 2) await press(page, 'Start pass 2');
    for (const [name, before, after] of RADIATORS) {
      await expect(heading(page, name)).toBeVisible();
      await expect(headline(page)).toBeVisible();
      if (pass === 1 && name === 'Bedroom 2') await reloadAndLoseProbe(page);
      await moveClamps(page, pass === 1 ? before : after);
      await settle(page);
      if (name === 'Hall') {
        await expect(shown(page, pass === 1 ? /close the lockshield/ : /difference is in target/)).toBeVisible();
        await press(page, pass === 1 ? 'A whole turn more' : 'A quarter turn less');
        await expect(page.getByTestId('turns')).toContainText(pass === 1 ? '1 turn' : '¾ turn');
      }
      await press(page, 'Capture and next');
    }
    await expect(button(page, `Start pass ${pass + 1}`)).toBeVisible();
  }

  await page.reload();
  await expect(shown(page, '9 of 10 radiators in target (1 before)')).toBeVisible();
  for (const [name, before, after] of RADIATORS) {
    await expect(card(page, name)).toContainText(`${before.toFixed(1)} → ${after.toFixed(1)} K`);
  }
  await press(page, 'Report');
  // Twenty captures, and the two runs that the reload and the loss cut short.
  await expect(shown(page, '22 measurements')).toBeVisible();
  await expect(shown(page, /^Left out/)).toBeHidden();
});

test('questions before a doubtful capture, typed values, and a new round on another day', async ({ page }) => {
  await page.clock.install({ time: new Date('2027-01-06T09:00:00Z') });
  await page.goto('/');
  await turnDemosOn(page);
  await createCustomer(page, 'Sample Customer');
  await createSite(page, 'Sample site');
  await card(page, 'Balancing round').click();
  for (const room of ['Kitchen', 'Hall']) await press(page, `Add ${room}`);
  await press(page, 'Move Hall up');
  await expect(shown(page, '1. Hall')).toBeVisible();
  await press(page, 'Start round');
  await press(page, 'Capture and next');
  await press(page, 'Wait');
  await settle(page);
  await press(page, 'Capture and next');

  await expect(heading(page, 'Kitchen')).toBeVisible();
  await expect(shown(page, 'Settling')).toBeVisible();
  await addPhoto(page);
  await press(page, 'Capture and next');
  await expect(shown(page, 'Were the clamps moved?')).toBeVisible();
  await press(page, 'Not yet');
  await press(page, 'Target and clamps');
  await fill(page, { 'Target to': '16' });
  await press(page, 'Save');
  await press(page, 'Type values here');
  await fill(page, { 'Flow value': '65', 'Return value': '49,5' });
  await press(page, 'Save');
  await expect(headline(page)).toContainText('15.5');
  await press(page, 'Capture and next');
  await expect(shown(page, '1 of 2 radiators in target')).toBeVisible();

  await page.clock.setSystemTime(new Date('2027-01-07T09:00:00Z'));
  await page.reload();
  await expect(heading(page, 'New balancing round')).toBeVisible();
  await press(page, 'Open that round');
  await expect(card(page, 'Kitchen')).toContainText('15.5 K');
});
