import type { CatchDraft } from '../../catchForm/formValues';
import type { Catch } from '../../catches';
import type { IdentificationRequest } from '../../identificationRequests';
import {
  createSyncFields,
  type RecordLookup,
  type StoredRecord,
  type SyncedRecord,
} from '../../records';
import type { BackupRecords, BackupRecordTypes } from './recordSchemas';

interface VersionedRecord extends StoredRecord {
  updatedAt: number;
}

type RecordsById = RecordLookup<VersionedRecord>;

export interface MergePlan<T> {
  /** The versions to write. */
  savedRecords: T[];
  /** Deleted on the phone after the backup's version was written. */
  deletedRecords: T[];
}

/** Merges by id. The newest updatedAt wins, and the phone wins a tie. */
export function planMerge<T extends VersionedRecord>(
  backupRecords: readonly T[],
  recordsById: RecordsById,
  tombstonesById: RecordsById = new Map(),
): MergePlan<T> {
  const isNewer = (record: T, othersById: RecordsById): boolean =>
    record.updatedAt > (othersById.get(record.id)?.updatedAt ?? -Infinity);

  // A backup made while an account adopts the guest's records holds some ids twice.
  const candidatesById = new Map<string, T>();
  for (const record of backupRecords) {
    if (isNewer(record, recordsById) && isNewer(record, candidatesById))
      candidatesById.set(record.id, record);
  }
  const candidates = [...candidatesById.values()];
  return {
    savedRecords: candidates.filter((record) => isNewer(record, tombstonesById)),
    deletedRecords: candidates.filter((record) => !isNewer(record, tombstonesById)),
  };
}

/** As planMerge, except that the winning version takes a location that only the other one has. */
export function planCatchMerge(
  backupCatches: readonly Catch[],
  catchesById: RecordLookup<Catch>,
  tombstonesById: RecordsById,
): MergePlan<Catch> {
  const { savedRecords, deletedRecords } = planMerge(backupCatches, catchesById, tombstonesById);
  const newerCatches = savedRecords.map((record) =>
    fillLocation(record, catchesById.get(record.id) ?? record),
  );
  const locatedCatches = backupCatches.flatMap((record) => {
    const storedRecord = catchesById.get(record.id);
    if (!storedRecord || storedRecord.updatedAt < record.updatedAt) return [];
    const locatedRecord = fillLocation(storedRecord, record);
    return locatedRecord === storedRecord ? [] : [locatedRecord];
  });
  return { savedRecords: [...newerCatches, ...locatedCatches], deletedRecords };
}

/**
 * The spot and position never sync, so a version that came from the server lacks them. Returns
 * record itself if otherVersion adds nothing, or if a later edit is known to have removed them.
 */
function fillLocation(record: Catch, otherVersion: Catch): Catch {
  const mayBeDownloaded =
    record.syncState !== 'local' && record.spotId === null && record.lat === null;
  if (!mayBeDownloaded && record.updatedAt !== otherVersion.updatedAt) return record;

  const spotId = record.spotId ?? otherVersion.spotId;
  const { lat, lon } = record.lat === null ? otherVersion : record;
  return spotId === record.spotId && lat === record.lat ? record : { ...record, spotId, lat, lon };
}

/** Returns record with no uploaded photo and no post, so that a restore publishes nothing. */
export function toPrivateCatch(record: Catch): Catch {
  return { ...record, mediaKey: null, shared: false, sharedArea: null };
}

/** A guest's form cannot show that sharing is on, and the next sign-in would post its catch. */
export function toPrivateDraft(draft: CatchDraft): CatchDraft {
  return { ...draft, values: { ...draft.values, shared: false, sharedArea: null } };
}

export function toQueuedRequest({
  id,
  mode,
  photo,
  anglerPosition,
  createdAt,
}: BackupRecordTypes['identifications']): IdentificationRequest {
  return { id, mode, photo, anglerPosition, createdAt, status: 'queued', result: null };
}

/** Returns records as ownerId stores them. Those that ownerId already owns are unchanged. */
export function assignBackupOwner(records: BackupRecords, ownerId: string): BackupRecords {
  const assignOwner = <T extends SyncedRecord>(record: T): T => ({
    ...record,
    ...createSyncFields(record.id, ownerId, record.updatedAt),
  });
  return {
    ...records,
    catches: records.catches.map((record) =>
      record.userId === ownerId ? record : toPrivateCatch(assignOwner(record)),
    ),
    tackleItems: records.tackleItems.map((item) =>
      item.userId === ownerId ? item : assignOwner(item),
    ),
    spots: records.spots.map((spot) => ({ ...spot, userId: ownerId })),
  };
}
