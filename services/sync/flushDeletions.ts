import type { Tombstone } from '../../domain/records';
import { SECOND_MS } from '../../domain/time';
import type { NetworkMonitor } from '../deviceTypes';
import { reportError } from '../reportError';
import { queueLocalRecords } from '../storage/queueLocalRecords';
import type { RecordCollection } from '../storage/recordCollection';
import { withTimeout } from '../withTimeout';
import { listQueuedRecords } from './uploadChanges';

const FLUSH_TIMEOUT_MS = 8 * SECOND_MS;

/**
 * Queues the deletions that could still be undone, and waits for the running sync to upload every
 * deletion. Returns false if one is left, because the phone is offline or the wait failed.
 */
export async function flushDeletions(
  tombstones: RecordCollection<Tombstone>,
  network: NetworkMonitor,
): Promise<boolean> {
  const isQueueEmpty = (): boolean => listQueuedRecords(tombstones).length === 0;
  let unsubscribe: (() => void) | undefined;
  try {
    await queueLocalRecords(tombstones);
    if (isQueueEmpty()) return true;
    if (!network.isOnline()) return false;
    const upload = new Promise<void>((resolve) => {
      unsubscribe = tombstones.subscribe(() => {
        if (isQueueEmpty()) resolve();
      });
    });
    await withTimeout(upload, FLUSH_TIMEOUT_MS);
    return true;
  } catch (error) {
    reportError(error);
    return false;
  } finally {
    unsubscribe?.();
  }
}
