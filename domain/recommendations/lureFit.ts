import type { WaterDescription } from '../currentPlace';
import type { LureCategory, LureCondition, LureType } from '../lures';
import type { BiteHour } from '../scoring/biteOutlook';
import { calculateTimeOfDayFit } from '../scoring/speciesScore';
import type { Season } from '../season';
import type { Species } from '../species';
import type { Clarity, Cover } from '../water';
import { isNearFreezing } from '../weather/waterTemperature';

const MAX_COLD_WATER_C = 11;
const MIN_WARM_WATER_C = 18;
const MIN_WINDY_KPH = 20;
const MIN_OVERCAST_PCT = 85;
/** These categories need a fly rod or a moving boat, which most anglers lack. */
const SPECIALIST_CATEGORIES: readonly LureCategory[] = ['fly', 'trolling'];
const SPECIALIST_FACTOR = 0.8;
const COVER_CONDITIONS: Record<Cover, LureCondition> = {
  weedy: 'weeds',
  rocky: 'rocks',
  wood: 'wood',
  docks: 'docks',
};

/** Everything that decides which lure to use. */
export interface LureContext extends WaterDescription {
  /** The target species, best first. */
  speciesList: readonly Species[];
  season: Season;
  waterTempC: number | null;
  isLowLight: boolean;
  isWindy: boolean;
}

export type WeatherTrait = 'ice' | 'cold-water' | 'warm-water' | 'low-light' | 'windy';

const TRAIT_WEIGHTS: Record<WeatherTrait, number> = {
  ice: 0.4,
  'cold-water': 0.2,
  'warm-water': 0.1,
  'low-light': 0.08,
  windy: 0.08,
};
const CLARITY_WEIGHT = 0.2;
const COVER_WEIGHT = 0.2;
const EXTRA_SPECIES_WEIGHT = 0.04;

export function createLureContext(hour: BiteHour, cover: Cover | null): LureContext {
  const { time, nearestSunEvent, clarity, season, waterTempC } = hour.conditions;
  const isTwilight = calculateTimeOfDayFit(time, nearestSunEvent) === 1;
  const isOvercast = (hour.weather?.cloudPct ?? 0) >= MIN_OVERCAST_PCT;
  return {
    speciesList: hour.picks.map((pick) => pick.species),
    clarity,
    cover,
    season,
    waterTempC,
    isLowLight: !hour.isDaylight || isTwilight || isOvercast,
    isWindy: (hour.weather?.windKph ?? 0) >= MIN_WINDY_KPH,
  };
}

function isColdWater(waterTempC: number | null): boolean {
  return waterTempC !== null && waterTempC <= MAX_COLD_WATER_C;
}

/** Returns the members of speciesList that lureType catches, in their given order. */
export function findTargetSpecies(lureType: LureType, speciesList: readonly Species[]): Species[] {
  return speciesList.filter(
    (species) =>
      species.bestLureTypeIds.includes(lureType.id) || lureType.species.includes(species.id),
  );
}

export function suitsClarity(lureType: LureType, clarity: Clarity): boolean {
  return (
    lureType.conditions.includes(`${clarity}-water`) || (clarity === 'muddy' && lureType.isNoisy)
  );
}

export function suitsCover(lureType: LureType, cover: Cover): boolean {
  if (requiresWeedlessLure(cover)) return lureType.isWeedless;
  return lureType.conditions.includes(COVER_CONDITIONS[cover]);
}

export function requiresWeedlessLure(cover: Cover | null): boolean {
  return cover === 'weedy' || cover === 'wood';
}

/** Returns the traits of the weather in context that lureType is made for, strongest first. */
export function findWeatherTraits(lureType: LureType, context: LureContext): WeatherTrait[] {
  const { waterTempC, isLowLight, isWindy } = context;
  const traits: WeatherTrait[] = [];
  if (isNearFreezing(waterTempC)) traits.push('ice');
  if (isColdWater(waterTempC)) traits.push('cold-water');
  if (waterTempC !== null && waterTempC >= MIN_WARM_WATER_C) traits.push('warm-water');
  if (isLowLight) traits.push('low-light');
  if (isWindy) traits.push('windy');
  return traits.filter((trait) =>
    trait === 'ice'
      ? lureType.techniques.includes('ice-fishing')
      : lureType.conditions.includes(trait),
  );
}

/** Returns 1 for the first lure of the first species, and less for each later lure or species. */
function calculateSpeciesFit(lureType: LureType, species: Species, speciesIndex: number): number {
  const lureIndex = species.bestLureTypeIds.indexOf(lureType.id);
  const effectiveness = lureIndex === -1 ? 0.55 : Math.max(1 - 0.06 * lureIndex, 0.6);
  return effectiveness * (1 - 0.08 * speciesIndex);
}

/** Returns a non-negative ranking value. A lure that is right in every respect scores about 1.7. */
export function calculateLureFit(lureType: LureType, context: LureContext): number {
  const { speciesList, clarity, cover } = context;
  const speciesFits = findTargetSpecies(lureType, speciesList).map((species) =>
    calculateSpeciesFit(lureType, species, speciesList.indexOf(species)),
  );
  let fit = Math.max(0, ...speciesFits) + EXTRA_SPECIES_WEIGHT * speciesFits.length;
  if (clarity && suitsClarity(lureType, clarity)) fit += CLARITY_WEIGHT;
  if (cover && lureType.conditions.includes(COVER_CONDITIONS[cover])) fit += COVER_WEIGHT;
  for (const trait of findWeatherTraits(lureType, context)) fit += TRAIT_WEIGHTS[trait];
  return SPECIALIST_CATEGORIES.includes(lureType.category) ? fit * SPECIALIST_FACTOR : fit;
}

/**
 * Returns false for an ice lure in open water and for a surface lure in cold water. In winter, an
 * unknown waterTempC counts as cold.
 */
export function suitsWaterTemperature(
  lureType: LureType,
  { season, waterTempC }: LureContext,
): boolean {
  if (lureType.category === 'ice') return isNearFreezing(waterTempC);
  const isCold = waterTempC === null ? season === 'winter' : isColdWater(waterTempC);
  return lureType.depth !== 'surface' || !isCold;
}
