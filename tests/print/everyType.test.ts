import Papa from 'papaparse';
import { addCustomer } from '@/db/customers';
import { measurements } from '@/db/measurements';
import { addSite } from '@/db/sites';
import { createInstrumentHub } from '@/instruments/hub';
import { DEFINITIONS } from '@/measurements/registry';
import { createRunManager } from '@/measurements/run/manager';
import { startingValues } from '@/measurements/setup/lastUsed';
import { readParams } from '@/measurements/setup/readParams';
import { suggestSources } from '@/measurements/setup/sourceOptions';
import { buildContent } from '@/reports/content';
import { prepareReport } from '@/reports/prepare';
import { createTestContext } from '@/tests/support/context';
import { expectSoundPages, printed } from '@/tests/support/pdf';

const SYSTEMS = {
  metric: { temperature: 'C', pressure: 'bar', flow: 'm3h' },
  US: { temperature: 'F', pressure: 'psi', flow: 'cfm' },
};
const SETTINGS = { company: { name: 'Sample Ltd', details: '' }, engineer: '', paper: 'a4', csvStyle: 'comma' };
const NO_RADIO = { onState: () => () => {}, start() {} };

/**
 * What the user types into Setup, and one channel's last sample as [value, tolerance, unit] in each unit system.
 * The values are the demos' own, or worked out by hand from them with the rules in docs/formulas.md.
 */
const CASES = {
  deltaT: { channel: 'delta_t', metric: [19.8, 0.15, 'K'], US: [35.6, 0.3, '°F'] },
  flueGas: { channel: 'flueTemperature', metric: [62, 0.2, '°C'], US: [143.6, 0.4, '°F'] },
  deltaP: { channel: 'gasPressure', metric: [20, 0.06, 'mbar'], US: [8.03, 0.03, 'inH₂O'] },
  climate: { channel: 'dewPoint', metric: [9.6, 0.4, '°C'], US: [49.3, 0.7, '°F'] },
  shsc: { channel: 'superheat', metric: [8.1, 0.15, 'K'], US: [14.6, 0.3, '°F'] },
  leak: { channel: 'pressure', metric: [26, 0.01, 'bar'], US: [377.1, 0.2, 'psi'] },
  vacuum: { channel: 'vacuum', metric: [1328, 40, 'micron'], US: [1328, 40, 'micron'] },
  charge: { typed: { targetG: '2' }, channel: 'mass', metric: [11.01, 0.01, 'kg'], US: [24.28, 0.03, 'lb'] },
  food: { channel: 'temperature', metric: [3.4, 0.1, '°C'], US: [38.1, 0.2, '°F'] },
  oil: { channel: 'tpm', metric: [17.5, 0.15, '%'], US: [17.5, 0.15, '%'] },
  volumeFlow: { typed: { d: '0,2' }, channel: 'volumeFlow', metric: [362, 18, 'm³/h'], US: [213, 11, 'cfm'] },
  diffuser: { typed: { d: '0,2' }, channel: 'velocity', metric: [3.2, 0.16, 'm/s'], US: [630, 31, 'fpm'] },
  thermography: { channel: 'surfaceHumidity', metric: [73.7, 1, '% RH'], US: [73.7, 1, '% RH'] },
};

async function measureTwoMinutes(definition) {
  const context = await createTestContext();
  const { db, clock } = context;
  await db.write(async (tx) => {
    await addCustomer(tx, { id: 'customer', name: 'Sample Customer' });
    await addSite(tx, { id: 'site', customerId: 'customer', label: 'Sample site', refrigerantCode: 'R410A' });
  });
  const hub = await createInstrumentHub(context, NO_RADIO);
  hub.setDemo(true);
  const place = { siteId: 'site', pointId: null };
  const initial = (await startingValues(db, definition.type, place)).params;
  const form = { ...initial, ...CASES[definition.type].typed };
  const { values: params, errors } = readParams(definition, initial, form, SYSTEMS.metric);
  expect(errors).toBeNull();
  const sources = suggestSources(definition.roles(params), hub.snapshot().instruments, {});
  expect(new Set(Object.values(sources).map(({ kind }) => kind))).toEqual(new Set(['demo']));

  const runs = createRunManager(context, hub);
  const id = await runs.start({ type: definition.type, ...place, params, sources, typed: {}, measuredBy: '' });
  for (let minute = 0; minute < 2; minute++) {
    await clock.advance(60_000);
    await runs.get(id).hold();
  }
  await runs.get(id).stop();
  expect((await measurements.get(db, id)).state).toBe('done');
  return { context, id };
}

test('every measurement type has a definition', () => {
  const types = 'leak vacuum shsc charge volumeFlow diffuser flueGas deltaP deltaT thermography food oil climate';
  expect(DEFINITIONS.map(({ type }) => type).sort()).toEqual(types.split(' ').sort());
});

describe.each(DEFINITIONS)('$type', (definition) => {
  test.each(Object.keys(SYSTEMS))('%s: from setup through a demo run to the PDF and the CSV', async (system) => {
    const { context, id } = await measureTwoMinutes(definition);
    const content = await buildContent(context, [id], { ...SETTINGS, units: SYSTEMS[system] });
    const [section] = content.sections;

    const pdf = await printed(context.files, content);
    expectSoundPages(pdf);
    for (const page of pdf.pages) expect(page).toContain('Demo data');
    expect(pdf.pages.join()).not.toMatch(/NaN|undefined|null|Infinity/);
    expect(section.values[0].text).toMatch(/\d/);
    expect(pdf.pages.join()).toContain(section.values[0].text.split(' ')[0]);
    if (system === 'US') expect(pdf.pages.join()).not.toMatch(/°C|\d K\b|\bm?bar\b|m³\/h|m\/s|\bkg\b/);

    const { files } = await prepareReport(context, { content, signatures: {} }, ['csv']);
    const csv = new TextDecoder().decode(await context.files.read(files[0].path));
    const rows = Papa.parse(csv, { header: true, skipEmptyLines: true }).data;
    const { channel, [system]: expected } = CASES[definition.type];
    const samples = rows.filter((row) => row.channel === channel);
    expect(new Set(samples.map((row) => row.local_time)).size).toBe(121);
    expect(Math.abs(samples.at(-1).value - expected[0])).toBeLessThanOrEqual(expected[1]);
    expect(samples.at(-1)).toMatchObject({ unit: expected[2], source: expect.stringContaining('Demo data') });
  });
});
