import { onnx } from 'onnx-proto';

import {
  createFloatValueInfo,
  createInitializer,
  createNode,
  serializeGraph,
  type Weight,
} from '../onnxGraph';
import { readWeights, type GraphModel, type GraphNode } from './graphModel';

const { INT, INTS, STRING } = onnx.AttributeProto.AttributeType;
const SCOPE = 'StatefulPartitionedCall/efficientnetv2-b3/';
const SALIENCY_NODE_NAME = `${SCOPE}head/mul`;
const LAST_NODE_NAME = 'head/global_average_pooling2d/Mean';

/** The pooled output of the final convolution, with which the embedding ends. */
export const LAST_LAYER = { name: SCOPE + LAST_NODE_NAME, channelCount: 1536 };

/** The last layer is specialised to ImageNet's classes; earlier blocks retain shape and markings. */
const EMBEDDING_NODE_NAMES = [
  'blocks_22/se/Mean',
  'blocks_25/se/Mean',
  'blocks_28/se/Mean',
  'blocks_31/se/Mean',
  LAST_NODE_NAME,
];

/** The blocks that make up each input of the lure segmenter. A name ends in the stride. */
const FEATURE_MAP_NODE_NAMES = {
  features4: ['blocks_4/Add'],
  features8: ['blocks_7/Add'],
  features16: ['blocks_12/Add', 'blocks_16/Add', 'blocks_19/Add'],
  features32: ['blocks_22/Add', 'blocks_26/Add', 'blocks_31/Add'],
};

/** Converts EfficientNetV2-B3 to an ONNX model with the interface that `createEncoder` expects. */
export function convertToOnnx(model: GraphModel, shards: Uint8Array[]): Uint8Array {
  const weights = readWeights(model, shards);
  const fragments = model.modelTopology.node.map((node) => convertNode(node, weights));
  return serializeGraph({
    name: 'efficientnetv2-b3',
    input: [createFloatValueInfo('image', [1, 3, 'height', 'width'])],
    output: [
      createFloatValueInfo('embedding', [1, 'features', 1, 1]),
      createFloatValueInfo('saliency', [1, 1, 'rows', 'columns']),
      ...Object.keys(FEATURE_MAP_NODE_NAMES).map((name) => createFloatValueInfo(name)),
    ],
    initializer: fragments.flatMap((fragment) => fragment.initializer ?? []),
    node: [...fragments.flatMap((fragment) => fragment.node ?? []), ...createOutputNodes()],
  });
}

function createOutputNodes(): onnx.INodeProto[] {
  const nodeNamesByOutput = { embedding: EMBEDDING_NODE_NAMES, ...FEATURE_MAP_NODE_NAMES };
  return [
    ...Object.entries(nodeNamesByOutput).map(([outputName, nodeNames]) =>
      createNode(
        'Concat',
        nodeNames.map((name) => SCOPE + name),
        outputName,
        { axis: 1 },
      ),
    ),
    createNode('Relu', [SALIENCY_NODE_NAME], 'activations'),
    createNode('ReduceL2', ['activations'], 'saliency', { axes: [1] }),
  ];
}

function convertNode(node: GraphNode, weights: Map<string, Weight>): onnx.IGraphProto {
  const { input = [] } = node;
  const output = [node.name];
  switch (node.op) {
    case 'Placeholder':
      return { node: [{ opType: 'Identity', input: ['image'], output }] };
    case '_FusedConv2D':
    case 'FusedDepthwiseConv2dNative':
      return convertConvolution(node, weights);
    case 'Sigmoid':
    case 'Mul':
      return { node: [{ opType: node.op, input, output }] };
    case 'AddV2':
      return { node: [{ opType: 'Add', input, output }] };
    case 'Mean':
      return { node: [{ opType: 'GlobalAveragePool', input: input.slice(0, 1), output }] };
    // Constants become initializers of their convolution, and the ImageNet classifier is omitted.
    case 'Const':
    case '_FusedMatMul':
    case 'Identity':
      return {};
    default:
      throw new Error(`Unsupported operation ${node.op} at node ${node.name}`);
  }
}

function convertConvolution(node: GraphNode, weights: Map<string, Weight>): onnx.IGraphProto {
  const [, kernelName, biasName] = node.input as [string, string, string];
  const kernel = weights.get(kernelName)!;
  const bias = weights.get(biasName)!;
  const outputCount = bias.values.length;
  const groupCount = node.op === 'FusedDepthwiseConv2dNative' ? outputCount : 1;
  const convolution = {
    opType: 'Conv',
    input: node.input,
    output: [node.name],
    attribute: [
      { name: 'auto_pad', type: STRING, s: Buffer.from('SAME_UPPER') },
      { name: 'group', type: INT, i: groupCount },
      { name: 'kernel_shape', type: INTS, ints: kernel.shape.slice(0, 2) },
      { name: 'strides', type: INTS, ints: node.attr.strides?.list.i.slice(1, 3).map(Number) },
    ],
  };
  return {
    node: [convolution],
    initializer: [
      createInitializer(kernelName, transposeKernel(kernel, outputCount)),
      createInitializer(biasName, bias),
    ],
  };
}

/** Reorders `kernel` from [height, width, input, output] to [output, input, height, width]. */
function transposeKernel(kernel: Weight, outputCount: number): Weight {
  const [height, width] = kernel.shape as [number, number];
  const area = height * width;
  const inputCount = kernel.values.length / area / outputCount;
  const values = kernel.values.map((_, index) => {
    const position = index % area;
    const input = Math.floor(index / area) % inputCount;
    const output = Math.floor(index / (area * inputCount));
    return kernel.values[(position * inputCount + input) * outputCount + output]!;
  });
  return { shape: [outputCount, inputCount, height, width], values };
}
