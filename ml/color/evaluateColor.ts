import { classifyColor } from '../../functions/src/recognition/color/classifyColor';
import { readHead } from '../../functions/src/recognition/model';
import { createLureFeatureReader } from '../featureReaders';
import { readPhotos } from '../photos/readPhotos';
import { createSceneWriter } from '../synthesis/createSceneWriter';
import { readColorLabels } from './colorLabels';

type ColorMetrics = {
  count: number;
  accuracy: number;
};

export type ColorReport = {
  photos: ColorMetrics;
  /** The same lures at any angle, on backgrounds that training did not use. */
  scenes: ColorMetrics;
};

/** Scores the colour head on every labelled photo of the test split. */
export async function evaluateColor(
  photoDirectories: string[],
  modelDirectory: string,
): Promise<ColorReport> {
  const adapters = await readHead(modelDirectory, 'adapters');
  const readFeatures = await createLureFeatureReader(modelDirectory, adapters);
  const head = await readHead(modelDirectory, 'color');
  const findLabel = readColorLabels();
  const photos = readPhotos(photoDirectories, 'lure').filter(
    ({ path, split }) => split === 'test' && findLabel(path),
  );
  const sceneWriter = createSceneWriter(
    readPhotos(photoDirectories, 'fish').filter(({ split }) => split === 'test'),
  );

  async function scoreImages(
    listImages: (photoPath: string) => Promise<string[]>,
  ): Promise<ColorMetrics> {
    const results: boolean[] = [];
    for (const photo of photos) {
      for (const path of await listImages(photo.path)) {
        const patternId = classifyColor(head, await readFeatures(path));
        results.push(patternId === findLabel(photo.path));
      }
    }
    return { count: results.length, accuracy: results.filter(Boolean).length / results.length };
  }

  return {
    photos: await scoreImages(async (photoPath) => [photoPath]),
    scenes: await scoreImages((photoPath) => sceneWriter.writePhotoScenes(photoPath, 1)),
  };
}
