import type { onnx } from 'onnx-proto';
import type { Tensor } from 'onnxruntime-node';

import { countValues } from '../../functions/src/recognition/onnxSession';
import { createInitializer, createNode, type Weight } from '../onnxGraph';
import { createRandom } from '../synthesis/createRandom';
import { measureStandardization } from '../training/designMatrix';

/** A graph in execution order. The last node computes its logits. */
export interface Network {
  nodes: onnx.INodeProto[];
  constants: onnx.ITensorProto[];
  /** The trainable weights that `nodes` read, by name. */
  parameters: Record<string, Weight>;
}

/** Computes the tensor `name`, of shape [1, channelCount, rows, columns]. */
export interface Layer extends Network {
  name: string;
  channelCount: number;
}

/** Concatenates `parts`, which must be in execution order. */
export function joinNetworks(parts: Partial<Network>[]): Network {
  return {
    nodes: parts.flatMap(({ nodes = [] }) => nodes),
    constants: parts.flatMap(({ constants = [] }) => constants),
    parameters: Object.fromEntries(
      parts.flatMap(({ parameters = {} }) => Object.entries(parameters)),
    ),
  };
}

/** Standardises each channel of the tensor `inputName` by its statistics over `samples`. */
export function addInput(inputName: string, samples: Tensor[]): Layer {
  const name = `${inputName}.standardized`;
  const { means, deviations } = measureStandardization(samples.flatMap(splitIntoCells));
  const shape = [means.length, 1, 1];
  const offsets = Float32Array.from(means, (mean) => -mean);
  const scales = Float32Array.from(deviations, (deviation) => 1 / deviation);
  return {
    name,
    channelCount: means.length,
    nodes: [
      createNode('Add', [inputName, `${name}.offsets`], `${name}.centered`),
      createNode('Mul', [`${name}.centered`, `${name}.scales`], name),
    ],
    constants: [
      createInitializer(`${name}.offsets`, { shape, values: offsets }),
      createInitializer(`${name}.scales`, { shape, values: scales }),
    ],
    parameters: {},
  };
}

/** Adds a convolution with a bias that keeps the size of `input`. `kernelSize` must be odd. */
export function addConvolution(
  name: string,
  input: Layer,
  channelCount: number,
  kernelSize: number,
): Layer {
  const [kernel, bias] = [`${name}.kernel`, `${name}.bias`];
  const attributes = {
    kernel_shape: [kernelSize, kernelSize],
    pads: Array<number>(4).fill((kernelSize - 1) / 2),
  };
  return {
    name,
    channelCount,
    nodes: [...input.nodes, createNode('Conv', [input.name, kernel, bias], name, attributes)],
    constants: input.constants,
    parameters: {
      ...input.parameters,
      [kernel]: createKernel(kernel, [channelCount, input.channelCount, kernelSize, kernelSize]),
      [bias]: { shape: [channelCount], values: new Float32Array(channelCount) },
    },
  };
}

/** `left` and `right` must have no layer in common. */
export function addSum(name: string, left: Layer, right: Layer): Layer {
  const nodes = [createNode('Add', [left.name, right.name], name)];
  return { ...joinNetworks([left, right, { nodes }]), name, channelCount: left.channelCount };
}

export function addRectifier(input: Layer): Layer {
  const name = `${input.name}.rectified`;
  return { ...input, name, nodes: [...input.nodes, createNode('Relu', [input.name], name)] };
}

/** Doubles the rows and columns of `input`, by moving each four channels into a 2 × 2 block. */
export function addPixelShuffle(input: Layer): Layer {
  const name = `${input.name}.shuffled`;
  return {
    ...input,
    name,
    channelCount: input.channelCount / 4,
    nodes: [...input.nodes, createNode('DepthToSpace', [input.name], name, { blocksize: 2 })],
  };
}

export function createKernel(seed: string, shape: number[]): Weight {
  const random = createRandom(seed);
  const length = countValues(shape);
  const bound = Math.sqrt(shape[0]! / length);
  return {
    shape,
    values: Float32Array.from({ length }, () => random.sampleUniform(-bound, bound)),
  };
}

/** Returns the channel values of each cell of a tensor of shape [1, channels, rows, columns]. */
function splitIntoCells({ data, dims }: Tensor): Float32Array[] {
  const planes = data as Float32Array;
  const cellCount = planes.length / dims[1]!;
  return Array.from({ length: cellCount }, (_, cell) =>
    new Float32Array(dims[1]!).map((_, channel) => planes[channel * cellCount + cell]!),
  );
}
