import { useIsFocused } from 'expo-router';
import type { QueryDocumentSnapshot } from 'firebase/firestore';
import { useEffect } from 'react';

import type { ActivityNotification } from '../../domain/community/notifications';
import { isNotificationVisible } from '../../domain/community/relations';
import {
  fetchNotificationPage,
  markNotificationsRead,
} from '../../services/community/notifications';
import { reportError } from '../../services/reportError';
import { NOTIFICATIONS_KEY } from './communityKeys';
import { getLoadState, type LoadState } from './loadState';
import { useCommunityClient } from './useCommunityClient';
import { getPaging, usePagedQuery, type Paging } from './usePagedQuery';
import { useRelations } from './useRelations';
import { useUnreadFlag } from './useUnreadFlag';

export interface Activity extends LoadState {
  notifications: ActivityNotification[];
  paging: Paging;
}

/** Lists notifications, newest first, and marks them as read once they are on screen. */
export function useActivity(): Activity {
  const { firestore, uid } = useCommunityClient();
  const { hasUnread, setHasUnread } = useUnreadFlag();
  const isFocused = useIsFocused();
  const relationsQuery = useRelations();
  const query = usePagedQuery([...NOTIFICATIONS_KEY, uid], (cursor: QueryDocumentSnapshot | null) =>
    fetchNotificationPage(firestore, uid, cursor),
  );

  const hasSeenUnread = hasUnread && isFocused && query.isSuccess && query.fetchStatus === 'idle';
  useEffect(() => {
    if (!hasSeenUnread) return;
    setHasUnread(false);
    markNotificationsRead(firestore, uid).catch(reportError);
  }, [hasSeenUnread, setHasUnread, firestore, uid]);

  const { data: relations } = relationsQuery;
  const notifications = (query.data ?? []).filter(
    (notification) => relations && isNotificationVisible(relations, notification),
  );
  return { ...getLoadState(relationsQuery, query), notifications, paging: getPaging(query) };
}
