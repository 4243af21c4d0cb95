import { Tensor } from 'onnxruntime-node';

import { FEATURE_MAP_NAMES } from '../../functions/src/recognition/encoder';
import { createTrainingStep } from '../gradients/createTrainingStep';
import { scheduleLearningRate } from '../gradients/createAdam';
import { createFloatValueInfo, createInitializer, createNode, serializeGraph } from '../onnxGraph';
import { createRandom } from '../synthesis/createRandom';
import { buildNetwork } from './buildNetwork';
import type { MaskExample } from './createMaskSampler';

/** Each step encodes one new example. */
const STEP_COUNT = 12_000;
/** Encoding an example costs more than its gradient, so a batch is drawn from recent examples. */
const BUFFER_SIZE = 400;
const BATCH_SIZE = 4;
const STATISTICS_EXAMPLE_COUNT = 30;
const PEAK_LEARNING_RATE = 2e-3;

/** Minimises the cross-entropy of the masks of `sampleExample`, and returns the ONNX model. */
export async function trainSegmenter(
  sampleExample: () => Promise<MaskExample>,
): Promise<Uint8Array> {
  const buffer: MaskExample[] = [];
  while (buffer.length < BUFFER_SIZE) buffer.push(await sampleExample());
  const logits = buildNetwork(
    buffer.slice(0, STATISTICS_EXAMPLE_COUNT).map(({ featureMaps }) => featureMaps),
  );

  const takeStep = await createTrainingStep(logits, FEATURE_MAP_NAMES, 'Sigmoid');
  const random = createRandom('segmenter');
  for (let step = 1; step <= STEP_COUNT; step++) {
    buffer[step % BUFFER_SIZE] = await sampleExample();
    await takeStep(
      Array.from({ length: BATCH_SIZE }, () => convertToInputs(random.chooseItem(buffer))),
      scheduleLearningRate(PEAK_LEARNING_RATE, step / STEP_COUNT),
    );
  }

  return serializeGraph({
    name: 'segmenter',
    input: FEATURE_MAP_NAMES.map((name) => createFloatValueInfo(name)),
    output: [createFloatValueInfo('mask')],
    initializer: [
      ...logits.constants,
      ...Object.entries(logits.parameters).map(([name, weight]) => createInitializer(name, weight)),
    ],
    node: [...logits.nodes, createNode('Sigmoid', [logits.name], 'mask')],
  });
}

function convertToInputs({ featureMaps, mask }: MaskExample): Record<string, Tensor> {
  return {
    ...featureMaps,
    target: new Tensor(mask.values, [1, 1, mask.rowCount, mask.columnCount]),
  };
}
