import {
  scoreEmbedding,
  type Classifier,
  type ScoringHead,
} from '../../functions/src/recognition/classifier';
import type { EncodedExample } from '../examples/example';
import { groupBy } from '../groupBy';
import { createLabelledRows, type LabelledRows, type RowOptions } from './createLabelledRows';
import { fitCalibration, type HeldOutPrediction } from './fitCalibration';
import { weighBySource } from './weighExamples';

const FOLD_COUNT = 5;

export interface ClassifierOptions extends RowOptions {
  fitHead: (rows: LabelledRows) => Promise<ScoringHead>;
  minPrecision: number;
}

/**
 * Fits a classifier to all `examples`, and calibrates it by grouped cross-validation. Only the
 * validation split is scored, since adapters and distillation have seen the train split. It
 * includes rare and unknown species, whose confident answers are often wrong.
 */
export async function trainClassifier(
  examples: EncodedExample[],
  { fitHead, minPrecision, ...rowOptions }: ClassifierOptions,
): Promise<Classifier> {
  async function fitExamples(
    subset: EncodedExample[],
  ): Promise<ScoringHead & { labels: string[] }> {
    const rows = createLabelledRows(subset, rowOptions);
    return { labels: rows.labels, ...(await fitHead(rows)) };
  }

  const predictions: HeldOutPrediction[] = [];
  for (const fold of splitIntoFolds(examples, rowOptions.getGroupKey)) {
    const head = await fitExamples(examples.filter((example) => !fold.includes(example)));
    const { labels } = head;
    const weights = weighBySource(fold, rowOptions.sourceExponent);
    fold.forEach(({ label, split, embedding }, index) => {
      // A label whose examples are all in this fold has no score.
      if (split !== 'validation' || !labels.includes(label)) return;
      const scores = scoreEmbedding(head, embedding);
      predictions.push({ label, labels, scores, weight: weights[index]! });
    });
  }
  return { ...(await fitExamples(examples)), ...fitCalibration(predictions, minPrecision) };
}

/** Assigns the groups to folds in turn, largest first. Illustrations are never held out. */
function splitIntoFolds(
  examples: EncodedExample[],
  getGroupKey: RowOptions['getGroupKey'],
): EncodedExample[][] {
  const photographed = examples.filter(({ origin }) => origin === 'photo' || origin === 'scene');
  const groups = [...groupBy(photographed, getGroupKey).values()].sort(
    (left, right) => right.length - left.length,
  );
  return Array.from({ length: FOLD_COUNT }, (_, fold) =>
    groups.filter((_, index) => index % FOLD_COUNT === fold).flat(),
  );
}
