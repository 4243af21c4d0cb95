import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import type { InferenceSession, Tensor } from 'onnxruntime-node';

import type { RgbImage } from './image';
import { mergeAdapter, type Adapter } from './mergeAdapter';
import { convertToGrid, loadSession, type Grid } from './onnxSession';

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

export interface Encoder {
  encode(view: RgbImage): Promise<Encoding>;
}

/** The model loads on the first call of `encode`, so that a fish never waits for the lure encoder. */
export function createEncoder(
  modelDirectory: string,
  adapter: Adapter,
  threadCount?: number,
): Encoder {
  let sessionPromise: Promise<InferenceSession> | undefined;
  return {
    async encode(view) {
      sessionPromise ??= loadEncoderSession(modelDirectory, adapter, threadCount);
      const session = await sessionPromise;
      const runtime = await import('onnxruntime-node');
      const image = new runtime.Tensor(convertToPlanes(view), [1, 3, view.height, view.width]);
      const { embedding, saliency, ...featureMaps } = await session.run({ image });
      return {
        embedding: embedding!.data as Float32Array,
        saliency: convertToGrid(saliency!),
        featureMaps: featureMaps as FeatureMaps,
      };
    },
  };
}

/** Loads the ONNX model whose input is `image`, with one output for each tensor of Encoding. */
async function loadEncoderSession(
  modelDirectory: string,
  adapter: Adapter,
  threadCount?: number,
): Promise<InferenceSession> {
  const path = join(modelDirectory, ENCODER_FILE_NAME);
  const session = await loadSession(await mergeAdapter(await readFile(path), adapter), threadCount);
  if (session.inputNames.length !== 1) {
    throw new Error(`${path} has inputs other than image. Run "npm run model:download".`);
  }
  return session;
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
