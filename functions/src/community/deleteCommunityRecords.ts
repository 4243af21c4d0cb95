import { FieldPath, type Firestore, type Query } from 'firebase-admin/firestore';

import { deleteDocuments } from '../deletion/deleteDocuments';
import { recountReactions } from './reactions';

async function deleteAndRecountReactions(reactionsQuery: Query): Promise<void> {
  const { docs } = await reactionsQuery.select('postId').get();
  await deleteDocuments(reactionsQuery);
  for (const postId of new Set<string>(docs.map((reaction) => reaction.get('postId')))) {
    await recountReactions(reactionsQuery.firestore, postId);
  }
}

/** Deletes every community document outside users/{uid} that is by or about uid. Idempotent. */
export async function deleteCommunityRecords(firestore: Firestore, uid: string): Promise<void> {
  const posts = await firestore.collection('posts').where('userId', '==', uid).select().get();
  for (const post of posts.docs) await firestore.recursiveDelete(post.ref);

  await deleteAndRecountReactions(firestore.collectionGroup('likes').where('userId', '==', uid));
  await deleteAndRecountReactions(firestore.collectionGroup('comments').where('userId', '==', uid));

  // The id of each post of uid, and the content id of each comment on one, starts with idPrefix.
  const idPrefix = `${uid}_`;
  const idUpperBound = `${idPrefix}\uffff`;
  const queries = [
    firestore.collection('follows').where('followerId', '==', uid),
    firestore.collection('follows').where('followeeId', '==', uid),
    firestore.collection('blocks').where('blockerId', '==', uid),
    firestore.collection('blocks').where('blockedId', '==', uid),
    firestore.collection('reports').where('reporterId', '==', uid),
    firestore.collection('reports').where('authorId', '==', uid),
    firestore.collection('hiddenContent').where('authorId', '==', uid),
    firestore
      .collection('reports')
      .where('postId', '>=', idPrefix)
      .where('postId', '<', idUpperBound),
    firestore
      .collection('hiddenContent')
      .where(FieldPath.documentId(), '>=', idPrefix)
      .where(FieldPath.documentId(), '<', idUpperBound),
    firestore.collectionGroup('notifications').where('actorId', '==', uid),
    firestore
      .collectionGroup('writeCounts')
      .where('targetId', '>=', uid)
      .where('targetId', '<', idUpperBound),
  ];
  await Promise.all(queries.map(deleteDocuments));
}
