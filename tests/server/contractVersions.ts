import { openSqlJs } from '@/scripts/node/sqlJs';
import { ApiError } from '@/sync/api';
import { next, today } from '../support/nextRelease';
import { syncInTurn } from '../support/phones';
import { tempFolder } from '../support/tempFolder';
import { newEmail } from './contractKit';

const START = Date.UTC(2027, 0, 6, 10);
const REGION = { locale: 'en-GB', timeZone: 'Europe/London' };

/** A phone whose data outlasts its app: `update` starts the next release on it. */
async function installed(release, api, storage = undefined) {
  storage ??= { connection: await openSqlJs(), folder: tempFolder(), keychain: new Map() };
  const context = await release.createNodeContext({ ...storage, start: START, region: REGION });
  const { db } = context;
  return {
    ...(await release.createPhone(api, context, storage.keychain)),
    addPoint: (point) => db.write((tx) => release.addPoint(tx, { id: 'p', siteId: 's', name: 'Fridge', ...point })),
    edit: (changes) => db.write((tx) => release.points.update(tx, 'p', changes)),
    deletePoint: () => db.write((tx) => release.points.remove(tx, 'p')),
    points: () => release.points.select(db, 'ORDER BY conflictOf'),
    update: () => installed(next, api, storage),
  };
}

const withPush = (api, push) => new Proxy(api, { get: (target, call) => (call === 'push' ? push : target[call]) });

/** Phones of one account on today's release and the next, which keeps a list of comments for a point. */
export function describeTwoVersions(api) {
  async function phonesOn(releases, server = api) {
    const email = newEmail();
    const phones = [];
    for (const release of releases) {
      phones.push(await installed(release, server));
      await phones.at(-1).signIn({ email, register: phones.length === 1 });
    }
    await phones[0].addPoint({ comment: 'Top shelf' });
    await syncInTurn(...phones);
    return phones;
  }

  const TWO_COMMENTS = ['Top shelf', 'Door seal is new'];
  const SETTLED = { pending: 0, problems: [] };

  describe('two versions of the app', () => {
    test('an older record is upgraded alike, stored or pulled, and that is no edit', async () => {
      const [old, newer] = await phonesOn([today, next]);
      const updated = await old.update();
      expect(await updated.points()).toMatchObject([{ comments: ['Top shelf'], updatedAt: START }]);
      expect(await newer.points()).toEqual(await updated.points());
      expect([await updated.status(), await newer.status()]).toMatchObject([SETTLED, SETTLED]);
    });

    test('an older phone leaves a newer record alone, syncs the rest, and gets it after its update', async () => {
      const [old, newer] = await phonesOn([today, next]);
      await newer.edit({ name: 'Cold room', comments: TWO_COMMENTS });
      await newer.add('c', 'Sample Customer');
      await syncInTurn(newer, old);
      expect(await old.points()).toMatchObject([{ name: 'Fridge', comment: 'Top shelf' }]);
      expect(await old.names()).toEqual(['Sample Customer']);
      expect((await old.status()).problems).toEqual([expect.stringMatching(/“Cold room”.* Update the app\.$/)]);

      const updated = await old.update();
      await updated.sync();
      expect(await updated.points()).toEqual(await newer.points());
      expect(await updated.status()).toMatchObject(SETTLED);
    });

    test('an older phone’s edit erases nothing, and is not lost either', async () => {
      const [old, newer] = await phonesOn([today, next]);
      await newer.edit({ comments: TWO_COMMENTS });
      await newer.sync();
      await old.clock.advance(1000);
      await old.edit({ name: 'Renamed' });
      await syncInTurn(old, newer);
      expect(await newer.points()).toMatchObject([{ name: 'Fridge', comments: TWO_COMMENTS }]);
      expect((await old.status()).problems).toContainEqual(expect.stringMatching(/“Renamed”.* sent.* Update the app/));

      const updated = await old.update();
      await syncInTurn(updated, newer);
      expect(await newer.points()).toMatchObject([
        { name: 'Renamed', comments: ['Top shelf'] },
        { name: 'Fridge', comments: TWO_COMMENTS, conflictOf: 'p' },
      ]);
      expect(await updated.points()).toEqual(await newer.points());
      expect(await updated.status()).toMatchObject(SETTLED);
    });

    test('a newer phone’s deletion reaches an older one', async () => {
      const [old, newer] = await phonesOn([today, next]);
      await newer.edit({ comments: TWO_COMMENTS });
      await syncInTurn(newer, old);
      await newer.deletePoint();
      await syncInTurn(newer, old);
      expect([await old.points(), await old.status()]).toMatchObject([[], SETTLED]);
    });

    test('edits that are no conflict are still joined across an update', async () => {
      const [old, newer] = await phonesOn([today, next]);
      await old.edit({ lastParams: { food: { tester: '' } } });
      await newer.edit({ comments: TWO_COMMENTS });
      const updated = await old.update();
      await syncInTurn(newer, updated, newer);
      expect(await newer.points()).toMatchObject([{ comments: TWO_COMMENTS, lastParams: { food: { tester: '' } } }]);
    });

    test('a change that had no answer before the update arrives once', async () => {
      let losing = false;
      async function push(token, changes) {
        const results = await api.push(token, changes);
        if (losing) throw new ApiError('The reply was lost.', null);
        return results;
      }
      const [old, newer] = await phonesOn([today, next], withPush(api, push));
      await old.edit({ comment: 'Bottom shelf' });
      losing = true;
      await expect(old.sync()).rejects.toThrow('lost');
      losing = false;
      await syncInTurn(await old.update(), newer);
      expect(await newer.points()).toMatchObject([{ comments: ['Bottom shelf'] }]);
    });

    test('a server of the first release, which drops a change’s format, loses no field', async () => {
      const push = (token, changes) =>
        api.push(
          token,
          changes.map(({ format: _, ...change }) => change),
        );
      const [old, newer, other] = await phonesOn([today, next, next], withPush(api, push));
      await newer.edit({ comments: TWO_COMMENTS });
      await syncInTurn(newer, other, old);
      expect(await other.points()).toMatchObject([{ comments: TWO_COMMENTS }]);
      await old.clock.advance(1000);
      await old.edit({ name: 'Renamed' });
      await syncInTurn(old, other);
      expect(await other.points()).toMatchObject([{ name: 'Renamed' }, { comments: TWO_COMMENTS }]);
    });
  });
}
