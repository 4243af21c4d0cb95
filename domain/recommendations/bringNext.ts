import { matchColorPattern } from '../../data/colorPatterns';
import { getLureType } from '../../data/lureTypes';
import type { Catch } from '../catches';
import type { LureTypeId } from '../lures';
import type { Species } from '../species';
import type { TackleItem } from '../tackle';
import { isColorSuitable } from './lureColor';
import {
  calculateLureFit,
  findTargetSpecies,
  suitsWaterTemperature,
  type LureContext,
} from './lureFit';
import { recommendLures, type LureRecommendation } from './recommendLures';

const ITEM_COUNT = 3;
const COLOR_WEIGHT = 0.2;
const RESULTS_WEIGHT = 0.8;
/** A catch of another species counts as this share of a catch of a target species. */
const OTHER_CATCH_WEIGHT = 0.25;
/** The weighted catch count that earns half of RESULTS_WEIGHT. */
const HALF_SATURATION_COUNT = 3;

interface CatchCounts {
  catchCount: number;
  /** The catches of the target species, which catchCount includes. */
  targetCatchCount: number;
}

export interface TackleSuggestion extends CatchCounts {
  item: TackleItem;
  /** The target species that the item's type catches, best first. */
  speciesList: Species[];
  isColorSuitable: boolean;
}

export interface BringNextPlan {
  suggestions: TackleSuggestion[];
  /** The best recommended lure of a type that the angler does not own. */
  missingLure: LureRecommendation | null;
}

const NO_CATCHES: CatchCounts = { catchCount: 0, targetCatchCount: 0 };

export function collectOwnedTypeIds(items: readonly TackleItem[]): Set<LureTypeId> {
  return new Set(items.filter((item) => item.quantity > 0).map((item) => item.lureTypeId));
}

function countCatchesByItemId(
  catches: readonly Catch[],
  speciesList: readonly Species[],
): Map<string, CatchCounts> {
  const targetIds = new Set<string | null>(speciesList.map((species) => species.id));
  const countsByItemId = new Map<string, CatchCounts>();
  for (const { tackleItemId, speciesId } of catches) {
    if (tackleItemId === null) continue;
    const counts = countsByItemId.get(tackleItemId) ?? { ...NO_CATCHES };
    counts.catchCount++;
    if (targetIds.has(speciesId)) counts.targetCatchCount++;
    countsByItemId.set(tackleItemId, counts);
  }
  return countsByItemId;
}

function createSuggestion(
  item: TackleItem,
  counts: CatchCounts,
  context: LureContext,
): TackleSuggestion {
  const { speciesList, clarity } = context;
  const colorPatternId = matchColorPattern(item.color);
  return {
    item,
    ...counts,
    speciesList: findTargetSpecies(getLureType(item.lureTypeId), speciesList),
    isColorSuitable:
      colorPatternId !== null && clarity !== null && isColorSuitable(colorPatternId, clarity),
  };
}

function scoreSuggestion(suggestion: TackleSuggestion, context: LureContext): number {
  const { item, catchCount, targetCatchCount } = suggestion;
  const weightedCount = targetCatchCount + OTHER_CATCH_WEIGHT * (catchCount - targetCatchCount);
  return (
    calculateLureFit(getLureType(item.lureTypeId), context) +
    (suggestion.isColorSuitable ? COLOR_WEIGHT : 0) +
    (RESULTS_WEIGHT * weightedCount) / (weightedCount + HALF_SATURATION_COUNT)
  );
}

/**
 * Ranks the owned items by their fit to context and by the angler's catches on them. An item is
 * omitted if it is neither made for a target species nor has caught one.
 */
export function planBringNext(
  items: readonly TackleItem[],
  catches: readonly Catch[],
  context: LureContext,
): BringNextPlan {
  const countsByItemId = countCatchesByItemId(catches, context.speciesList);
  const suggestions = items
    .filter((item) => item.quantity > 0)
    .filter((item) => suitsWaterTemperature(getLureType(item.lureTypeId), context))
    .map((item) => createSuggestion(item, countsByItemId.get(item.id) ?? NO_CATCHES, context))
    .filter(({ speciesList, targetCatchCount }) => speciesList.length > 0 || targetCatchCount > 0)
    .map((suggestion) => ({ suggestion, score: scoreSuggestion(suggestion, context) }))
    .sort((a, b) => b.score - a.score)
    .slice(0, ITEM_COUNT)
    .map(({ suggestion }) => suggestion);

  const ownedTypeIds = collectOwnedTypeIds(items);
  const missingLure = recommendLures(context).find(
    ({ lureType }) => !ownedTypeIds.has(lureType.id),
  );
  return { suggestions, missingLure: missingLure ?? null };
}
