import { CompiledQuery, PostgresDialect, type Dialect } from 'kysely';
import { Pool, TypeOverrides, types } from 'pg';

const CONNECT_TIMEOUT_MS = 10_000;

const DURABLE_COMMITS = CompiledQuery.raw(
  "select set_config('synchronous_commit', 'on', false) where current_setting('synchronous_commit') = 'off'",
);
/** Releases a user's row that stays locked because an instance's machine went down in mid-transaction. */
const END_ABANDONED_TRANSACTIONS = CompiledQuery.raw("set idle_in_transaction_session_timeout = '60s'");

export function postgresDialect(url: string): Dialect {
  const parsers = new TypeOverrides();
  // Versions and times stay far below 2^53.
  parsers.setTypeParser(types.builtins.INT8, Number);
  const pool = new Pool({ connectionString: url, types: parsers, connectionTimeoutMillis: CONNECT_TIMEOUT_MS });
  // Without a listener, a dropped connection would end the process. The pool's error repeats the client's.
  pool.on('connect', (client) => client.on('error', ({ message }) => console.error(`PostgreSQL: ${message}`)));
  pool.on('error', () => undefined);
  return new PostgresDialect({
    pool,
    async onCreateConnection(connection) {
      await connection.executeQuery(DURABLE_COMMITS);
      await connection.executeQuery(END_ABANDONED_TRANSACTIONS);
    },
  });
}
