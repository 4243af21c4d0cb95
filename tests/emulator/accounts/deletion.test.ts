import { createFakeReceipt, loadFakeVerifier } from '../../../dev/fakes/fakeReceipts';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../../../domain/time';
import { recountReactions } from '../../../functions/src/community/reactions';
import {
  purgeAccount,
  requestAccountDeletion,
  resumeAccountDeletions,
} from '../../../functions/src/deletion/accountDeletion';
import { getAccountToken } from '../../../functions/src/subscriptions/accountTokens';
import { verifyReceipt } from '../../../functions/src/subscriptions/verifyReceipt';
import { addComment } from '../../../services/community/comments';
import { saveLike } from '../../../services/community/likes';
import { saveRelationChange } from '../../../services/community/relations';
import { createSharedCatch } from '../createFirestoreProject';
import { createAccountProject, expectRefusal } from './createAccountProject';

const OTHER_POST_ID = 'ben_catch-1';

const project = await createAccountProject('deletion');
const { auth, firestore } = project;

async function addCommunityRecords(uid) {
  const [user, ben] = [project.signIn(uid), project.signIn('ben')];
  await project.addPosts([
    createSharedCatch({ userId: uid }),
    createSharedCatch({ userId: 'ben' }),
  ]);
  await Promise.all([
    saveLike(user, uid, OTHER_POST_ID, true),
    saveLike(ben, 'ben', OTHER_POST_ID, true),
    saveLike(ben, 'ben', `${uid}_catch-1`, true),
    addComment(user, uid, OTHER_POST_ID, 'Nice fish'),
    saveRelationChange(user, uid, { kind: 'follow', anglerId: 'ben' }),
    saveRelationChange(ben, 'ben', { kind: 'follow', anglerId: uid }),
    saveRelationChange(user, uid, { kind: 'block', anglerId: 'cy' }),
  ]);
  await recountReactions(firestore, OTHER_POST_ID);
}

async function addPrivateRecords(uid) {
  const documents = {
    [`users/${uid}/catches/1`]: {},
    [`users/${uid}/tackleItems/1`]: {},
    [`users/${uid}/notifications/1`]: { actorId: 'ben' },
    [`media/${uid}:photo.jpg`]: { ownerUid: uid },
    [`reclaimedAccounts/${uid}`]: {},
    'users/ben/notifications/1': { actorId: uid },
    'reports/1': { reporterId: uid, authorId: 'ben' },
    'reports/2': { reporterId: 'cy', authorId: 'ben', postId: `${uid}_catch-1` },
    [`hiddenContent/${uid}_catch-1~comment-1`]: { authorId: 'ben' },
    'passkeys/1': { uid },
    'passkeyChallenges/1': { uid },
  };
  await Promise.all(Object.entries(documents).map(([path, data]) => firestore.doc(path).set(data)));
  const receipt = createFakeReceipt(await getAccountToken(firestore, uid), Date.now() + DAY_MS);
  await verifyReceipt({ firestore, loadVerifier: loadFakeVerifier }, uid, receipt, Date.now());
}

/** Creates a user with a document in every collection, and requests the account's deletion. */
async function requestDeletionOfActiveUser() {
  await project.reset(['ben', 'cy']);
  const { uid } = await project.createUser();
  await Promise.all([addCommunityRecords(uid), addPrivateRecords(uid)]);
  await requestAccountDeletion(project, { uid, signInTime: Date.now() }, Date.now());
  return uid;
}

/** Returns the path of every document below parent that has text in its path or its fields. */
async function findPathsWithText(text, parent = firestore) {
  const collections = await parent.listCollections();
  const references = await Promise.all(collections.map((collection) => collection.listDocuments()));
  const paths = references.flat().map(async (reference) => {
    const content = reference.path + JSON.stringify((await reference.get()).data());
    return [
      ...(content.includes(text) ? [reference.path] : []),
      ...(await findPathsWithText(text, reference)),
    ];
  });
  return (await Promise.all(paths)).flat();
}

describe('requestAccountDeletion', () => {
  test('refuses a sign-in older than 5 minutes', async () => {
    const session = { uid: (await project.createUser()).uid, signInTime: Date.now() };
    await expectRefusal(
      requestAccountDeletion(project, session, Date.now() + 6 * MINUTE_MS),
      'signInNotRecent',
    );
  });

  test('refuses a recent session that was revoked', async () => {
    const session = { uid: (await project.createUser()).uid, signInTime: Date.now() - MINUTE_MS };
    await auth.revokeRefreshTokens(session.uid);
    await expectRefusal(requestAccountDeletion(project, session, Date.now()), 'signInNotRecent');
  });
});

describe('after the purge', () => {
  let uid;

  beforeAll(async () => {
    uid = await requestDeletionOfActiveUser();
    await purgeAccount(project, uid);
  });

  test('the Auth user is gone', async () => {
    await expect(auth.getUser(uid)).rejects.toMatchObject({ code: 'auth/user-not-found' });
  });

  test('only the open request names the uid', async () => {
    expect(await findPathsWithText(uid)).toEqual([`accountDeletions/${uid}`]);
  });

  test("another angler's post has corrected counters", async () => {
    const post = await firestore.doc(`posts/${OTHER_POST_ID}`).get();
    expect(post.data()).toMatchObject({ likeCount: 1, commentCount: 0 });
  });

  test('a repeated request, as after a lost reply, is accepted', async () => {
    await expect(
      requestAccountDeletion(project, { uid, signInTime: 0 }, Date.now()),
    ).resolves.toBeUndefined();
  });
});

describe('resumeAccountDeletions', () => {
  test('finishes a purge that failed, leaving the uid in no collection', async () => {
    const uid = await requestDeletionOfActiveUser();
    vi.spyOn(firestore, 'recursiveDelete').mockRejectedValueOnce('Simulated outage');
    await resumeAccountDeletions(project, Date.now() + 2 * HOUR_MS);
    expect(await findPathsWithText(uid)).toContain(`users/${uid}`);

    await resumeAccountDeletions(project, Date.now() + 3 * HOUR_MS);
    expect(await findPathsWithText(uid)).toEqual([]);
  });

  test('removes what a second phone wrote before its ID token expired', async () => {
    const uid = await requestDeletionOfActiveUser();
    await resumeAccountDeletions(project, Date.now() + 30 * MINUTE_MS);
    await firestore.doc(`users/${uid}/catches/late`).set({});
    await resumeAccountDeletions(project, Date.now() + 2 * HOUR_MS);
    expect(await findPathsWithText(uid)).toEqual([]);
  });
});
