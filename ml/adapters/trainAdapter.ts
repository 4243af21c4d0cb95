import type { onnx } from 'onnx-proto';
import { Tensor } from 'onnxruntime-node';

import { sumBy } from '../../domain/arithmetic';
import type { Adapter } from '../../functions/src/recognition/encoder';
import { quantizeVector } from '../../functions/src/recognition/linearHead';
import { FROZEN_OUTPUT_NAME } from '../encoder/convertToOnnx';
import type { EncodedExample } from '../examples/example';
import { scheduleLearningRate } from '../gradients/createAdam';
import { createTrainingStep } from '../gradients/createTrainingStep';
import { addConvolution, addInput, createKernel, type Network } from '../gradients/layers';
import { extractSubgraph } from '../onnxGraph';
import { createRandom } from '../synthesis/createRandom';
import { createTargets } from '../training/createTargets';
import { balanceLabels, weighBySource } from '../training/weighExamples';
import type { TrainingView, ViewEncoder } from './createViewEncoder';

const EPOCH_COUNT = 2;
const BATCH_SIZE = 16;
const PEAK_LEARNING_RATE = 5e-4;
/** An example has views in proportion to its weight, which balances labels and sources. */
const BALANCE_EXPONENT = 0.35;
const MEAN_VIEW_COUNT = 2.2;
const MAX_VIEW_COUNT = 8;
/** This share of a target is spread over all labels, most of it within the species' group. */
const LABEL_SMOOTHING = 0.1;
const UNRELATED_LABEL_SCORE = 0.02;

/**
 * Fits the adapter inputs of the encoder `graph`, together with a softmax classifier that is then
 * discarded. It reads the train split only, because the heads are calibrated on the other.
 */
export async function trainAdapter(
  graph: onnx.IGraphProto,
  examples: EncodedExample[],
  encodeView: ViewEncoder,
): Promise<Adapter> {
  const labels = [...new Set(examples.map(({ label }) => label))];
  const parameters = createInitialAdapter(graph);
  const adapted = extractSubgraph(graph, FROZEN_OUTPUT_NAME, 'embedding');
  const classifier = buildClassifier(examples, labels.length);
  const network = {
    nodes: [...adapted.node, ...classifier.nodes],
    constants: [...adapted.initializer, ...classifier.constants],
    parameters: { ...parameters, ...classifier.parameters },
  };
  const takeStep = await createTrainingStep(network, [FROZEN_OUTPUT_NAME], 'Softmax');

  const views = listViews(examples.filter(({ split }) => split === 'train'));
  for (let start = 0; start < views.length; start += BATCH_SIZE) {
    const batch = await Promise.all(
      views.slice(start, start + BATCH_SIZE).map(async (view) => ({
        [FROZEN_OUTPUT_NAME]: await encodeView(view),
        target: createSmoothedTarget(labels, view.example.label),
      })),
    );
    await takeStep(batch, scheduleLearningRate(PEAK_LEARNING_RATE, start / views.length));
  }
  return Object.fromEntries(
    Object.entries(parameters).map(([name, { values }]) => [name, quantizeVector(values)]),
  );
}

/** Each `.up` factor starts at zero, so training starts from the pretrained encoder. */
function createInitialAdapter(graph: onnx.IGraphProto): Network['parameters'] {
  return Object.fromEntries(
    graph.input!.slice(1).map(({ name, type }) => {
      const shape = type!.tensorType!.shape!.dim!.map(({ dimValue }) => Number(dimValue));
      const factor = createKernel(name!, shape);
      if (name!.endsWith('.up')) factor.values.fill(0);
      return [name!, factor];
    }),
  );
}

function buildClassifier(examples: EncodedExample[], labelCount: number): Network {
  const samples = examples.map(({ embedding }) => new Tensor(embedding, [1, embedding.length]));
  const logits = addConvolution('logits', addInput('embedding', samples), labelCount, 1);
  // A random classifier would send noise into the adapter during the first steps.
  for (const { values } of Object.values(logits.parameters)) values.fill(0);
  return logits;
}

/** Returns the views of all epochs, in the order of training. */
function listViews(examples: EncodedExample[]): TrainingView[] {
  const sourceWeights = weighBySource(examples, BALANCE_EXPONENT);
  const weights = balanceLabels(examples, sourceWeights, BALANCE_EXPONENT);
  const views = examples.flatMap((example, exampleIndex) => {
    const viewCount = Math.round(MEAN_VIEW_COUNT * weights[exampleIndex]!);
    const length = Math.min(Math.max(viewCount, 1), MAX_VIEW_COUNT);
    return Array.from({ length }, (_, index) => ({ example, index }));
  });
  const random = createRandom('adapter');
  return Array.from({ length: EPOCH_COUNT }, () => random.shuffleItems(views)).flat();
}

function createSmoothedTarget(labels: string[], trueLabel: string): Tensor {
  const scores = createTargets(labels, trueLabel).map((score) => score + UNRELATED_LABEL_SCORE);
  const total = sumBy(scores, (score) => score);
  const probabilities = Float32Array.from(scores, (score) => (LABEL_SMOOTHING * score) / total);
  probabilities[labels.indexOf(trueLabel)]! += 1 - LABEL_SMOOTHING;
  return new Tensor(probabilities, [1, labels.length, 1, 1]);
}
