import { sumBy } from '../../domain/arithmetic';
import { stackRows, sumProducts } from './matrices';
import { solveNormalEquations } from './solveRidge';

export interface WeightedRow {
  features: Float32Array;
  weight: number;
}

/**
 * Returns a coefficient vector for each entry of `rowsByClass`. A class's score is proportional to
 * the cosine between a row and the class's mean, after the variation within classes is whitened.
 * Unlike a regression on labels, it gives a look-alike class the second highest score.
 */
export async function fitDiscriminant(
  rowsByClass: WeightedRow[][],
  penalty: number,
): Promise<Float32Array[]> {
  const means = rowsByClass.map(calculateMean);
  const deviations = rowsByClass.flatMap((rows, classIndex) =>
    rows.map(({ features }) => features.map((value, index) => value - means[classIndex]![index]!)),
  );
  const directions = await solveNormalEquations(stackRows(deviations), means, {
    weights: rowsByClass.flat().map(({ weight }) => weight),
    penalty,
  });
  const whitenedLengths = directions.map((direction, classIndex) =>
    Math.sqrt(sumProducts(direction, means[classIndex]!)),
  );
  // With this scale, the mean of a typical class scores 1.
  const scale = whitenedLengths.length / sumBy(whitenedLengths, (length) => length);
  return directions.map((direction, classIndex) =>
    direction.map((value) => (scale * value) / whitenedLengths[classIndex]!),
  );
}

function calculateMean(rows: WeightedRow[]): Float32Array {
  const totalWeight = sumBy(rows, ({ weight }) => weight);
  const mean = new Float32Array(rows[0]!.features.length);
  for (const { features, weight } of rows) {
    for (let index = 0; index < mean.length; index++) {
      mean[index]! += (features[index]! * weight) / totalWeight;
    }
  }
  return mean;
}
