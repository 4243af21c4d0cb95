import { findSpecies } from '../../../../data/species';
import type { LengthEstimate } from '../../../../domain/recognition';
import type { Species } from '../../../../domain/species';
import type { FishFeatures } from '../fish/extractFishFeatures';
import { applyLinearHead, averageVectors, type LinearHead } from '../linearHead';

const MIN_LENGTH_CM = 4;

/** Below 1, because hands and bodies in a photo give the absolute size, whatever the species. */
const TROPHY_LENGTH_EXPONENT = 0.7;

/** Predicts the size score of convertToSizeScore. */
export interface LengthHead extends LinearHead {
  /** Quantiles of the cross-validated error of the score. */
  rangeOffsets: [lower: number, upper: number];
}

/** Gives more weight to the whole photo, where hands and gear show the scale. */
export function createLengthEmbedding({ embedding, wholeEmbedding }: FishFeatures): Float32Array {
  return averageVectors([embedding, wholeEmbedding]);
}

/** Returns the total length of the fish in `embedding`, or null for an unknown `speciesId`. */
export function estimateLength(
  head: LengthHead,
  embedding: Float32Array,
  speciesId: string,
): LengthEstimate | null {
  const species = findSpecies(speciesId);
  if (!species) return null;
  const score = applyLinearHead(head, embedding)[0]!;
  const [lowerOffset, upperOffset] = head.rangeOffsets;
  return {
    lengthCm: convertToLength(score, species),
    minCm: convertToLength(score + lowerOffset, species),
    maxCm: convertToLength(score + upperOffset, species),
  };
}

/**
 * Returns `lengthCm` on a scale that all species share. The square root makes errors similar in
 * size for small and large fish, so that one pair of range offsets serves both.
 */
export function convertToSizeScore(lengthCm: number, species: Species): number {
  return Math.sqrt(lengthCm / species.trophyLengthCm ** TROPHY_LENGTH_EXPONENT);
}

/** Inverts convertToSizeScore, to whole centimetres that are possible for `species`. */
function convertToLength(score: number, species: Species): number {
  const lengthCm = Math.max(score, 0) ** 2 * species.trophyLengthCm ** TROPHY_LENGTH_EXPONENT;
  return Math.min(Math.max(Math.round(lengthCm), MIN_LENGTH_CM), species.maxLengthCm);
}
