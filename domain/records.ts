/** The userId of records made without an account. */
export const GUEST_ID = 'guest';

/** "local" is never uploaded: a guest's record, or an import or deletion that can be undone. */
export type SyncState = 'local' | 'pending' | 'synced' | 'failed';
export const SYNC_FAILURE_REASONS = ['photoRefused', 'recordRefused', 'postLimitReached'] as const;
export type SyncFailureReason = (typeof SYNC_FAILURE_REASONS)[number];
export type SyncedKind = 'catches' | 'tackleItems';

export interface StoredRecord {
  id: string;
}

export type RecordLookup<T> = Pick<ReadonlyMap<string, T>, 'get' | 'has'>;

/** A record that is copied to its owner's account. The newest updatedAt wins a conflict. */
export interface SyncedRecord extends StoredRecord {
  userId: string;
  updatedAt: number;
  syncState: SyncState;
  /** Why the last upload stopped. With "postLimitReached" the record is pending, not failed. */
  syncFailureReason: SyncFailureReason | null;
}

/** Marks a deleted record, so that neither a sync nor a restore brings it back. */
export interface Tombstone extends SyncedRecord {
  kind: SyncedKind;
}

/** Returns the sync fields of a record that userId creates at time. */
export function createSyncFields(id: string, userId: string, time: number): SyncedRecord {
  const syncState = userId === GUEST_ID ? 'local' : 'pending';
  return { id, userId, updatedAt: time, syncState, syncFailureReason: null };
}

/** Returns record as edited at time. updatedAt increases even if the clock was set back. */
export function markEdited<T extends SyncedRecord>(record: T, time: number): T {
  const updatedAt = Math.max(time, record.updatedAt + 1);
  return { ...record, ...createSyncFields(record.id, record.userId, updatedAt) };
}

export function createTombstone(kind: SyncedKind, record: SyncedRecord, time: number): Tombstone {
  const { updatedAt } = markEdited(record, time);
  return { kind, ...createSyncFields(record.id, record.userId, updatedAt) };
}
