import type { CatchDraft } from '../../domain/catchForm/formValues';
import type { Tombstone } from '../../domain/records';
import type { RecordCollection } from './recordCollection';

/** Removes the drafts of deleted catches, which would keep their photo, notes and position. */
export async function removeOrphanedDrafts(
  drafts: RecordCollection<CatchDraft>,
  tombstones: RecordCollection<Tombstone>,
): Promise<void> {
  await tombstones.load();
  await drafts.transact((draftsById) => ({
    removedIds: [...draftsById.keys()].filter((id) => tombstones.getState().recordsById.has(id)),
  }));
}
