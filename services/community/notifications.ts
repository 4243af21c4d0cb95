import {
  collection,
  getDocsFromServer,
  limit,
  onSnapshot,
  orderBy,
  query,
  where,
  writeBatch,
  type Firestore,
  type Query,
  type QueryDocumentSnapshot,
} from 'firebase/firestore';

import type { ActivityNotification } from '../../domain/community/notifications';
import type { NotifierListener } from '../notifier';
import { reportError } from '../reportError';
import { fetchAnglerLookup } from './anglers';
import { fetchPage, parseDocument, type Page } from './documents';

const NOTIFICATION_PAGE_SIZE = 30;
const MAX_BATCH_SIZE = 400;

export type NotificationPage = Page<ActivityNotification, QueryDocumentSnapshot>;

function createUnreadQuery(firestore: Firestore, uid: string, maxCount: number): Query {
  return query(
    collection(firestore, 'users', uid, 'notifications'),
    where('isRead', '==', false),
    orderBy('createdAt', 'desc'),
    limit(maxCount),
  );
}

/** Replaces the stored actorName with the actor's current name. */
export async function fetchNotificationPage(
  firestore: Firestore,
  uid: string,
  cursor: QueryDocumentSnapshot | null,
): Promise<NotificationPage> {
  const notificationsQuery = query(
    collection(firestore, 'users', uid, 'notifications'),
    orderBy('createdAt', 'desc'),
  );
  const { items, nextCursor } = await fetchPage<ActivityNotification>(
    notificationsQuery,
    cursor,
    NOTIFICATION_PAGE_SIZE,
  );
  const actorIds = items.map(({ actorId }) => actorId);
  const getAngler = await fetchAnglerLookup(firestore, actorIds);
  return {
    items: items.map((item) => ({ ...item, actorName: getAngler(item.actorId).displayName })),
    nextCursor,
  };
}

export async function markNotificationsRead(firestore: Firestore, uid: string): Promise<void> {
  const { docs } = await getDocsFromServer(createUnreadQuery(firestore, uid, MAX_BATCH_SIZE));
  const batch = writeBatch(firestore);
  for (const { ref } of docs) batch.update(ref, { isRead: true });
  await batch.commit();
  if (docs.length === MAX_BATCH_SIZE) await markNotificationsRead(firestore, uid);
}

/** Calls listener for each unread notification of uid, oldest first. Returns its unsubscribe. */
export function subscribeToNotifications(
  firestore: Firestore,
  uid: string,
  listener: NotifierListener,
): () => void {
  let isBacklog = true;
  let newestCreatedAt = 0;
  return onSnapshot(
    createUnreadQuery(firestore, uid, NOTIFICATION_PAGE_SIZE),
    { includeMetadataChanges: true },
    (snapshot) => {
      // While offline, the first snapshot comes from the empty cache and is not the backlog.
      if (snapshot.metadata.fromCache) return;
      for (const notification of snapshot.docs.map(parseDocument<ActivityNotification>).reverse()) {
        if (notification.createdAt <= newestCreatedAt) continue;
        newestCreatedAt = notification.createdAt;
        listener({ notification, isBacklog });
      }
      isBacklog = false;
    },
    reportError,
  );
}
