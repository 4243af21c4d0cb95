const MEAN_DECAY = 0.9;
const SQUARE_DECAY = 0.999;
const EPSILON = 1e-8;
const WARMUP_FRACTION = 0.04;

export type ApplyGradient = (gradient: Float32Array, learningRate: number) => void;

/** Returns a function that takes one step of the Adam optimiser on `values`, in place. */
export function createAdam(values: Float32Array): ApplyGradient {
  const means = new Float64Array(values.length);
  const squares = new Float64Array(values.length);
  let stepCount = 0;
  return (gradient, learningRate) => {
    stepCount++;
    const biasCorrection = Math.sqrt(1 - SQUARE_DECAY ** stepCount) / (1 - MEAN_DECAY ** stepCount);
    for (let index = 0; index < values.length; index++) {
      means[index]! += (1 - MEAN_DECAY) * (gradient[index]! - means[index]!);
      squares[index]! +=
        (1 - SQUARE_DECAY) * (gradient[index]! * gradient[index]! - squares[index]!);
      values[index]! -=
        (learningRate * biasCorrection * means[index]!) / (Math.sqrt(squares[index]!) + EPSILON);
    }
  };
}

/** Rises to about `peakRate`, then falls linearly to 0, as `progress` goes from 0 to 1. */
export function scheduleLearningRate(peakRate: number, progress: number): number {
  return peakRate * Math.min(progress / WARMUP_FRACTION, 1 - progress);
}
