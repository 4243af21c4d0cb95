import { Tensor } from 'onnxruntime-node';

import { multiplyMatrices, stackRows, sumProducts } from './matrices';

const ITERATION_COUNT = 40;

export interface RidgeProblem {
  /** One row for each example. */
  targets: ArrayLike<number>[];
  /** One value for each example. A weight of 0 holds the example out. */
  weights: number[];
  /** Coefficient of the L2 penalty. */
  penalty: number;
}

/**
 * Solves weighted ridge regression, and returns one coefficient vector for each target column.
 * `features` is a row-major matrix with one row for each example.
 */
export async function solveRidge(
  features: Float32Array,
  { targets, weights, penalty }: RidgeProblem,
): Promise<Float32Array[]> {
  const matrix = new Tensor(features, [weights.length, features.length / weights.length]);
  const correlations = await correlateColumns(targets, matrix, weights);
  return solveNormalEquations(matrix, correlations, { weights, penalty });
}

/**
 * Solves (matrixᵀ × weights × matrix + penalty) × solution = rightHandSide for each of
 * `rightHandSides`, by conjugate gradients.
 */
export async function solveNormalEquations(
  matrix: Tensor,
  rightHandSides: Float32Array[],
  { weights, penalty }: Omit<RidgeProblem, 'targets'>,
): Promise<Float32Array[]> {
  const states = rightHandSides.map((rightHandSide) => ({
    solution: new Float32Array(rightHandSide.length),
    residual: rightHandSide.slice(),
    direction: rightHandSide.slice(),
  }));
  for (let iteration = 0; iteration < ITERATION_COUNT; iteration++) {
    const directions = stackRows(states.map(({ direction }) => direction));
    const predictions = await multiplyMatrices(matrix, directions, 'transB');
    const products = await correlateColumns(predictions, matrix, weights);
    states.forEach((state, index) => advanceSolver(state, products[index]!, penalty));
  }
  return states.map(({ solution }) => solution);
}

/** Returns the rows of rowsᵀ × weights × matrix. */
function correlateColumns(
  rows: ArrayLike<number>[],
  matrix: Tensor,
  weights: number[],
): Promise<Float32Array[]> {
  const weighted = rows.map((row, index) => Array.from(row, (value) => value * weights[index]!));
  return multiplyMatrices(stackRows(weighted), matrix, 'transA');
}

/** Takes one step in place. `product` is the weighted Gram matrix times `direction`. */
function advanceSolver(
  { solution, residual, direction }: Record<'solution' | 'residual' | 'direction', Float32Array>,
  product: Float32Array,
  penalty: number,
): void {
  const previousError = sumProducts(residual, residual);
  if (previousError < Number.EPSILON) return;
  const stepSize =
    previousError / (sumProducts(direction, product) + penalty * sumProducts(direction, direction));
  for (let index = 0; index < solution.length; index++) {
    solution[index]! += stepSize * direction[index]!;
    residual[index]! -= stepSize * (product[index]! + penalty * direction[index]!);
  }
  const errorRatio = sumProducts(residual, residual) / previousError;
  for (let index = 0; index < solution.length; index++) {
    direction[index] = residual[index]! + errorRatio * direction[index]!;
  }
}
