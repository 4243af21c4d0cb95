import { getRow, type DesignMatrix } from './designMatrix';
import { sumProducts } from './matrices';
import { solveRidge, type RidgeProblem } from './solveRidge';

const FOLD_COUNT = 5;

/**
 * Returns each example's outputs from a ridge fit that excluded it. `groupKeys` has one entry for
 * each example, and examples with the same key are excluded together.
 */
export async function predictOutOfFold(
  matrix: DesignMatrix,
  problem: RidgeProblem,
  groupKeys: string[],
): Promise<number[][]> {
  const foldsByKey = new Map(
    [...new Set(groupKeys)].map((key, index) => [key, index % FOLD_COUNT]),
  );
  const folds = groupKeys.map((key) => foldsByKey.get(key)!);
  const coefficientsByFold: Float32Array[][] = [];
  for (let fold = 0; fold < FOLD_COUNT; fold++) {
    const weights = problem.weights.map((weight, index) => (folds[index] === fold ? 0 : weight));
    coefficientsByFold.push(await solveRidge(matrix.values, { ...problem, weights }));
  }
  return folds.map((fold, index) =>
    coefficientsByFold[fold]!.map((vector) => sumProducts(vector, getRow(matrix, index))),
  );
}
