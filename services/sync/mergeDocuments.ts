import type { SyncedKind, SyncedRecord } from '../../domain/records';
import { CATCH_LOCAL_DEFAULTS, type SyncDocument } from '../../domain/sync/syncDocuments';
import { reconcileTombstones } from '../storage/deleteSyncedRecord';
import type { RecordCollection } from '../storage/recordCollection';
import { throwIfAborted, type SyncContext } from './syncContext';

/** Stores each server document that is not older than the local version. Local-only fields stay. */
export async function mergeDocuments(
  context: SyncContext,
  kind: SyncedKind,
  documents: readonly SyncDocument[],
): Promise<void> {
  throwIfAborted(context);
  const { uid, tombstones } = context;
  const records: RecordCollection<SyncedRecord> = context[kind];
  const localDefaults = kind === 'catches' ? CATCH_LOCAL_DEFAULTS : {};
  const toSyncFields = ({ id, updatedAt }: SyncDocument): SyncedRecord => ({
    id,
    updatedAt,
    userId: uid,
    syncState: 'synced',
    syncFailureReason: null,
  });

  await tombstones.transact((tombstonesById) => ({
    savedRecords: documents
      .filter((document) => !document.fields && replacesLocal(document, tombstonesById))
      .map((document) => ({ kind, ...toSyncFields(document) })),
  }));
  await records.transact((recordsById) => ({
    savedRecords: documents
      .filter((document) => document.fields && replacesLocal(document, recordsById))
      .filter(
        ({ id, updatedAt }) =>
          updatedAt > (tombstones.getState().recordsById.get(id)?.updatedAt ?? -Infinity),
      )
      .map((document) => ({
        ...localDefaults,
        ...recordsById.get(document.id),
        ...document.fields,
        ...toSyncFields(document),
      })),
  }));
  await reconcileTombstones({ kind, records, tombstones });
}

/**
 * On equal times the server's version wins, unless the local one is that version already. It also
 * replaces an imported catch that is still "local", so that undoing the import keeps it.
 */
function replacesLocal(
  { id, updatedAt }: SyncDocument,
  localById: ReadonlyMap<string, SyncedRecord>,
): boolean {
  const local = localById.get(id);
  return (
    !local ||
    local.syncState === 'local' ||
    updatedAt > local.updatedAt ||
    (updatedAt === local.updatedAt && local.syncState !== 'synced')
  );
}
