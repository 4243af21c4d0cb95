import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { MissingCatchScreen } from '../../../components/catches/MissingCatchScreen';
import { CatchFormScreen } from '../../../components/catchForm/CatchFormScreen';
import { navigateBack } from '../../../hooks/navigateBack';
import { useLastDefined } from '../../../hooks/useLastDefined';
import { useCatch } from '../../../hooks/useRecords';

export default function EditCatchRoute(): ReactElement {
  const { t } = useTranslation('catches');
  const { id } = useLocalSearchParams<{ id: string }>();
  const record = useLastDefined(useCatch(id));
  if (!record) return <MissingCatchScreen />;
  return <CatchFormScreen title={t('form.editTitle')} catchId={id} onSaved={navigateBack} />;
}
