import { at, change, expectRefusal, newUser } from './contractKit';

export function describeFormats(api) {
  describe('formats', () => {
    let user;
    beforeEach(async () => {
      user = await newUser(api);
    });

    /** A record that was made in format 1 and then saved in format 2, and a maker of changes to it. */
    async function upgradedRecord() {
      const first = change({ data: 'old' });
      const [firstAnswer] = await user.push(first);
      const [{ version }] = await user.push(
        change({ id: first.id, baseVersion: firstAnswer.version, format: 2, data: 'new', updatedAt: at(10) }),
      );
      return { first, firstAnswer, edit: (fields) => change({ id: first.id, baseVersion: version, ...fields }) };
    }

    test('a record has the format of its change, which is 1 unless named', async () => {
      await user.push(change(), change({ format: 3 }));
      expect((await user.records()).map(({ format }) => format)).toEqual([1, 3]);
    });

    test.each([
      ['an edit', {}],
      ['an edit that would win a conflict', { baseVersion: null, updatedAt: at(11) }],
      ['an edit that would lose a conflict', { baseVersion: null, updatedAt: at(9) }],
      ['a deletion', { deleted: true }],
    ])('%s in an older format is refused with its whole push', async (_name, fields) => {
      const { edit } = await upgradedRecord();
      const before = await user.records();
      await expectRefusal(user.push(change(), edit({ format: 1, ...fields })), 422, /Update the app/);
      expect(await user.records()).toEqual(before);
      expect(before).toMatchObject([{ format: 2, data: 'new' }]);
    });

    test('so is one that follows the newer format in the same push', async () => {
      const newer = change({ format: 2 });
      await expectRefusal(user.push(newer, change({ id: newer.id })), 422);
      expect(await user.records()).toEqual([]);
      expect(await user.push(newer)).toMatchObject([{ status: 'applied' }]);
      expect(await user.records()).toHaveLength(1);
    });

    test('an older change that is sent again still gets its first answer', async () => {
      const { first, firstAnswer } = await upgradedRecord();
      expect(await user.push(first)).toEqual([firstAnswer]);
    });

    test('a deleted record may be made again in an older format', async () => {
      const { edit } = await upgradedRecord();
      const [{ version }] = await user.push(edit({ format: 2, deleted: true }));
      await user.push(edit({ baseVersion: version, data: 'again' }));
      expect(await user.records()).toMatchObject([{ format: 1, data: 'again' }]);
    });

    test.each([
      [9, [2, 3]],
      [11, [3, 2]],
    ])('a conflict at minute %i leaves each side its own format', async (minute, formats) => {
      const { edit } = await upgradedRecord();
      await user.push(edit({ baseVersion: null, format: 3, updatedAt: at(minute) }));
      expect((await user.records()).map(({ format }) => format)).toEqual(formats);
    });

    test.each([0, 1.5, '2', null, 2 ** 31])('the format %j is refused', async (format) => {
      await expectRefusal(user.push(change({ format })), 400, /^changes\.0\.format/);
    });
  });
}
