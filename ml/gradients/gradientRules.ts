import type { onnx } from 'onnx-proto';

import { createNode, findAttribute, isDepthwise, isPointwise, isStrided } from '../onnxGraph';

/** Below any index, so that a reversed slice runs to the start of its axis. */
const BEFORE_START = -(2 ** 31);
const SWAP_FIRST_AXES = { perm: [1, 0, 2, 3] };

export interface GradientRequest {
  node: onnx.INodeProto;
  /** The input of `node` whose gradient is needed. */
  inputIndex: number;
  /** Name of the gradient of the output of `node`. */
  gradient: string;
  /** Name of the tensor to compute, and prefix of the intermediate ones. */
  result: string;
}

type GradientRule = (request: GradientRequest) => onnx.INodeProto[];

/** For each ONNX operator, returns the nodes that propagate a gradient to one of its inputs. */
export const GRADIENT_RULES: Record<string, GradientRule> = {
  Add: ({ gradient, result }) => [createNode('Identity', [gradient], result)],
  Conv: (request) =>
    [differentiateInput, differentiateKernel, differentiateBias][request.inputIndex]!(request),
  DepthToSpace: ({ node, gradient, result }) => [
    { ...node, opType: 'SpaceToDepth', input: [gradient], output: [result] },
  ],
  GlobalAveragePool: ({ node, gradient, result }) => [
    createNode('Shape', node.input!, `${result}.size`, { start: 2 }),
    createNode('ReduceProd', [`${result}.size`], `${result}.cellCount`),
    createNode('CastLike', [`${result}.cellCount`, gradient], `${result}.divisor`),
    createNode('Div', [gradient, `${result}.divisor`], `${result}.perCell`),
    createNode('Expand', [`${result}.perCell`, `${result}.size`], result),
  ],
  Mul: ({ node, inputIndex, gradient, result }) => [
    createNode('Mul', [gradient, node.input![1 - inputIndex]!], result),
  ],
  Relu: ({ node, gradient, result }) => [
    createNode('Sign', node.output!, `${result}.slope`),
    createNode('Mul', [gradient, `${result}.slope`], result),
  ],
  Sigmoid: ({ node, gradient, result }) => [
    createNode('Mul', [gradient, ...node.output!], `${result}.linear`),
    createNode('Mul', [`${result}.linear`, ...node.output!], `${result}.quadratic`),
    createNode('Sub', [`${result}.linear`, `${result}.quadratic`], result),
  ],
};

/** The convolution must either keep or halve the size of its input. */
function differentiateInput(request: GradientRequest): onnx.INodeProto[] {
  const { node, gradient, result } = request;
  return isStrided(node)
    ? [{ ...node, opType: 'ConvTranspose', input: [gradient, node.input![1]!], output: [result] }]
    : convolveWithMirroredKernel(request);
}

/** Equals ConvTranspose at a stride of 1, and runs on the runtime's faster Conv kernels. */
function convolveWithMirroredKernel({
  node,
  gradient,
  result,
}: GradientRequest): onnx.INodeProto[] {
  const kernel = node.input![1]!;
  const [last, end, axes] = [`${result}.last`, `${result}.end`, `${result}.axes`];
  return [
    createNode('Constant', [], last, { value_ints: [-1, -1] }),
    createNode('Constant', [], end, { value_ints: [BEFORE_START, BEFORE_START] }),
    createNode('Constant', [], axes, { value_ints: [2, 3] }),
    isPointwise(node)
      ? createNode('Identity', [kernel], `${result}.mirrored`)
      : createNode('Slice', [kernel, last, end, axes, last], `${result}.mirrored`),
    isDepthwise(node)
      ? createNode('Identity', [`${result}.mirrored`], `${result}.kernel`)
      : createNode('Transpose', [`${result}.mirrored`], `${result}.kernel`, SWAP_FIRST_AXES),
    { ...node, input: [gradient, `${result}.kernel`], output: [result] },
  ];
}

/** Convolves the input with the gradient of the output, with the channels as the batch. */
function differentiateKernel({ node, gradient, result }: GradientRequest): onnx.INodeProto[] {
  const [input, kernel] = node.input as [string, string];
  // For a 1 × 1 kernel this is a matrix product, which is several times faster.
  if (isPointwise(node)) {
    return [
      createNode('Flatten', [gradient], `${result}.left`, { axis: 2 }),
      createNode('Flatten', [input], `${result}.right`, { axis: 2 }),
      createNode('Gemm', [`${result}.left`, `${result}.right`], `${result}.matrix`, { transB: 1 }),
      createNode('Shape', [kernel], `${result}.shape`),
      createNode('Reshape', [`${result}.matrix`, `${result}.shape`], result),
    ];
  }
  return [
    createNode('Transpose', [input], `${result}.input`, SWAP_FIRST_AXES),
    createNode('Transpose', [gradient], `${result}.kernel`, SWAP_FIRST_AXES),
    createNode('Conv', [`${result}.input`, `${result}.kernel`], `${result}.product`, {
      pads: findAttribute(node, 'pads')!.ints!.map(Number),
    }),
    createNode('Transpose', [`${result}.product`], result, SWAP_FIRST_AXES),
  ];
}

function differentiateBias({ gradient, result }: GradientRequest): onnx.INodeProto[] {
  return [
    createNode('Constant', [], `${result}.axes`, { value_ints: [0, 2, 3] }),
    createNode('ReduceSum', [gradient, `${result}.axes`], result, { keepdims: 0 }),
  ];
}
