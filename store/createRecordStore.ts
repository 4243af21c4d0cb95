import { createStore, type StoreApi } from 'zustand/vanilla';

import { GUEST_ID, type RecordLookup, type StoredRecord } from '../domain/records';
import { adoptGuestRecords } from '../services/storage/adoptGuestRecords';
import type { KeyValueStorage } from '../services/storage/keyValueStorage';
import type {
  RecordChanges,
  RecordCollection,
  RecordState,
} from '../services/storage/recordCollection';
import { createRecordStorage, type RecordKind } from '../services/storage/recordStorage';
import { createTaskQueue } from './createTaskQueue';

export type RecordStore<T> = RecordCollection<T> &
  Omit<StoreApi<RecordState<T>>, 'setState'> & {
    /** Makes every later write reject. */
    close(): void;
  };

/** Sorts only as far as the last of newRecords, so that adding the newest is one comparison. */
function insertSorted<T>(
  sortedRecords: readonly T[],
  newRecords: T[],
  compare: (a: T, b: T) => number,
): readonly T[] {
  const lastRecord = newRecords.sort(compare).at(-1);
  if (!lastRecord) return sortedRecords;
  const nextIndex = sortedRecords.findIndex((record) => compare(lastRecord, record) <= 0);
  const endIndex = nextIndex === -1 ? sortedRecords.length : nextIndex;
  return newRecords
    .concat(sortedRecords.slice(0, endIndex))
    .sort(compare)
    .concat(sortedRecords.slice(endIndex));
}

function createLookup<T>(recordsById: ReadonlyMap<string, T>): RecordLookup<T> {
  return { get: (id) => recordsById.get(id), has: (id) => recordsById.has(id) };
}

export function createRecordStore<T extends StoredRecord>(
  storage: KeyValueStorage,
  ownerId: string,
  kind: RecordKind<T>,
): RecordStore<T> {
  const recordStorage = createRecordStorage(storage, ownerId, kind);
  const enqueueTask = createTaskQueue();
  const recordsById = new Map<string, T>();
  let isClosed = false;
  const { setState, ...store } = createStore<RecordState<T>>(() => ({
    status: 'loading',
    records: [],
    recordsById: createLookup(recordsById),
    unreadableKeys: [],
  }));

  async function readRecords(): Promise<void> {
    if (store.getState().status === 'ready') return;
    try {
      if (ownerId !== GUEST_ID) await adoptGuestRecords(storage, ownerId, kind);
      const { records, unreadableKeys } = await recordStorage.readAll();
      for (const record of records) recordsById.set(record.id, record);
      setState({
        status: 'ready',
        records: records.sort(kind.compare),
        recordsById: createLookup(recordsById),
        unreadableKeys,
      });
    } catch (error) {
      setState({ status: 'error' });
      throw error;
    }
  }

  async function writeChanges({
    savedRecords = [],
    removedIds = [],
  }: RecordChanges<T>): Promise<void> {
    if (savedRecords.length === 0 && removedIds.length === 0) return;
    if (isClosed) throw new Error(`The ${kind.name} store of ownerId ${ownerId} is closed`);
    await recordStorage.write(savedRecords);
    await recordStorage.remove(removedIds);

    const previous = store.getState();
    const previousCount = recordsById.size;
    for (const record of savedRecords) recordsById.set(record.id, record);
    for (const id of removedIds) recordsById.delete(id);

    const changedIds = new Set([...savedRecords.map(({ id }) => id), ...removedIds]);
    const hasOnlyAdditions = recordsById.size === previousCount + changedIds.size;
    const unchangedRecords = hasOnlyAdditions
      ? previous.records
      : previous.records.filter(({ id }) => !changedIds.has(id));
    const changedRecords = [...changedIds].flatMap((id) => recordsById.get(id) ?? []);
    setState({
      records: insertSorted(unchangedRecords, changedRecords, kind.compare),
      recordsById: createLookup(recordsById),
    });
  }

  const transact: RecordCollection<T>['transact'] = (plan) =>
    enqueueTask(async () => {
      await readRecords();
      await writeChanges(plan(recordsById));
    });

  const updateAll: RecordCollection<T>['updateAll'] = (ids, change) =>
    transact(() => ({
      savedRecords: ids.flatMap((id) => {
        const record = recordsById.get(id);
        const changedRecord = record && change(record);
        return changedRecord && changedRecord !== record ? [changedRecord] : [];
      }),
    }));

  return {
    ...store,
    transact,
    updateAll,
    load: () => enqueueTask(readRecords),
    save: (record) => transact(() => ({ savedRecords: [record] })),
    saveAll: (savedRecords) => transact(() => ({ savedRecords })),
    update: (id, change) => updateAll([id], change),
    remove: (id) => transact(() => ({ removedIds: recordsById.has(id) ? [id] : [] })),
    close() {
      isClosed = true;
    },
  };
}
