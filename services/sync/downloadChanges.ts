import type { SyncedKind } from '../../domain/records';
import type { SyncDocument } from '../../domain/sync/syncDocuments';
import { SECOND_MS } from '../../domain/time';
import { getValueKey, parseStoredJson } from '../storage/keyValueStorage';
import { mergeDocuments } from './mergeDocuments';
import { throwIfAborted, type SyncContext } from './syncContext';

/** A write can become visible slightly after one with a later server timestamp. */
const WRITE_VISIBILITY_MS = 10 * SECOND_MS;

interface Cursor {
  /** The server's time of the last downloaded write. */
  writtenAt: number;
  /** The phone's time when writtenAt last advanced. */
  advancedAt: number;
  /** True once a download began so long after advancedAt that no earlier write can appear. */
  isConfirmed: boolean;
}

export interface ServerState {
  /** True if the account has never had a document of this kind. */
  isEmpty: boolean;
}

/** Downloads what changed since the stored cursor. An interrupted download resumes at its page. */
export async function downloadChanges(
  context: SyncContext,
  kind: SyncedKind,
): Promise<ServerState> {
  const { storage, remote, uid, tombstones } = context;
  const cursorKey = getValueKey(uid, `${kind}Cursor`);
  const startTime = Date.now();
  let cursor = parseStoredJson(await storage.getItem(cursorKey)) as Cursor | undefined;

  async function saveCursor(nextCursor: Cursor): Promise<void> {
    throwIfAborted(context);
    cursor = nextCursor;
    await storage.multiSet([[cursorKey, JSON.stringify(nextCursor)]]);
  }
  // A pending record is compared with the server by its upload, which also finishes its post. A
  // failed record whose own version is on the server still lacks its post.
  const awaitsUpload = ({ id, updatedAt }: SyncDocument): boolean =>
    [context[kind], tombstones].some((records) => {
      const record = records.getState().recordsById.get(id);
      if (record?.syncState === 'failed') return record.updatedAt === updatedAt;
      return record?.syncState === 'pending';
    });

  const overlapMs = cursor?.isConfirmed ? 0 : WRITE_VISIBILITY_MS;
  await remote.readChanges(kind, cursor ? cursor.writtenAt - overlapMs : 0, async (page) => {
    await mergeDocuments(
      context,
      kind,
      page.documents.filter((document) => !awaitsUpload(document)),
    );
    if (page.lastWrittenAt > (cursor?.writtenAt ?? 0)) {
      await saveCursor({
        writtenAt: page.lastWrittenAt,
        advancedAt: Date.now(),
        isConfirmed: false,
      });
    }
  });
  if (cursor && !cursor.isConfirmed && startTime - cursor.advancedAt > WRITE_VISIBILITY_MS) {
    await saveCursor({ ...cursor, isConfirmed: true });
  }
  return { isEmpty: !cursor };
}
