import { sumBy } from '../../domain/arithmetic';
import type { Classifier } from '../../functions/src/recognition/classifier';
import { isCandidateLabel } from '../../functions/src/recognition/labels';
import {
  applyLinearHead,
  INTERCEPT_FEATURE,
  normalizeEmbedding,
  quantizeVector,
  type LinearHead,
} from '../../functions/src/recognition/linearHead';
import type { EncodedExample } from '../examples/example';
import { groupBy } from '../groupBy';
import { measureStandardization } from './designMatrix';
import { fitCalibration, type HeldOutPrediction } from './fitCalibration';
import { fitDiscriminant, type WeightedRow } from './fitDiscriminant';
import { weighBySource } from './weighExamples';

const FOLD_COUNT = 5;
const PENALTY = 0.4;
/** The coefficient of the logarithm of a label's total weight in its score. */
const PRIOR_COEFFICIENT = 0.05;
/** A label that is no candidate mixes many subjects, whose embeddings lie far from its mean. */
const MIXED_LABEL_OFFSET = 0.1;

export interface ClassifierOptions {
  /** From 0, where all examples weigh the same, to 1, where all sources of a label do. */
  sourceExponent: number;
  minPrecision: number;
  /** Examples with the same key are held out together. */
  getGroupKey: (example: EncodedExample) => string;
}

/**
 * Fits a classifier to all `examples`, and calibrates it by grouped cross-validation. Only the
 * validation split is scored, since adapters and distillation have seen the train split. It
 * includes rare and unknown species, whose confident answers are often wrong.
 */
export async function trainClassifier(
  examples: EncodedExample[],
  { sourceExponent, minPrecision, getGroupKey }: ClassifierOptions,
): Promise<Classifier> {
  const labels = [...new Set(examples.map(({ label }) => label))].sort();
  const predictions: HeldOutPrediction[] = [];
  for (const fold of splitIntoFolds(examples, getGroupKey)) {
    const remaining = examples.filter((example) => !fold.includes(example));
    const head = await fitHead(remaining, labels, sourceExponent);
    const weights = weighBySource(fold, sourceExponent);
    fold.forEach(({ label, split, embedding }, index) => {
      if (split !== 'validation') return;
      predictions.push({
        label,
        scores: applyLinearHead(head, embedding),
        weight: weights[index]!,
      });
    });
  }
  return {
    labels,
    ...fitCalibration(labels, predictions, minPrecision),
    ...(await fitHead(examples, labels, sourceExponent)),
  };
}

async function fitHead(
  examples: EncodedExample[],
  labels: string[],
  sourceExponent: number,
): Promise<LinearHead> {
  const standardization = measureStandardization(examples.map(({ embedding }) => embedding));
  const examplesByLabel = groupBy(examples, ({ label }) => label);
  const rowsByLabel = labels.map((label) => {
    const group = examplesByLabel.get(label);
    if (!group) throw new Error(`Label ${label} needs examples in more than one fold`);
    const weights = weighBySource(group, sourceExponent);
    return group.map(({ embedding }, index) => ({
      // The last feature is the intercept's.
      features: normalizeEmbedding(standardization, embedding).subarray(0, -1),
      weight: weights[index]!,
    }));
  });
  const coefficients = await fitDiscriminant(rowsByLabel, PENALTY);
  return {
    ...standardization,
    weights: labels.map((label, index) => {
      const intercept = calculateIntercept(label, rowsByLabel[index]!);
      return quantizeVector(
        Float32Array.of(...coefficients[index]!, intercept / INTERCEPT_FEATURE),
      );
    }),
  };
}

function calculateIntercept(label: string, rows: WeightedRow[]): number {
  const prior = PRIOR_COEFFICIENT * Math.log(sumBy(rows, ({ weight }) => weight));
  return isCandidateLabel(label) ? prior : prior + MIXED_LABEL_OFFSET;
}

/** Assigns the groups to folds in turn, largest first. Illustrations are never held out. */
function splitIntoFolds(
  examples: EncodedExample[],
  getGroupKey: ClassifierOptions['getGroupKey'],
): EncodedExample[][] {
  const photographed = examples.filter(({ origin }) => origin === 'photo' || origin === 'scene');
  const groups = [...groupBy(photographed, getGroupKey).values()].sort(
    (left, right) => right.length - left.length,
  );
  return Array.from({ length: FOLD_COUNT }, (_, fold) =>
    groups.filter((_, index) => index % FOLD_COUNT === fold).flat(),
  );
}
