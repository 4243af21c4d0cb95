import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';

import type { ImportChoices } from '../../domain/transfer/import/detectLayout';
import type { Table } from '../../domain/transfer/import/readTable';
import { reportError } from '../../services/reportError';
import { queueLocalRecords } from '../../services/storage/queueLocalRecords';
import {
  previewImport,
  readCsvDocument,
  type ImportPreview,
} from '../../services/transfer/previewImport';
import type { ReportProgress } from '../../services/transfer/progress';
import {
  readSavedRecords,
  saveImport,
  undoImport,
  type ImportedRecords,
} from '../../services/transfer/saveImport';
import { useServices } from '../useServices';
import { useSettings } from '../useSettings';
import { useStores } from '../useStores';
import { useToast } from '../useToast';
import { useDocumentPicker } from './useDocumentPicker';
import { useTask, type TaskState } from './useTask';

interface PreviewedTable {
  table: Table;
  preview: ImportPreview;
}

export interface ImportFlow {
  fileName: string;
  choices: ImportChoices;
  previewTask: TaskState<PreviewedTable>;
  saveTask: TaskState<ImportedRecords>;
  isUndoing: boolean;
  pickFile(): void;
  changeChoices(choices: ImportChoices): void;
  confirmImport(preview: ImportPreview): void;
  revertImport(importedRecords: ImportedRecords): void;
}

export function useImport(): ImportFlow {
  const { t } = useTranslation(['transfer', 'common']);
  const { locale, haptics, createId } = useServices();
  const { units } = useSettings();
  const log = useStores();
  const showToast = useToast();
  const pickDocument = useDocumentPicker();
  const [fileName, setFileName] = useState('');
  const [choices, setChoices] = useState<ImportChoices>({});
  const previewTask = useTask<PreviewedTable>();
  const saveTask = useTask<ImportedRecords>();
  const undoTask = useTask<void>();

  // Closing the screen ends the chance to undo.
  useEffect(() => () => void queueLocalRecords(log.catches).catch(reportError), [log]);

  async function previewTable(
    table: Table,
    tableChoices: ImportChoices,
    reportProgress: ReportProgress,
  ): Promise<PreviewedTable> {
    const context = {
      ownerId: log.ownerId,
      timeZone: locale.getTimeZone(),
      time: Date.now(),
      createId,
    };
    const savedRecords = await readSavedRecords(log);
    const request = { ...context, table, choices: tableChoices, savedRecords, defaultUnits: units };
    return { table, preview: await previewImport(request, reportProgress) };
  }

  async function pickFile(): Promise<void> {
    const document = await pickDocument();
    if (!document) return;
    setFileName(document.name);
    setChoices({});
    saveTask.reset();
    previewTask.reset();
    await previewTask.run(async (reportProgress) =>
      previewTable(await readCsvDocument(document), {}, reportProgress),
    );
  }

  function changeChoices(nextChoices: ImportChoices): void {
    const table = previewTask.result?.table;
    if (!table || saveTask.status === 'running') return;
    setChoices(nextChoices);
    void previewTask.run((reportProgress) => previewTable(table, nextChoices, reportProgress));
  }

  async function confirmImport(preview: ImportPreview): Promise<void> {
    await saveTask.run(async (reportProgress, signal) => {
      await reportProgress(0);
      const importedRecords = await saveImport(log, preview);
      if (signal.aborted) await queueLocalRecords(log.catches);
      haptics.playSuccess();
      return importedRecords;
    });
  }

  async function revertImport(importedRecords: ImportedRecords): Promise<void> {
    const { status } = await undoTask.run(() => undoImport(log, importedRecords));
    if (status === 'failed') showToast({ message: t('common:saveFailed') });
    if (status !== 'done') return;
    showToast({ message: t('done.undone') });
    saveTask.reset();
  }

  const isUndoing = undoTask.status === 'running';
  return {
    fileName,
    choices,
    previewTask,
    saveTask,
    isUndoing,
    pickFile,
    changeChoices,
    confirmImport,
    revertImport,
  };
}
