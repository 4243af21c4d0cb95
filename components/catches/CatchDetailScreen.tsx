import { router } from 'expo-router';
import { memo, use, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { Catch } from '../../domain/catches';
import { useLastDefined } from '../../hooks/useLastDefined';
import { useCatch } from '../../hooks/useRecords';
import { CatchCelebration } from '../achievements/CatchCelebration';
import { AfterPaint } from '../ui/AfterPaint';
import { Button } from '../ui/Button';
import { Card } from '../ui/Card';
import { IconButton } from '../ui/IconButton';
import { Row } from '../ui/Layout';
import { IsHiddenContext } from '../ui/Prerender';
import { Screen } from '../ui/Screen';
import { Section } from '../ui/Section';
import { StackHeader } from '../ui/StackHeader';
import { Text } from '../ui/Text';
import { CatchActions } from './CatchActions';
import { CatchConditions } from './CatchConditions';
import { CatchFacts } from './CatchFacts';
import { CatchNotices } from './CatchNotices';
import { CatchSummary } from './CatchSummary';
import { MissingCatchScreen } from './MissingCatchScreen';

interface CatchDetailProps {
  record: Catch;
  /** True just after the catch was first saved. */
  isNew?: boolean;
}

export function CatchDetailScreen({ catchId }: { catchId: string }): ReactElement {
  const record = useLastDefined(useCatch(catchId));
  return record ? <CatchDetail record={record} /> : <MissingCatchScreen />;
}

export const CatchDetail = memo(function CatchDetail({
  record,
  isNew,
}: CatchDetailProps): ReactElement {
  const { t } = useTranslation(['catches', 'common']);
  const isHidden = use(IsHiddenContext);

  const header = (
    <StackHeader
      title={isNew ? t('detail.savedTitle') : t('detail.title')}
      actions={
        <IconButton
          icon="pencil-outline"
          label={t('common:edit')}
          onPress={() => router.push(`/catch/${record.id}/edit`)}
        />
      }
    />
  );
  const footer = (
    <Row align="stretch">
      <Button
        isFlexible
        variant="secondary"
        icon="plus"
        label={t('detail.logAnother')}
        onPress={() => router.replace({ pathname: '/catch/new', params: { repeatId: record.id } })}
      />
      {isNew && (
        <Button isFlexible label={t('common:done')} onPress={() => router.dismissTo('/log')} />
      )}
    </Row>
  );

  return (
    <Screen header={header} footer={footer}>
      {isNew && !isHidden && <CatchCelebration record={record} />}
      <CatchSummary record={record} />
      <AfterPaint>
        <CatchSections record={record} />
      </AfterPaint>
    </Screen>
  );
});

function CatchSections({ record }: { record: Catch }): ReactElement {
  const { t } = useTranslation('catches');
  return (
    <>
      <CatchNotices record={record} />
      <CatchFacts record={record} />
      {record.notes !== '' && (
        <Section title={t('form.notes')}>
          <Card>
            <Text selectable>{record.notes}</Text>
          </Card>
        </Section>
      )}
      <CatchConditions record={record} />
      <CatchActions record={record} />
    </>
  );
}
