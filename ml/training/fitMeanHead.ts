import { sumBy } from '../../domain/arithmetic';
import { isCandidateLabel } from '../../functions/src/recognition/labels';
import {
  INTERCEPT_FEATURE,
  quantizeVector,
  type LinearHead,
} from '../../functions/src/recognition/linearHead';
import type { LabelledRows } from './createLabelledRows';
import { fitDiscriminant, type WeightedRow } from './fitDiscriminant';
import { sumProducts } from './matrices';

/** The coefficient of the logarithm of a label's total weight in its score. */
const PRIOR_COEFFICIENT = 0.05;
/** A label that is no candidate mixes many subjects, whose embeddings lie far from its mean. */
const MIXED_LABEL_OFFSET = 0.1;

/**
 * A label's score is proportional to the cosine between a row and the label's mean, after the
 * variation within labels is whitened. Unlike a regression on labels, it gives a look-alike the
 * second highest score.
 */
export async function fitMeanHead({
  labels,
  standardization,
  rowsByLabel,
}: LabelledRows): Promise<LinearHead> {
  const { means, directions } = await fitDiscriminant(rowsByLabel);
  const whitenedLengths = directions.map((direction, index) =>
    Math.sqrt(sumProducts(direction, means[index]!)),
  );
  // With this scale, the mean of a typical label scores 1.
  const scale = whitenedLengths.length / sumBy(whitenedLengths, (length) => length);
  return {
    ...standardization,
    weights: labels.map((label, index) => {
      const coefficients = directions[index]!.map(
        (value) => (scale * value) / whitenedLengths[index]!,
      );
      const intercept = calculateIntercept(label, rowsByLabel[index]!);
      return quantizeVector(Float32Array.of(...coefficients, intercept / INTERCEPT_FEATURE));
    }),
  };
}

function calculateIntercept(label: string, rows: WeightedRow[]): number {
  const prior = PRIOR_COEFFICIENT * Math.log(sumBy(rows, ({ weight }) => weight));
  return isCandidateLabel(label) ? prior : prior + MIXED_LABEL_OFFSET;
}
