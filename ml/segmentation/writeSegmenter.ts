import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { createEncoder, ENCODER_FILE_NAME } from '../../functions/src/recognition/encoder';
import { SEGMENTER_FILE_NAME } from '../../functions/src/recognition/lure/segmenter';
import { createModelKey } from '../featureReaders';
import { CACHE_DIRECTORY } from '../modelDirectories';
import { readTrainingPhotos } from '../photos/readTrainingPhotos';
import { createCacheKey, readThroughCache } from '../readThroughCache';
import { listBackgroundPaths } from '../synthesis/createSceneWriter';
import { createMaskSampler } from './createMaskSampler';
import { trainSegmenter } from './trainSegmenter';

/** Trains the segmenter of `modelDirectory`, cached by encoder and photos, and returns its path. */
export async function writeSegmenter(
  photoDirectories: string[],
  modelDirectory: string,
): Promise<string> {
  const lurePaths = readTrainingPhotos(photoDirectories, 'lure').map(({ path }) => path);
  const backgroundPaths = listBackgroundPaths(readTrainingPhotos(photoDirectories, 'fish'));
  const encoderKey = await createModelKey(modelDirectory, [ENCODER_FILE_NAME]);
  const cacheKey = createCacheKey([encoderKey, ...lurePaths, ...backgroundPaths].join());
  const model = await readThroughCache(join(CACHE_DIRECTORY, 'segmenters', cacheKey), async () => {
    const encoder = createEncoder(modelDirectory, {}, 1);
    return trainSegmenter(createMaskSampler(encoder, lurePaths, backgroundPaths));
  });
  const path = join(modelDirectory, SEGMENTER_FILE_NAME);
  await writeFile(path, model);
  return path;
}
