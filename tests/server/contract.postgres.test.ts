import { startPostgres } from '@/scripts/server/postgres';
import { describeServers } from './contractServers';

describeServers(2, async () => {
  const { url, stop } = await startPostgres();
  return { env: { DATABASE_URL: url, WORKERS: '2' }, stop };
});
