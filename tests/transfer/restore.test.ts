import { createBackupArchive } from '../../dev/seed/createBackupArchive';
import { createSampleRecords } from '../../dev/seed/createSampleRecords';
import { toFormValues } from '../../domain/catchForm/formValues';
import { createTombstone, markEdited } from '../../domain/records';
import { editSpot } from '../../domain/spots';
import { buildCatchRecord } from '../support/buildCatchRecord';
import { createPhone, listRecords, NOW, restoreArchive } from '../support/createPhone';

const BACKUP_TIME = NOW - 1000;
const ADA = { uid: 'ada', email: null };
const photos = { 'a.jpg': Uint8Array.of(1, 2, 3) };
const record = buildCatchRecord({ photoKey: 'a.jpg' });
const sharedRecord = {
  ...record,
  userId: 'ada',
  syncState: 'synced',
  mediaKey: 'ada:a.jpg',
  shared: true,
  sharedArea: { lat: 45, lon: -93.3 },
};
const archive = await createBackupArchive({ records: { catches: [record] }, photos }, BACKUP_TIME);
const accountArchive = await createBackupArchive({
  account: ADA,
  records: { catches: [sharedRecord] },
  photos,
});

test('an older backup restored over newer entries is merged by id, and nothing newer is lost', async () => {
  const { catches, spots, tackleItems } = createSampleRecords(2, 'guest', BACKUP_TIME);
  const newerRecords = {
    catches: [
      markEdited({ ...catches[0], notes: 'Edited' }, NOW),
      buildCatchRecord({ id: 'logged-later' }),
    ],
    spots: [editSpot(spots[0], { clarity: 'muddy' }, NOW)],
    tackleItems: [markEdited({ ...tackleItems[0], quantity: 9 }, NOW)],
  };
  const phone = createPhone({ records: newerRecords });

  await restoreArchive(
    phone,
    await createBackupArchive({ records: { catches, spots, tackleItems } }),
  );

  expect(new Set(listRecords(phone, 'catches'))).toEqual(
    new Set([...newerRecords.catches, catches[1]]),
  );
  expect(listRecords(phone, 'spots')).toEqual([...newerRecords.spots, ...spots.slice(1)]);
  expect(listRecords(phone, 'tackleItems')).toEqual([
    ...newerRecords.tackleItems,
    ...tackleItems.slice(1),
  ]);
});

test('a newer version in the backup replaces the phone’s', async () => {
  const phone = createPhone({ records: { catches: [{ ...record, notes: 'Old', updatedAt: 1 }] } });
  await restoreArchive(phone, archive);
  expect(listRecords(phone, 'catches')).toEqual([record]);
});

test('restoring a second time writes nothing', async () => {
  const phone = createPhone();
  await restoreArchive(phone, archive);
  expect((await restoreArchive(phone, archive)).counts).toEqual({
    catches: 0,
    spots: 0,
    tackleItems: 0,
    photos: 0,
  });
});

test('replaces a photo file that the phone has lost', async () => {
  const phone = createPhone({ records: { catches: [record] } });
  await restoreArchive(phone, archive);
  expect(Object.fromEntries(phone.photosByKey)).toEqual(photos);
});

test('replaces a stored record that is truncated', async () => {
  const phone = createPhone();
  phone.storage.values.set('guest/catches/catch-1', '{"id":"catch-1","spec');
  await restoreArchive(phone, archive);
  expect(JSON.parse(phone.storage.values.get('guest/catches/catch-1'))).toEqual(record);
});

test('leaves out a draft once the log has changed since the backup', async () => {
  const drafts = [{ id: 'new', updatedAt: 1, values: toFormValues(record, 'metric') }];
  const phone = createPhone({ records: { catches: [markEdited(record, NOW)] } });
  await restoreArchive(phone, await createBackupArchive({ records: { drafts } }, BACKUP_TIME));
  expect(listRecords(phone, 'drafts')).toEqual([]);
});

test('restores the draft of an edit', async () => {
  const values = toFormValues(record, 'metric');
  const drafts = [{ id: record.id, updatedAt: 1, values, changedNames: ['notes'] }];
  const phone = createPhone();
  await restoreArchive(phone, await createBackupArchive({ records: { drafts } }));
  expect(listRecords(phone, 'drafts')).toEqual(drafts);
});

test('restores a draft without isLengthPredicted', async () => {
  const values = { ...toFormValues(record, 'metric'), isLengthPredicted: undefined };
  const drafts = [{ id: 'new', updatedAt: 1, values }];
  const phone = createPhone();
  await restoreArchive(phone, await createBackupArchive({ records: { drafts } }));
  expect(listRecords(phone, 'drafts')).toEqual(drafts);
});

test('restores a catch with a predicted length', async () => {
  const catches = [{ ...record, lengthCm: 50, lengthSource: 'predicted' }];
  const phone = createPhone();
  await restoreArchive(phone, await createBackupArchive({ records: { catches } }));
  expect(listRecords(phone, 'catches')).toEqual(catches);
});

test('a draft returns with sharing off', async () => {
  const drafts = [{ id: 'new', updatedAt: 1, values: toFormValues(sharedRecord, 'metric') }];
  const phone = createPhone();
  await restoreArchive(phone, await createBackupArchive({ account: ADA, records: { drafts } }));
  expect(listRecords(phone, 'drafts')).toMatchObject([{ values: { shared: false } }]);
});

test.each([
  ['storage', 'multiSet'],
  ['photoFiles', 'writeBytes'],
])('a restore interrupted in %s.%s is completed by the next one', async (service, method) => {
  const phone = createPhone();
  vi.spyOn(phone[service], method).mockRejectedValueOnce(new Error('Disk full'));
  await expect(restoreArchive(phone, archive)).rejects.toThrow('Disk full');

  await restoreArchive(phone, archive);

  expect(listRecords(phone, 'catches')).toEqual([record]);
  expect(Object.fromEntries(phone.photosByKey)).toEqual(photos);
});

describe('a catch deleted since the backup', () => {
  const tombstone = createTombstone('catches', sharedRecord, NOW + 5000);
  const state = { account: ADA, records: { tombstones: [tombstone] } };

  test('stays deleted and is counted', async () => {
    const phone = createPhone(state);
    const { deletedCount } = await restoreArchive(phone, accountArchive);
    expect({ deletedCount, catches: listRecords(phone, 'catches') }).toEqual({
      deletedCount: 1,
      catches: [],
    });
  });

  test('comes back on request, unshared and newer than its deletion', async () => {
    const phone = createPhone(state);
    await restoreArchive(phone, accountArchive, { includesDeleted: true });
    expect(listRecords(phone, 'catches')).toMatchObject([
      { shared: false, syncState: 'pending', updatedAt: tombstone.updatedAt + 1 },
    ]);
  });
});

describe('the location of a catch', () => {
  const location = { spotId: 'spot-0', lat: 44.962, lon: -93.522 };

  async function mergeVersions(storedRecord, backupRecord, account) {
    const phone = createPhone({ account, records: { catches: [storedRecord] } });
    await restoreArchive(
      phone,
      await createBackupArchive({ account, records: { catches: [backupRecord] } }),
    );
    return listRecords(phone, 'catches')[0];
  }

  test('is restored to a catch that a new phone has already downloaded', async () => {
    const editedRecord = { ...sharedRecord, notes: 'Edited', updatedAt: NOW };
    expect(await mergeVersions(editedRecord, { ...sharedRecord, ...location }, ADA)).toEqual({
      ...editedRecord,
      ...location,
    });
  });

  test('survives a newer backup from a phone that only downloaded the catch', async () => {
    const editedRecord = { ...sharedRecord, notes: 'Edited', updatedAt: NOW };
    expect(await mergeVersions({ ...sharedRecord, ...location }, editedRecord, ADA)).toEqual({
      ...editedRecord,
      ...location,
    });
  });

  test('is linked again to a spot deleted since the backup', async () => {
    expect(
      await mergeVersions({ ...record, ...location, spotId: null }, { ...record, ...location }),
    ).toMatchObject(location);
  });

  test('stays removed after a guest removed it', async () => {
    const editedRecord = markEdited(record, NOW);
    expect(await mergeVersions(editedRecord, { ...record, ...location })).toEqual(editedRecord);
  });
});

describe('owners', () => {
  test('the same account gets its catch unchanged', async () => {
    const phone = createPhone({ account: ADA });
    await restoreArchive(phone, accountArchive);
    expect(listRecords(phone, 'catches')).toEqual([sharedRecord]);
  });

  test.each([
    ['bob', 'pending', { uid: 'bob', email: null }],
    ['guest', 'local', undefined],
  ])('%s gets a private copy that is %s', async (userId, syncState, account) => {
    const phone = createPhone({ account });
    await restoreArchive(phone, accountArchive);
    expect(listRecords(phone, 'catches')).toEqual([
      { ...sharedRecord, userId, syncState, mediaKey: null, shared: false, sharedArea: null },
    ]);
  });
});
