import type { RecordLookup } from '../../domain/records';

export type LoadStatus = 'loading' | 'ready' | 'error';

export interface RecordState<T> {
  status: LoadStatus;
  /** In the order of the record kind. A new array on every change, so it can key a memo. */
  records: readonly T[];
  /** Also new on every change. It is a view and not a copy, so it finds the latest records. */
  recordsById: RecordLookup<T>;
  unreadableKeys: readonly string[];
}

export interface RecordChanges<T> {
  savedRecords?: readonly T[];
  removedIds?: readonly string[];
}

/**
 * One owner's records of one kind. Operations run one at a time in call order, and the state
 * changes only after the storage write has resolved.
 */
export interface RecordCollection<T> {
  getState(): RecordState<T>;
  subscribe(listener: () => void): () => void;
  /** Reads the records, unless they have been read already. */
  load(): Promise<void>;
  /** Applies the changes that plan derives from the current records, with no write in between. */
  transact(plan: (recordsById: ReadonlyMap<string, T>) => RecordChanges<T>): Promise<void>;
  save(record: T): Promise<void>;
  saveAll(records: readonly T[]): Promise<void>;
  /** Writes nothing when id does not exist or change returns its argument. */
  update(id: string, change: (record: T) => T): Promise<void>;
  updateAll(ids: readonly string[], change: (record: T) => T): Promise<void>;
  remove(id: string): Promise<void>;
}
