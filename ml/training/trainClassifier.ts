import type { Classifier } from '../../functions/src/recognition/classifier';
import type { EncodedExample, Example } from '../examples/example';
import { groupBy } from '../groupBy';
import { createTargets } from './createTargets';
import { createDesignMatrix, fitLinearHead, getRow } from './designMatrix';
import { fitCalibration, type HeldOutPrediction } from './fitCalibration';
import { solveRidge, sumProducts } from './solveRidge';
import { balanceLabels, weighBySource } from './weighExamples';

const FOLD_COUNT = 5;

export interface ClassifierOptions {
  penalty: number;
  /** From 0, where all examples weigh the same, to 1, where all labels and their sources do. */
  balanceExponent: number;
  minPrecision: number;
  /** Examples with the same key are held out together. */
  getGroupKey: (example: Example) => string;
}

/**
 * Fits a ridge classifier to all `examples`, and calibrates it by grouped cross-validation. Only the
 * validation split is scored, since adapters and distillation have seen the train split. It
 * includes rare and unknown species, whose confident answers are often wrong.
 */
export async function trainClassifier(
  examples: EncodedExample[],
  { penalty, balanceExponent, minPrecision, getGroupKey }: ClassifierOptions,
): Promise<Classifier> {
  const labels = [...new Set(examples.map(({ label }) => label))].sort();
  const matrix = createDesignMatrix(examples.map(({ embedding }) => embedding));
  const targets = examples.map(({ label }) => createTargets(labels, label));
  const sourceWeights = weighBySource(examples, balanceExponent);

  const predictions: HeldOutPrediction[] = [];
  for (const fold of splitIntoFolds(examples, getGroupKey)) {
    const foldWeights = examples.map((example, index) =>
      fold.has(example) ? 0 : sourceWeights[index]!,
    );
    const coefficients = await solveRidge(matrix.values, {
      targets,
      weights: balanceLabels(examples, foldWeights, balanceExponent),
      penalty,
    });
    examples.forEach((example, index) => {
      const { label, split } = example;
      if (!fold.has(example) || split !== 'validation') return;
      const scores = coefficients.map((vector) => sumProducts(vector, getRow(matrix, index)));
      predictions.push({ label, scores, weight: sourceWeights[index]! });
    });
  }

  const head = await fitLinearHead(matrix, {
    targets,
    weights: balanceLabels(examples, sourceWeights, balanceExponent),
    penalty,
  });
  return { labels, ...fitCalibration(labels, predictions, minPrecision), ...head };
}

/** Assigns the groups to folds in turn, largest first. Illustrations are never held out. */
function splitIntoFolds(
  examples: Example[],
  getGroupKey: (example: Example) => string,
): Set<Example>[] {
  const photographed = examples.filter(({ origin }) => origin === 'photo' || origin === 'scene');
  const groups = [...groupBy(photographed, getGroupKey).values()].sort(
    (left, right) => right.length - left.length,
  );
  return Array.from(
    { length: FOLD_COUNT },
    (_, fold) => new Set(groups.filter((_, index) => index % FOLD_COUNT === fold).flat()),
  );
}
