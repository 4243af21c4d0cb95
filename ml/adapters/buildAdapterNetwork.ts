import type { onnx } from 'onnx-proto';

import { LAST_LAYER } from '../encoder/convertToOnnx';
import { joinNetworks, type Network } from '../gradients/layers';
import { createNode, extractSubgraph, isPointwise } from '../onnxGraph';
import { insertAdapter } from './insertAdapter';

/** Blocks 9 to 31 and the final convolution. Those at stride 16 resolve fine markings. */
const ADAPTED_BLOCK_PATTERN = /\/(blocks_(9|\d\d)|head)\//;

export interface AdapterNetwork extends Network {
  adaptedKernelNames: string[];
  /** Scalar inputs, each of which multiplies the residual branch of one block. */
  branchScaleNames: string[];
}

/** Returns the encoder `graph` up to LAST_LAYER, with a trainable adapter, and then `classifier`. */
export function buildAdapterNetwork(graph: onnx.IGraphProto, classifier: Network): AdapterNetwork {
  const encoder = extractSubgraph(graph, LAST_LAYER.name);
  const parts: Partial<Network>[] = [{ constants: encoder.initializer }];
  const adaptedKernelNames: string[] = [];
  const branchScaleNames: string[] = [];
  for (const node of encoder.node) {
    const name = node.output![0]!;
    const isAdapted = ADAPTED_BLOCK_PATTERN.test(name);
    if (isAdapted && isExpansionOrProjection(node)) {
      const kernel = encoder.initializer.find((tensor) => tensor.name === node.input![1])!;
      adaptedKernelNames.push(kernel.name!);
      parts.push(insertAdapter(node, kernel));
    } else if (isAdapted && node.opType === 'Add') {
      branchScaleNames.push(`${name}.scale`);
      parts.push({ nodes: scaleBranch(node, `${name}.scale`) });
    } else {
      parts.push({ nodes: [node] });
    }
  }
  return { ...joinNetworks([...parts, classifier]), adaptedKernelNames, branchScaleNames };
}

/** The other 1 × 1 convolutions are those of squeeze-and-excitation, whose scope is `se`. */
function isExpansionOrProjection(node: onnx.INodeProto): boolean {
  return isPointwise(node) && !node.output![0]!.includes('/se/');
}

function scaleBranch(sum: onnx.INodeProto, scaleName: string): onnx.INodeProto[] {
  const [branch, shortcut] = sum.input as [string, string];
  return [
    createNode('Mul', [branch, scaleName], `${branch}.scaled`),
    { ...sum, input: [`${branch}.scaled`, shortcut] },
  ];
}
