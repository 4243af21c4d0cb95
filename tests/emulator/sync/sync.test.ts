import { createSampleRecords } from '../../../dev/seed/createSampleRecords';
import { MINUTE_MS } from '../../../domain/time';
import { MediaRefusedError } from '../../../services/media/mediaStore';
import { buildCatchRecord, CATCH_TIME } from '../../support/buildCatchRecord';
import { createFirestoreProject } from '../createFirestoreProject';
import { createSyncDevice } from './createSyncDevice';

const project = await createFirestoreProject('sync');
const LOCAL_FIELDS = { spotId: 'spot-0', lat: 44.9731, lon: -93.2654 };
let phone;
let secondPhone;

beforeEach(async () => {
  await project.reset(['ana']);
  phone = createSyncDevice(project, 'ana');
  secondPhone = createSyncDevice(project, 'ana');
});
afterEach(() => vi.restoreAllMocks());
afterAll(() => project.close());

async function saveCatch(fields = {}) {
  if (fields.photoKey) await phone.photoFiles.writeBytes(fields.photoKey, new Uint8Array(1));
  await phone.stores.catches.save(buildCatchRecord({ userId: 'ana', ...fields }));
}

async function syncInOrder(...devices) {
  for (const device of devices) await device.sync();
}

test('a second phone receives a catch without its spot or position', async () => {
  await saveCatch(LOCAL_FIELDS);

  await syncInOrder(phone, secondPhone);

  expect(secondPhone.listRecords()).toEqual([
    buildCatchRecord({ userId: 'ana', syncState: 'synced' }),
  ]);
});

test('a second phone receives the tackle box', async () => {
  const { tackleItems } = createSampleRecords(0, 'ana');
  await phone.stores.tackleItems.saveAll(tackleItems);

  await syncInOrder(phone, secondPhone);

  expect(secondPhone.listRecords('tackleItems')).toEqual(
    tackleItems.map((item) => ({ ...item, syncState: 'synced' })),
  );
});

test('an edit from another phone leaves the local-only fields alone', async () => {
  await saveCatch(LOCAL_FIELDS);
  await syncInOrder(phone, secondPhone);

  await secondPhone.editRecord('catches', 'catch-1', { notes: 'Edited' }, CATCH_TIME + 1);
  await syncInOrder(secondPhone, phone);

  expect(phone.listRecords()).toMatchObject([{ notes: 'Edited', ...LOCAL_FIELDS }]);
});

test('the later of two edits wins, although it is uploaded first', async () => {
  await saveCatch();
  await syncInOrder(phone, secondPhone);

  await phone.editRecord('catches', 'catch-1', { notes: 'Later' }, CATCH_TIME + 2);
  await secondPhone.editRecord('catches', 'catch-1', { notes: 'Earlier' }, CATCH_TIME + 1);
  await syncInOrder(phone, secondPhone);

  expect(secondPhone.listRecords()).toMatchObject([{ notes: 'Later', syncState: 'synced' }]);
});

test('a deletion wins over an edit of the same millisecond', async () => {
  await saveCatch();
  await syncInOrder(phone, secondPhone);

  await phone.editRecord('catches', 'catch-1', { notes: 'Edited' }, CATCH_TIME + 1);
  await secondPhone.deleteRecord('catches', 'catch-1', CATCH_TIME + 1);
  await syncInOrder(phone, secondPhone, phone);

  expect([...phone.listRecords(), ...secondPhone.listRecords()]).toEqual([]);
});

test('a later sync downloads nothing when nothing has changed', async () => {
  await saveCatch();
  await syncInOrder(phone, secondPhone);
  vi.spyOn(Date, 'now').mockReturnValue(Date.now() + MINUTE_MS);
  await secondPhone.sync();
  const remote = secondPhone.getRemote();
  const onPage = vi.fn();

  await secondPhone.sync({
    remote: {
      ...remote,
      readChanges: (kind, writtenAt) => remote.readChanges(kind, writtenAt, onPage),
    },
  });

  expect(onPage).not.toHaveBeenCalled();
});

test('a sync killed between the photo and the record finishes at the next launch', async () => {
  await saveCatch({ photoKey: 'a.jpg' });
  vi.spyOn(phone.getRemote(), 'writeDocuments').mockRejectedValueOnce(new Error('Killed'));
  await expect(phone.sync()).rejects.toThrow('Killed');

  await phone.restart();
  await phone.sync();

  expect(phone.listRecords()).toMatchObject([{ syncState: 'synced', mediaKey: 'ana:a.jpg' }]);
});

test('a failed photo upload leaves its catch pending while the others sync', async () => {
  await saveCatch({ id: 'a', photoKey: 'a.jpg' });
  await saveCatch({ id: 'b' });
  phone.mediaStore.beforePut = () => Promise.reject(new Error('Timed out'));

  await expect(phone.sync()).rejects.toThrow('Timed out');

  expect(phone.listRecords()).toMatchObject([{ syncState: 'pending' }, { syncState: 'synced' }]);
});

test('a catch edited during its upload stays pending', async () => {
  await saveCatch({ photoKey: 'a.jpg' });
  phone.mediaStore.beforePut = () =>
    phone.editRecord('catches', 'catch-1', { notes: 'Edited' }, CATCH_TIME + 1);

  await phone.sync();

  expect(phone.listRecords()).toMatchObject([{ notes: 'Edited', syncState: 'pending' }]);
});

test('a refused photo marks its catch failed, with the reason', async () => {
  await saveCatch({ photoKey: 'a.jpg' });
  phone.mediaStore.beforePut = () => Promise.reject(new MediaRefusedError());

  await phone.sync();

  expect(phone.listRecords()).toMatchObject([
    { syncState: 'failed', syncFailureReason: 'photoRefused' },
  ]);
});

test('a catch that the rules refuse is marked failed, with the reason', async () => {
  await saveCatch({ notes: 'x'.repeat(2001) });

  await phone.sync();

  expect(phone.listRecords()).toMatchObject([
    { syncState: 'failed', syncFailureReason: 'recordRefused' },
  ]);
});

test('a refused catch does not stop the others of its batch', async () => {
  await saveCatch({ id: 'a', notes: 'x'.repeat(2001) });
  await saveCatch({ id: 'b' });

  await phone.sync();

  expect(phone.listRecords()).toMatchObject([{ syncState: 'failed' }, { syncState: 'synced' }]);
});

test('a later edit that arrives during an upload wins', async () => {
  await saveCatch();
  await syncInOrder(phone, secondPhone);
  await phone.photoFiles.writeBytes('a.jpg', new Uint8Array(1));
  await phone.editRecord('catches', 'catch-1', { photoKey: 'a.jpg' }, CATCH_TIME + 1);
  await secondPhone.editRecord('catches', 'catch-1', { notes: 'Later' }, CATCH_TIME + 2);
  phone.mediaStore.beforePut = () => secondPhone.sync();

  await phone.sync();

  expect(phone.listRecords()).toMatchObject([{ notes: 'Later', syncState: 'synced' }]);
});

test('the first upload to an account reads no documents by id', async () => {
  await saveCatch();
  const readDocuments = vi.spyOn(phone.getRemote(), 'readDocuments');

  await phone.sync();

  expect(readDocuments).not.toHaveBeenCalled();
});

test('a later version that arrives during the first upload wins', async () => {
  await saveCatch({ photoKey: 'a.jpg' });
  await secondPhone.stores.catches.save(
    buildCatchRecord({ userId: 'ana', notes: 'Later', updatedAt: CATCH_TIME + 1 }),
  );
  phone.mediaStore.beforePut = () => secondPhone.sync();

  await phone.sync();

  expect(phone.listRecords()).toMatchObject([{ notes: 'Later', syncState: 'synced' }]);
});
