import type { onnx } from 'onnx-proto';

import { createFloatValueInfo, createInitializer, createNode } from '../onnxGraph';

const RANK = 16;
const POINTWISE = { kernel_shape: [1, 1] };
/** They let all adapter weights share a learning rate: a projection's inputs are 16 times smaller. */
const EXPANSION_GAIN = 2;
const PROJECTION_GAIN = 32;

/**
 * Returns `convolution`, which must be 1 × 1, with a low-rank correction (LoRA) added to its output.
 * The two factors, `<output>.down` and `<output>.up`, are graph inputs, and zeros change nothing.
 */
export function insertAdapter(
  convolution: onnx.INodeProto,
  inputCount: number,
  outputCount: number,
): onnx.IGraphProto {
  const name = convolution.output![0]!;
  const gain = outputCount > inputCount ? EXPANSION_GAIN : PROJECTION_GAIN;
  return {
    input: [
      createFloatValueInfo(`${name}.down`, [RANK, inputCount, 1, 1]),
      createFloatValueInfo(`${name}.up`, [outputCount, RANK, 1, 1]),
    ],
    initializer: [createInitializer(`${name}.gain`, { shape: [1], values: Float32Array.of(gain) })],
    node: [
      createNode('Conv', [convolution.input![0]!, `${name}.down`], `${name}.reduced`, POINTWISE),
      createNode('Mul', [`${name}.reduced`, `${name}.gain`], `${name}.scaled`),
      createNode('Conv', [`${name}.scaled`, `${name}.up`], `${name}.correction`, POINTWISE),
      { ...convolution, output: [`${name}.pretrained`] },
      createNode('Add', [`${name}.pretrained`, `${name}.correction`], name),
    ],
  };
}
