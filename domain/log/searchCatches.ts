import memoizeOne from 'memoize-one';

import { getLureType } from '../../data/lureTypes';
import { findSpecies, findSpeciesByName } from '../../data/species';
import type { Catch } from '../catches';
import { removeAccents } from '../removeAccents';
import type { RecordLookup } from '../records';
import type { Spot } from '../spots';

type SpotsById = RecordLookup<Spot>;

/** Removes case and accents, and the apostrophes that keyboards write in different ways. */
function normalizeText(text: string): string {
  return removeAccents(text.toLowerCase()).replace(/['’]/g, '');
}

function buildSearchText(
  { speciesId, customSpeciesName, lure, spotId, notes }: Catch,
  spotsById: SpotsById,
): string {
  const fields = [
    findSpecies(speciesId)?.commonName ?? customSpeciesName,
    lure?.name,
    lure?.color,
    lure?.lureTypeId && getLureType(lure.lureTypeId).name,
    spotId && spotsById.get(spotId)?.name,
    notes,
  ];
  return normalizeText(fields.join(' '));
}

const getSearchTexts = memoizeOne((catches: readonly Catch[], spotsById: SpotsById) =>
  catches.map((record) => buildSearchText(record, spotsById)),
);

/**
 * Returns the catches whose species, lure, spot or notes contain every word of query. A word that
 * is a nickname, such as "musky", also matches its species.
 */
export function searchCatches(
  catches: readonly Catch[],
  query: string,
  spotsById: SpotsById,
): readonly Catch[] {
  const words = normalizeText(query).match(/\S+/g);
  if (words === null) return catches;

  const terms = words.map((word) => ({ word, speciesId: findSpeciesByName(word)?.id }));
  const searchTexts = getSearchTexts(catches, spotsById);
  return catches.filter((record, index) =>
    terms.every(
      ({ word, speciesId }) => record.speciesId === speciesId || searchTexts[index]?.includes(word),
    ),
  );
}
