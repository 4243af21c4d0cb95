import { createMemoryStorage } from '../dev/fakes/createMemoryStorage';
import { createSampleRecords } from '../dev/seed/createSampleRecords';
import { createStorageEntries } from '../dev/seed/createStorageEntries';
import { RECORD_KINDS } from '../services/storage/recordKinds';
import { buildCatchRecord, CATCH_TIME } from '../tests/support/buildCatchRecord';
import { createRecordStore } from './createRecordStore';

function createStorage(catchCount) {
  return createMemoryStorage(createStorageEntries({ records: createSampleRecords(catchCount) }));
}

async function openCatches(storage, ownerId = 'guest') {
  const store = createRecordStore(storage, ownerId, RECORD_KINDS.catches);
  await store.load();
  return store;
}

test('reads a saved record after a restart', async () => {
  const storage = createStorage(0);
  await (await openCatches(storage)).save(buildCatchRecord());

  expect((await openCatches(storage)).getState().records).toEqual([buildCatchRecord()]);
});

test('keeps records newest first', async () => {
  const store = await openCatches(createStorage(0));
  for (const offset of [2, 3, 1])
    await store.save(buildCatchRecord({ id: `id-${offset}`, caughtAt: CATCH_TIME + offset }));

  expect(store.getState().records.map(({ id }) => id)).toEqual(['id-3', 'id-2', 'id-1']);
});

test('merges a batch between the stored records', async () => {
  const store = await openCatches(createStorage(0));
  const buildCatchAt = (offset) =>
    buildCatchRecord({ id: `${offset}`, caughtAt: CATCH_TIME + offset });
  await store.saveAll([1, 3, 5].map(buildCatchAt));

  await store.saveAll([2, 6, 4].map(buildCatchAt));

  expect(store.getState().records.map(({ id }) => id)).toEqual(['6', '5', '4', '3', '2', '1']);
});

test('compares the newest catch with only one of 10,000', async () => {
  const compare = vi.fn(RECORD_KINDS.catches.compare);
  const store = createRecordStore(createStorage(10_000), 'guest', {
    ...RECORD_KINDS.catches,
    compare,
  });
  await store.load();
  const [newestCatch] = store.getState().records;
  compare.mockClear();

  await store.save({ ...newestCatch, id: 'new', caughtAt: newestCatch.caughtAt + 1 });

  expect(compare).toHaveBeenCalledTimes(1);
});

test('replaces recordsById on a change, so that a memo of it is recomputed', async () => {
  const store = await openCatches(createStorage(0));
  const { recordsById } = store.getState();

  await store.save(buildCatchRecord());

  expect(store.getState().recordsById).not.toBe(recordsById);
});

test('writes under 4 kB to save one catch among 10,000', async () => {
  const storage = createStorage(10_000);
  const store = await openCatches(storage);

  await store.save({ ...store.getState().records[0], id: 'new' });

  expect(storage.writtenByteCount).toBeLessThan(4000);
});

test('applies concurrent updates one after the other', async () => {
  const store = await openCatches(createStorage(1));

  await Promise.all([
    store.update('catch-0', (record) => ({ ...record, notes: 'Edited' })),
    store.update('catch-0', (record) => ({ ...record, depthM: 9 })),
  ]);

  expect(store.getState().records[0]).toMatchObject({ notes: 'Edited', depthM: 9 });
});

test('rejects a save whose write fails, and does not list the record', async () => {
  const storage = createStorage(0);
  const store = await openCatches(storage);
  vi.spyOn(storage, 'multiSet').mockRejectedValueOnce(new Error('Disk full'));

  await expect(store.save(buildCatchRecord())).rejects.toThrow('Disk full');
  expect(store.getState().records).toEqual([]);
});

test('loads on a retry after a failed read', async () => {
  const storage = createStorage(3);
  vi.spyOn(storage, 'multiGet').mockRejectedValueOnce(new Error('Database locked'));
  const store = createRecordStore(storage, 'guest', RECORD_KINDS.catches);
  await expect(store.load()).rejects.toThrow('Database locked');

  await store.load();

  expect(store.getState().records).toHaveLength(3);
});

describe.each(['{"id":"catch-1","caughtAt":17', 'null', '{"id":"catch-1"}'])(
  'with the damaged record %s',
  (json) => {
    const key = 'guest/catches/catch-1';

    test('loads the other records and reports its key', async () => {
      const storage = createStorage(3);
      storage.values.set(key, json);

      const { records, unreadableKeys } = (await openCatches(storage)).getState();

      expect(records).toHaveLength(2);
      expect(unreadableKeys).toEqual([key]);
    });

    test('leaves it untouched by the next save', async () => {
      const storage = createStorage(3);
      storage.values.set(key, json);

      await (await openCatches(storage)).save(buildCatchRecord({ id: 'new' }));

      expect(storage.values.get(key)).toBe(json);
    });
  },
);

describe('when a guest with 100 catches signs up', () => {
  test('the account has 100 pending catches', async () => {
    const { records } = (await openCatches(createStorage(100), 'ana')).getState();

    expect(
      records.filter(({ userId, syncState }) => userId === 'ana' && syncState === 'pending'),
    ).toHaveLength(100);
  });

  test.each(['guest', 'ben'])('the owner %s then has none', async (ownerId) => {
    const storage = createStorage(100);
    await openCatches(storage, 'ana');

    expect((await openCatches(storage, ownerId)).getState().records).toEqual([]);
  });

  test.each(['multiSet', 'multiRemove'])('a kill during %s loses none', async (method) => {
    const storage = createStorage(100);
    vi.spyOn(storage, method).mockRejectedValueOnce(new Error('Killed'));
    await expect(openCatches(storage, 'ana')).rejects.toThrow('Killed');

    expect((await openCatches(storage, 'ana')).getState().records).toHaveLength(100);
  });
});
