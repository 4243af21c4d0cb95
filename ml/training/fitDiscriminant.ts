import { sumBy } from '../../domain/arithmetic';
import { stackRows } from './matrices';
import { solveNormalEquations } from './solveRidge';

const PENALTY = 0.4;

export interface WeightedRow {
  features: Float32Array;
  weight: number;
}

/** Both have one entry for each class. */
export interface Discriminant {
  means: Float32Array[];
  /** The mean, times the inverse of the covariance within classes. */
  directions: Float32Array[];
}

/** Regularised linear discriminant analysis. */
export async function fitDiscriminant(rowsByClass: WeightedRow[][]): Promise<Discriminant> {
  const means = rowsByClass.map(calculateWeightedMean);
  const deviations = rowsByClass.flatMap((rows, classIndex) =>
    rows.map(({ features }) => features.map((value, index) => value - means[classIndex]![index]!)),
  );
  const directions = await solveNormalEquations(stackRows(deviations), means, {
    weights: rowsByClass.flat().map(({ weight }) => weight),
    penalty: PENALTY,
  });
  return { means, directions };
}

export function calculateWeightedMean(rows: WeightedRow[]): Float32Array {
  const totalWeight = sumBy(rows, ({ weight }) => weight);
  const mean = new Float32Array(rows[0]!.features.length);
  for (const { features, weight } of rows) {
    for (let index = 0; index < mean.length; index++) {
      mean[index]! += (features[index]! * weight) / totalWeight;
    }
  }
  return mean;
}
