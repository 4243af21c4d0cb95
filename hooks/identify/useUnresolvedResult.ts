import { hasSpecies } from '../../domain/catchForm/formValues';
import type { Catch } from '../../domain/catches';
import { getSelectableResult } from '../../domain/identificationRequests';
import type { FishIdentification } from '../../domain/recognition';
import { useRecords } from '../useRecords';
import { useStores } from '../useStores';

/** Returns the candidates for a catch that its identification left without a species. */
export function useUnresolvedResult(
  record: Pick<Catch, 'id' | 'speciesId' | 'customSpeciesName' | 'photoKey'>,
): FishIdentification | null {
  const request = useRecords(useStores().identifications).recordsById.get(record.id);
  if (hasSpecies(record) || request?.photo.photoKey !== record.photoKey) return null;
  return getSelectableResult(request.result);
}
