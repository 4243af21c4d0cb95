import { findSpeciesAt } from '../../data/species';
import type { Catch } from '../catches';
import type { Position } from '../position';
import {
  isConfident,
  rerankByRegion,
  type FishIdentification,
  type LengthEstimate,
} from '../recognition';
import { markEdited } from '../records';
import { convertFromMetric, type UnitSystem } from '../units';
import { hasSpecies, type CatchFormValues } from './formValues';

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

function formatEstimate({ lengthCm }: LengthEstimate, units: UnitSystem): string {
  return String(Math.round(convertFromMetric('length', lengthCm, units)));
}

/** Fills the form's species and length from a confident result, unless the angler entered them. */
export function applyResultToForm(
  values: CatchFormValues,
  result: FishIdentification,
): CatchFormValues {
  const species = suggestSpecies(values, result);
  if (!species) return values;
  if (values.length !== '' || !result.length) return { ...values, ...species };
  const length = formatEstimate(result.length, values.units);
  return { ...values, ...species, length, isLengthEstimated: true };
}

/** Returns true if values still has the length of result, which does not hold for speciesId. */
export function isEstimateObsolete(
  values: CatchFormValues,
  result: FishIdentification | null,
  speciesId: string | null,
): boolean {
  if (!result?.length || result.candidates.some(({ id }) => id === speciesId)) return false;
  return values.isLengthEstimated && values.length === formatEstimate(result.length, values.units);
}

/** As applyResultToForm, for a catch that was saved before its photo was identified. */
export function applyResultToCatch(record: Catch, result: FishIdentification, time: number): Catch {
  const species = suggestSpecies(record, result);
  if (!species) return record;
  const identifiedCatch = markEdited({ ...record, ...species }, time);
  if (record.lengthCm !== null || !result.length) return identifiedCatch;
  return {
    ...identifiedCatch,
    lengthCm: Math.round(result.length.lengthCm),
    lengthSource: 'estimated',
  };
}
