import { existsSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';

import type { IdentificationMode } from '../../../domain/recognition';
import type { Classifier } from './classifier';
import type { ColorHead } from './color/classifyColor';
import { createEncoder, ENCODER_FILE_NAME, type Encoder } from './encoder';
import type { LengthHead } from './length/estimateLength';
import { loadSegmenter, type Segmenter } from './lure/segmenter';
import type { ProductIndex } from './lure/productIndex';
import type { Adapter } from './mergeAdapter';

export type Adapters = Record<IdentificationMode, Adapter>;

/** Each head is stored in the model directory as `<name>.json`. */
export interface Heads {
  adapters: Adapters;
  species: Classifier;
  lures: Classifier;
  products: ProductIndex;
  length: LengthHead;
  color: ColorHead;
}

/** The networks that turn an image into features. */
export interface Networks {
  /** Without an adapter. It finds the subject, which one of the other two then describes. */
  encoder: Encoder;
  fishEncoder: Encoder;
  lureEncoder: Encoder;
  segmenter: Segmenter;
}

export type Model = Networks & Omit<Heads, 'adapters'>;

export function getHeadPath(modelDirectory: string, name: keyof Heads): string {
  return join(modelDirectory, `${name}.json`);
}

export function assertEncoderExists(modelDirectory: string): void {
  const encoderPath = join(modelDirectory, ENCODER_FILE_NAME);
  if (!existsSync(encoderPath)) {
    throw new Error(`${encoderPath} does not exist. Run "npm run model:download".`);
  }
}

export async function loadModel(modelDirectory: string): Promise<Model> {
  return {
    ...(await loadNetworks(modelDirectory, await readHead(modelDirectory, 'adapters'))),
    species: await readHead(modelDirectory, 'species'),
    lures: await readHead(modelDirectory, 'lures'),
    products: await readHead(modelDirectory, 'products'),
    length: await readHead(modelDirectory, 'length'),
    color: await readHead(modelDirectory, 'color'),
  };
}

export async function loadNetworks(
  modelDirectory: string,
  adapters: Adapters,
  threadCount?: number,
): Promise<Networks> {
  return {
    encoder: createEncoder(modelDirectory, {}, threadCount),
    fishEncoder: createEncoder(modelDirectory, adapters.fish, threadCount),
    lureEncoder: createEncoder(modelDirectory, adapters.lure, threadCount),
    segmenter: await loadSegmenter(modelDirectory),
  };
}

export async function readHead<Name extends keyof Heads>(
  modelDirectory: string,
  name: Name,
): Promise<Heads[Name]> {
  return JSON.parse(await readFile(getHeadPath(modelDirectory, name), 'utf8')) as Heads[Name];
}
