import type { SyncedRecord } from '../../domain/records';
import {
  assignBackupOwner,
  planCatchMerge,
  planMerge,
  toPrivateCatch,
  toPrivateDraft,
  toQueuedRequest,
} from '../../domain/transfer/backup/mergeRecords';
import type { BackupRecords } from '../../domain/transfer/backup/recordSchemas';
import type { PhotoFiles } from '../photoFiles';
import { reconcileTombstones } from '../storage/deleteSyncedRecord';
import {
  loadLog,
  saveAbsentRecords,
  supersedeTombstone,
  type LogCollections,
} from './logCollections';
import type { ReportProgress } from './progress';
import type { Backup } from './readBackup';
import type { BackupCounts } from './writeBackup';

export interface RestoreTarget {
  log: LogCollections;
  photoFiles: PhotoFiles;
}

export interface RestorePlan {
  backup: Backup;
  /** The records that the phone lacks or holds in an older version. */
  records: BackupRecords;
  /** The photos that the backup holds and the phone lacks. */
  photoKeys: string[];
  counts: BackupCounts;
  /** The backup's catches and tackle items that have been deleted since. */
  deletedCount: number;
}

export interface RestoreSummary {
  counts: BackupCounts;
  damagedPhotoCount: number;
}

interface RestoreOptions {
  /** Restores the records that have been deleted since the backup, as edited at time. */
  includesDeleted: boolean;
  time: number;
}

/** Returns what restoring backup would write. */
export async function planRestore(
  { log, photoFiles }: RestoreTarget,
  backup: Backup,
  { includesDeleted, time }: RestoreOptions,
): Promise<RestorePlan> {
  await loadLog(log);
  const ownedRecords = assignBackupOwner(backup.records, log.ownerId);
  const tombstonesById = log.tombstones.getState().recordsById;
  const catchPlan = planCatchMerge(
    ownedRecords.catches,
    log.catches.getState().recordsById,
    tombstonesById,
  );
  const tacklePlan = planMerge(
    ownedRecords.tackleItems,
    log.tackleItems.getState().recordsById,
    tombstonesById,
  );
  const undeleteRecords = <T extends SyncedRecord>(deletedRecords: T[]): T[] =>
    includesDeleted ? deletedRecords.map((record) => supersedeTombstone(log, record, time)) : [];

  const records: BackupRecords = {
    catches: [
      ...catchPlan.savedRecords,
      ...undeleteRecords(catchPlan.deletedRecords).map(toPrivateCatch),
    ],
    tackleItems: [...tacklePlan.savedRecords, ...undeleteRecords(tacklePlan.deletedRecords)],
    spots: planMerge(ownedRecords.spots, log.spots.getState().recordsById).savedRecords,
    ...selectUnfinishedRecords(log, backup),
  };
  const storedPhotoKeys = new Set(await photoFiles.listKeys());
  const photoKeys = listPhotoKeys(log, records).filter(
    (photoKey) => backup.hasPhoto(photoKey) && !storedPhotoKeys.has(photoKey),
  );
  return {
    backup,
    records,
    photoKeys,
    counts: {
      catches: records.catches.length,
      spots: records.spots.length,
      tackleItems: records.tackleItems.length,
      photos: photoKeys.length,
    },
    deletedCount: catchPlan.deletedRecords.length + tacklePlan.deletedRecords.length,
  };
}

export function hasChanges({ records, photoKeys }: RestorePlan): boolean {
  return [photoKeys, ...Object.values(records)].some((items) => items.length > 0);
}

/** Drafts and unlogged photos are stale once the log has changed since the backup. */
function selectUnfinishedRecords(
  log: LogCollections,
  { records, createdAt }: Backup,
): Pick<BackupRecords, 'drafts' | 'identifications'> {
  const isStale = [log.catches, log.tombstones].some((collection) =>
    collection.getState().records.some(({ updatedAt }) => updatedAt > createdAt),
  );
  if (isStale) return { drafts: [], identifications: [] };
  return {
    drafts: records.drafts
      .filter(({ id }) => !log.drafts.getState().recordsById.has(id))
      .map(toPrivateDraft),
    identifications: records.identifications.filter(
      ({ id }) => !log.identifications.getState().recordsById.has(id),
    ),
  };
}

/** Includes the phone's own catches, so that a restore replaces a photo file that was lost. */
function listPhotoKeys(
  log: LogCollections,
  { catches, drafts, identifications }: BackupRecords,
): string[] {
  const holders = [
    ...log.catches.getState().records,
    ...catches,
    ...drafts.map(({ values }) => values),
    ...identifications.map(({ photo }) => photo),
  ];
  return [...new Set(holders.flatMap(({ photoKey }) => photoKey ?? []))];
}

/**
 * Writes the photos and then the records, so that no catch is stored or synced without its photo.
 * An interrupted restore is completed by restoring again.
 */
export async function restoreBackup(
  { log, photoFiles }: RestoreTarget,
  { backup, records, photoKeys, counts }: RestorePlan,
  reportProgress?: ReportProgress,
): Promise<RestoreSummary> {
  let damagedPhotoCount = 0;
  for (const [index, photoKey] of photoKeys.entries()) {
    await reportProgress?.(index / photoKeys.length);
    const bytes = await backup.readPhoto(photoKey);
    if (bytes) await photoFiles.writeBytes(photoKey, bytes);
    else damagedPhotoCount++;
  }
  await reportProgress?.(1);

  await saveRecords(log, records);
  return { counts: { ...counts, photos: counts.photos - damagedPhotoCount }, damagedPhotoCount };
}

/** Compares again inside each write, because a sync may have changed the log since the plan. */
async function saveRecords(log: LogCollections, records: BackupRecords): Promise<void> {
  const { catches, spots, tackleItems, tombstones } = log;
  const tombstonesById = tombstones.getState().recordsById;
  await spots.transact((spotsById) => planMerge(records.spots, spotsById));
  await tackleItems.transact((itemsById) =>
    planMerge(records.tackleItems, itemsById, tombstonesById),
  );
  await catches.transact((catchesById) =>
    planCatchMerge(records.catches, catchesById, tombstonesById),
  );
  await saveAbsentRecords(log.drafts, records.drafts);
  await saveAbsentRecords(log.identifications, records.identifications.map(toQueuedRequest));

  await reconcileTombstones({ kind: 'tackleItems', records: tackleItems, tombstones });
  await reconcileTombstones({ kind: 'catches', records: catches, tombstones });
}
