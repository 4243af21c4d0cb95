import {
  collection,
  doc,
  documentId,
  getDocsFromServer,
  limit,
  orderBy,
  query,
  runTransaction,
  serverTimestamp,
  startAfter,
  startAt,
  Timestamp,
  where,
  type DocumentSnapshot,
  type Firestore,
} from 'firebase/firestore';

import type { SyncDocument } from '../../domain/sync/syncDocuments';
import { fetchAllDocuments, splitIntoFilterValues } from '../community/documents';
import { publishPost, removePosts } from '../community/publishPost';
import type { SyncRemote } from './syncContext';

const PAGE_SIZE = 500;

function toSyncDocument(snapshot: DocumentSnapshot): SyncDocument {
  return { id: snapshot.id, updatedAt: snapshot.get('updatedAt'), fields: snapshot.get('fields') };
}

/** onPostsWritten is called after the posts of catchIds have been published or removed. */
export function createFirestoreRemote(
  firestore: Firestore,
  uid: string,
  onPostsWritten?: (catchIds: string[]) => void,
): SyncRemote {
  return {
    async readChanges(kind, writtenAt, onPage) {
      let pageStart = startAt(Timestamp.fromMillis(writtenAt + 1));
      for (;;) {
        const { docs } = await getDocsFromServer(
          query(
            collection(firestore, 'users', uid, kind),
            orderBy('writtenAt'),
            pageStart,
            limit(PAGE_SIZE),
          ),
        );
        const lastSnapshot = docs.at(-1);
        if (!lastSnapshot) return;
        const lastWrittenAt = Math.floor(lastSnapshot.get('writtenAt').toMillis());
        await onPage({ documents: docs.map(toSyncDocument), lastWrittenAt });
        if (docs.length < PAGE_SIZE) return;
        pageStart = startAfter(lastSnapshot);
      }
    },
    async readDocuments(kind, ids) {
      const queries = splitIntoFilterValues(ids).map((filterIds) =>
        query(collection(firestore, 'users', uid, kind), where(documentId(), 'in', filterIds)),
      );
      return (await fetchAllDocuments(queries)).map(toSyncDocument);
    },
    // A transaction rejects while offline, where a batch would wait in memory.
    writeDocuments: (kind, documents) =>
      runTransaction(firestore, async (transaction) => {
        for (const { id, updatedAt, fields } of documents) {
          const reference = doc(firestore, 'users', uid, kind, id);
          transaction.set(reference, { fields, updatedAt, writtenAt: serverTimestamp() });
        }
      }),
    async publishPost(record) {
      await publishPost(firestore, uid, record);
      onPostsWritten?.([record.id]);
    },

    async removePosts(catchIds) {
      await removePosts(firestore, uid, catchIds);
      onPostsWritten?.(catchIds);
    },
  };
}
