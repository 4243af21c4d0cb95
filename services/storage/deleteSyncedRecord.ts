import {
  createTombstone,
  markEdited,
  type SyncedKind,
  type SyncedRecord,
  type Tombstone,
} from '../../domain/records';
import type { RecordCollection } from './recordCollection';

/** A kind of synced record, with the tombstones of the same owner. */
export interface SyncedCollection<T extends SyncedRecord> {
  kind: SyncedKind;
  records: RecordCollection<T>;
  tombstones: RecordCollection<Tombstone>;
}

/**
 * The tombstone is "local" until queueLocalRecords, because its upload deletes the server's photo,
 * likes and comments, which an undo cannot restore.
 */
export async function deleteSyncedRecord<T extends SyncedRecord>(
  { kind, records, tombstones }: SyncedCollection<T>,
  record: T,
  time: number,
): Promise<void> {
  await tombstones.save({ ...createTombstone(kind, record, time), syncState: 'local' });
  await records.remove(record.id);
}

/** Undoes deleteSyncedRecord. The restored record is newer than its tombstone on every device. */
export async function restoreSyncedRecord<T extends SyncedRecord>(
  { records, tombstones }: SyncedCollection<T>,
  record: T,
  time: number,
): Promise<void> {
  const { updatedAt } = tombstones.getState().recordsById.get(record.id) ?? record;
  await records.save(markEdited({ ...record, updatedAt }, time));
  await tombstones.remove(record.id);
}

/** Completes interrupted deletions and restorations: of a record and its tombstone, one stays. */
export async function reconcileTombstones<T extends SyncedRecord>({
  kind,
  records,
  tombstones,
}: SyncedCollection<T>): Promise<void> {
  await Promise.all([records.load(), tombstones.load()]);
  const findConflictIds = (isMatch: (record: T, tombstone: Tombstone) => boolean): string[] =>
    tombstones.getState().records.flatMap((tombstone) => {
      const record = records.getState().recordsById.get(tombstone.id);
      return tombstone.kind === kind && record && isMatch(record, tombstone) ? [record.id] : [];
    });
  await records.transact(() => ({
    removedIds: findConflictIds((record, tombstone) => record.updatedAt <= tombstone.updatedAt),
  }));
  await tombstones.transact(() => ({
    removedIds: findConflictIds((record, tombstone) => record.updatedAt > tombstone.updatedAt),
  }));
}
