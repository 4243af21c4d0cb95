import { Tensor } from 'onnxruntime-node';

import { LAST_LAYER } from '../encoder/convertToOnnx';
import type { EncodedExample } from '../examples/example';
import { addConvolution, addInput, type Network } from '../gradients/layers';
import { createTargets } from '../training/createTargets';
import { createDesignMatrix } from '../training/designMatrix';
import { concatenateRows } from '../training/matrices';
import { solveRidge } from '../training/solveRidge';

const PENALTY = 3;
/** Converts the ridge scores, which are from about 0 to 1, to logits. */
const TEMPERATURE = 0.06;

/**
 * Returns a linear classifier of LAST_LAYER alone: on the whole embedding, it would fit `examples`
 * before the adapter learns. It starts as a ridge fit, so that the first gradients are not noise.
 */
export async function buildClassifier(
  examples: EncodedExample[],
  weights: number[],
  labels: string[],
): Promise<Network> {
  const { name, channelCount } = LAST_LAYER;
  const features = examples.map(({ embedding }) => embedding.subarray(-channelCount));
  const coefficients = await solveRidge(createDesignMatrix(features).values, {
    targets: examples.map(({ label }) => createTargets(labels, label)),
    weights,
    penalty: PENALTY,
  });
  // The rows of a design matrix have unit length and end in the intercept. The layer's do not.
  const kernel = concatenateRows(coefficients.map((row) => row.subarray(0, channelCount))).map(
    (coefficient) => coefficient / Math.sqrt(channelCount) / TEMPERATURE,
  );
  const samples = features.map((values) => new Tensor(values, [1, channelCount]));
  const logits = addConvolution('logits', addInput(name, samples), labels.length, 1);
  logits.parameters['logits.kernel']!.values.set(kernel);
  return logits;
}
