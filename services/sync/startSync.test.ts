import { TOAST_ACTION_DURATION_MS } from '../../constants/config';
import { createFakeNetwork } from '../../dev/fakes/createFakeNetwork';
import { createMemoryPhotoFiles } from '../../dev/fakes/createMemoryPhotoFiles';
import { createMemoryStorage } from '../../dev/fakes/createMemoryStorage';
import { MINUTE_MS } from '../../domain/time';
import { createOwnerStores } from '../../store/createStores';
import { buildCatchRecord } from '../../tests/support/buildCatchRecord';
import { deleteSyncedRecord, restoreSyncedRecord } from '../storage/deleteSyncedRecord';
import { flushDeletions } from './flushDeletions';
import { startSync } from './startSync';

const record = buildCatchRecord({ userId: 'ana', syncState: 'synced' });

beforeEach(() => vi.useFakeTimers());
afterEach(() => vi.useRealTimers());

/** Deletes record while the sync runs. uploadedDocuments receives what the sync writes. */
async function deleteDuringSync() {
  const storage = createMemoryStorage();
  const stores = createOwnerStores(storage, 'ana');
  const collection = { kind: 'catches', records: stores.catches, tombstones: stores.tombstones };
  const uploadedDocuments = [];
  const remote = {
    readChanges: vi.fn(),
    readDocuments: async () => [],
    writeDocuments: async (_kind, documents) => uploadedDocuments.push(...documents),
  };
  const context = { ...stores, uid: 'ana', remote, storage, photoFiles: createMemoryPhotoFiles() };
  await stores.catches.save(record);
  const sync = startSync(createFakeNetwork(), context);
  await deleteSyncedRecord(collection, record, Date.now());
  return { sync, context, collection, uploadedDocuments };
}

test('an undone deletion never reaches the server', async () => {
  const { collection, uploadedDocuments } = await deleteDuringSync();
  await vi.advanceTimersByTimeAsync(TOAST_ACTION_DURATION_MS);

  await restoreSyncedRecord(collection, record, Date.now());
  await vi.advanceTimersByTimeAsync(MINUTE_MS);

  expect(uploadedDocuments).toMatchObject([{ fields: { caughtAt: record.caughtAt } }]);
});

test('a deletion is uploaded once its undo has expired', async () => {
  const { uploadedDocuments } = await deleteDuringSync();

  await vi.advanceTimersByTimeAsync(2 * TOAST_ACTION_DURATION_MS);

  expect(uploadedDocuments).toMatchObject([{ id: record.id, fields: null }]);
});

test('a deletion that was still undoable when the app stopped is uploaded at the next start', async () => {
  const { sync, context, uploadedDocuments } = await deleteDuringSync();
  sync.stop();

  startSync(createFakeNetwork(), context);
  await vi.advanceTimersByTimeAsync(0);

  expect(uploadedDocuments).toMatchObject([{ id: record.id, fields: null }]);
});

test('flushDeletions returns false when the server does not answer', async () => {
  const { context } = await deleteDuringSync();
  context.remote.writeDocuments = () => new Promise(() => undefined);

  const isFlushed = flushDeletions(context.tombstones, createFakeNetwork());
  await vi.advanceTimersByTimeAsync(MINUTE_MS);

  expect(await isFlushed).toBe(false);
});
