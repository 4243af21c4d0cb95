import { HOURLY_WRITE_LIMITS } from '../../../domain/community/writeLimits';
import { deleteExpiredDocuments } from '../../../functions/src/expiry/createExpiryFunctions';
import { retryFailedRecords } from '../../../services/sync/uploadChanges';
import { CATCH_TIME } from '../../support/buildCatchRecord';
import { createFirestoreProject, createSharedCatch } from '../createFirestoreProject';
import { createSyncDevice } from './createSyncDevice';

const project = await createFirestoreProject('sync-posts');
let phone;
let secondPhone;

beforeEach(async () => {
  await project.reset(['ana']);
  phone = createSyncDevice(project, 'ana');
  secondPhone = createSyncDevice(project, 'ana');
});
afterEach(() => vi.restoreAllMocks());
afterAll(() => project.close());

function shareCatch(fields = {}) {
  return phone.stores.catches.save(createSharedCatch({ updatedAt: CATCH_TIME, ...fields }));
}

function loseNextReply(methodName) {
  const remote = phone.getRemote();
  const sendRequest = remote[methodName];
  vi.spyOn(remote, methodName).mockImplementationOnce(async (...parameters) => {
    await sendRequest(...parameters);
    throw new Error('Reply lost');
  });
}

async function countDocuments(path) {
  return (await project.admin.collection(path).get()).size;
}

test.each(['writeDocuments', 'publishPost'])(
  'a lost reply of %s leaves one record and one post',
  async (methodName) => {
    await shareCatch();
    loseNextReply(methodName);
    await expect(phone.sync()).rejects.toThrow('Reply lost');

    await phone.sync();

    expect(await countDocuments('users/ana/catches')).toBe(1);
    expect(await countDocuments('posts')).toBe(1);
  },
);

test('deleting a shared catch removes its post', async () => {
  await shareCatch();
  await phone.sync();

  await phone.deleteRecord('catches', 'catch-1', CATCH_TIME + 1);
  await phone.sync();

  expect(await countDocuments('posts')).toBe(0);
});

test('a delayed upload does not post a catch that another phone has unshared', async () => {
  await shareCatch();
  const remote = phone.getRemote();
  async function publishPost(record) {
    await secondPhone.sync();
    await secondPhone.editRecord('catches', 'catch-1', { shared: false }, CATCH_TIME + 1);
    await secondPhone.sync();
    await remote.publishPost(record);
  }

  await phone.sync({ remote: { ...remote, publishPost } });

  expect(await countDocuments('posts')).toBe(0);
});

test('a predicted length is posted as estimated', async () => {
  await shareCatch({ lengthCm: 50, lengthSource: 'predicted' });

  await phone.sync();

  expect((await project.admin.doc('posts/ana_catch-1').get()).get('lengthSource')).toBe(
    'estimated',
  );
});

test.each([
  ['unshared', () => phone.editRecord('catches', 'catch-1', { shared: false }, CATCH_TIME + 1)],
  ['deleted', () => phone.deleteRecord('catches', 'catch-1', CATCH_TIME + 1)],
])('a catch that is %s during its upload is not posted', async (_description, changeCatch) => {
  await phone.photoFiles.writeBytes('a.jpg', new Uint8Array(1));
  await shareCatch({ photoKey: 'a.jpg' });
  phone.mediaStore.beforePut = changeCatch;

  await phone.sync();

  expect(await countDocuments('posts')).toBe(0);
});

test('a catch whose post is refused stays failed after the next download', async () => {
  await shareCatch({ caughtAt: Date.UTC(2100, 0) });

  await phone.sync();
  await phone.sync();

  expect(phone.listRecords()).toMatchObject([{ syncState: 'failed' }]);
});

describe('a first sync of more shared catches than the hourly limit', () => {
  const catchCount = 4;

  beforeEach(async () => {
    const count = HOURLY_WRITE_LIMITS.posts - 2;
    await project.admin.doc('users/ana/writeCounts/posts').set({ count });
    for (let index = 0; index < catchCount; index++) await shareCatch({ id: `catch-${index}` });
    await phone.sync();
  });

  test('uploads every catch', async () => {
    expect(await countDocuments('users/ana/catches')).toBe(catchCount);
  });

  test('leaves the catches without a post pending, with the reason', () => {
    const waitingFields = { syncState: 'pending', syncFailureReason: 'postLimitReached' };

    expect(phone.listRecords().slice(2)).toMatchObject([waitingFields, waitingFields]);
  });

  test('publishes the remaining posts in the next hour', async () => {
    await deleteExpiredDocuments(project.admin, Date.now());

    await retryFailedRecords(phone.stores.catches, ['postLimitReached']);
    await phone.sync();

    expect(await countDocuments('posts')).toBe(catchCount);
  });
});
