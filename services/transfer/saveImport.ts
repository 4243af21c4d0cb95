import { createTombstone, GUEST_ID } from '../../domain/records';
import type { ImportPlan, SavedRecords } from '../../domain/transfer/import/planImport';
import { reportError } from '../reportError';
import { reconcileTombstones } from '../storage/deleteSyncedRecord';
import {
  loadLog,
  saveAbsentRecords,
  supersedeTombstone,
  type LogCollections,
} from './logCollections';

export type ImportedRecords = Pick<ImportPlan, 'catches' | 'spots'>;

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
 * The account may hold a catch of the same id that this phone has not downloaded. An import and its
 * undo therefore advance updatedAt by 1 ms only, so that the account's version wins the sync.
 */
export async function saveImport(
  log: LogCollections,
  { catches, spots }: ImportedRecords,
): Promise<ImportedRecords> {
  const savedCatches = catches.map((record) => supersedeTombstone(log, record, record.updatedAt));
  await saveAbsentRecords(log.spots, spots);
  await saveAbsentRecords(log.catches, savedCatches);
  // The import is complete; a superseded tombstone that remains is removed at the next start.
  await reconcileCatches(log).catch(reportError);
  return { catches: savedCatches, spots };
}

/** Deletes the result of saveImport, except a catch that a newer version has replaced. */
export async function undoImport(
  log: LogCollections,
  { catches, spots }: ImportedRecords,
): Promise<void> {
  if (log.ownerId === GUEST_ID) {
    // The next account would adopt a tombstone, and lose its own catch of that id.
    await log.catches.transact(() => ({ removedIds: catches.map(({ id }) => id) }));
  } else {
    await log.tombstones.saveAll(
      catches.map((record) => createTombstone('catches', record, record.updatedAt)),
    );
    await reconcileCatches(log);
  }
  await log.spots.transact(() => ({ removedIds: spots.map(({ id }) => id) }));
}

function reconcileCatches({ catches, tombstones }: LogCollections): Promise<void> {
  return reconcileTombstones({ kind: 'catches', records: catches, tombstones });
}
