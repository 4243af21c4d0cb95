import { LURE_TYPES } from '../../data/lureTypes';
import type { ColorPatternId, LureType } from '../lures';
import type { Species } from '../species';
import type { Clarity, Cover } from '../water';
import { isNearFreezing } from '../weather/waterTemperature';
import { selectColorPattern } from './lureColor';
import {
  calculateLureFit,
  findTargetSpecies,
  findWeatherTraits,
  requiresWeedlessLure,
  suitsClarity,
  suitsCover,
  suitsWaterTemperature,
  type LureContext,
  type WeatherTrait,
} from './lureFit';

const RECOMMENDATION_COUNT = 4;
const MAX_COUNT_PER_CATEGORY = 2;
/** The other recommendations are for open water, since rivers and the sea seldom freeze. */
const ICE_LURE_COUNT = 2;

type ClarityReason = 'natural' | 'contrast' | 'bright' | 'noisy';
type CoverReason = Cover | 'edge';
export type LureReason = ClarityReason | CoverReason | WeatherTrait | 'iceFree';

export interface LureRecommendation {
  lureType: LureType;
  colorPatternId: ColorPatternId;
  /** The target species that the lure catches, best first. */
  speciesList: Species[];
  reasons: LureReason[];
}

/** Returns the lure types that satisfy predicate, or all of them if none does. */
function filterUnlessEmpty(
  lureTypes: readonly LureType[],
  predicate: (lureType: LureType) => boolean,
): readonly LureType[] {
  const matches = lureTypes.filter(predicate);
  return matches.length > 0 ? matches : lureTypes;
}

function sortByFit(lureTypes: readonly LureType[], context: LureContext): LureType[] {
  return lureTypes
    .map((lureType) => ({ lureType, fit: calculateLureFit(lureType, context) }))
    .sort((a, b) => b.fit - a.fit)
    .map(({ lureType }) => lureType);
}

/** Returns the lure types for the target species, filtered for the water, best first. */
function rankLureTypes(context: LureContext): LureType[] {
  const { speciesList, clarity, cover } = context;
  const speciesLures = LURE_TYPES.filter((type) => findTargetSpecies(type, speciesList).length > 0);
  let candidates = filterUnlessEmpty(speciesLures, (type) => suitsWaterTemperature(type, context));
  // The cover filter would leave nothing to fish through a hole. No ice lure is weedless.
  const iceLures = requiresWeedlessLure(cover)
    ? []
    : candidates.filter((type) => findWeatherTraits(type, context).includes('ice'));
  // Cover is applied before clarity, because any weedless lure can suit a clarity by its colour.
  if (cover) candidates = filterUnlessEmpty(candidates, (type) => suitsCover(type, cover));
  if (clarity) candidates = filterUnlessEmpty(candidates, (type) => suitsClarity(type, clarity));
  const bestIceLures = sortByFit(iceLures, context).slice(0, ICE_LURE_COUNT);
  return [...new Set([...bestIceLures, ...sortByFit(candidates, context)])];
}

function selectVariedLures(rankedTypes: readonly LureType[]): LureType[] {
  const selectedTypes: LureType[] = [];
  for (const lureType of rankedTypes) {
    const sameCategoryTypes = selectedTypes.filter(
      ({ category }) => category === lureType.category,
    );
    if (sameCategoryTypes.length < MAX_COUNT_PER_CATEGORY) selectedTypes.push(lureType);
  }
  return selectedTypes.slice(0, RECOMMENDATION_COUNT);
}

function getClarityReason(lureType: LureType, clarity: Clarity): ClarityReason {
  if (clarity === 'muddy') return lureType.isNoisy ? 'noisy' : 'bright';
  return clarity === 'clear' ? 'natural' : 'contrast';
}

function listReasons(lureType: LureType, context: LureContext): LureReason[] {
  const { clarity, cover } = context;
  const reasons: LureReason[] = [];
  if (clarity) reasons.push(getClarityReason(lureType, clarity));
  if (cover) reasons.push(suitsCover(lureType, cover) ? cover : 'edge');
  const [trait] = findWeatherTraits(lureType, context);
  if (trait) reasons.push(trait);
  if (isNearFreezing(context.waterTempC) && trait !== 'ice') reasons.push('iceFree');
  return reasons;
}

/** Returns up to four lures, best first. Empty only if context.speciesList is empty. */
export function recommendLures(context: LureContext): LureRecommendation[] {
  return selectVariedLures(rankLureTypes(context)).map((lureType) => ({
    lureType,
    colorPatternId: selectColorPattern(lureType, context.clarity),
    speciesList: findTargetSpecies(lureType, context.speciesList),
    reasons: listReasons(lureType, context),
  }));
}
