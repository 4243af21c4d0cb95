import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { deserialize, serialize } from 'node:v8';

import { ENCODER_FILE_NAME } from '../functions/src/recognition/encoder';
import {
  extractFishFeatures,
  type FishFeatures,
} from '../functions/src/recognition/fish/extractFishFeatures';
import { decodeImage, type RgbImage } from '../functions/src/recognition/image';
import {
  extractLureFeatures,
  type LureFeatures,
} from '../functions/src/recognition/lure/extractLureFeatures';
import { SEGMENTER_FILE_NAME } from '../functions/src/recognition/lure/segmenter';
import type { Adapter } from '../functions/src/recognition/mergeAdapter';
import { loadNetworks, type Adapters } from '../functions/src/recognition/model';
import { renderWholeView } from '../functions/src/recognition/views';
import { CACHE_DIRECTORY } from './modelDirectories';
import { createCacheKey, readThroughCache } from './readThroughCache';

/**
 * The function's own feature extraction, cached on disk by model and image content. Delete
 * CACHE_DIRECTORY after changing the preprocessing.
 */
export type FeatureReader<Features> = (imagePath: string) => Promise<Features>;

export async function createFishFeatureReader(
  modelDirectory: string,
  adapters: Adapters,
): Promise<FeatureReader<FishFeatures>> {
  const networks = await loadNetworks(modelDirectory, adapters, 1);
  const modelKey = await createModelKey(modelDirectory, [ENCODER_FILE_NAME]);
  return cacheFeatures(modelKey, adapters.fish, async (image) =>
    extractFishFeatures(networks, image, await renderWholeView(image)),
  );
}

export async function createLureFeatureReader(
  modelDirectory: string,
  adapters: Adapters,
): Promise<FeatureReader<LureFeatures>> {
  const networks = await loadNetworks(modelDirectory, adapters, 1);
  const modelKey = await createModelKey(modelDirectory, [ENCODER_FILE_NAME, SEGMENTER_FILE_NAME]);
  return cacheFeatures(modelKey, adapters.lure, (image) => extractLureFeatures(networks, image));
}

export async function createModelKey(modelDirectory: string, fileNames: string[]): Promise<string> {
  const files = await Promise.all(fileNames.map((name) => readFile(join(modelDirectory, name))));
  return createCacheKey(Buffer.concat(files));
}

function cacheFeatures<Features>(
  modelKey: string,
  adapter: Adapter,
  extractFeatures: (image: RgbImage) => Promise<Features>,
): FeatureReader<Features> {
  const directoryName = createCacheKey(modelKey + JSON.stringify(adapter));
  return async (imagePath) => {
    const imageBytes = await readFile(imagePath);
    const path = join(CACHE_DIRECTORY, 'features', directoryName, createCacheKey(imageBytes));
    const bytes = await readThroughCache(path, async () =>
      serialize(await extractFeatures(await decodeImage(imageBytes))),
    );
    return deserialize(bytes) as Features;
  };
}
