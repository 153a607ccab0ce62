import { addBareMeasurement } from '@/tests/support/bareMeasurement';
import { createPhone, EMAIL, OTHER_EMAIL, syncInTurn, twoPhones } from '@/tests/support/phones';

async function synced() {
  const phones = await twoPhones();
  await phones.first.add('c');
  await phones.first.sync();
  return phones;
}

const toOther = (answer) => ({ email: OTHER_EMAIL, register: true, uploadEarlierData: async () => answer });
const idsOf = (server, email) => server.recordsOf(email).map(({ id }) => id);

test('a 401 signs out and keeps the data, which goes after the next sign-in without a question', async () => {
  const { server, first, second } = await synced();
  await first.rename('c', 'Edited');
  server.failNext('push', { kind: 'unauthorized' });
  await expect(first.sync()).rejects.toMatchObject({ status: 401 });
  expect(await first.status()).toMatchObject({ signedIn: false, expired: true, pending: 1 });
  expect(first.keychain.size).toBe(0);
  await first.signIn({ uploadEarlierData: async () => null });
  await syncInTurn(first, second);
  expect(await second.names()).toEqual(['Edited']);
});

test('a token that outlived an uninstall is not used', async () => {
  const { server, first } = await synced();
  const reinstalled = await createPhone(server, undefined, first.keychain);
  await reinstalled.sync();
  expect([(await reinstalled.status()).signedIn, await reinstalled.names()]).toEqual([false, []]);
});

test('a token that the keychain cannot decrypt is replaced by signing out and in', async () => {
  const { first, second } = await synced();
  await first.rename('c', 'Edited');
  const unreadable = jest.spyOn(first.keychain, 'get').mockImplementation(() => {
    throw new Error('Could not decrypt the value');
  });
  await expect(first.sync()).rejects.toThrow('sign out and in again');
  await first.signOut();
  expect(await first.status()).toMatchObject({ signedIn: false, pending: 1 });
  unreadable.mockRestore();
  await first.signIn();
  await syncInTurn(first, second);
  expect(await second.names()).toEqual(['Edited']);
});

test('withheld data stays on the phone, edited or not, until it is released', async () => {
  const { server, first } = await synced();
  await first.signOut();
  await first.signIn(toOther(false));
  await first.rename('c', 'Edited');
  await first.add('new');
  await first.sync();
  expect(idsOf(server, OTHER_EMAIL)).toEqual(['new']);
  expect(await first.status()).toMatchObject({ pending: 0, withheld: 1 });
  await first.uploadWithheld();
  await first.sync();
  expect(idsOf(server, OTHER_EMAIL)).toEqual(['new', 'c']);
});

test('calling the sign-in off changes nothing', async () => {
  const { server, first } = await synced();
  await first.signOut();
  await first.signIn(toOther(null));
  expect(await first.status()).toMatchObject({ signedIn: false, account: { email: EMAIL } });
  expect(() => server.recordsOf(OTHER_EMAIL)).toThrow();
});

test('coming back to an earlier account makes no conflict', async () => {
  const { server, first } = await synced();
  await addBareMeasurement(first);
  await first.sync();
  const before = server.recordsOf(EMAIL);
  await first.signIn(toOther(true));
  await first.sync();
  expect(idsOf(server, OTHER_EMAIL)).toHaveLength(2);
  await first.signIn();
  await first.sync();
  expect(server.recordsOf(EMAIL)).toEqual(before);
  expect((await first.status()).pending).toBe(0);
});

test('an exchange in flight leaves the next account alone', async () => {
  const { server, second } = await synced();
  const { pull } = server;
  jest.spyOn(server, 'pull').mockImplementationOnce(async (token, since) => {
    const page = await pull(token, since);
    await second.signIn(toOther(true));
    return page;
  });
  await second.sync();
  expect(await second.db.all('SELECT cursor FROM syncAccount')).toEqual([{ cursor: null }]);
  await second.sync();
  expect([await second.names(), idsOf(server, OTHER_EMAIL)]).toEqual([[], []]);
});

test('deleting the account keeps the data here, and a new account gets it after asking', async () => {
  const { server, first } = await synced();
  await first.deleteAccount();
  expect(await first.status()).toMatchObject({ account: null, signedIn: false });
  const uploadEarlierData = jest.fn(async () => true);
  await first.signIn({ register: true, uploadEarlierData });
  await first.sync();
  expect(uploadEarlierData).toHaveBeenCalledTimes(1);
  expect(idsOf(server, EMAIL)).toEqual(['c']);
});

test.each([true, false])('an earlier account carries on where it was left (upload: %s)', async (answer) => {
  const { server, first, second } = await synced();
  for (const id of ['gone there', 'gone here', 'gone meanwhile', 'edited']) await first.add(id);
  await syncInTurn(first, second);
  await first.remove('gone here');
  await first.rename('edited', 'Unsent');
  await first.signIn(toOther(answer));
  await first.remove('gone meanwhile');
  await first.add('of the other');
  await second.rename('c', 'Changed');
  await second.remove('gone there');
  await syncInTurn(first, second);
  await first.signIn({ uploadEarlierData: async () => answer });
  await syncInTurn(first, second);
  expect(await first.names()).toEqual(['Changed', 'gone meanwhile', 'of the other', 'Unsent']);
  expect(await second.names()).toEqual(['Changed', 'gone meanwhile', ...(answer ? ['of the other'] : []), 'Unsent']);
  expect(await first.status()).toMatchObject({ pending: 0, withheld: answer ? 0 : 1 });
  expect(idsOf(server, OTHER_EMAIL)).not.toContain('gone here');
});
