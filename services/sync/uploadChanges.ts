import { splitIntoBatches } from '../../domain/batches';
import { WriteLimitError } from '../../domain/community/writeLimits';
import {
  SYNC_FAILURE_REASONS,
  type SyncedKind,
  type SyncedRecord,
  type SyncFailureReason,
} from '../../domain/records';
import {
  toCatchDocument,
  toTackleDocument,
  toTombstoneDocument,
  type SyncDocument,
} from '../../domain/sync/syncDocuments';
import { MediaRefusedError } from '../media/mediaStore';
import type { RecordCollection } from '../storage/recordCollection';
import type { ServerState } from './downloadChanges';
import { mergeDocuments } from './mergeDocuments';
import { throwIfAborted, type SyncContext } from './syncContext';
import { uploadDocuments } from './uploadDocuments';

const BATCH_SIZE = 60;
/** Uploads share a weak signal, where many in parallel would all time out. */
const PARALLEL_BATCH_COUNT = 2;
/** A run continues past a few failing batches, so that they cannot block the others. */
const MAX_ERROR_COUNT = 6;
const REFUSAL_CODES: unknown[] = ['permission-denied', 'invalid-argument'];

export function listQueuedRecords<T extends SyncedRecord>(records: RecordCollection<T>): T[] {
  return records
    .getState()
    .records.filter((record) => record.syncState === 'pending' && !record.syncFailureReason);
}

/** Uploads the queued records and tombstones of kind. Rejects if any of them stays queued. */
export async function uploadChanges(
  context: SyncContext,
  kind: SyncedKind,
  serverState: ServerState,
): Promise<void> {
  const errors: unknown[] = [];

  async function uploadBatch(batch: SyncDocument[], isRetry: boolean): Promise<SyncDocument[]> {
    try {
      const ids = batch.map(({ id }) => id);
      // If a newer version reaches an empty account meanwhile, the rules refuse this write.
      const serverDocuments =
        serverState.isEmpty && !isRetry ? [] : await context.remote.readDocuments(kind, ids);
      return await uploadDocuments(context, kind, batch, serverDocuments);
    } catch (error) {
      const reason = getFailureReason(error);
      // One invalid document, or one that another device has just written, fails its whole batch.
      if (reason === 'recordRefused' && !isRetry)
        return (await Promise.all(batch.map((document) => uploadBatch([document], true)))).flat();
      if (reason) for (const document of batch) await saveFailure(context, kind, document, reason);
      else errors.push(error);
      return [];
    }
  }

  for (const batches of splitIntoBatches(listBatches(context, kind), PARALLEL_BATCH_COUNT)) {
    if (errors.length >= MAX_ERROR_COUNT) break;
    const winners = await Promise.all(batches.map((batch) => uploadBatch(batch, false)));
    await mergeDocuments(context, kind, winners.flat());
  }
  if (errors.length > 0) throw errors[0];
}

function hasPhotoOrPost({ fields }: SyncDocument): boolean {
  return Boolean(fields?.photoKey || fields?.shared);
}

/** A photo or a post can fail by itself, so a document that has one is a batch of its own. */
function listBatches(context: SyncContext, kind: SyncedKind): SyncDocument[][] {
  const documents = [
    ...listQueuedRecords(context.tombstones)
      .filter((tombstone) => tombstone.kind === kind)
      .map(toTombstoneDocument),
    ...(kind === 'catches'
      ? listQueuedRecords(context.catches).map(toCatchDocument)
      : listQueuedRecords(context.tackleItems).map(toTackleDocument)),
  ];
  const plainDocuments = documents.filter((document) => !hasPhotoOrPost(document));
  return [
    ...splitIntoBatches(plainDocuments, BATCH_SIZE),
    ...documents.filter(hasPhotoOrPost).map((document) => [document]),
  ];
}

/** Returns null for an error that a prompt retry can fix, such as being offline. */
function getFailureReason(error: unknown): SyncFailureReason | null {
  if (error instanceof MediaRefusedError) return 'photoRefused';
  if (error instanceof WriteLimitError) return 'postLimitReached';
  return REFUSAL_CODES.includes(Object(error).code) ? 'recordRefused' : null;
}

async function saveFailure(
  context: SyncContext,
  kind: SyncedKind,
  { id, updatedAt, fields }: SyncDocument,
  syncFailureReason: SyncFailureReason,
): Promise<void> {
  throwIfAborted(context);
  const records: RecordCollection<SyncedRecord> = fields ? context[kind] : context.tombstones;
  const syncState = syncFailureReason === 'postLimitReached' ? 'pending' : 'failed';
  await records.update(id, (record) =>
    record.updatedAt === updatedAt ? { ...record, syncState, syncFailureReason } : record,
  );
}

/** Queues the records whose last upload stopped for one of reasons. */
export async function retryFailedRecords(
  records: RecordCollection<SyncedRecord>,
  reasons: readonly SyncFailureReason[] = SYNC_FAILURE_REASONS,
): Promise<void> {
  await records.transact((recordsById) => ({
    savedRecords: [...recordsById.values()]
      .filter(({ syncFailureReason }) => syncFailureReason && reasons.includes(syncFailureReason))
      .map((record) => ({ ...record, syncState: 'pending', syncFailureReason: null })),
  }));
}
