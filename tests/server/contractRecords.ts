import { at, change, expectRefusal, newUser } from './contractKit';

const many = (count, fields) => Array.from({ length: count }, () => change(fields));

export function describeRecords(api) {
  describe('records', () => {
    let user;
    beforeEach(async () => {
      user = await newUser(api);
    });

    /** A record that one phone has edited at 12:10, and a maker of edits by a phone that has not seen that. */
    async function editedRecord() {
      const first = change({ data: 'first' });
      const [{ version }] = await user.push(first);
      const edit = (fields) => change({ id: first.id, baseVersion: version, ...fields });
      const theirs = edit({ changeId: 'm', data: 'theirs', updatedAt: at(10) });
      const [answer] = await user.push(theirs);
      return { id: first.id, first, theirs, answer, edit };
    }

    test('a pull gives what was pushed, then only what is new', async () => {
      const { changeId, baseVersion, ...record } = change();
      const results = await user.push({ ...record, changeId, baseVersion });
      expect(results).toEqual([{ id: record.id, status: 'applied', version: expect.any(Number) }]);
      const { changes, cursor, more } = await api.pull(user.token, null);
      expect([changes, more]).toEqual([[{ ...record, format: 1, version: results[0].version }], false]);
      expect(await api.pull(user.token, cursor)).toEqual({ changes: [], cursor, more: false });
      await user.push(change({ id: record.id, baseVersion: results[0].version, deleted: true }));
      expect(await user.records(cursor)).toMatchObject([{ id: record.id, deleted: true, data: null }]);
    });

    test('a time in any ISO spelling comes back in the one that phones read', async () => {
      const spellings = {
        '2026-01-01T12:00Z': '2026-01-01T12:00:00Z',
        '2026-01-01T12:00:05.123456-0330': '2026-01-01T12:00:05.123456-03:30',
        '2026-01-01 12:00:05,5+01': '2026-01-01T12:00:05.5+01:00',
        '20260101t120005z': '2026-01-01T12:00:05Z',
      };
      await user.push(...Object.keys(spellings).map((updatedAt) => change({ updatedAt })));
      expect((await user.records()).map(({ updatedAt }) => updatedAt)).toEqual(Object.values(spellings));
    });

    test('two entities may use one id', async () => {
      await user.push(change({ id: 'x', entity: 'site' }));
      expect(await user.push(change({ id: 'x' }))).toMatchObject([{ status: 'applied' }]);
      expect(await user.records()).toHaveLength(2);
    });

    test.each([
      ['the later edit wins', { updatedAt: at(11) }, true],
      ['the earlier edit loses', { updatedAt: at(9) }, false],
      ['times compare across zones', { updatedAt: '2026-01-01T13:09:00+01:00' }, false],
      ['a microsecond decides', { updatedAt: '2026-01-01T12:10:00.000001Z', changeId: 'a' }, true],
      ['on a tie the greater change id wins', { updatedAt: at(10), changeId: 'z' }, true],
      ['on a tie the lesser change id loses', { updatedAt: at(10), changeId: 'a' }, false],
    ])('%s, and the loser is kept once', async (_name, fields, won) => {
      const { id, edit } = await editedRecord();
      const mine = edit({ data: 'mine', ...fields });
      const answer = await user.push(mine);
      expect(await user.push(mine)).toEqual(answer);
      const [record, copy, ...rest] = await user.records();
      expect(answer).toEqual([{ id, status: 'conflict', version: record.version, won }]);
      expect(record).toMatchObject({ id, data: won ? 'mine' : 'theirs' });
      expect(copy).toMatchObject({ conflictOf: id, data: won ? 'theirs' : 'mine' });
      expect(rest).toEqual([]);
    });

    test('a losing deletion leaves no copy; a winning one keeps the edit as a copy', async () => {
      const { id, edit } = await editedRecord();
      await user.push(edit({ deleted: true, updatedAt: at(9) }));
      expect(await user.records()).toMatchObject([{ id, deleted: false }]);
      await user.push(edit({ deleted: true, updatedAt: at(11) }));
      expect(await user.records()).toMatchObject([
        { id, deleted: true },
        { conflictOf: id, data: 'theirs' },
      ]);
    });

    test('an edited copy stays marked', async () => {
      const { id, edit } = await editedRecord();
      await user.push(edit({ updatedAt: at(9) }));
      const [, copy] = await user.records();
      await user.push(change({ id: copy.id, baseVersion: copy.version, data: 'edited' }));
      expect((await user.records())[1]).toMatchObject({ id: copy.id, conflictOf: id, data: 'edited' });
    });

    test('a change sent again after later edits gets its first answer and does nothing', async () => {
      const { theirs, answer, edit } = await editedRecord();
      const winner = edit({ updatedAt: at(11) });
      const [won] = await user.push(winner);
      await user.push(edit({ baseVersion: won.version, data: 'latest' }));
      const before = await user.records();
      expect(await user.push(theirs, winner)).toEqual([answer, won]);
      expect(await user.records()).toEqual(before);
    });

    test('changes within one push, or in pushes at once, count once each', async () => {
      const first = change();
      const second = change({ id: first.id, updatedAt: at(1) });
      const answers = await Promise.all([1, 2, 3, 4].map(() => user.push(first, first, second, first)));
      const [applied, , won] = answers[0];
      expect([applied.status, won.status]).toEqual(['applied', 'conflict']);
      expect(answers).toEqual(Array(4).fill([applied, applied, won, applied]));
      expect(await user.records()).toHaveLength(2);
    });

    test('users who push at the same moment get their own answers, and a refusal stops no other', async () => {
      const users = [user, await newUser(api), await newUser(api), await newUser(api)];
      const bases = users.map(() => null);
      for (let turn = 0; turn < 10; turn++) {
        await Promise.all([
          expectRefusal(user.push(change(), change({ files: ['a'.repeat(64)] })), 409),
          ...users.map(async ({ push, email }, i) => {
            const [answer] = await push(change({ changeId: `c${turn}`, id: 'x', baseVersion: bases[i], data: email }));
            expect(answer.status).toBe('applied');
            bases[i] = answer.version;
          }),
        ]);
      }
      for (const [i, each] of users.entries()) {
        expect(await each.records()).toMatchObject([{ data: each.email, version: bases[i] }]);
      }
    });

    test('a phone that pulls during concurrent pushes misses nothing', async () => {
      const pushed = [];
      const seen = [];
      let writers = 8;
      const writing = Array.from({ length: writers }, async (_, writer) => {
        try {
          for (let turn = 0; turn < 12; turn++) {
            pushed.push(...(await user.push(...many(writer % 2 ? 1 : 40))));
          }
        } finally {
          writers--;
        }
      });
      for (let cursor = null, done = false; !done;) {
        const finished = writers === 0;
        const page = await api.pull(user.token, cursor);
        seen.push(...page.changes);
        cursor = page.cursor;
        done = finished && !page.more;
      }
      await Promise.all(writing);
      const labels = (items) => items.map(({ id, version }) => `${id} ${version}`).sort();
      expect(seen).toHaveLength(12 * 4 * 41);
      expect(labels(seen)).toEqual(labels(pushed));
    });

    test('any text in data comes back as it was', async () => {
      const text = String.raw`{"nul":"a\u0000b","lone":"\ud83d","quote":"'; --\"","😀":[1e-7,null],"__proto__":{"a":1}}`;
      await user.push(change({ id: `ü"'😀`, data: JSON.parse(text) }));
      const [{ id, data }] = await user.records();
      expect([id, JSON.stringify(data)]).toEqual([`ü"'😀`, text]);
    });

    test('a page ends at 500 records or a megabyte', async () => {
      for (const count of [200, 200, 101]) await user.push(...many(count));
      const first = await api.pull(user.token, null);
      expect([first.changes.length, first.more]).toEqual([500, true]);
      await user.push(...many(3, { data: 'ü'.repeat(200_000) }), change({ data: 'x'.repeat(1024 * 1024 - 2) }));
      const second = await api.pull(user.token, first.cursor);
      expect([second.changes.length, second.more]).toEqual([3, true]);
      expect(await user.records(second.cursor)).toHaveLength(2);
    });

    test('a bad or oversized push is refused whole, with its cause', async () => {
      const refused = (changes, status, cause) => expectRefusal(user.push(change(), ...changes), status, cause);
      await refused([change({ id: 'a\u0000' })], 400, /^changes\.1\.id/);
      await refused([change({ changeId: '\udc00' })], 400, /^changes\.1\.changeId/);
      for (const updatedAt of ['today', '2026-01-01T12:00:00', '2026-02-30T12:00Z']) {
        await refused([change({ updatedAt })], 400, /^changes\.1\.updatedAt: .* with a zone/);
      }
      await refused([change({ baseVersion: 1.5 })], 400, /^changes\.1\.baseVersion/);
      await refused([change({ files: ['photo.jpg'] })], 400, /^changes\.1\.files/);
      await refused(many(200), 400, /200/);
      await refused([change({ id: 'big', data: 'x'.repeat(1024 * 1024) })], 413, /customer big .* 1048576 bytes/);
      await refused(many(5, { data: 'x'.repeat(1_000_000) }), 413, /4194304 bytes/);
      expect(await user.push()).toEqual([]);
      expect(await user.records()).toEqual([]);
    });

    test('an odd cursor is refused', async () => {
      for (const since of ['-1', '1.5', '1e9', 'NaN', '\u0000', '9'.repeat(30), '2026-01-01']) {
        await expectRefusal(api.pull(user.token, since), 400, /Not a cursor/);
      }
      expect(await user.records('9'.repeat(15))).toEqual([]);
    });
  });
}
