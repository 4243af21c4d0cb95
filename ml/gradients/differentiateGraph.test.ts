import { InferenceSession, Tensor } from 'onnxruntime-node';

import { countValues } from '../../functions/src/recognition/onnxSession';
import { createFloatValueInfo, createInitializer, createNode, serializeGraph } from '../onnxGraph';
import { differentiateGraph, getGradientName } from './differentiateGraph';
import { createKernel } from './layers';

const STEP = 1e-3;
const SPATIAL = { kernel_shape: [3, 3], pads: [1, 1, 1, 1] };

/** The loss is half the sum of the squares of `output`, so its gradient is `output` itself. */
function createSession(nodes, inputNames) {
  return InferenceSession.create(
    serializeGraph({
      name: 'gradients',
      input: inputNames.map((name) => createFloatValueInfo(name)),
      output: ['output', ...inputNames.map(getGradientName)].map((name) =>
        createFloatValueInfo(name),
      ),
      initializer: [createInitializer('depthwise', createKernel('depthwise', [4, 1, 3, 3]))],
      node: [
        ...nodes,
        createNode('Identity', ['output'], getGradientName('output')),
        ...differentiateGraph(nodes, inputNames),
      ],
    }),
    { logSeverityLevel: 3 },
  );
}

async function calculateFiniteDifference(session, inputs, name, index) {
  const { data, dims } = inputs[name];
  const calculateLoss = async (offset) => {
    const tensor = new Tensor(data.with(index, data[index] + offset), dims);
    const { output } = await session.run({ ...inputs, [name]: tensor });
    return output.data.reduce((sum, value) => sum + value ** 2 / 2, 0);
  };
  return ((await calculateLoss(STEP)) - (await calculateLoss(-STEP))) / (2 * STEP);
}

test.each([
  {
    graphName: 'a 3 × 3 convolution',
    shapes: { kernel: [2, 4, 3, 3], bias: [2] },
    nodes: [createNode('Conv', ['input', 'kernel', 'bias'], 'output', SPATIAL)],
  },
  {
    graphName: 'a 1 × 1 convolution',
    shapes: { kernel: [2, 4, 1, 1] },
    nodes: [createNode('Conv', ['input', 'kernel'], 'output', { kernel_shape: [1, 1] })],
  },
  {
    graphName: 'a depthwise convolution with a constant kernel',
    nodes: [createNode('Conv', ['input', 'depthwise'], 'output', { ...SPATIAL, group: 4 })],
  },
  {
    graphName: 'a depthwise convolution with a stride of 2',
    shapes: { input: [1, 4, 2, 4] },
    nodes: [
      createNode('Conv', ['input', 'depthwise'], 'output', {
        kernel_shape: [3, 3],
        pads: [0, 0, 1, 1],
        strides: [2, 2],
        group: 4,
      }),
    ],
  },
  {
    graphName: 'a rectified pixel shuffle',
    nodes: [
      createNode('DepthToSpace', ['input'], 'shuffled', { blocksize: 2 }),
      createNode('Relu', ['shuffled'], 'output'),
    ],
  },
  {
    graphName: 'a residual connection',
    nodes: [
      createNode('Sigmoid', ['input'], 'branch'),
      createNode('Add', ['input', 'branch'], 'output'),
    ],
  },
  {
    graphName: 'a gate on each channel',
    nodes: [
      createNode('GlobalAveragePool', ['input'], 'means'),
      createNode('Sigmoid', ['means'], 'gate'),
      createNode('Mul', ['gate', 'input'], 'output'),
    ],
  },
])('the gradients of $graphName equal finite differences', async ({ shapes, nodes }) => {
  const inputs = {};
  for (const [name, shape] of Object.entries({ input: [1, 4, 2, 3], ...shapes })) {
    inputs[name] = new Tensor(createKernel(name, [countValues(shape)]).values, shape);
  }
  const session = await createSession(nodes, Object.keys(inputs));
  const gradients = await session.run(inputs);

  for (const name of Object.keys(inputs)) {
    const expected = [];
    for (const index of inputs[name].data.keys()) {
      expected.push(
        expect.closeTo(await calculateFiniteDifference(session, inputs, name, index), 2),
      );
    }
    expect([...gradients[getGradientName(name)].data]).toEqual(expected);
  }
});

test('names an operator that has no gradient rule', () => {
  const nodes = [createNode('Tanh', ['input'], 'output')];
  expect(() => differentiateGraph(nodes, ['input'])).toThrow('no entry for Tanh');
});
