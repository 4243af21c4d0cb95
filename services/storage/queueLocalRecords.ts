import { GUEST_ID, type SyncedRecord } from '../../domain/records';
import type { RecordCollection } from './recordCollection';

/** Queues for upload an account's records that were "local" while they could be undone. */
export function queueLocalRecords(records: RecordCollection<SyncedRecord>): Promise<void> {
  return records.transact((recordsById) => ({
    savedRecords: [...recordsById.values()]
      .filter(({ syncState, userId }) => syncState === 'local' && userId !== GUEST_ID)
      .map((record) => ({ ...record, syncState: 'pending' })),
  }));
}
