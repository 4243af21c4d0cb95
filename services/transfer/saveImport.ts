import type { Catch } from '../../domain/catches';
import type { Tombstone } from '../../domain/records';
import type { ImportPlan, SavedRecords } from '../../domain/transfer/import/planImport';
import { reportError } from '../reportError';
import { reconcileTombstones } from '../storage/deleteSyncedRecord';
import {
  loadLog,
  saveAbsentRecords,
  supersedeTombstone,
  type LogCollections,
} from './logCollections';

export interface ImportedRecords extends Pick<ImportPlan, 'catches' | 'spots'> {
  /** The tombstones of the catches that were deleted earlier and are imported again. */
  supersededTombstones: Tombstone[];
}

export async function readSavedRecords(log: LogCollections): Promise<SavedRecords> {
  await loadLog(log);
  return {
    catches: log.catches.getState().records,
    spots: log.spots.getState().records,
    tackleItems: log.tackleItems.getState().records,
  };
}

/**
 * Saves the spots, then all catches in one write, and returns them. A failed call can be repeated.
 *
 * The catches are "local", which the sync does not upload, until queueLocalRecords. An undo
 * therefore sends no deletion, which could reach a catch of the same id that the account holds.
 */
export async function saveImport(
  log: LogCollections,
  { catches, spots }: ImportPlan,
): Promise<ImportedRecords> {
  const tombstonesById = log.tombstones.getState().recordsById;
  const supersededTombstones = catches.flatMap(({ id }) => tombstonesById.get(id) ?? []);
  const savedCatches = catches.map((record): Catch => ({
    ...supersedeTombstone(log, record, record.updatedAt),
    syncState: 'local',
  }));
  await saveAbsentRecords(log.spots, spots);
  await saveAbsentRecords(log.catches, savedCatches);
  // The import is complete; a superseded tombstone that remains is removed at the next start.
  await reconcileCatches(log).catch(reportError);
  return { catches: savedCatches, spots, supersededTombstones };
}

/** Reverses saveImport, except for a catch that the account's version has replaced since. */
export async function undoImport(
  log: LogCollections,
  { catches, spots, supersededTombstones }: ImportedRecords,
): Promise<void> {
  await log.catches.transact((catchesById) => ({
    removedIds: catches
      .map(({ id }) => id)
      .filter((id) => catchesById.get(id)?.syncState === 'local'),
  }));
  await saveAbsentRecords(log.tombstones, supersededTombstones);
  await reconcileCatches(log);
  await log.spots.transact(() => ({ removedIds: spots.map(({ id }) => id) }));
}

function reconcileCatches({ catches, tombstones }: LogCollections): Promise<void> {
  return reconcileTombstones({ kind: 'catches', records: catches, tombstones });
}
