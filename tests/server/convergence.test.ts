import { startServer } from '@/scripts/server/serverProcess';
import { ApiError } from '@/sync/api';
import { createHttpApi } from '@/sync/httpApi';
import { describeConvergence } from '../support/convergence';
import { DATABASES } from '../support/databases';

/** Fails calls before they leave, or after the server has answered them. */
function withFaults(api, faultFor) {
  const faulty =
    (call, send) =>
    async (...args) => {
      const fault = faultFor(call);
      if (fault?.kind === 'error') throw new ApiError('The call failed.', fault.status ?? null);
      const answer = await send(...args);
      if (fault) throw new ApiError('The reply was lost.', null);
      return answer;
    };
  return Object.fromEntries(Object.entries(api).map(([call, send]) => [call, faulty(call, send)]));
}

describe.each(DATABASES)('over HTTP, on %s', (_name, open) => {
  let database;
  let server;
  beforeAll(async () => {
    database = await open();
    server = await startServer(database.env);
  });
  afterAll(async () => {
    await server?.stop();
    await database?.stop();
  });

  describeConvergence([21, 22, 23, 24], (faultFor) => withFaults(createHttpApi(server.address), faultFor));
});
