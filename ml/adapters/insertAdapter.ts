import type { onnx } from 'onnx-proto';

import { quantizeVector } from '../../functions/src/recognition/linearHead';
import type { KernelCorrection } from '../../functions/src/recognition/mergeAdapter';
import { createKernel, type Network } from '../gradients/layers';
import { createInitializer, createNode } from '../onnxGraph';

const RANK = 16;
const POINTWISE = { kernel_shape: [1, 1] };
const EXPANSION_GAIN = 2;
const PROJECTION_GAIN = 32;

/**
 * Returns `convolution`, whose `kernel` must be 1 × 1, with a trainable KernelCorrection added to
 * its output. The `up` factor starts at zero, so training starts from the pretrained kernel.
 */
export function insertAdapter(convolution: onnx.INodeProto, kernel: onnx.ITensorProto): Network {
  const { name } = kernel;
  const [outputCount, inputCount] = kernel.dims!.map(Number) as [number, number];
  const gain = { shape: [1], values: Float32Array.of(getGain(inputCount, outputCount)) };
  return {
    nodes: [
      createNode('Conv', [convolution.input![0]!, `${name}.down`], `${name}.reduced`, POINTWISE),
      createNode('Mul', [`${name}.reduced`, `${name}.gain`], `${name}.scaled`),
      createNode('Conv', [`${name}.scaled`, `${name}.up`], `${name}.correction`, POINTWISE),
      { ...convolution, output: [`${name}.pretrained`] },
      createNode('Add', [`${name}.pretrained`, `${name}.correction`], convolution.output![0]!),
    ],
    constants: [createInitializer(`${name}.gain`, gain)],
    parameters: {
      [`${name}.down`]: createKernel(`${name}.down`, [RANK, inputCount, 1, 1]),
      [`${name}.up`]: {
        shape: [outputCount, RANK, 1, 1],
        values: new Float32Array(outputCount * RANK),
      },
    },
  };
}

/** Returns what the `parameters` of insertAdapter add to the kernel `kernelName`. */
export function extractCorrection(
  parameters: Network['parameters'],
  kernelName: string,
): KernelCorrection {
  const up = parameters[`${kernelName}.up`]!;
  const down = parameters[`${kernelName}.down`]!;
  const gain = getGain(down.shape[1]!, up.shape[0]!);
  return {
    up: quantizeVector(up.values.map((value) => gain * value)),
    down: quantizeVector(down.values),
  };
}

/** A projection's inputs are 16 times smaller, so this lets all factors share a learning rate. */
function getGain(inputCount: number, outputCount: number): number {
  return outputCount > inputCount ? EXPANSION_GAIN : PROJECTION_GAIN;
}
