import { InferenceSession, Tensor } from 'onnxruntime-node';

import { mergeAdapter } from '../../functions/src/recognition/mergeAdapter';
import { createKernel } from '../gradients/layers';
import { createFloatValueInfo, createInitializer, createNode, serializeGraph } from '../onnxGraph';
import { extractCorrection, insertAdapter } from './insertAdapter';

const convolution = createNode('Conv', ['input', 'kernel'], 'output');
const kernel = createInitializer('kernel', createKernel('kernel', [3, 2, 1, 1]));

function serializeNetwork({ nodes, constants = [], parameters = {} }) {
  const factors = Object.entries(parameters).map(([name, factor]) =>
    createInitializer(name, factor),
  );
  return serializeGraph({
    name: 'convolution',
    input: [createFloatValueInfo('input')],
    output: [createFloatValueInfo('output')],
    initializer: [kernel, ...constants, ...factors],
    node: nodes,
  });
}

async function runModel(modelBytes) {
  const session = await InferenceSession.create(modelBytes);
  const { output } = await session.run({ input: new Tensor(Float32Array.of(1, -2), [1, 2, 1, 1]) });
  return [...output.data];
}

const pretrainedBytes = serializeNetwork({ nodes: [convolution] });

test('an untrained adapter leaves the convolution unchanged', async () => {
  const adaptedBytes = serializeNetwork(insertAdapter(convolution, kernel));
  expect(await runModel(adaptedBytes)).toEqual(await runModel(pretrainedBytes));
});

test('merging the extracted correction gives the output of the trained network', async () => {
  const network = insertAdapter(convolution, kernel);
  network.parameters['kernel.up'] = createKernel('trained', [3, 16, 1, 1]);
  const adapter = { kernel: extractCorrection(network.parameters, 'kernel') };

  const expected = await runModel(serializeNetwork(network));
  expect(await runModel(await mergeAdapter(pretrainedBytes, adapter))).toEqual(
    expected.map((value) => expect.closeTo(value, 1)),
  );
});
