import { createMemoryStorage } from '../dev/fakes/createMemoryStorage';
import { createSampleRecords } from '../dev/seed/createSampleRecords';
import { createStorageEntries } from '../dev/seed/createStorageEntries';
import { openSession } from './openSession';

function createStorageWithCatch() {
  const { catches } = createSampleRecords(1);
  return createMemoryStorage(createStorageEntries({ records: { catches } }));
}

async function readCatches(storage) {
  const { catches } = (await openSession(storage, 'metric')).getState().stores;
  await catches.load();
  return catches.getState().records;
}

test('the log opens after storage has become full', async () => {
  const storage = createStorageWithCatch();
  await openSession(storage, 'metric');
  storage.multiSet = () => Promise.reject(new Error('Disk full'));

  expect(await readCatches(storage)).toHaveLength(1);
});

test.each(['session', 'settings', 'placeSelection', 'weatherCache'])(
  'the log opens when the %s value is truncated',
  async (name) => {
    const storage = createStorageWithCatch();
    storage.values.set(`device/values/${name}`, '{"a');

    expect(await readCatches(storage)).toHaveLength(1);
  },
);

test('a write that finishes after a sign-in leaves no copy with the guest', async () => {
  const storage = createStorageWithCatch();
  const session = await openSession(storage, 'metric');
  const guestCatches = session.getState().stores.catches;
  await guestCatches.load();
  await session.switchAccount({ uid: 'ana', email: null });
  await session.getState().stores.catches.load();

  await Promise.allSettled([guestCatches.saveAll(guestCatches.getState().records)]);

  await session.switchAccount(null);
  expect(await readCatches(storage)).toEqual([]);
});
