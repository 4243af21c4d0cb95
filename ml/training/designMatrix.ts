import {
  averageVectors,
  normalizeEmbedding,
  quantizeVector,
  type LinearHead,
  type Standardization,
} from '../../functions/src/recognition/linearHead';
import { concatenateRows } from './matrices';
import { solveRidge, type RidgeProblem } from './solveRidge';

/** Fraction of the mean deviation added to each, so that a nearly constant feature stays small. */
const DEVIATION_FLOOR = 0.01;
const STORED_DIGIT_COUNT = 4;

/** Normalised embeddings, one row for each example. */
export interface DesignMatrix {
  standardization: Standardization;
  values: Float32Array;
}

export function createDesignMatrix(embeddings: Float32Array[]): DesignMatrix {
  const standardization = measureStandardization(embeddings);
  const rows = embeddings.map((embedding) => normalizeEmbedding(standardization, embedding));
  return { standardization, values: concatenateRows(rows) };
}

export function getRow({ standardization, values }: DesignMatrix, index: number): Float32Array {
  const columnCount = standardization.means.length + 1;
  return values.subarray(index * columnCount, (index + 1) * columnCount);
}

export async function fitLinearHead(
  matrix: DesignMatrix,
  problem: RidgeProblem,
): Promise<LinearHead> {
  const coefficients = await solveRidge(matrix.values, problem);
  return { ...matrix.standardization, weights: coefficients.map(quantizeVector) };
}

export function measureStandardization(embeddings: Float32Array[]): Standardization {
  const means = averageVectors(embeddings);
  const squaredErrors = embeddings.map((embedding) =>
    embedding.map((value, index) => (value - means[index]!) ** 2),
  );
  const deviations = averageVectors(squaredErrors).map(Math.sqrt);
  const floor =
    (DEVIATION_FLOOR * deviations.reduce((sum, value) => sum + value)) / deviations.length;
  const roundValue = (value: number): number => Number(value.toPrecision(STORED_DIGIT_COUNT));
  return {
    means: Array.from(means, roundValue),
    deviations: Array.from(deviations, (deviation) => roundValue(deviation + floor)),
  };
}
