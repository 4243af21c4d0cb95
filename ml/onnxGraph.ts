import { onnx } from 'onnx-proto';

const { FLOAT } = onnx.TensorProto.DataType;

export interface Weight {
  shape: number[];
  values: Float32Array;
}

/**
 * Describes a float tensor. A string in `shape` names a dimension of variable size, and without
 * `shape` the tensor may have any.
 */
export function createFloatValueInfo(
  name: string,
  shape?: (number | string)[],
): onnx.IValueInfoProto {
  const dim = shape?.map((size) =>
    typeof size === 'number' ? { dimValue: size } : { dimParam: size },
  );
  return { name, type: { tensorType: { elemType: FLOAT, shape: dim && { dim } } } };
}

export function createInitializer(name: string, { shape, values }: Weight): onnx.ITensorProto {
  const rawData = new Uint8Array(values.buffer, values.byteOffset, values.byteLength);
  return { name, dims: shape, dataType: FLOAT, rawData };
}

/** Returns the bytes of an ONNX model that holds `graph`. */
export function serializeGraph(graph: onnx.IGraphProto): Uint8Array {
  return onnx.ModelProto.encode({ irVersion: 8, opsetImport: [{ version: 17 }], graph }).finish();
}

/** Returns a node with one output. Every attribute is an integer or a list of integers. */
export function createNode(
  opType: string,
  inputNames: string[],
  outputName: string,
  attributes: Record<string, number | number[]> = {},
): onnx.INodeProto {
  const { INT, INTS } = onnx.AttributeProto.AttributeType;
  const attribute = Object.entries(attributes).map(([name, value]) =>
    Array.isArray(value) ? { name, type: INTS, ints: value } : { name, type: INT, i: value },
  );
  return { opType, input: inputNames, output: [outputName], attribute };
}

/** Returns the part of `graph` that computes `outputName`. */
export function extractSubgraph(
  graph: onnx.IGraphProto,
  outputName: string,
): { node: onnx.INodeProto[]; initializer: onnx.ITensorProto[] } {
  const requiredNames = new Set([outputName]);
  const isRequired = ({ output }: onnx.INodeProto): boolean => requiredNames.has(output![0]!);
  for (const node of graph.node!.toReversed()) {
    if (isRequired(node)) node.input!.forEach((name) => requiredNames.add(name));
  }
  return {
    node: graph.node!.filter(isRequired),
    initializer: graph.initializer!.filter(({ name }) => requiredNames.has(name!)),
  };
}

export function findAttribute(
  node: onnx.INodeProto,
  name: string,
): onnx.IAttributeProto | undefined {
  return node.attribute?.find((attribute) => attribute.name === name);
}

/** Returns whether `node` is a convolution with a 1 × 1 kernel. */
export function isPointwise(node: onnx.INodeProto): boolean {
  return Number(findAttribute(node, 'kernel_shape')?.ints![0]) === 1;
}

export function isDepthwise(node: onnx.INodeProto): boolean {
  return Number(findAttribute(node, 'group')?.i) > 1;
}

export function isStrided(node: onnx.INodeProto): boolean {
  return Number(findAttribute(node, 'strides')?.ints![0]) > 1;
}
