import {
  convertToSizeScore,
  createLengthEmbedding,
  type LengthHead,
} from '../../functions/src/recognition/length/estimateLength';
import type { FishExample } from '../examples/example';
import { createDesignMatrix, fitLinearHead } from '../training/designMatrix';
import { predictOutOfFold } from '../training/predictOutOfFold';
import { attachLengthLabels } from './lengthLabels';
import { calculateQuantile } from '../../functions/src/recognition/quantile';

const PENALTY = 0.4;
const RANGE_COVERAGE = 0.8;

/** Fits the train split only, which leaves the validation split held out for evaluateLength. */
export async function trainLengthHead(fishExamples: FishExample[]): Promise<LengthHead> {
  const examples = attachLengthLabels(fishExamples).filter(({ split }) => split === 'train');
  if (examples.length === 0) throw new Error('ml/length/labels.csv lists none of the train photos');

  const matrix = createDesignMatrix(examples.map(createLengthEmbedding));
  const scores = examples.map(({ lengthCm, species }) => convertToSizeScore(lengthCm, species));
  const problem = {
    targets: scores.map((score) => [score]),
    weights: scores.map(() => 1),
    penalty: PENALTY,
  };
  // One source's photos of a species resemble each other, so they are held out together.
  const predictions = await predictOutOfFold(
    matrix,
    problem,
    examples.map(({ source, label }) => `${source} ${label}`),
  );
  const errors = scores.map((score, index) => score - predictions[index]![0]!);
  return {
    ...(await fitLinearHead(matrix, problem)),
    rangeOffsets: [
      calculateQuantile(errors, (1 - RANGE_COVERAGE) / 2),
      calculateQuantile(errors, (1 + RANGE_COVERAGE) / 2),
    ],
  };
}
