import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import { expect } from './app';

/** Lists unnamed, undersized and cut-off controls in the front dialog, or else on the screen. Runs in the page. */
function layoutFaults() {
  const TARGET = 48;
  const roles = ['button', 'link', 'tab', 'radio', 'checkbox', 'switch', 'combobox', 'slider'];
  const controls = ['a[href]', 'button', 'input', 'textarea', 'select', ...roles.map((role) => `[role=${role}]`)];
  const front = [...document.querySelectorAll('[aria-modal]')].at(-1) ?? document.body;
  const inView = (element: Element) => element.checkVisibility() && !element.closest('[aria-hidden=true]');
  const nameOf = (element: Element) => (element.getAttribute('aria-label') ?? element.textContent).trim().slice(0, 60);
  const scrollsSideways = (element: Element | null) =>
    !!element && (/auto|scroll/.test(getComputedStyle(element).overflowX) || scrollsSideways(element.parentElement));

  const faults: string[] = [];
  for (const control of [...front.querySelectorAll(controls.join())].filter(inView)) {
    const { width, height } = control.getBoundingClientRect();
    // An icon is a private-use character, which does not count as a name.
    if (!/[\p{L}\p{N}%]/u.test(nameOf(control))) faults.push(`no name: ${control.outerHTML.slice(0, 200)}`);
    if (Math.round(Math.min(width, height)) < TARGET) faults.push(`${width} × ${height} px: ${nameOf(control)}`);
  }
  for (const part of [...front.querySelectorAll([...controls, '[dir]', 'svg'].join())].filter(inView)) {
    const { left, right } = part.getBoundingClientRect();
    if ((left < -1 || right > screen.width + 1) && !scrollsSideways(part)) faults.push(`cut off: ${nameOf(part)}`);
  }
  if (document.documentElement.scrollWidth > screen.width) faults.push('the page scrolls sideways');
  return faults;
}

/** Checks what is on show: axe's serious and critical findings, names, target sizes and width. */
export async function audit(page: Page, what: string) {
  await expect(page.getByRole('progressbar')).toHaveCount(0);
  // Wait for fades to end, or axe would measure the wrong contrast.
  await page.waitForFunction(() =>
    [...document.querySelectorAll<HTMLElement>('[style*=opacity]:has([role=heading], [role=status])')].every(
      ({ style }) => style.opacity === '1',
    ),
  );
  // The report's preview is a sandbox without scripts, so axe cannot run inside it.
  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .options({ iframes: false, resultTypes: ['violations'] })
    .analyze();
  const findings = violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) => nodes.map(({ html, failureSummary }) => `${id}: ${html} ${failureSummary}`));
  expect.soft([...findings, ...(await page.evaluate(layoutFaults))], what).toEqual([]);
}
