import type { Catch } from '../../domain/catches';
import type { SyncedKind } from '../../domain/records';
import { isNewerDocument, type SyncDocument } from '../../domain/sync/syncDocuments';
import type { SyncContext } from './syncContext';

/**
 * Uploads the photos, the documents and the posts, in that order, except where serverDocuments has
 * a newer version. Returns the versions that won. Each step is idempotent, so a retry repeats them.
 */
export async function uploadDocuments(
  context: SyncContext,
  kind: SyncedKind,
  documents: SyncDocument[],
  serverDocuments: SyncDocument[],
): Promise<SyncDocument[]> {
  const { remote } = context;
  const serverDocumentsById = new Map(serverDocuments.map((document) => [document.id, document]));
  const winners = documents.map((document) => {
    const serverDocument = serverDocumentsById.get(document.id);
    return serverDocument && !isNewerDocument(document, serverDocument) ? serverDocument : document;
  });

  const newerDocuments = winners.filter((winner) => documents.includes(winner));
  for (const document of newerDocuments)
    await uploadPhoto(context, document, serverDocumentsById.get(document.id));
  if (newerDocuments.length > 0) await remote.writeDocuments(kind, newerDocuments);

  const unsharedIds: string[] = [];
  for (const { id, updatedAt, fields } of kind === 'catches' ? winners : []) {
    if (fields?.shared && !hasLaterLocalVersion(context, id, updatedAt))
      await remote.publishPost({ ...fields, id, updatedAt } as Catch);
    if (!fields?.shared && serverDocumentsById.has(id)) unsharedIds.push(id);
  }
  if (unsharedIds.length > 0) await remote.removePosts(unsharedIds);
  return winners;
}

/** The angler can unshare or delete a catch while its earlier version is being uploaded. */
function hasLaterLocalVersion(
  { catches, tombstones }: SyncContext,
  id: string,
  updatedAt: number,
): boolean {
  return [catches, tombstones].some(
    (records) => (records.getState().recordsById.get(id)?.updatedAt ?? -Infinity) > updatedAt,
  );
}

async function uploadPhoto(
  { uid, mediaStore, photoFiles }: SyncContext,
  { fields }: SyncDocument,
  serverDocument: SyncDocument | undefined,
): Promise<void> {
  const photoKey = fields?.photoKey;
  if (typeof photoKey !== 'string' || photoKey === serverDocument?.fields?.photoKey) return;
  if (!photoFiles.hasFile(photoKey)) return;
  await mediaStore.put(photoFiles.getUri(photoKey), { purpose: 'catch', ownerUid: uid, photoKey });
}
