import { expect, test } from './support/app';
import { button, card, choose, openTab, press, shown } from './support/controls';
import { FLOW_CLAMP, RETURN_CLAMP, setDemoValue, turnDemosOn } from './support/instruments';
import { headline, startRoundAtHall } from './support/measure';
import { createCustomer, createSite } from './support/records';

async function setClamps(page, flow, back) {
  await setDemoValue(page, FLOW_CLAMP, flow);
  await setDemoValue(page, RETURN_CLAMP, back);
  await page.clock.runFor(15_000);
}

async function withClampsAt(page, flow, back) {
  await page.clock.install();
  await page.goto('/');
  await turnDemosOn(page);
  await setClamps(page, flow, back);
}

async function compare(page) {
  await press(page, 'Match probes');
  await expect(button(page, 'Save offset')).toBeDisabled();
  await page.clock.runFor(135_000);
}

async function startWithFlowOn(page, clamp) {
  await openTab(page, 'Home');
  await press(page, 'Delta T');
  await choose(page, 'Flow', new RegExp(clamp));
  await press(page, 'Start');
  await expect(button(page, 'Stop and save')).toBeVisible();
  await page.clock.runFor(5000);
}

// The flow clamp reads 0.6 K high, and the pipes are at 70 and 50 °C.
for (const [onFlow, readings] of [
  [FLOW_CLAMP, [70.6, 50]],
  [RETURN_CLAMP, [50.6, 70]],
] as const) {
  test(`a matched pair is corrected with ${onFlow} on the flow`, async ({ page }) => {
    await withClampsAt(page, 50.6, 50);
    await compare(page);
    await press(page, 'Save offset');
    await expect(shown(page, `${FLOW_CLAMP} reads 0.6 K above ${RETURN_CLAMP}.`)).toBeVisible();
    await press(page, 'Done');
    await setClamps(page, ...readings);
    await startWithFlowOn(page, onFlow);
    await expect(headline(page)).toContainText('20.0 K');
  });
}

test('probes more than 3 K apart are refused', async ({ page }) => {
  await withClampsAt(page, 54, 50);
  await compare(page);
  await expect(shown(page, /^Probes more than 3.0 K apart cannot be matched/)).toBeVisible();
  await expect(button(page, 'Save offset')).toBeDisabled();
});

test('matching from a run pauses it and corrects it, and the offset can be removed', async ({ page }) => {
  await withClampsAt(page, 50.6, 50);
  await startWithFlowOn(page, FLOW_CLAMP);
  await compare(page);
  await press(page, 'Save offset');
  await expect(shown(page, /Put the clamps back/)).toBeVisible();
  await press(page, 'Done');
  await press(page, 'Resume');
  await expect(headline(page)).toContainText('0.0 K');

  await press(page, /Match probes/);
  await press(page, 'Remove offset');
  await press(page, 'Delete');
  await expect(shown(page, 'This pair has not been matched.')).toBeVisible();
  await press(page, 'Back');
  await press(page, 'Resume');
  await expect(headline(page)).toContainText('0.6 K');
});

test('a round suggests matching for a small difference, and goes on corrected', async ({ page }) => {
  await createCustomer(page, 'Sample Customer');
  await createSite(page, 'Sample site');
  await withClampsAt(page, 52, 50);
  await openTab(page, 'Home');
  await startRoundAtHall(page);
  await expect(headline(page)).toBeVisible();
  await page.clock.runFor(135_000);
  await expect(shown(page, /^Two unmatched probes/)).toBeVisible();
  await compare(page);
  await press(page, 'Save offset');
  await press(page, 'Done');
  await press(page, 'Resume');
  await expect(headline(page)).toContainText('0.0 K');
});

test('matching from the Instruments tab pauses a run on those probes and corrects it', async ({ page }) => {
  await withClampsAt(page, 50.6, 50);
  await startWithFlowOn(page, FLOW_CLAMP);
  await press(page, 'Back');
  await openTab(page, 'Instruments');
  await compare(page);
  await expect(shown(page, 'The measurement is paused')).toBeVisible();
  await press(page, 'Save offset');
  await expect(shown(page, /Put the clamps back/)).toBeVisible();
  await press(page, 'Done');
  await openTab(page, 'Home');
  await card(page, 'Demo data').click();
  await press(page, 'Resume');
  await expect(headline(page)).toContainText('0.0 K');
});
