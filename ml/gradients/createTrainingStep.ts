import { InferenceSession, Tensor } from 'onnxruntime-node';

import { createFloatValueInfo, createNode, serializeGraph } from '../onnxGraph';
import { createAdam } from './createAdam';
import { differentiateGraph, getGradientName } from './differentiateGraph';
import type { Network } from './layers';

/** Omits the runtime's warnings about gradient nodes that it prunes. */
const ERROR_LOG_LEVEL = 3;

/** Each item of `batch` holds the inputs of the network and the expected probabilities, `target`. */
export type TrainingStep = (batch: Record<string, Tensor>[], learningRate: number) => Promise<void>;

/**
 * Returns a function that updates the parameters of `network` in place, to lower the cross-entropy
 * of the probabilities that `activation` makes of its logits.
 */
export async function createTrainingStep(
  { nodes, constants, parameters }: Network,
  inputNames: readonly string[],
  activation: 'Sigmoid' | 'Softmax',
): Promise<TrainingStep> {
  const logits = nodes.at(-1)!.output![0]!;
  const parameterNames = Object.keys(parameters);
  const model = serializeGraph({
    name: 'gradients',
    input: [...inputNames, 'target', ...parameterNames].map((name) => createFloatValueInfo(name)),
    output: parameterNames.map((name) => createFloatValueInfo(getGradientName(name))),
    initializer: constants,
    node: [
      ...nodes,
      createNode(
        activation,
        [logits],
        'probabilities',
        activation === 'Softmax' ? { axis: 1 } : {},
      ),
      createNode('Sub', ['probabilities', 'target'], getGradientName(logits)),
      ...differentiateGraph(nodes, parameterNames),
    ],
  });
  const session = await InferenceSession.create(model, {
    intraOpNumThreads: 1,
    logSeverityLevel: ERROR_LOG_LEVEL,
    // The gradients of confident predictions are denormal numbers, which are many times slower.
    extra: { session: { set_denormal_as_zero: '1' } },
  });
  const tensors = Object.fromEntries(
    Object.entries(parameters).map(([name, { shape, values }]) => [
      name,
      new Tensor(values, shape),
    ]),
  );
  const optimizers = Object.entries(parameters).map(([name, { values }]) => ({
    name,
    gradientSum: new Float32Array(values.length),
    applyGradient: createAdam(values),
  }));
  return async (batch, learningRate) => {
    for (const inputs of batch) {
      const gradients = await session.run({ ...inputs, ...tensors });
      for (const { name, gradientSum } of optimizers) {
        addInPlace(gradientSum, gradients[getGradientName(name)]!.data as Float32Array);
      }
    }
    for (const { gradientSum, applyGradient } of optimizers) {
      applyGradient(gradientSum, learningRate);
      gradientSum.fill(0);
    }
  };
}

function addInPlace(sum: Float32Array, values: Float32Array): void {
  for (let index = 0; index < sum.length; index++) sum[index]! += values[index]!;
}
