import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';

import { flushDeletions } from '../../services/sync/flushDeletions';
import { useServices } from '../useServices';
import { useStores } from '../useStores';
import { useToast } from '../useToast';

/** Uploads deletions first, since the post of a deleted catch would otherwise stay public. */
export function useSignOut(): UseMutationResult<void, Error, void> {
  const { t } = useTranslation('account');
  const { firebase, network } = useServices();
  const { tombstones } = useStores();
  const showToast = useToast();
  return useMutation({
    async mutationFn() {
      const isFlushed = await flushDeletions(tombstones, network);
      await firebase.getAuth().signOut();
      if (!isFlushed) showToast({ message: t('signOut.deletionPending') });
    },
    onError: () => showToast({ message: t('errors.unknown') }),
  });
}
