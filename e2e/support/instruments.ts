import { expect, type Page } from '@playwright/test';

export const FLOW_CLAMP = 'Demo flow clamp';
export const RETURN_CLAMP = 'Demo return clamp';

export const instrumentCard = (page: Page, name: string) => page.getByRole('group', { name, exact: true });

// Every helper below starts from a screen that shows the tabs, and ends on Instruments.

async function openInstruments(page: Page) {
  await page.getByRole('tab', { name: 'Instruments' }).click();
}

async function press(page: Page, name: string, button: string) {
  await openInstruments(page);
  await instrumentCard(page, name).getByRole('button', { name: button, exact: true }).click();
}

const expectState = (page: Page, name: string, state: string) =>
  expect(instrumentCard(page, name).getByText(state, { exact: true })).toBeVisible();

export async function turnDemosOn(page: Page) {
  await openInstruments(page);
  const toggle = page.getByRole('switch', { name: 'Demo instruments' });
  if (!(await toggle.isChecked())) await toggle.click();
  await expectState(page, FLOW_CLAMP, 'Connected');
  await expectState(page, RETURN_CLAMP, 'Connected');
}

export async function killDemo(page: Page, name: string) {
  await press(page, name, 'Switch off');
  await expectState(page, name, 'Reconnecting');
}

export async function reviveDemo(page: Page, name: string) {
  await press(page, name, 'Switch on');
  await expectState(page, name, 'Connected');
}

/** `value` is in the units shown. The demo sends it, without noise, from its next reading. */
export async function setDemoValue(page: Page, name: string, value: number | string, channel = 'Temperature') {
  await press(page, name, 'Set value');
  const field = page.getByRole('textbox', { name: channel });
  await field.fill(String(value));
  await page.getByRole('button', { name: 'Set', exact: true }).click();
  await expect(field).toBeHidden();
}
