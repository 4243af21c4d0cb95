import { hasSpecies } from '../../domain/catchForm/formValues';
import type { Catch } from '../../domain/catches';
import type { IdentificationRequest } from '../../domain/identificationRequests';
import type { Tombstone } from '../../domain/records';
import type { RecordCollection } from '../storage/recordCollection';

interface RequestCollections {
  identifications: RecordCollection<IdentificationRequest>;
  catches: RecordCollection<Catch>;
  tombstones: RecordCollection<Tombstone>;
}

/** Removes the identification requests whose catch has been given a species or deleted. */
export async function removeObsoleteRequests({
  identifications,
  catches,
  tombstones,
}: RequestCollections): Promise<void> {
  await Promise.all([catches.load(), tombstones.load()]);
  function isObsolete(id: string): boolean {
    const savedCatch = catches.getState().recordsById.get(id);
    return savedCatch ? hasSpecies(savedCatch) : tombstones.getState().recordsById.has(id);
  }
  await identifications.transact((requestsById) => ({
    removedIds: [...requestsById.keys()].filter(isObsolete),
  }));
}
