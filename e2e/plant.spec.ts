import type { Page } from '@playwright/test';
import { expect, test } from './support/app';
import { button, choose, fill, openTab, press, shown } from './support/controls';
import { FLOW_CLAMP, RETURN_CLAMP, setDemoValue, turnDemosOn } from './support/instruments';
import { headline, stopAndSave } from './support/measure';

const answer = (page: Page, question: string, label: string) =>
  page.getByRole('radiogroup', { name: question }).getByRole('radio', { name: label }).click();

async function setUp(page: Page, flow: number, back: number) {
  await page.clock.install();
  await page.goto('/');
  await turnDemosOn(page);
  await setDemoValue(page, FLOW_CLAMP, flow);
  await setDemoValue(page, RETURN_CLAMP, back);
  await page.clock.runFor(2000);
  await openTab(page, 'Home');
  await press(page, 'Delta T');
}

test('a modulating boiler shows an estimate, then has no verdict until it is said to be at full output', async ({
  page,
}) => {
  await setUp(page, 50, 39);
  await press(page, 'Start');
  await expect(headline(page)).toBeVisible();
  await page.clock.runFor(45_000);
  await expect(headline(page)).toContainText('≈ 11.0 K');
  await expect(shown(page, 'Estimate: likely to end below target.')).toBeVisible();
  await page.clock.runFor(80_000);
  await expect(shown(page, 'Unconfirmed')).toBeVisible();
  await answer(page, 'Is it at full output?', 'No');
  await expect(shown(page, 'Part load')).toBeVisible();
  await stopAndSave(page);
  await expect(shown(page, /at full output: no/)).toBeVisible();
  await answer(page, 'Is it at full output?', 'Yes');
  await expect(shown(page, 'Below target')).toBeVisible();
});

test('a cool radiator is judged by its heat source', async ({ page }) => {
  await setUp(page, 40, 35);
  await choose(page, 'System', 'Radiator');
  await press(page, 'Start');
  await expect(headline(page)).toBeVisible();
  await page.clock.runFor(125_000);
  await expect(shown(page, 'Steady')).toBeVisible();
  await expect(shown(page, /lockshield/)).toBeHidden();
  await answer(page, 'What heats this radiator?', 'Heat pump');
  await expect(headline(page)).toContainText('target 4–7 K');
  await expect(shown(page, 'In target')).toBeVisible();
});

test('a heat pump’s COP shows with its doubt, against a target that is open at one end', async ({ page }) => {
  await setUp(page, 40, 35);
  await choose(page, 'System', 'Heat pump');
  await fill(page, { 'Target to': '', 'Flow rate': '20', 'Electrical input': '2', 'Outdoor temperature': '7' });
  await press(page, 'Start');
  await expect(button(page, 'Stop and save')).toBeVisible();
  await page.clock.runFor(125_000);
  await expect(headline(page)).toContainText('target at least 4 K');
  await stopAndSave(page);
  await expect(shown(page, '3.46')).toBeVisible();
  await expect(shown(page, /^± 1.27, unmatched probes/)).toBeVisible();
});
