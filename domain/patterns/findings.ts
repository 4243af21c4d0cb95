import type { Catch } from '../catches';
import { splitIntoGroups } from '../groups';
import { countCatchesBy, sumCounts } from '../log/catchGroups';
import { getSpeciesKey } from '../log/speciesRecords';
import { getTraitValue, TRAITS, type PatternContext, type Trait } from './traits';

/** matchCount of the knownCount catches of one species share trait with example. */
export interface Finding {
  trait: Trait;
  example: Catch;
  matchCount: number;
  knownCount: number;
  /** The catches of the species for which trait is unknown. */
  unknownCount: number;
}

export const MIN_FINDING_CATCH_COUNT = 5;

const MAX_SPECIES_COUNT = 4;
const MAX_FINDING_COUNT = 4;

/** The one-sided 95% quantile of the standard normal distribution. */
const MIN_Z_SCORE = 1.645;

/** A sign test, so that 3 catches against 2, or 510 against 490, is not called a pattern. */
function isSignificantLead(leadCount: number, runnerUpCount: number): boolean {
  return leadCount - runnerUpCount >= MIN_Z_SCORE * Math.sqrt(leadCount + runnerUpCount);
}

function findMajority(
  catches: readonly Catch[],
  trait: Trait,
  context: PatternContext,
): Finding | null {
  const groups = countCatchesBy(catches, (record) => getTraitValue(record, trait, context));
  const [lead, runnerUp] = groups;
  const knownCount = sumCounts(groups);
  if (!lead || knownCount < MIN_FINDING_CATCH_COUNT || lead.count <= knownCount / 2) return null;
  if (!isSignificantLead(lead.count, runnerUp?.count ?? 0)) return null;
  return {
    trait,
    example: lead.example,
    matchCount: lead.count,
    knownCount,
    unknownCount: catches.length - knownCount,
  };
}

function listSpeciesFindings(
  catches: readonly Catch[],
  context: PatternContext,
  traits: readonly Trait[],
): Finding[] {
  const findings = traits.flatMap((trait) => findMajority(catches, trait, context) ?? []);
  const hasCombinedFinding = findings.some(({ trait }) => trait === 'dayPartAndLureType');
  return hasCombinedFinding
    ? findings.filter(({ trait }) => trait !== 'dayPart' && trait !== 'lureType')
    : findings;
}

/**
 * Returns the findings about the most caught species, with the best one of each species first.
 * Returns null if no species has MIN_FINDING_CATCH_COUNT catches.
 */
export function listFindings(
  catches: readonly Catch[],
  context: PatternContext,
  traits: readonly Trait[] = TRAITS,
): Finding[] | null {
  const findingsBySpecies = splitIntoGroups(catches, getSpeciesKey)
    .filter((speciesCatches) => speciesCatches.length >= MIN_FINDING_CATCH_COUNT)
    .sort((a, b) => b.length - a.length)
    .slice(0, MAX_SPECIES_COUNT)
    .map((speciesCatches) => listSpeciesFindings(speciesCatches, context, traits));
  if (findingsBySpecies.length === 0) return null;

  return [
    ...findingsBySpecies.flatMap((findings) => findings.slice(0, 1)),
    ...findingsBySpecies.flatMap((findings) => findings.slice(1)),
  ].slice(0, MAX_FINDING_COUNT);
}
