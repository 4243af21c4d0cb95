import { InferenceSession, Tensor } from 'onnxruntime-node';

import { createFloatValueInfo, createInitializer, createNode, serializeGraph } from '../onnxGraph';
import { insertAdapter } from './insertAdapter';

/** Returns the output for an input of 5 and a kernel of 3, with every factor `factorValue`. */
async function runConvolution(factorValue) {
  const { input, initializer, node } = insertAdapter(
    createNode('Conv', ['input', 'kernel'], 'output'),
    1,
    1,
  );
  const kernel = createInitializer('kernel', { shape: [1, 1, 1, 1], values: Float32Array.of(3) });
  const session = await InferenceSession.create(
    serializeGraph({
      name: 'adapted',
      input: [createFloatValueInfo('input'), ...input],
      output: [createFloatValueInfo('output')],
      initializer: [kernel, ...initializer],
      node,
    }),
  );
  const factor = new Float32Array(16).fill(factorValue);
  const { output } = await session.run({
    input: new Tensor(Float32Array.of(5), [1, 1, 1, 1]),
    'output.down': new Tensor(factor, [16, 1, 1, 1]),
    'output.up': new Tensor(factor, [1, 16, 1, 1]),
  });
  return output.data[0];
}

test('factors of zero leave the convolution unchanged', async () => {
  expect(await runConvolution(0)).toBe(15);
});

test('positive factors add to its output', async () => {
  expect(await runConvolution(0.1)).toBeGreaterThan(15);
});
