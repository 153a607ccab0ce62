import { addDiffuser, finishDiffuser, nextEntry } from '@/measurements/types/ventilation/diffuserList';
import { buildContent } from '@/reports/content';
import { expectSoundPages, printed } from '@/tests/support/pdf';
import { playedJob } from '@/tests/support/reports';
import { createRig, probe } from '@/tests/support/rig';

const NAMES = ['Second floor meeting room, window end', 'WWWWWWWWWWWWWWWWWWWWWWWWWWWWWWWWWWWWW', '<b>Hall</b>'];

test.each([
  ['a4', 'm3h', /0\.4 × 0\.25 m · k 0\.875 · 4\.00 m\/s +1260 m³\/h/],
  ['letter', 'cfm', /15\.75 × 9\.84 in · k 0\.875 · 787 fpm +742 cfm/],
])('%s: 40 diffusers fit one page', async (paper, flow, lastRow) => {
  const { settings } = await playedJob();
  const { context, start, signals, seconds } = await createRig({ a: 2 });
  const sources = { velocity: probe('a') };
  const { id, run, stop } = await start({ type: 'diffuser', params: { shape: 'rect', w: 0.4, h: 0.25 }, sources });
  for (let number = 2; number <= 40; number++) {
    signals.a = number / 10;
    const entry = { name: `${NAMES[number % 3]} ${number}`, kFactor: 0.875 };
    await run.amend({ edit: (params, last) => addDiffuser(params, { ...nextEntry(params), ...entry }, last) });
    await seconds(2);
  }
  await run.amend({ edit: finishDiffuser });
  await stop();
  const duct = await start({ type: 'volumeFlow', params: { d: 0.2 }, sources });
  await seconds(20);
  await duct.stop();

  const chosen = { ...settings, paper, units: { ...settings.units, flow } };
  const pdf = await printed(context.files, await buildContent(context, [id, duct.id], chosen));
  expectSoundPages(pdf);
  const page = pdf.pages.find((text) => text.includes('Diffuser 1 '));
  expect(page).toContain('Total flow');
  expect(page).toContain('<b>Hall</b> 38');
  expect(page).toMatch(lastRow);
});
