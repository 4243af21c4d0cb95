import { useQueryClient } from '@tanstack/react-query';
import { useEffect } from 'react';
import { AppState } from 'react-native';

import { reportError } from '../services/reportError';
import { queueLocalRecords } from '../services/storage/queueLocalRecords';
import { createFirestoreRemote } from '../services/sync/createFirestoreRemote';
import { startSync } from '../services/sync/startSync';
import { invalidateOwnPosts } from './community/invalidateOwnPosts';
import { useAccount } from './useAccount';
import { useServices } from './useServices';
import { useStores } from './useStores';

/** Keeps the signed-in account's catches, photos and tackle in step with the server. */
export function useSync(): void {
  const { firebase, network, mediaStore, photoFiles, storage } = useServices();
  const stores = useStores();
  const queryClient = useQueryClient();
  const uid = useAccount()?.uid;

  useEffect(() => {
    if (!uid) return;
    const remote = createFirestoreRemote(firebase.getFirestore(), uid, (catchIds) =>
      invalidateOwnPosts(queryClient, uid, catchIds),
    );
    const sync = startSync(network, { ...stores, uid, remote, mediaStore, photoFiles, storage });
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'active') sync.requestRun();
      // Timers stop in the background, which would leave the post of a deleted catch public.
      if (state === 'background') queueLocalRecords(stores.tombstones).catch(reportError);
    });
    return () => {
      subscription.remove();
      sync.stop();
    };
  }, [uid, stores, firebase, network, mediaStore, photoFiles, storage, queryClient]);
}
