import { createFakeNetwork } from '../../../dev/fakes/createFakeNetwork';
import { queueLocalRecords } from '../../../services/storage/queueLocalRecords';
import { startSync } from '../../../services/sync/startSync';
import { undoImport } from '../../../services/transfer/saveImport';
import { buildCatchRecord, CATCH_TIME } from '../../support/buildCatchRecord';
import { importCsv } from '../../support/createPhone';
import { createFirestoreProject } from '../createFirestoreProject';
import { createSyncDevice } from './createSyncDevice';

const project = await createFirestoreProject('import');
const EXPORTED_CSV = `Date,Species,Riffle ID\n${new Date(CATCH_TIME).toISOString()},Walleye,catch-1`;
const NOTES = 'Only in the account';
let phone;

beforeEach(async () => {
  await project.reset(['ana']);
  phone = createSyncDevice(project, 'ana');
});
afterAll(() => project.close());

function importExportedCsv(device) {
  return importCsv({ log: device.stores }, EXPORTED_CSV);
}

async function syncAsAccount(device) {
  await device.restart('ana');
  await device.sync();
  await phone.sync();
}

async function uploadImport(device) {
  await importExportedCsv(device);
  await queueLocalRecords(device.stores.catches);
  await device.sync();
}

test('an import whose screen was open when the app was killed is queued at the next start', async () => {
  await importExportedCsv(phone);
  await phone.restart();

  startSync(createFakeNetwork(false), { ...phone.stores, uid: 'ana' }).stop();

  await expect.poll(phone.listRecords).toMatchObject([{ syncState: 'pending' }]);
});

test('an undone import never reaches another phone', async () => {
  const newPhone = createSyncDevice(project, 'ana');
  const importedRecords = await importExportedCsv(newPhone);
  await syncAsAccount(newPhone);

  await undoImport(newPhone.stores, importedRecords);
  await syncAsAccount(newPhone);

  expect(phone.listRecords()).toEqual([]);
});

test('an undone import keeps a deletion that was waiting to be uploaded', async () => {
  const newPhone = createSyncDevice(project, 'ana');
  await uploadImport(newPhone);
  await newPhone.deleteRecord('catches', 'catch-1', CATCH_TIME + 1000);

  await undoImport(newPhone.stores, await importExportedCsv(newPhone));
  await syncAsAccount(newPhone);

  expect(phone.listRecords()).toEqual([]);
});

describe.each(['guest', 'ana'])("%s repeats the account's import on a new phone", (ownerId) => {
  let newPhone;
  let importedRecords;

  beforeEach(async () => {
    await uploadImport(phone);
    newPhone = createSyncDevice(project, ownerId);
    importedRecords = await importExportedCsv(newPhone);
  });

  test('an undo before the first sync keeps the earlier import', async () => {
    await undoImport(newPhone.stores, importedRecords);
    await syncAsAccount(newPhone);

    expect(newPhone.listRecords()).toHaveLength(1);
  });

  test('an undo after the first sync keeps the earlier import', async () => {
    await syncAsAccount(newPhone);

    await undoImport(newPhone.stores, importedRecords);
    await syncAsAccount(newPhone);

    expect(newPhone.listRecords()).toHaveLength(1);
  });
});

describe.each(['guest', 'ana'])("%s imports the account's export on a new phone", (ownerId) => {
  let newPhone;
  let importedRecords;

  beforeEach(async () => {
    await phone.stores.catches.save(
      buildCatchRecord({ userId: 'ana', notes: NOTES, updatedAt: CATCH_TIME + 1000 }),
    );
    await phone.sync();
    newPhone = createSyncDevice(project, ownerId);
    importedRecords = await importExportedCsv(newPhone);
  });

  test("an undo before the first sync keeps the account's catch", async () => {
    await undoImport(newPhone.stores, importedRecords);
    await syncAsAccount(newPhone);

    expect(newPhone.listRecords()).toMatchObject([{ notes: NOTES }]);
  });

  test("an undo after the first sync keeps the account's catch", async () => {
    await syncAsAccount(newPhone);

    await undoImport(newPhone.stores, importedRecords);
    await syncAsAccount(newPhone);

    expect(newPhone.listRecords()).toMatchObject([{ notes: NOTES }]);
  });

  test("a second import after an undo keeps the account's version", async () => {
    await undoImport(newPhone.stores, importedRecords);

    await importExportedCsv(newPhone);
    await syncAsAccount(newPhone);

    expect(newPhone.listRecords()).toMatchObject([{ notes: NOTES }]);
  });
});
