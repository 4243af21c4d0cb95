import { doc, runTransaction, serverTimestamp, type Firestore } from 'firebase/firestore';

import type { Catch } from '../../domain/catches';
import { getPostId, toPostContent, toPostLocation } from '../../domain/community/posts';
import { createWriteCounter } from './createWriteCounter';

// Both functions use transactions because those reject while offline, where a plain write would
// wait in memory. The catch then stays pending and the sync retries it.

/** Makes the post of catchRecord match it: creates, updates or removes the post. Idempotent. */
export async function publishPost(
  firestore: Firestore,
  uid: string,
  catchRecord: Catch,
): Promise<void> {
  const { id: catchId, shared, sharedArea } = catchRecord;
  if (!shared || sharedArea === null) return removePosts(firestore, uid, [catchId]);

  const postId = getPostId(uid, catchId);
  const postReference = doc(firestore, 'posts', postId);
  const fields = { ...toPostContent(catchRecord), ...toPostLocation(sharedArea) };
  const counter = createWriteCounter(firestore, uid, 'posts');

  await runTransaction(firestore, async (transaction) => {
    const [post, syncedCatch] = await Promise.all([
      transaction.get(postReference),
      transaction.get(doc(firestore, 'users', uid, 'catches', catchId)),
    ]);
    // Another phone has written a later version, which may be unshared or deleted.
    if (syncedCatch.exists() && syncedCatch.get('updatedAt') > catchRecord.updatedAt) return;
    if (post.exists()) {
      transaction.update(postReference, fields);
      return;
    }
    // The rules refuse to recreate a post that reports have hidden. The catch must still sync.
    if ((await transaction.get(doc(firestore, 'hiddenContent', postId))).exists()) return;
    transaction.set(postReference, {
      ...fields,
      catchId,
      userId: uid,
      createdAt: serverTimestamp(),
      likeCount: 0,
      commentCount: 0,
      hidden: false,
    });
    counter.addIncrement(transaction, postId);
  }).catch(counter.rethrowError);
}

/** Deletes the posts of catchIds that exist. A function then deletes their comments and likes. */
export async function removePosts(
  firestore: Firestore,
  uid: string,
  catchIds: readonly string[],
): Promise<void> {
  await runTransaction(firestore, async (transaction) => {
    for (const catchId of catchIds)
      transaction.delete(doc(firestore, 'posts', getPostId(uid, catchId)));
  });
}
