import type { onnx } from 'onnx-proto';
import type { Tensor } from 'onnxruntime-node';

import { clampValue } from '../../domain/arithmetic';
import { splitIntoBatches } from '../../domain/batches';
import type { Adapter } from '../../functions/src/recognition/mergeAdapter';
import type { EncodedExample } from '../examples/example';
import { scheduleLearningRate } from '../gradients/createAdam';
import { createTrainingStep } from '../gradients/createTrainingStep';
import { createRandom } from '../synthesis/createRandom';
import { balanceLabels, weighBySource } from '../training/weighExamples';
import { buildAdapterNetwork } from './buildAdapterNetwork';
import { buildClassifier } from './buildClassifier';
import { extractCorrection } from './insertAdapter';
import { sampleTrainingInputs } from './sampleTrainingInputs';

const VIEW_COUNT = 60_000;
const BATCH_SIZE = 24;
const PEAK_LEARNING_RATE = 6e-4;
/** An epoch repeats each example in proportion to its weight, which balances labels and sources. */
const BALANCE_EXPONENT = 0.4;
const MEAN_REPEAT_COUNT = 2.2;
const MAX_REPEAT_COUNT = 6;

/**
 * Fits an adapter of the encoder `graph`, together with a softmax classifier that is then
 * discarded. It reads the train split only, because the heads are calibrated on the other.
 */
export async function trainAdapter(
  graph: onnx.IGraphProto,
  allExamples: EncodedExample[],
): Promise<Adapter> {
  const trainExamples = allExamples.filter(({ split }) => split === 'train');
  const labels = [...new Set(trainExamples.map(({ label }) => label))];
  const sourceWeights = weighBySource(trainExamples, BALANCE_EXPONENT);
  const weights = balanceLabels(trainExamples, sourceWeights, BALANCE_EXPONENT);
  const network = buildAdapterNetwork(graph, await buildClassifier(trainExamples, weights, labels));
  const { adaptedKernelNames, branchScaleNames, parameters } = network;
  const takeStep = await createTrainingStep(network, ['image', ...branchScaleNames], 'Softmax');

  const random = createRandom('adapter');
  const examples = repeatByWeight(trainExamples, weights);
  const epochCount = Math.ceil(VIEW_COUNT / examples.length);
  const epochs = Array.from({ length: epochCount }, () => random.shuffleItems(examples));
  const batches = splitIntoBatches(epochs.flat().slice(0, VIEW_COUNT), BATCH_SIZE);
  const context = { examples, labels, branchScaleNames, random };
  for (const [batchIndex, batch] of batches.entries()) {
    const inputs: Record<string, Tensor>[] = [];
    for (const example of batch) inputs.push(await sampleTrainingInputs(example, context));
    await takeStep(inputs, scheduleLearningRate(PEAK_LEARNING_RATE, batchIndex / batches.length));
  }
  return Object.fromEntries(
    adaptedKernelNames.map((name) => [name, extractCorrection(parameters, name)]),
  );
}

function repeatByWeight(examples: EncodedExample[], weights: number[]): EncodedExample[] {
  return examples.flatMap((example, index) => {
    const repeatCount = Math.round(MEAN_REPEAT_COUNT * weights[index]!);
    return Array<EncodedExample>(clampValue(repeatCount, 1, MAX_REPEAT_COUNT)).fill(example);
  });
}
