import { join } from 'node:path';
import type { InferenceSession, Tensor } from 'onnxruntime-node';

import type { RgbImage } from './image';
import { dequantizeVector, type QuantizedVector } from './linearHead';
import { convertToGrid, countValues, loadSession, type Grid } from './onnxSession';

export const ENCODER_FILE_NAME = 'encoder.onnx';

/** The encoder's intermediate activations, coarsest first. A name ends in the stride. */
export const FEATURE_MAP_NAMES = ['features32', 'features16', 'features8', 'features4'] as const;
export type FeatureMaps = Record<(typeof FEATURE_MAP_NAMES)[number], Tensor>;

export interface Encoding {
  embedding: Float32Array;
  /** Activation strength, one value for each 32 × 32 px cell of the input. */
  saliency: Grid;
  featureMaps: FeatureMaps;
}

/** Weights that specialise the encoder's last blocks, by input name. An absent input is zero. */
export type Adapter = Record<string, QuantizedVector>;

export interface Encoder {
  encode(view: RgbImage): Promise<Encoding>;
  /** Returns an encoder that shares this one's session. */
  applyAdapter(adapter: Adapter): Encoder;
}

/**
 * Loads the ONNX model whose inputs are `image` and then the weights of an Adapter, with one output
 * for each tensor of Encoding.
 */
export async function loadEncoder(modelDirectory: string, threadCount?: number): Promise<Encoder> {
  const runtime = await import('onnxruntime-node');
  const path = join(modelDirectory, ENCODER_FILE_NAME);
  const session = await loadSession(path, threadCount);
  const adapterInputs = session.inputMetadata.slice(1) as InferenceSession.TensorValueMetadata[];

  function applyAdapter(adapter: Adapter): Encoder {
    const missingName = Object.keys(adapter).find((name) => !session.inputNames.includes(name));
    if (missingName) {
      throw new Error(`${path} has no input ${missingName}. Run "npm run model:download".`);
    }
    const weights: Record<string, Tensor> = {};
    for (const { name, shape } of adapterInputs) {
      const dims = shape as number[];
      const vector = adapter[name];
      const values = vector ? dequantizeVector(vector) : new Float32Array(countValues(dims));
      weights[name] = new runtime.Tensor(values, dims);
    }
    return {
      applyAdapter,
      async encode(view) {
        const image = new runtime.Tensor(convertToPlanes(view), [1, 3, view.height, view.width]);
        const { embedding, saliency, ...featureMaps } = await session.run({ image, ...weights });
        return {
          embedding: embedding!.data as Float32Array,
          saliency: convertToGrid(saliency!),
          featureMaps: featureMaps as FeatureMaps,
        };
      },
    };
  }

  return applyAdapter({});
}

/** Converts interleaved bytes to three planes with values from −1 to 1. */
export function convertToPlanes({ pixels, width, height }: RgbImage): Float32Array {
  const area = width * height;
  const planes = new Float32Array(3 * area);
  for (let channel = 0; channel < 3; channel++) {
    for (let index = 0; index < area; index++) {
      planes[channel * area + index] = pixels[3 * index + channel]! / 127.5 - 1;
    }
  }
  return planes;
}
