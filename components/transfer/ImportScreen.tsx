import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { useImport } from '../../hooks/transfer/useImport';
import { Button } from '../ui/Button';
import { Card } from '../ui/Card';
import { EmptyState } from '../ui/EmptyState';
import { Screen } from '../ui/Screen';
import { Skeleton } from '../ui/Skeleton';
import { StackHeader } from '../ui/StackHeader';
import { ImportIllustration } from './ImportIllustration';
import { ImportIntro } from './ImportIntro';
import { ImportPreviewScreen } from './ImportPreviewScreen';
import { TaskProgress } from './TaskProgress';
import { TransferFailure } from './TransferFailure';

export function ImportScreen(): ReactElement {
  const { t } = useTranslation('transfer');
  const flow = useImport();
  const { status, result, error, fraction } = flow.previewTask;
  const importedRecords = flow.saveTask.result;
  const header = <StackHeader title={t('data.import')} />;

  if (importedRecords) {
    const footer = (
      <>
        <Button label={t('done.openLog')} onPress={() => router.dismissTo('/log')} />
        <Button
          variant="secondary"
          icon="undo"
          label={t('done.undo')}
          isLoading={flow.isUndoing}
          onPress={() => flow.revertImport(importedRecords)}
        />
      </>
    );
    return (
      <Screen header={header} footer={footer}>
        <EmptyState
          illustration={<ImportIllustration />}
          title={t('done.title', { count: importedRecords.catches.length })}
          message={t('done.message')}
        />
      </Screen>
    );
  }
  if (result) return <ImportPreviewScreen flow={flow} preview={result.preview} />;
  if (status === 'running') {
    return (
      <Screen header={header}>
        <Card>
          <TaskProgress label={t('intro.reading')} fraction={fraction} />
        </Card>
        <Skeleton height={92} />
        <Skeleton height={280} />
      </Screen>
    );
  }

  const hasFailed = status === 'failed';
  return (
    <Screen
      header={header}
      footer={
        <Button
          icon="folder-open-outline"
          label={t(hasFailed ? 'chooseAnother' : 'intro.choose')}
          onPress={flow.pickFile}
        />
      }
    >
      {hasFailed ? <TransferFailure error={error} fallbackCode="readFailed" /> : <ImportIntro />}
    </Screen>
  );
}
