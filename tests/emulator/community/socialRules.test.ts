import { assertFails, assertSucceeds } from '@firebase/rules-unit-testing';
import {
  deleteDoc,
  doc,
  getDoc,
  serverTimestamp,
  setDoc,
  updateDoc,
  writeBatch,
} from 'firebase/firestore';

import { addComment, deleteComment, fetchCommentPage } from '../../../services/community/comments';
import { createWriteCounter } from '../../../services/community/createWriteCounter';
import { saveLike } from '../../../services/community/likes';
import { saveRelationChange } from '../../../services/community/relations';
import { createFirestoreProject, createSharedCatch } from '../createFirestoreProject';

const POST_ID = 'ana_catch-1';
const POST_PATH = `posts/${POST_ID}`;

const project = await createFirestoreProject('social-rules');
const { admin } = project;
const [ana, ben, cy] = ['ana', 'ben', 'cy'].map((uid) => project.signIn(uid));

beforeEach(async () => {
  await project.reset(['ana', 'ben', 'cy']);
  await project.addPosts([createSharedCatch()]);
});
afterAll(() => project.close());

const DOCUMENTS_OF_BEN = {
  like: [`${POST_PATH}/likes/ben`, { postId: POST_ID, userId: 'ben' }],
  comment: [
    `${POST_PATH}/comments/c1`,
    { postId: POST_ID, userId: 'ben', text: 'Nice', hidden: false },
  ],
  follow: ['follows/ben_ana', { followerId: 'ben', followeeId: 'ana' }],
  block: ['blocks/ben_ana', { blockerId: 'ben', blockedId: 'ana' }],
  report: [
    `reports/ben_${POST_ID}`,
    { reporterId: 'ben', authorId: 'ana', postId: POST_ID, commentId: null, reason: 'spam' },
  ],
};

const COUNTED_TARGET_IDS = { comment: `${POST_ID}~c1`, follow: 'ana' };

function getPath(kind) {
  return DOCUMENTS_OF_BEN[kind][0];
}

function writeDocument(kind, { uid = 'ben', path = getPath(kind), fields = {} } = {}) {
  const validFields = { ...DOCUMENTS_OF_BEN[kind][1], createdAt: serverTimestamp() };
  const firestore = { ben, cy }[uid];
  const batch = writeBatch(firestore).set(doc(firestore, path), { ...validFields, ...fields });
  if (kind in COUNTED_TARGET_IDS)
    createWriteCounter(firestore, uid, `${kind}s`).addIncrement(batch, COUNTED_TARGET_IDS[kind]);
  return batch.commit();
}

describe.each(Object.keys(DOCUMENTS_OF_BEN))('a %s', (kind) => {
  test('is accepted from its owner', async () => {
    await assertSucceeds(writeDocument(kind));
  });

  test('is refused from another user', async () => {
    await assertFails(writeDocument(kind, { uid: 'cy' }));
  });

  test('is refused with an extra field', async () => {
    await assertFails(writeDocument(kind, { fields: { lat: 44.93 } }));
  });

  test('cannot be deleted by the user that it is aimed at', async () => {
    await writeDocument(kind);

    await assertFails(deleteDoc(doc(ana, getPath(kind))));
  });
});

test.each(['like', 'follow', 'report'])('refuses a second %s under another id', async (kind) => {
  await assertFails(writeDocument(kind, { path: `${getPath(kind)}-2` }));
});

test.each([
  ['is blank', '  '],
  ['has 301 characters', 'x'.repeat(301)],
])('refuses a comment that %s', async (_description, text) => {
  await assertFails(addComment(ben, 'ben', POST_ID, text));
});

test('refuses a follow of oneself', async () => {
  await assertFails(saveRelationChange(ben, 'ben', { kind: 'follow', anglerId: 'ben' }));
});

test('keeps a report from the reported author', async () => {
  await writeDocument('report');

  await assertFails(getDoc(doc(ana, getPath('report'))));
});

test('keeps a block from other users', async () => {
  await writeDocument('block');

  await assertFails(getDoc(doc(cy, getPath('block'))));
});

describe.each([
  ['the author blocks the reader', ana, 'ana', 'ben'],
  ['the reader blocks the author', ben, 'ben', 'ana'],
])('when %s', (_description, blocker, blockerId, anglerId) => {
  beforeEach(() => saveRelationChange(blocker, blockerId, { kind: 'block', anglerId }));

  test.each(['like', 'comment', 'follow'])('a %s is refused', async (kind) => {
    await assertFails(writeDocument(kind));
  });

  test('the post cannot be opened', async () => {
    await assertFails(getDoc(doc(ben, POST_PATH)));
  });

  test("the post's comments cannot be listed", async () => {
    await assertFails(fetchCommentPage(ben, POST_ID, null));
  });

  test('a like is accepted again after unblocking', async () => {
    await saveRelationChange(blocker, blockerId, { kind: 'unblock', anglerId });

    await assertSucceeds(saveLike(ben, 'ben', POST_ID, true));
  });
});

describe('a hidden post', () => {
  beforeEach(() => admin.doc(POST_PATH).update({ hidden: true }));

  test.each(['like', 'comment'])('refuses a %s', async (kind) => {
    await assertFails(writeDocument(kind));
  });

  test('withholds its comments', async () => {
    await assertFails(fetchCommentPage(ben, POST_ID, null));
  });
});

describe('a hidden comment', () => {
  beforeEach(async () => {
    await writeDocument('comment');
    await admin.doc(getPath('comment')).update({ hidden: true });
    await admin.doc(`hiddenContent/${POST_ID}~c1`).set({ authorId: 'ben' });
  });

  test('is not readable', async () => {
    await assertFails(getDoc(doc(cy, getPath('comment'))));
  });

  test('cannot be unhidden by its author', async () => {
    await assertFails(updateDoc(doc(ben, getPath('comment')), { hidden: false }));
  });

  test('cannot be deleted and created again', async () => {
    await deleteComment(ben, POST_ID, 'c1');

    await assertFails(writeDocument('comment'));
  });
});

describe('a notification', () => {
  const path = 'users/ana/notifications/n1';
  beforeEach(() => admin.doc(path).set({ kind: 'follow', actorId: 'ben', isRead: false }));

  test('can be marked as read by its recipient', async () => {
    await assertSucceeds(updateDoc(doc(ana, path), { isRead: true }));
  });

  test('cannot be otherwise edited', async () => {
    await assertFails(updateDoc(doc(ana, path), { isRead: true, actorId: 'cy' }));
  });

  test('is not readable by another user', async () => {
    await assertFails(getDoc(doc(ben, path)));
  });

  test('cannot be created by a client', async () => {
    await assertFails(setDoc(doc(ben, 'users/ana/notifications/n2'), { isRead: false }));
  });
});
