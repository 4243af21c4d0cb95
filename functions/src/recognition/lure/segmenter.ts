import { readFile } from 'node:fs/promises';
import { join } from 'node:path';

import type { FeatureMaps } from '../encoder';
import { convertToGrid, loadSession, type Grid } from '../onnxSession';

export const SEGMENTER_FILE_NAME = 'segmenter.onnx';

export interface Segmenter {
  /** Returns, for each cell of the encoded view, the probability that it is part of a lure. */
  predictMask(featureMaps: FeatureMaps): Promise<Grid>;
}

/** Loads the head that ml/segmentation trains. It is too small to gain from a second thread. */
export async function loadSegmenter(modelDirectory: string): Promise<Segmenter> {
  const session = await loadSession(await readFile(join(modelDirectory, SEGMENTER_FILE_NAME)), 1);
  return {
    async predictMask(featureMaps) {
      const { mask } = await session.run(featureMaps);
      return convertToGrid(mask!);
    },
  };
}
