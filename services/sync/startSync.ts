import { TOAST_ACTION_DURATION_MS } from '../../constants/config';
import type { SyncedRecord } from '../../domain/records';
import { MINUTE_MS, SECOND_MS } from '../../domain/time';
import type { NetworkMonitor } from '../deviceTypes';
import { reportError } from '../reportError';
import { startRetryingTask, type RetryingTask } from '../startRetryingTask';
import { queueLocalRecords } from '../storage/queueLocalRecords';
import type { RecordCollection } from '../storage/recordCollection';
import { downloadPhotos } from './downloadPhotos';
import type { SyncContext } from './syncContext';
import { syncRecords } from './syncRecords';
import { listQueuedRecords, retryFailedRecords } from './uploadChanges';

const POLL_INTERVAL_MS = 5 * MINUTE_MS;
/** Longer than the undo of a deletion is offered, including the animation of its toast. */
const DELETION_DELAY_MS = TOAST_ACTION_DURATION_MS + 2 * SECOND_MS;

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
  let deletionTimer: ReturnType<typeof setTimeout> | undefined;
  const queueDeletions = (): unknown => queueLocalRecords(context.tombstones).catch(reportError);
  unsubscribers.push(
    context.tombstones.subscribe(() => {
      clearTimeout(deletionTimer);
      deletionTimer = setTimeout(queueDeletions, DELETION_DELAY_MS);
    }),
  );

  for (const records of collections) retryFailedRecords(records).catch(reportError);
  // The app may have been killed while an import or a deletion could still be undone.
  for (const records of collections) queueLocalRecords(records).catch(reportError);

  return {
    requestRun: recordTask.requestRun,
    stop() {
      clearInterval(pollTimer);
      clearTimeout(deletionTimer);
      recordTask.stop();
      photoTask.stop();
      for (const unsubscribe of unsubscribers) unsubscribe();
    },
  };
}
