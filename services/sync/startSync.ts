import type { SyncedRecord } from '../../domain/records';
import { MINUTE_MS } from '../../domain/time';
import type { NetworkMonitor } from '../deviceTypes';
import { reportError } from '../reportError';
import { startRetryingTask, type RetryingTask } from '../startRetryingTask';
import type { RecordCollection } from '../storage/recordCollection';
import { queueImportedCatches } from '../transfer/saveImport';
import { downloadPhotos } from './downloadPhotos';
import type { SyncContext } from './syncContext';
import { syncRecords } from './syncRecords';
import { listQueuedRecords, retryFailedRecords } from './uploadChanges';

const POLL_INTERVAL_MS = 5 * MINUTE_MS;

/** Syncs now, on each local change, on reconnection and periodically. */
export function startSync(
  network: NetworkMonitor,
  context: Omit<SyncContext, 'signal'>,
): RetryingTask {
  // Photos have their own task, so that a long download never delays a new catch.
  const photoTask = startRetryingTask(network, (signal) => downloadPhotos({ ...context, signal }));
  const recordTask = startRetryingTask(network, (signal) =>
    syncRecords({ ...context, signal }).finally(photoTask.requestRun),
  );
  const pollTimer = setInterval(() => {
    retryFailedRecords(context.catches, ['postLimitReached']).catch(reportError);
    recordTask.requestRun();
  }, POLL_INTERVAL_MS);

  const collections: RecordCollection<SyncedRecord>[] = [
    context.catches,
    context.tackleItems,
    context.tombstones,
  ];
  const unsubscribers = collections.map((records) =>
    records.subscribe(() => {
      if (listQueuedRecords(records).length > 0) recordTask.requestRun();
    }),
  );
  for (const records of collections) retryFailedRecords(records).catch(reportError);
  // The app may have been killed while an import could still be undone.
  queueImportedCatches({ ownerId: context.uid, catches: context.catches }).catch(reportError);

  return {
    requestRun: recordTask.requestRun,
    stop() {
      clearInterval(pollTimer);
      recordTask.stop();
      photoTask.stop();
      for (const unsubscribe of unsubscribers) unsubscribe();
    },
  };
}
