import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { hasSpecies } from '../../domain/catchForm/formValues';
import type { Catch } from '../../domain/catches';
import { isAwaitingResult } from '../../domain/identificationRequests';
import { useUnresolvedResult } from '../../hooks/identify/useUnresolvedResult';
import { useRecords } from '../../hooks/useRecords';
import { useStores } from '../../hooks/useStores';
import { reportError } from '../../services/reportError';
import { retryFailedRecords } from '../../services/sync/uploadChanges';
import { Notice } from '../ui/Notice';

/** What is still to be done about a catch: its identification and its sync. */
export function CatchNotices({ record }: { record: Catch }): ReactElement {
  const { t } = useTranslation(['catches', 'identify', 'community', 'common']);
  const { catches, identifications } = useStores();
  const request = useRecords(identifications).recordsById.get(record.id);
  const isQueued = request?.photo.photoKey === record.photoKey && isAwaitingResult(request);
  const hasCandidates = useUnresolvedResult(record) !== null;
  const needsSpecies = !hasSpecies(record);

  return (
    <>
      {needsSpecies && isQueued && (
        <Notice icon="cloud-clock-outline" message={t('identify:status.queued')} />
      )}
      {needsSpecies && !isQueued && (
        <Notice
          tone="trophy"
          icon="help-circle-outline"
          title={t('detail.nameFishTitle')}
          message={hasCandidates ? t('detail.guessesMessage') : t('detail.nameFishMessage')}
          action={{
            label: hasCandidates ? t('detail.seeGuesses') : t('form.chooseSpecies'),
            onPress: () => router.push(`/catch/${record.id}/edit`),
          }}
        />
      )}
      {record.syncFailureReason === 'postLimitReached' && (
        <Notice icon="cloud-clock-outline" message={t('community:write.limit.posts')} />
      )}
      {record.syncFailureReason && record.syncFailureReason !== 'postLimitReached' && (
        <Notice
          tone="danger"
          icon="cloud-alert"
          message={t(`sync.${record.syncFailureReason}`)}
          action={{
            label: t('common:retry'),
            onPress: () => retryFailedRecords(catches).catch(reportError),
          }}
        />
      )}
    </>
  );
}
