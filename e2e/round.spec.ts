import { expect, test } from './support/app';
import { button, card, choose, fill, openTab, press, shown } from './support/controls';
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
  ['Bedroom 1', 7, 11],
  ['Bedroom 2', 12, 13],
  ['Study', 9, 11],
  ['Landing', 7, 13],
  ['Cloakroom', 4, 11],
  ['Utility', 8, 13],
  ['Dining room', 15, 11],
  ['Attic', 19, 16],
] as const;
const NEXT = /^(Set .+|Capture) and next$/;

const heading = (page, name) => page.getByRole('heading', { name, exact: true });
const turns = (page) => page.getByTestId('turns').filter({ visible: true });

async function openRound(page) {
  await openTab(page, 'Home');
  await card(page, 'Balancing round').first().click();
}

async function moveClamps(page, deltaK) {
  await press(page, 'Back');
  await setDemoValue(page, RETURN_CLAMP, FLOW_C - deltaK);
  await openRound(page);
}

async function wait(page, seconds) {
  // Let the screen load first: skipping time queues many writes at once, and its reads would wait behind them.
  await expect(headline(page)).toBeVisible();
  await page.clock.runFor(seconds * 1000);
}

/** Ends on the new round's setup, with the radiators listed. */
async function setUp(page, names, demos) {
  await page.clock.install({ time: new Date('2027-01-06T09:00:00Z') });
  await page.goto('/');
  if (demos) {
    await turnDemosOn(page);
    await setDemoValue(page, FLOW_CLAMP, FLOW_C);
  }
  await createCustomer(page, 'Sample Customer');
  await createSite(page, 'Sample site');
  await card(page, 'Balancing round').click();
  await fill(page, { 'Radiator names': names.join('\n'), 'Turns that a lockshield has': '4' });
}

async function type(page, flow, back) {
  await press(page, 'Type values here');
  await fill(page, { 'Flow value': String(flow), 'Return value': String(back) });
  await press(page, 'Save');
  await expect(headline(page)).toContainText((flow - back).toFixed(1).replace('-', '−'));
}

async function reloadAndLoseProbe(page) {
  await wait(page, 5);
  await page.goto('/');
  await setDemoValue(page, FLOW_CLAMP, FLOW_C);
  await setDemoValue(page, RETURN_CLAMP, FLOW_C - 7);
  await page.clock.runFor(2000);
  await openRound(page);
  await expect(heading(page, 'Bedroom 2')).toBeVisible();
  await expect(headline(page)).toBeVisible();
  await press(page, 'Back');
  await killDemo(page, RETURN_CLAMP);
  await openRound(page);
  await expect(shown(page, /^Lost Demo return clamp/)).toBeVisible();
  await page.clock.runFor(120_000);
  await expect(shown(page, /^Waiting for/)).toBeVisible();
  await expect(button(page, 'Capture and next')).toBeDisabled();
  await press(page, 'Back');
  await reviveDemo(page, RETURN_CLAMP);
  await openRound(page);
}

test('twelve radiators in two passes take under 40 taps, and lose nothing to a reload and a lost probe', async ({
  page,
}) => {
  test.slow();
  await setUp(
    page,
    RADIATORS.map(([name]) => name),
    true,
  );
  // Taps that only move the demo clamps are not counted, since real clamps are moved by hand.
  // Two have opened the round and chosen the field for the turns.
  let taps = 2;
  const tap = (name) => (taps++, press(page, name));
  await tap('Start round');
  await expect(headline(page)).toBeVisible();
  // Out through the site and the customer.
  for (let screen = 0; screen < 3; screen++) await press(page, 'Back');
  await setDemoValue(page, FLOW_CLAMP, FLOW_C);
  await openRound(page);

  for (const pass of [1, 2]) {
    if (pass === 2) {
      await page.clock.fastForward('21:00');
      await expect(shown(page, /more to rest/)).toBeHidden();
      await tap('Start pass 2');
    }
    for (const [name, before, after] of RADIATORS) {
      await expect(heading(page, name)).toBeVisible();
      if (pass === 1 && name === 'Bedroom 2') await reloadAndLoseProbe(page);
      await expect(headline(page)).toBeVisible();
      const deltaK = pass === 1 ? before : after;
      await moveClamps(page, deltaK);
      await wait(page, 30);
      await expect(headline(page)).toContainText(`≈ ${deltaK.toFixed(1)}`);
      if (pass === 1 && name === 'Hall') {
        await expect(page.getByRole('img', { name: 'Trend of ΔT' }).locator('path')).toHaveCount(1);
        await expect(shown(page, /^Close to .+: it gets 2\.\d× the flow that it needs\.$/)).toBeVisible();
      }
      await tap(NEXT);
    }
    await expect(button(page, `Start pass ${pass + 1}`)).toBeVisible();
    if (pass === 1) {
      await expect(shown(page, /^The last valve that was turned needs \d+ min more to rest/)).toBeVisible();
      if (await button(page, 'They are set').isVisible()) await tap('They are set');
      await expect(button(page, 'They are set')).toBeHidden();
    }
  }
  expect(taps).toBeLessThanOrEqual(40);

  await page.goto('/');
  await card(page, 'pass 2 has ended').click();
  await expect(shown(page, /^\d+ of 12 radiators in target \(1 before\)$/)).toBeVisible();
  for (const [name, before, after] of RADIATORS) {
    await expect(card(page, name)).toContainText(`≈ ${before.toFixed(1)} → ≈ ${after.toFixed(1)} K`);
  }
  await press(page, 'Report');
  await expect(shown(page, '24 measurements')).toBeVisible();
  await expect(shown(page, /^Left out/)).toBeHidden();
});

test('a turn is kept at once with the reading before it, can be corrected, and starts next year’s round', async ({
  page,
}) => {
  await setUp(page, ['Hall', 'Attic'], false);
  await press(page, 'Start round');
  await type(page, 70, 65);
  await expect(turns(page)).toContainText('Set to');
  // Pressed without a pause, so that each tap lands while the one before is still being saved.
  await page.evaluate(async () => {
    for (const label of [...Array(4).fill('A whole turn less'), ...Array(12).fill('An eighth of a turn more')]) {
      document.querySelector<HTMLElement>(`[aria-label="${label}"]`)?.click();
      await new Promise((resolve) => setTimeout(resolve));
    }
  });
  await expect(turns(page)).toContainText('1½ turns');
  await expect(shown(page, /needs 20 min more to rest/)).toBeVisible();
  await card(page, 'Attic').click();
  await card(page, 'Hall').click();
  await expect(turns(page)).toContainText('1½ turns');
  await page.clock.fastForward('21:00');
  await type(page, 70, 58);
  await press(page, /^Capture (only|and next)$/);
  await expect(heading(page, 'Attic')).toBeVisible();
  await type(page, 70, 58);
  await press(page, /^Capture (only|and next)$/);
  await expect(button(page, 'Start pass 2')).toBeVisible();
  await expect(card(page, 'Hall')).toContainText('5.0 → 12.0 K · typed · 1½ turns');

  await card(page, 'Hall').click();
  await press(page, 'Valve and note');
  await page
    .getByRole('group', { name: /^Set at/ })
    .getByRole('button', { name: 'An eighth of a turn more' })
    .click();
  await fill(page, { 'Note for the report': 'Valve stuck' });
  await press(page, 'Save');
  await card(page, 'Pump').click();
  await fill(page, { 'Pump setting': 'Speed 2' });
  await choose(page, 'Heat source', 'Boiler');
  await press(page, 'Save');
  await expect(card(page, 'Hall')).toContainText('1⅝ turns · Valve stuck');
  await expect(card(page, 'Hall')).toContainText('70.0 / 65.0 → 70.0 / 58.0 °C');
  await expect(card(page, 'Pump: Speed 2')).toContainText('Heat source: boiler');

  await page.clock.setSystemTime(new Date('2028-01-07T09:00:00Z'));
  await page.reload();
  await expect(heading(page, 'New balancing round')).toBeVisible();
  await press(page, 'Start round');
  await expect(turns(page)).toContainText('1⅝ turns');
  await press(page, 'End pass');
  await card(page, '6 January 2027').click();
  await expect(card(page, '5.0 → 12.0 K')).toBeVisible();
  await expect(button(page, /^Start pass/)).toBeHidden();
});

test('questions come before a doubtful capture, a removal and a reassignment', async ({ page }) => {
  await setUp(page, ['Hall', 'Kitchen', 'Study', 'Attic'], true);
  await press(page, 'Start round');
  await press(page, 'Capture and next');
  await press(page, 'Wait');
  await press(page, 'A whole turn less');
  await press(page, 'Read it first');
  await wait(page, 30);
  await press(page, NEXT);

  await expect(heading(page, 'Kitchen')).toBeVisible();
  await expect(shown(page, 'Settling')).toBeVisible();
  await addPhoto(page);
  await wait(page, 125);
  await expect(shown(page, 'Steady')).toBeVisible();
  await expect(shown(page, /the flow that it needs/)).toBeHidden();
  for (const action of [NEXT, 'A whole turn less']) {
    await press(page, action);
    await expect(shown(page, 'Were the clamps moved?')).toBeVisible();
    await press(page, 'Not yet');
  }
  for (const [flow, back, question] of [
    [21, 20.5, 'Is this radiator cold?'],
    [50, 60, 'Is the return really warmer?'],
  ]) {
    await type(page, flow, back);
    await press(page, NEXT);
    await expect(shown(page, question)).toBeVisible();
    await press(page, 'Go back');
  }
  await type(page, 40, 35);
  await press(page, NEXT);
  await press(page, 'Heat pump');
  await expect(headline(page)).toContainText('target 4–7 K');
  await expect(button(page, NEXT)).toHaveAttribute('aria-busy', 'false');
  await press(page, NEXT);

  await expect(heading(page, 'Study')).toBeVisible();
  await expect(headline(page)).toContainText('target 4–7 K');
  await press(page, 'Round settings');
  for (const role of ['Flow', 'Return']) await choose(page, role, 'Type the value');
  await press(page, 'Save');
  await expect(button(page, 'Type values')).toBeVisible();
  await page.reload();
  await expect(button(page, 'Type values')).toBeVisible();
  await press(page, 'Edit radiators');
  await press(page, 'Remove Study');
  await expect(shown(page, /is measuring it now/)).toBeVisible();
  await press(page, 'Delete');
  await expect(button(page, 'Remove Study')).toBeHidden();
  await press(page, 'Back');
  await expect(heading(page, 'Attic')).toBeVisible();
  await press(page, 'Skip');
  await expect(button(page, 'Start pass 2')).toBeVisible();

  await card(page, 'Hall').click();
  await press(page, 'Open the reading before');
  await card(page, 'Sample site').click();
  await choose(page, 'Point', 'Kitchen');
  await expect(shown(page, 'Kitchen already has a reading in pass 1')).toBeVisible();
  await press(page, 'Swap them');
  await expect(heading(page, 'Delta T, Kitchen')).toBeVisible();
  await press(page, 'Back');
  await expect(card(page, 'Hall')).toContainText('5.0 K');
  await expect(card(page, 'Kitchen')).toContainText(/≈ 19\.[68] K/);
});
