// ONNX Runtime for Node has no training API, so gradients are stated as ordinary ONNX nodes.
import type { onnx } from 'onnx-proto';

import { createNode } from '../onnxGraph';
import { GRADIENT_RULES, type GradientRequest } from './gradientRules';

export function getGradientName(name: string): string {
  return `${name}.gradient`;
}

/**
 * Returns the nodes that backpropagate the gradient of the last of `nodes` to `parameterNames`.
 * `nodes` must be in execution order, and all contribute to the last. The result is in no
 * particular order, since the runtime sorts a graph's nodes.
 */
export function differentiateGraph(
  nodes: onnx.INodeProto[],
  parameterNames: string[],
): onnx.INodeProto[] {
  const dependentNames = new Set(parameterNames);
  // Tensors with one value for each channel, which Add and Mul broadcast over the cells.
  const pooledNames = new Set<string>();
  for (const { opType, input, output } of nodes) {
    if (input!.some((name) => dependentNames.has(name))) dependentNames.add(output![0]!);
    const operands = opType === 'Conv' ? input!.slice(0, 1) : input!;
    if (opType === 'GlobalAveragePool' || operands.every((name) => pooledNames.has(name))) {
      pooledNames.add(output![0]!);
    }
  }

  const gradientNodes: onnx.INodeProto[] = [];
  const termsByName = new Map<string, string[]>();
  for (const node of nodes) {
    const outputName = node.output![0]!;
    for (const [inputIndex, name] of node.input!.entries()) {
      if (!dependentNames.has(name)) continue;
      const gradient = getGradientName(outputName);
      const request = { node, inputIndex, gradient, result: `${gradient}.input${inputIndex}` };
      const isBroadcast = pooledNames.has(name) && !pooledNames.has(outputName);
      gradientNodes.push(...(isBroadcast ? applyRuleOverCells(request) : applyRule(request)));
      termsByName.set(name, [...(termsByName.get(name) ?? []), request.result]);
    }
  }
  return [
    ...gradientNodes,
    ...[...termsByName].map(([name, terms]) =>
      createNode(terms.length > 1 ? 'Sum' : 'Identity', terms, getGradientName(name)),
    ),
  ];
}

function applyRule(request: GradientRequest): onnx.INodeProto[] {
  const rule = GRADIENT_RULES[request.node.opType!];
  if (!rule) throw new Error(`GRADIENT_RULES has no entry for ${request.node.opType}`);
  return rule(request);
}

/** An input with one value for each channel receives the sum of the gradients of all cells. */
function applyRuleOverCells({ result, ...request }: GradientRequest): onnx.INodeProto[] {
  return [
    ...applyRule({ ...request, result: `${result}.cells` }),
    createNode('Constant', [], `${result}.axes`, { value_ints: [2, 3] }),
    createNode('ReduceSum', [`${result}.cells`, `${result}.axes`], result),
  ];
}
