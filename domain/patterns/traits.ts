import type { Catch } from '../catches';
import { getLureKey, type CatchFilters } from '../log/catchFilters';
import type { RecordLookup } from '../records';
import type { Spot } from '../spots';
import type { UnitSystem } from '../units';
import { findBand, type Band } from './bands';
import { getCatchDayPart } from './timeOfDay';

export interface PatternContext {
  units: UnitSystem;
  spotsById: RecordLookup<Spot>;
}

/** The circumstances that a finding can name, the most useful first. */
export const TRAITS = [
  'dayPartAndLureType',
  'lureType',
  'dayPart',
  'spot',
  'depth',
  'temperature',
  'clarity',
  'pressureTrend',
] as const;
export type Trait = (typeof TRAITS)[number];

/** Leaves out the traits that every catch shares only because it matches filters. */
export function listUnfilteredTraits({ lureKey, spotId }: CatchFilters): Trait[] {
  return TRAITS.filter((trait) => {
    if (trait === 'lureType' || trait === 'dayPartAndLureType') return lureKey === null;
    return trait !== 'spot' || spotId === null;
  });
}

/** Returns null if the catch has no spot or its spot has been deleted. */
export function getSavedSpotId({ spotId }: Catch, { spotsById }: PatternContext): string | null {
  return spotId !== null && spotsById.has(spotId) ? spotId : null;
}

/** Returns a value that is identical for catches that share trait, or null if trait is unknown. */
export function getTraitValue(
  record: Catch,
  trait: Trait,
  context: PatternContext,
): string | Band | null {
  switch (trait) {
    case 'dayPartAndLureType': {
      const lureType = getTraitValue(record, 'lureType', context);
      const dayPart = lureType && getCatchDayPart(record);
      return dayPart && `${dayPart} ${lureType}`;
    }
    case 'lureType':
      return record.lure?.lureTypeId ?? getLureKey(record);
    case 'dayPart':
      return getCatchDayPart(record);
    case 'spot':
      return getSavedSpotId(record, context);
    case 'depth':
    case 'temperature':
      return findBand(record, trait, context.units);
    case 'clarity':
      return record.conditions.waterClarity;
    case 'pressureTrend':
      return record.conditions.pressureTrend;
  }
}
