import { countValues } from '../../functions/src/recognition/onnxSession';
import type { Weight } from '../onnxGraph';

/** The parts of a TensorFlow.js graph model that the conversion reads. */
export interface GraphModel {
  modelTopology: { node: GraphNode[] };
  weightsManifest: { paths: string[]; weights: { name: string; shape: number[] }[] }[];
}

export interface GraphNode {
  name: string;
  op: string;
  input?: string[];
  attr: { strides?: { list: { i: string[] } } };
}

/** Splits `shards`, in manifest order, into the named 32-bit tensors of `model`. */
export function readWeights(model: GraphModel, shards: Uint8Array[]): Map<string, Weight> {
  const values = new Float32Array(new Uint8Array(Buffer.concat(shards)).buffer);
  const weights = new Map<string, Weight>();
  let offset = 0;
  for (const { name, shape } of model.weightsManifest.flatMap((group) => group.weights)) {
    const valueCount = countValues(shape);
    weights.set(name, { shape, values: values.subarray(offset, offset + valueCount) });
    offset += valueCount;
  }
  return weights;
}
