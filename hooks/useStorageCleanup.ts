import { useEffect } from 'react';

import { removeObsoleteRequests } from '../services/identification/removeObsoleteRequests';
import { reportError } from '../services/reportError';
import { reconcileTombstones } from '../services/storage/deleteSyncedRecord';
import { removeOrphanedDrafts } from '../services/storage/removeOrphanedDrafts';
import { removeUnusedPhotosDaily } from '../services/storage/removeUnusedPhotos';
import { useServices } from './useServices';
import { useStores } from './useStores';

/** At app start, finishes interrupted deletions and removes unused requests, drafts and photos. */
export function useStorageCleanup(): void {
  const { storage, photoFiles } = useServices();
  const { catches, tackleItems, tombstones, identifications, drafts } = useStores();

  useEffect(() => {
    reconcileTombstones({ kind: 'catches', records: catches, tombstones }).catch(reportError);
    reconcileTombstones({ kind: 'tackleItems', records: tackleItems, tombstones }).catch(
      reportError,
    );
  }, [catches, tackleItems, tombstones]);

  useEffect(() => {
    removeObsoleteRequests({ identifications, catches, tombstones }).catch(reportError);
  }, [identifications, catches, tombstones]);

  useEffect(() => {
    removeOrphanedDrafts(drafts, tombstones).catch(reportError);
  }, [drafts, tombstones]);

  useEffect(() => {
    removeUnusedPhotosDaily(storage, photoFiles, Date.now()).catch(reportError);
  }, [storage, photoFiles]);
}
