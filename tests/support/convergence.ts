import { randomUUID } from 'node:crypto';
import { calibrations } from '@/db/calibrations';
import { customers } from '@/db/customers';
import { measurements } from '@/db/measurements';
import { addPoint, points } from '@/db/points';
import { rounds } from '@/db/rounds';
import { addSite, sites } from '@/db/sites';
import { ApiError } from '@/sync/api';
import { addBareMeasurement } from './bareMeasurement';
import { addBareRound } from './bareRound';
import { createTestContext } from './context';
import { createPhone, syncInTurn } from './phones';

const CHECK = {
  instrumentId: 'probe',
  instrumentName: 'Clamp',
  kind: 'calibration',
  quantity: 'temperature',
  refValue: 0,
  readValue: 0.2,
  doneAt: 1,
};
const adding = (add) => (phone, value) => phone.db.write((tx) => add(tx, phone.newId(), value));

const KINDS = [
  { table: sites, field: 'label', add: adding((tx, id, label) => addSite(tx, { id, customerId: null, label })) },
  { table: points, field: 'name', add: adding((tx, id, name) => addPoint(tx, { id, siteId: 's', name })) },
  { table: calibrations, field: 'note', add: adding((tx, id, note) => calibrations.save(tx, { ...CHECK, id, note })) },
  { table: rounds, field: 'pump', add: adding((tx, id, pump) => addBareRound(tx, { id, pump })) },
  { table: customers, field: 'name', add: (phone, value) => phone.add(phone.newId(), value) },
  {
    table: measurements,
    field: 'comment',
    async add(phone, comment) {
      const id = await addBareMeasurement(phone);
      await phone.db.write((tx) => measurements.update(tx, id, { comment }));
    },
  },
];

/** Every edit writes a value of its own. The model notes only which values a user saw and then replaced or deleted. */
async function play(seed, phoneCount, serve) {
  let state = seed * 7919;
  const random = (below) => Math.floor(((state = (state * 48271) % 2147483647) / 2147483647) * below);
  let faulty = false;
  const faults = [{ kind: 'lostReply' }, { kind: 'error' }, { kind: 'error', status: 503 }];
  const server = serve((call) => faulty && faults[random(call === 'push' ? 5 : 25)]);
  const email = `${randomUUID()}@example.com`;
  const sent = [];
  const push = (token, changes) => {
    sent.push([token, changes]);
    return server.push(token, changes);
  };
  const phones = [];
  for (let index = 0; index < phoneCount; index++) {
    const context = await createTestContext();
    let ids = 0;
    const newId = () => `p${index}-${++ids}`;
    phones.push(await createPhone({ ...server, push }, { ...context, newId }));
    await phones[index].signIn({ email, register: index === 0 });
  }

  const written = [];
  const replaced = new Set();
  const offline = (error) => expect(error).toBeInstanceOf(ApiError);
  faulty = true;
  for (let step = 0; step < 240; step++) {
    const phone = phones[random(phoneCount)];
    phone.clock.shiftWallTime((random(7) - 3) * 3_600_000);
    const { table, field, add } = KINDS[random(KINDS.length)];
    // Not by id: a real server gives its copies random ones.
    const rows = await table.select(phone.db, `ORDER BY ${field} DESC`);
    const row = rows[random(rows.length)];
    const value = `edit ${step}`;
    const action = random(20);
    if (action < 7) await phone.sync().catch(offline);
    else if (action < 8 && sent.length > 0) await server.push(...sent[random(sent.length)]).catch(offline);
    else if (!row || action < 9) {
      await add(phone, value);
      written.push(value);
    } else {
      replaced.add(row[field]);
      if (action < 11) await phone.db.write((tx) => table.remove(tx, row.id));
      else {
        await phone.db.write((tx) => table.update(tx, row.id, { [field]: value }));
        written.push(value);
      }
    }
  }
  faulty = false;
  await syncInTurn(...phones, ...phones);

  const dataOf = ({ db }) => Promise.all(KINDS.map(({ table }) => table.select(db, 'ORDER BY id')));
  const [data, ...others] = await Promise.all(phones.map(dataOf));
  for (const other of others) expect(other).toEqual(data);
  for (const phone of phones) {
    expect(await phone.status()).toMatchObject({ pending: 0, problems: [] });
    expect(await phone.db.all('SELECT id FROM syncInbox UNION ALL SELECT id FROM syncOutbox')).toEqual([]);
  }
  const values = data.flatMap((rows, kind) => rows.map((row) => row[KINDS[kind].field]));
  const copies = [];
  for (let page = { more: true, cursor: null }; page.more;) {
    page = await server.pull(sent[0][0], page.cursor);
    copies.push(...page.changes.filter(({ conflictOf }) => conflictOf));
  }
  return { values, standing: written.filter((value) => !replaced.has(value)), written, copies };
}

/** `serve` gives a `SyncApi` that asks `faultFor` before each call, as the stand-in server does. */
export function describeConvergence(seeds, serve) {
  test.each(seeds)('three phones end alike, with no edit lost or doubled (seed %i)', async (seed) => {
    const { values, standing, written, copies } = await play(seed, 3, serve);
    expect(values).toEqual(expect.arrayContaining(standing));
    expect(written).toEqual(expect.arrayContaining(values));
    expect(new Set(values).size).toBe(values.length);
    expect(copies.length).toBeGreaterThan(0);
  });

  test.each(seeds.slice(0, seeds.length / 2))('a lone phone never conflicts with itself (seed %i)', async (seed) => {
    const { values, standing, copies } = await play(seed, 1, serve);
    expect(copies).toEqual([]);
    expect(values.sort()).toEqual(standing.sort());
  });
}
