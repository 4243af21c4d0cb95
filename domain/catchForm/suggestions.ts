import { findSpeciesAt } from '../../data/species';
import type { Catch } from '../catches';
import type { Position } from '../position';
import { isConfident, rerankByRegion, type FishIdentification } from '../recognition';
import { markEdited } from '../records';
import { convertFromMetric } from '../units';
import { getLengthSource, hasSpecies, toLengthFlags, type CatchFormValues } from './formValues';

/** Favours the species that occur at position. Where none is listed, result is unchanged. */
export function localizeIdentification(
  result: FishIdentification,
  position: Position | null,
): FishIdentification {
  const localIds = new Set((position ? findSpeciesAt(position) : []).map(({ id }) => id));
  if (localIds.size === 0) return result;
  return { ...result, candidates: rerankByRegion(result.candidates, (id) => localIds.has(id)) };
}

function suggestSpecies(
  current: Pick<Catch, 'speciesId' | 'customSpeciesName'>,
  result: FishIdentification,
): Pick<Catch, 'speciesId' | 'aiConfidence'> | null {
  const [candidate] = result.candidates;
  if (!candidate || !isConfident(result) || hasSpecies(current)) return null;
  return { speciesId: candidate.id, aiConfidence: candidate.confidence };
}

/** Fills the form's species and length from a confident result, unless the angler entered them. */
export function applyResultToForm(
  values: CatchFormValues,
  result: FishIdentification,
): CatchFormValues {
  const species = suggestSpecies(values, result);
  if (!species) return values;
  if (values.length !== '' || !result.length) return { ...values, ...species };
  const length = String(
    Math.round(convertFromMetric('length', result.length.lengthCm, values.units)),
  );
  return { ...values, ...species, length, ...toLengthFlags('predicted') };
}

/** A predicted length holds only for its own species and for the other candidates of result. */
export function isEstimateObsolete(
  values: CatchFormValues,
  result: FishIdentification | null,
  speciesId: string | null,
): boolean {
  if (getLengthSource(values) !== 'predicted' || speciesId === values.speciesId) return false;
  return !result?.candidates.some(({ id }) => id === speciesId);
}

/**
 * As applyResultToForm, for a catch that was saved before its photo was identified. updatedAt
 * advances by 1 ms only, so a later edit or deletion on another phone still wins the sync.
 */
export function applyResultToCatch(record: Catch, result: FishIdentification): Catch {
  const species = suggestSpecies(record, result);
  if (!species) return record;
  const identifiedCatch = markEdited({ ...record, ...species }, record.updatedAt);
  if (record.lengthCm !== null || !result.length) return identifiedCatch;
  return {
    ...identifiedCatch,
    lengthCm: Math.round(result.length.lengthCm),
    lengthSource: 'predicted',
  };
}
