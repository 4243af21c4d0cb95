import { randomUUID } from 'node:crypto';

import { createMemoryDocument, createMemoryReader } from '../../dev/fakes/createFakeDocuments';
import { createMemoryPhotoFiles } from '../../dev/fakes/createMemoryPhotoFiles';
import { createMemoryStorage } from '../../dev/fakes/createMemoryStorage';
import { createStorageEntries } from '../../dev/seed/createStorageEntries';
import { previewImport, readCsvDocument } from '../../services/transfer/previewImport';
import { readBackup } from '../../services/transfer/readBackup';
import { planRestore, restoreBackup } from '../../services/transfer/restoreBackup';
import { readSavedRecords, saveImport } from '../../services/transfer/saveImport';
import { createOwnerStores } from '../../store/createStores';

export const NOW = Date.parse('2026-09-01T15:00Z');

/** Returns in-memory storage, photo files and stores. photos maps photo keys to contents. */
export function createPhone({ account = undefined, records = {}, photos = {} } = {}) {
  const storage = createMemoryStorage(createStorageEntries({ account, records }));
  const photosByKey = new Map(Object.entries(photos));
  return {
    storage,
    photosByKey,
    photoFiles: createMemoryPhotoFiles(photosByKey),
    log: createOwnerStores(storage, account?.uid ?? 'guest'),
  };
}

export function listRecords(phone, kind) {
  return phone.log[kind].getState().records;
}

export async function restoreArchive(phone, bytes, { includesDeleted = false } = {}) {
  const backup = await readBackup(createMemoryReader(bytes));
  const plan = await planRestore(phone, backup, { includesDeleted, time: NOW });
  return { ...plan, ...(await restoreBackup(phone, plan)) };
}

export async function previewCsv(
  content,
  { phone = createPhone(), choices = {}, timeZone = 'UTC' } = {},
) {
  return previewImport({
    table: await readCsvDocument(createMemoryDocument('log.csv', content)),
    choices,
    savedRecords: await readSavedRecords(phone.log),
    defaultUnits: 'metric',
    ownerId: phone.log.ownerId,
    timeZone,
    time: NOW,
    createId: randomUUID,
  });
}

export async function importCsv(phone, content, options = {}) {
  const preview = await previewCsv(content, { phone, ...options });
  return { ...preview, ...(await saveImport(phone.log, preview)) };
}
