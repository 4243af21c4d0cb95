import type { RegionId } from './regions';
import type { Season } from './season';
import type { Clarity } from './water';

/** Rarity tiers in ascending order. */
export const RARITIES = ['common', 'uncommon', 'rare', 'epic', 'legendary'] as const;
export type Rarity = (typeof RARITIES)[number];

export const SPECIES_GROUPS = [
  'bass',
  'panfish',
  'perch',
  'pike',
  'trout',
  'salmon',
  'catfish',
  'carp',
  'ancient',
  'drum',
  'inshore',
  'flatfish',
  'reef',
  'offshore',
  'other',
] as const;
export type SpeciesGroup = (typeof SPECIES_GROUPS)[number];

export const HABITATS = ['fresh', 'salt'] as const;
export type Habitat = (typeof HABITATS)[number];

export type TemperatureRange = [minTempC: number, maxTempC: number];

export interface LookAlike {
  speciesId: string;
  /** How to tell the two species apart. Names both, so it reads the same on either profile. */
  howToTell: string;
}

export interface Species {
  id: string;
  commonName: string;
  scientificName: string;
  /** Nicknames and abbreviations. Each belongs to one species only. */
  aliases: string[];
  group: SpeciesGroup;
  habitats: Habitat[];
  rarity: Rarity;
  /** Water temperatures at which the species feeds best. */
  tempRangeC: TemperatureRange;
  preferredClarity: Clarity[];
  profileText: string;
  rangeText: string;
  regionIds: RegionId[];
  /** Quality of the fishing in each season, from 0 to 1. */
  seasonFit: Record<Season, number>;
  typicalLengthCm: [minLengthCm: number, maxLengthCm: number];
  trophyLengthCm: number;
  maxLengthCm: number;
  /** Coefficients of `weight in grams = a * (total length in cm) ** b`. */
  lengthWeight: { a: number; b: number };
  /** Lure type ids, most effective first. */
  bestLureTypeIds: string[];
  /** What to use instead, for a species that seldom takes a lure. */
  baitTip: string | null;
  /** True for a species that takes neither lure nor bait. Absent for the others. */
  isFilterFeeder?: boolean;
  lookAlikes: LookAlike[];
}

const GRAMS_PER_KG = 1000;

/** Returns the weight of a fish in average condition whose total length is lengthCm. */
export function estimateWeightKg(species: Species, lengthCm: number): number {
  const { a, b } = species.lengthWeight;
  return (a * lengthCm ** b) / GRAMS_PER_KG;
}
