import initSqlJs from 'sql.js';
import { openDatabase } from '@/db/database';
import { MIGRATIONS } from '@/db/migrations';
import { connectTo } from '@/scripts/node/sqlJs';

test('a database from a newer version stays the same, byte for byte', async () => {
  const database = new (await initSqlJs()).Database();
  database.exec("CREATE TABLE customers (name); INSERT INTO customers VALUES ('Sample')");
  database.exec(`PRAGMA user_version = ${MIGRATIONS.length + 1}`);
  const before = Buffer.from(database.export());
  await expect(openDatabase(connectTo(database), { now: () => 0 })).rejects.toThrow(/newer version/);
  expect(Buffer.from(database.export()).equals(before)).toBe(true);
});
