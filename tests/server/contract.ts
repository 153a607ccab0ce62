import { describeAccounts } from './contractAccounts';
import { describeFiles } from './contractFiles';
import { describeFormats } from './contractFormats';
import { describeRecords } from './contractRecords';
import { describeTwoVersions } from './contractVersions';

/** What every backend must do. The calls take turns between the `SyncApi`s that `instances` gives. */
export function describeContract(instances) {
  let calls = 0;
  const api = new Proxy({}, { get: (_, call) => instances()[calls++ % instances().length][call] });
  describeAccounts(api);
  describeRecords(api);
  describeFiles(api);
  describeFormats(api);
  describeTwoVersions(api);
  return api;
}
